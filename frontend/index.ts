import { registerRootComponent } from "expo"
import { preventAutoHideAsync } from "expo-splash-screen"
import { createElement } from "react"
import { createServices } from "@/api/services"
import { App } from "@/app/root/App"
import { loadFonts } from "@/app/root/fonts"
import { createDevice } from "@/device"
import { createBilling } from "@/device/billing"
import { startCrashReports } from "@/device/crash"
import { buildSettings } from "@/device/platform/build-settings"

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
