import countryToCurrency from "country-to-currency"

import { cloud } from "@/locales/en/transfer/cloud"
import type { System } from "@/types/device"

// A browser names its region but not that region's currency.
const currencies: Record<string, string> = countryToCurrency

/** Chromium on Linux can report "en-US@posix", which Intl refuses. */
const language = (): string => navigator.language.replace(/@.*/, "")

export function createSystem(): System {
  return {
    now: () => new Date(),
    deviceName: () => cloud.browser,
    region() {
      const locale = language()
      return {
        locale,
        // Every screen asks for the locale, and only a new price for this.
        get currency() {
          const { region = "" } = new Intl.Locale(locale).maximize()
          return currencies[region] ?? null
        },
      }
    },
    timeZone: () => new Intl.DateTimeFormat().resolvedOptions().timeZone,
    firstWeekday() {
      // Firefox has no week info.
      const locale: Intl.Locale & { getWeekInfo?(): { firstDay: number } } =
        new Intl.Locale(language())
      return (locale.getWeekInfo?.().firstDay ?? 1) % 7
    },
    isOnline: async () => navigator.onLine,
    openLink: async (url) =>
      void window.open(url, "_blank", "noopener,noreferrer"),
    openSettings: () =>
      Promise.reject(new Error("A page cannot open the browser's settings")),
    onForegroundChange(listener) {
      const notify = (): void => listener(!document.hidden)
      document.addEventListener("visibilitychange", notify)
      return () => document.removeEventListener("visibilitychange", notify)
    },
    // Not awaited, because Firefox answers only when the user has.
    keepStorage: async () => void navigator.storage.persist(),
  }
}
