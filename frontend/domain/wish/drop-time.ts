import type { Outcome } from "@/types/outcome"
import { dayOf, instantOf, wallTime } from "../dates/clock"
import { readDay } from "../dates/day"
import { fail, succeed } from "@/utils/outcome"
import { CLOCK, isZone, splitZone } from "./typed-zone"

const LONGEST = 80
/** For a day typed with no time. The reading under the field shows it. */
const USUAL_TIME = "09:00"
const TIME =
  /(?:^|\s|,|\bat\b|(\d)t)\s*(\d{1,2})(?:[:h](\d\d)(?::\d\d(?:\.\d+)?)?\s*(?:([ap])\.?m\.?)?|\s*([ap])\.?m\.?)$/i
const NEAR_DAY = /\b(today|tomorrow)\b/i
const WEEKDAYS =
  "sunday monday tuesday wednesday thursday friday saturday".split(" ")
const DAY_MS = 24 * 60 * 60 * 1000

/** A drop as it was typed. `isFloating` when its day depends on when it is read. */
type Drop = {
  day: string
  time: string
  zone: string
  zoneText: string
  isFloating: boolean
}

/**
 * Reads a day and a time on the clocks of `chosenZone`.
 * A zone in the text wins, and "today" is the day in that zone.
 */
export function readDropTime(
  typed: string,
  chosenZone: string,
  locale: string,
  now = new Date()
): Outcome<string | undefined> {
  if (typed.trim() === "") return succeed(undefined)
  const drop = readDrop(typed.trim(), chosenZone, locale, now)
  if (!drop.ok) return drop
  const { day, time, zone } = drop.value
  const instant = instantOf(day, zone, time)
  return wallTime(instant, zone) === `${day} ${time}`
    ? succeed(instant.toISOString())
    : fail("wishlist.skippedTime", { time })
}

/** The text with "tomorrow" or "14 Mar" written out as the day that it meant `then`. */
export function withFullDay(
  typed: string,
  chosenZone: string,
  locale: string,
  then: Date
): string {
  const drop = readDrop(typed.trim(), chosenZone, locale, then)
  if (!drop.ok || !drop.value.isFloating) return typed
  const { day, time, zoneText } = drop.value
  return `${day} ${time}${zoneText}`
}

/** Takes "today" or "tomorrow", and a zone, out of the text. */
export function splitDrop(
  typed: string
): Outcome<{ near: string; rest: string; zone?: string; zoneText: string }> {
  if (typed.trim().length > LONGEST) return fail("wishlist.badTime")
  const near = NEAR_DAY.exec(typed)?.[0].toLowerCase() ?? ""
  const text = typed.replace(NEAR_DAY, "").trim()
  const split = splitZone(text)
  if (!split.ok) return split
  const zoneText = text.slice(split.value.rest.length)
  return succeed({ ...split.value, near, zoneText })
}

function readDrop(
  whole: string,
  chosenZone: string,
  locale: string,
  now: Date
): Outcome<Drop> {
  const split = splitDrop(whole)
  if (!split.ok) return split
  const { near, rest, zoneText, zone = chosenZone } = split.value
  if (!isZone(zone)) {
    return fail("wishlist.badTime")
  }

  const found = TIME.exec(rest)
  const time = found ? clockTime(found) : USUAL_TIME
  const beforeTime = found
    ? rest.slice(0, found.index) + (found[1] ?? "")
    : rest
  const dayText = beforeTime.replace(/[\s,]*(\bat|@)?[\s,]*$/i, "")
  if (!time || CLOCK.test(dayText)) return fail("wishlist.badTime")
  const drop = (day: string, isFloating: boolean) =>
    succeed({ day, time, zone, zoneText, isFloating })

  const today = () => dayOf(now, zone)
  const inDays = (days: number) =>
    drop(
      new Date(Date.parse(today()) + days * DAY_MS).toISOString().slice(0, 10),
      true
    )
  if (near) {
    return dayText ? fail("wishlist.badTime") : inDays(near === "today" ? 0 : 1)
  }
  const weekday = weekdayNamed(dayText)
  if (weekday >= 0) {
    const days = (weekday - new Date(today()).getUTCDay() + 7) % 7
    const hasPassed = days === 0 && time < wallTime(now, zone).slice(11)
    return inDays(hasPassed ? 7 : days)
  }
  const full = readDay(dayText, { locale })
  if (!full.ok && full.problem.kind !== "notADay") return full
  const dated = full.ok ? full.value : undefined
  if (dated && !hasSureYear(dayText, found !== null, now)) {
    return fail("wishlist.yearOrTime")
  }
  const day = dated ?? nextSuchDay(dayText, today(), locale)
  if (!day) return fail("wishlist.badTime")
  const named = weekdayNamed(dayText.split(/[\s,]/)[0] ?? "")
  return named < 0 || named === new Date(day).getUTCDay()
    ? drop(day, !dated)
    : fail("wishlist.wrongWeekday")
}

/** From 0 for Sunday, or -1. */
function weekdayNamed(text: string): number {
  const word = text.toLowerCase().replace(/^this |s?\.?$/g, "")
  return WEEKDAYS.findIndex((name) => word.length > 2 && name.startsWith(word))
}

/** The end of "20 Mar 10" or "20 Mar 2015" may be a time. That of "20/3/27" is a year. */
function hasSureYear(dayText: string, hasTime: boolean, now: Date): boolean {
  const text = dayText.normalize("NFKC")
  const last = Number(/\s(\d{4})$/.exec(text)?.[1])
  if (!hasTime && Math.abs(last - now.getUTCFullYear()) > 1) return false
  return /\d{4}|\d([/.-])\w+\1\d\d?$/.test(text)
}

/** Announcements leave out the year. Only a named month is taken, as "3/4" could be either. */
function nextSuchDay(
  text: string,
  today: string,
  locale: string
): string | undefined {
  if (text.match(/\d+/g)?.length !== 1) return undefined
  const year = Number(today.slice(0, 4))
  return [year, year + 1]
    .map((one) => readDay(`${text} ${one}`, { locale }))
    .map((read) => (read.ok ? read.value : undefined))
    .find((day) => day !== undefined && day >= today)
}

function clockTime(found: RegExpExecArray): string | null {
  const [, , hours, minutes = "00", afterMinutes, afterHours] = found
  const half = (afterMinutes ?? afterHours)?.toLowerCase()
  let hour = Number(hours)
  if (Number(minutes) > 59 || hour > (half ? 12 : 23)) return null
  if (half) hour = (hour % 12) + (half === "p" ? 12 : 0)
  return `${String(hour).padStart(2, "0")}:${minutes}`
}

export function cityOf(zone: string): string {
  return zone.slice(zone.lastIndexOf("/") + 1).replaceAll("_", " ")
}
