import { memoByText } from "@/utils/memo"
import { plainText } from "../typed"

/** The order of day, month and year in an all-number date. */
export type DayOrder = "dmy" | "mdy" | "ymd"

type DayWords = {
  /** The spellings of each month, January first. */
  months: string[][]
  /** Words in every date, such as the Spanish "de". */
  fillers: string[]
}

/**
 * Dates are typed, stored and shown in one calendar. Hermes on iOS ignores the
 * `calendar` option, so the locale names it too.
 */
export function gregorianFormat(
  locale: string,
  timeZone: string,
  options: Intl.DateTimeFormatOptions
): Intl.DateTimeFormat {
  const [language, settings = ""] = locale.replace(/-x-.*/, "").split(/-u(?=-)/)
  const others = settings.replace(/-ca(?:-[a-z]{3,8})+/, "")
  return new Intl.DateTimeFormat(`${language}-u-ca-gregory${others}`, {
    ...options,
    calendar: "gregory",
    timeZone,
  })
}

/** A calendar day has no zone. */
export function dayFormat(
  locale: string,
  options: Intl.DateTimeFormatOptions
): Intl.DateTimeFormat {
  return gregorianFormat(locale, "UTC", options)
}

export function wordsIn(plain: string): string[] {
  return plain.split(/[\d .,/'-]+/).filter(Boolean)
}

/** Unknown where the phone writes a date in digits that are not read here. */
export const dayOrderOf = memoByText((locale): DayOrder | "unknown" => {
  const sample = plainText(
    dayFormat(locale, {
      day: "numeric",
      month: "numeric",
      year: "numeric",
    }).format(Date.UTC(2033, 10, 22))
  )
  if (!["22", "11", "33"].every((part) => sample.includes(part))) {
    return "unknown"
  }
  if (sample.indexOf("22") < sample.indexOf("11")) return "dmy"
  return sample.indexOf("33") < sample.indexOf("11") ? "ymd" : "mdy"
})

export const dayWordsOf = memoByText((locale): DayWords => {
  const formats = [
    dayFormat(locale, { day: "numeric", month: "long", year: "numeric" }),
    dayFormat(locale, { month: "long" }),
    dayFormat(locale, { month: "short" }),
  ]
  const all = Array.from({ length: 12 }, (_, month) =>
    formats.flatMap((format) =>
      wordsIn(plainText(format.format(Date.UTC(2033, month, 22))))
    )
  )
  const fillers = all.reduce((a, b) => a.filter((word) => b.includes(word)))
  const months = all.map((words) => words.filter((w) => !fillers.includes(w)))
  return { months, fillers }
})
