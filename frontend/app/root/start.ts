import { registerRootComponent } from "expo"
import { preventAutoHideAsync } from "expo-splash-screen"
import { createElement } from "react"
import { createServices } from "@/api/services"
import { createDevice } from "@/device"
import { createBilling } from "@/device/billing"
import { startCrashReports } from "@/device/crash"
import { buildSettings } from "@/device/platform/build-settings"
import { App } from "./App"
import { loadFonts } from "./fonts"

/** Wires the app, and starts to read the records before the first render. */
export function start(): void {
  const report = startCrashReports()
  void preventAutoHideAsync()

  const device = createDevice()
  const services = createServices({
    device,
    billing: createBilling(device),
    appVersion: buildSettings().version,
    report,
  })
  const opening = Promise.all([services.launch.open(), loadFonts()])

  registerRootComponent(() => createElement(App, { services, opening }))
}
