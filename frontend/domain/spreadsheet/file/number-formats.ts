import { daySerial } from "../cells/dates"

/** What a cell's format says that its bare number does not. */
export type NumberFormat = {
  /** A code is padded with zeros to this length. */
  digits?: number
  decimals?: number
  currency?: string
  isPercent?: boolean
  /** A date shown with no day, as the length of "2019" or "2019-05". */
  dateLength?: 4 | 7
}

/** The standard's own formats, which a workbook need not spell out. */
const BUILT_IN: Record<string, string> = {
  2: "0.00",
  4: "0.00",
  7: "0.00",
  8: "0.00",
  9: "0%",
  10: "0.00%",
  17: "mmm-yy",
  39: "0.00",
  40: "0.00",
}
const CURRENCY = /\[\$([^\]-]+)|([A-Z]{0,3}[$€£¥₩₹]|\b[A-Z]{3}\b|\bkr\b|zł)/
/** Excel keeps 15 digits. Any more are the noise of binary fractions. */
const DIGITS = 15

function attribute(tag: string, name: string): string {
  return new RegExp(`\\s${name}="([^"]*)"`).exec(tag)?.[1] ?? ""
}

/** The format of each cell style in `styles.xml`, where it says anything. */
export function readNumberFormats(
  styles: string
): (NumberFormat | undefined)[] {
  const codes = { ...BUILT_IN }
  const section = (name: string) =>
    styles.slice(styles.indexOf(name), styles.lastIndexOf(name))
  for (const tag of section("numFmts").match(/numFmt\s[^<]*/g) ?? []) {
    codes[attribute(tag, "numFmtId")] = attribute(tag, "formatCode")
      .replace(/&quot;/g, '"')
      .replace(/&#(x?[\da-f]{1,5});/gi, (_, code) =>
        String.fromCodePoint(Number(`0${code}`))
      )
  }
  return (section("cellXfs").match(/<(?:\w+:)?xf\b[^>]*/g) ?? []).map((tag) =>
    formatOf(codes[attribute(tag, "numFmtId")] ?? "")
  )
}

function formatOf(code: string): NumberFormat | undefined {
  // "_€" is a space as wide as that sign, and "[$-409]" a language.
  const positive = (code.split(";")[0] ?? "").replace(
    /[_*].|\[(?:\$-|[^$])[^\]]*\]/g,
    ""
  )
  const pattern = positive.replace(/"[^"]*"|\[[^\]]*\]|\\./g, "").toLowerCase()
  if (pattern.includes("y")) {
    return /[dh]/.test(pattern)
      ? undefined
      : { dateLength: pattern.includes("m") ? 7 : 4 }
  }
  if (!/[0#]/.test(pattern)) return undefined
  if (/^00+$/.test(positive)) return { digits: positive.length }
  if (pattern.includes("%")) return { isPercent: true }
  const [, named, currency = named] =
    CURRENCY.exec(positive.replace(/["\\]/g, "")) ?? []
  const shown = /\.(0+)(?![0#e])/.exec(pattern)?.[1]?.length ?? 0
  // A price that is shown without its cents keeps them.
  return currency || shown > 1
    ? { currency, decimals: Math.min(DIGITS, Math.max(2, shown)) }
    : undefined
}

/** A stored number as text that reads one way on every phone. */
export function numberText(
  stored: string,
  format: NumberFormat = {},
  countsFrom1904 = false
): string {
  const { digits = 0, decimals, currency, isPercent, dateLength } = format
  const value = Number(stored) * (isPercent ? 100 : 1)
  if (!Number.isFinite(value)) return stored
  // A year typed into a cell formatted as a date is stored as the year itself.
  if (dateLength && value >= 10_000 && value < 100_000) {
    return daySerial(Math.floor(value) + (countsFrom1904 ? 1462 : 0)).slice(
      0,
      dateLength
    )
  }
  const exact = Number(value.toPrecision(DIGITS))
  const text = (decimals ? exact.toFixed(decimals) : String(exact)).padStart(
    digits,
    "0"
  )
  if (isPercent) return `${text}%`
  // "1.250" could be taken for a thousand and more.
  const clear = /^[1-9]\d{0,2}\.\d{3}$/.test(text) ? `${text}0` : text
  return (currency ?? "") + clear
}
