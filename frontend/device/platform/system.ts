import Constants from "expo-constants"
import { getCalendars, getLocales } from "expo-localization"
import { AppState, Platform } from "react-native"

import type { System } from "@/types/device"
import { memoByText } from "@/utils/memo"

type NetInfo = typeof import("@react-native-community/netinfo")

let netInfo: Promise<NetInfo> | undefined

function network(): Promise<NetInfo> {
  return (netInfo ??= import("@react-native-community/netinfo").then(
    (library) => {
      // Left on, it polls a Google address every minute on iOS.
      library.configure({ reachabilityShouldRun: () => false })
      return library
    }
  ))
}

/** Hermes on iOS refuses some zones by name until a format has had them as its default. */
const introduce = memoByText(() => new Intl.DateTimeFormat())

export function createSystem(): System {
  return {
    now: () => new Date(),
    deviceName: () => Constants.deviceName || Platform.OS,
    region() {
      const [{ languageTag, currencyCode }] = getLocales()
      return { locale: languageTag, currency: currencyCode }
    },
    timeZone() {
      const zone = getCalendars()[0].timeZone ?? "UTC"
      introduce(zone)
      return zone
    },
    isOnline: async () =>
      (await (await network()).fetch()).isConnected !== false,
    async openLink(url) {
      await (await import("expo-web-browser")).openBrowserAsync(url)
    },
    openSettings: async () => (await import("expo-linking")).openSettings(),
    // "inactive" counts as leaving: iOS can end the app from the app switcher.
    onForegroundChange(listener) {
      const subscription = AppState.addEventListener("change", (state) =>
        listener(state === "active")
      )
      return () => subscription.remove()
    },
    keepStorage: async () => {},
  }
}
