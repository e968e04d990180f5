import { fromZonedTime } from "date-fns-tz/fromZonedTime"
import { getTimezoneOffset } from "date-fns-tz/getTimezoneOffset"
import { memoByText } from "@/utils/memo"
import { formatDay } from "./day"
import { gregorianFormat } from "./day-locale"

/**
 * How the phone reads and shows times. Hermes keeps the UTC offset of its launch,
 * so nothing may use the local fields of a `Date`.
 */
export type Clock = { locale: string; timeZone: string }

const digitsIn = memoByText((timeZone) =>
  gregorianFormat("en-US", timeZone, {
    hour12: false,
    year: "numeric",
    month: "2-digit",
    day: "2-digit",
    hour: "2-digit",
    minute: "2-digit",
  })
)

/**
 * `YYYY-MM-DD HH:mm` in an IANA zone or at an offset. date-fns-tz formats by way
 * of local fields, so it is wrong in the hour that the phone skips.
 */
export function wallTime(instant: Date | string, zone: string): string {
  const date = new Date(instant)
  if (/^[+-]/.test(zone)) {
    const shifted = new Date(date.getTime() + getTimezoneOffset(zone))
    return shifted.toISOString().slice(0, 16).replace("T", " ")
  }
  const [month, day, year, hour, minute] =
    digitsIn(zone).format(date).match(/\d+/g) ?? []
  // Midnight can be written as 24.
  return `${year}-${month}-${day} ${hour === "24" ? "00" : hour}:${minute}`
}

/** The day that an instant falls on in `zone`. */
export function dayOf(instant: Date | string, zone: string): string {
  return wallTime(instant, zone).slice(0, 10)
}

/** Noon unless told, because a clock change can skip midnight. */
export function instantOf(day: string, zone: string, time = "12:00"): Date {
  return fromZonedTime(`${day}T${time}:00`, zone)
}

export function formatDayOf(instant: string, clock: Clock): string {
  return formatDay(dayOf(instant, clock.timeZone), clock.locale)
}

const instantFormatOf = memoByText((locale) =>
  memoByText((timeZone) =>
    gregorianFormat(locale, timeZone, {
      weekday: "short",
      day: "numeric",
      month: "short",
      year: "numeric",
      hour: "numeric",
      minute: "2-digit",
    })
  )
)

export function formatInstant(instant: string, clock: Clock): string {
  return instantFormatOf(clock.locale)(clock.timeZone).format(new Date(instant))
}
