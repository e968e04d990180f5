import { SHARED_ZONE_NAMES, ZONE_NAMES } from "@/constants/zones"
import type { Outcome } from "@/types/outcome"
import { instantOf, wallTime } from "../dates/clock"
import { fail, succeed } from "@/utils/outcome"

export const CLOCK = /\d[:h]\d\d|\d\s*[ap]\.?m\b/i
const OFFSET =
  /(?<=[\dm.])\s*(?:(?:utc|gmt)?\s*([+-])(\d\d):?(\d\d)|(?:utc|gmt)\s*([+-])(\d\d?)(?::(\d\d))?)$/i
const NAME = /(?:\s\(?|(?<=\d))([a-z]{1,4})\)?$/i
/** Only in a program's timestamp is "-05:00" surely an offset, and no end of a span. */
const TIMESTAMP = /^\d{4}-\d\d-\d\d(t| \d\d:\d\d:\d\d)/i
const MOST_OFFSET_HOURS = 14

/** Splits off a zone that follows a time: "+01:00", "GMT+9" or "ET". */
export function splitZone(
  text: string
): Outcome<{ rest: string; zone?: string }> {
  if (!CLOCK.test(text)) return succeed({ rest: text })
  const offset = OFFSET.exec(text)
  if (offset) {
    const [sign, hours = "", minutes = "00"] = offset.slice(offset[1] ? 1 : 4)
    const isBare = !/utc|gmt/i.test(offset[0]) && !TIMESTAMP.test(text)
    if (sign === "-" && isBare) return fail("wishlist.timeRange")
    if (Number(hours) > MOST_OFFSET_HOURS) return fail("wishlist.badTime")
    const zone = `${sign}${hours.padStart(2, "0")}:${minutes}`
    return succeed({ rest: text.slice(0, offset.index), zone })
  }

  const named = NAME.exec(text)
  const name = named?.[1]?.toLowerCase() ?? ""
  if (SHARED_ZONE_NAMES.includes(name)) {
    return fail("wishlist.sharedZone", { name: name.toUpperCase() })
  }
  const zone = Object.keys(ZONE_NAMES).find((one) =>
    ZONE_NAMES[one]?.split(" ").includes(name)
  )
  return succeed({
    rest: zone ? text.slice(0, named?.index).trim() : text,
    zone,
  })
}

/** A backup can bring a zone that this phone does not know. */
export function isZone(zone: string): boolean {
  try {
    return wallTime(instantOf("2020-01-01", zone), zone) === "2020-01-01 12:00"
  } catch {
    return false
  }
}
