import {
  configure,
  fetch as fetchNetwork,
} from "@react-native-community/netinfo"
import Constants from "expo-constants"
import { openSettings } from "expo-linking"
import { getCalendars, getLocales } from "expo-localization"
import { openBrowserAsync } from "expo-web-browser"
import { AppState, Platform } from "react-native"

import type { System } from "@/types/device"
import { memoByText, once } from "@/utils/memo"

const network = once(() => {
  // Left on, it polls a Google address every minute on iOS.
  configure({ reachabilityShouldRun: () => false })
  return { state: fetchNetwork }
})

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
    firstWeekday: () => (getCalendars()[0].firstWeekday ?? 2) - 1,
    isOnline: async () => (await network().state()).isConnected !== false,
    async openLink(url) {
      await openBrowserAsync(url)
    },
    openSettings: () => openSettings(),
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
