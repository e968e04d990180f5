import { phone } from "./state"

const { DateTimeFormat } = Intl
/** Zones that an iPhone can be in, and that `knownTimeZoneNames` leaves out. */
const UNLISTED = /^US\//
const seenAsDefault = new Set<string>()

// Hermes on iOS, from PlatformIntlApple.mm. The `calendar` option has no effect.
// A new format follows the phone's zone, while `Date` keeps the zone of the launch.
Intl.DateTimeFormat = function (
  locale?: string,
  { calendar: _, timeZone, ...options }: Intl.DateTimeFormatOptions = {}
) {
  if (!timeZone) seenAsDefault.add(phone.timeZone)
  else if (UNLISTED.test(timeZone) && !seenAsDefault.has(timeZone)) {
    throw new RangeError("Incorrect timeZone information provided")
  }
  return new DateTimeFormat(locale, {
    ...options,
    timeZone: timeZone ?? phone.timeZone,
  })
} as typeof DateTimeFormat
