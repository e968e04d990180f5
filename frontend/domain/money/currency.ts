import {
  AMBIGUOUS_SIGNS,
  COMMON_CURRENCIES,
  CURRENCY_CODES,
  CURRENCY_SIGNS,
  SIGNS_WITHOUT_DEFAULT,
  UNUSUAL_MINOR_DIGITS,
} from "@/constants/currencies"
import type { Failure, Outcome } from "@/types/outcome"
import { once } from "@/utils/memo"
import { fail, succeed } from "@/utils/outcome"
import { foldText } from "@/utils/text"
import { readTyped } from "../typed"

/** The chosen currency, then the collector's home ones. */
export type Preferred = readonly [chosen: string, ...home: string[]]

const MOST_SUGGESTIONS = 6

const allCodes = once(() => new Set(CURRENCY_CODES))
const unusualDigits = once(
  () =>
    new Map(
      UNUSUAL_MINOR_DIGITS.flatMap(([digits, codes]) =>
        codes.split(" ").map((code) => [code, digits] as const)
      )
    )
)
/** Reversed, so that a sign's first listing wins. */
const bySign = once(
  () =>
    new Map(
      CURRENCY_SIGNS.flatMap(([signs, codes]) =>
        foldText(signs)
          .split(" ")
          .map((sign) => [sign, codes.split(" ")] as const)
      ).reverse()
    )
)

/** An ISO 4217 code in any case, or a sign that means one currency. */
export function readCurrency(text: string): Outcome<string | undefined> {
  return readTyped(text, (plain) => {
    const mark = plain.replace(/\.$/, "")
    const codes = currenciesOf(mark)
    if (!codes[0]) return fail("input.currency.unknown")
    if (AMBIGUOUS_SIGNS.includes(mark)) return ambiguous(mark, codes)
    return succeed(codes[0])
  })
}

/**
 * The currency meant by the plain text round an amount, such as "cad $". A
 * shared sign means the first of `preferred` that uses it. Undefined for other text.
 */
export function currencyBesideAmount(
  text: string,
  preferred: Preferred
): Outcome<string> | undefined {
  const marks = text
    .replace(/([a-z]{3})(?=[$£¥€])|([$£¥€])(?=[a-z]{3})/g, "$1$2 ")
    .replace(/\bcan \$|\b(us|ca?|au?|nz|hk) \$|\$ (us|ca|au)\b/g, (mark) =>
      mark.replace(" ", "")
    )
    .split(/[ .]+/)
    .filter(Boolean)
  const [mark] = marks
  if (!mark) return succeed(preferred[0])

  const meanings = marks.map(currenciesOf)
  if (meanings.some((codes) => codes.length === 0)) return undefined
  const codes = meanings.reduce((a, b) => a.filter((code) => b.includes(code)))
  if (!codes[0]) return fail("input.currency.conflict")
  const likely = preferred.find((code) => codes.includes(code))
  if (likely) return succeed(likely)
  if (codes.length > 1 && SIGNS_WITHOUT_DEFAULT.includes(mark)) {
    return ambiguous(mark, codes)
  }
  return succeed(codes[0])
}

export function isCurrency(code: string): boolean {
  return allCodes().has(code)
}

/** From ISO 4217 rather than Intl, whose answer differs between phones. */
export function minorDigits(code: string): number {
  return unusualDigits().get(code) ?? 2
}

/** Codes that start with `typed` or use it as a sign, `preferred` first. */
export function suggestCurrencies(
  typed: string,
  preferred: string[]
): string[] {
  const mark = foldText(typed.trim())
  const start = mark.toUpperCase()
  const signed = currenciesOf(mark)
  const codes = [...preferred, ...COMMON_CURRENCIES, ...CURRENCY_CODES].filter(
    (code) => code.startsWith(start) || signed.includes(code)
  )
  return [...new Set(codes)].filter(isCurrency).slice(0, MOST_SUGGESTIONS)
}

function currenciesOf(mark: string): string[] {
  const code = mark.toUpperCase()
  return isCurrency(code) ? [code] : (bySign().get(mark) ?? [])
}

function ambiguous(sign: string, codes: string[]): Failure {
  const examples = codes.slice(0, 4).join(", ")
  return fail("input.currency.ambiguous", { sign, examples })
}
