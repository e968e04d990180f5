import type { Outcome } from "@/types/outcome"
import { fail, succeed } from "@/utils/outcome"
import { foldText, isBlank } from "@/utils/text"

/** Checked before any pattern runs, so that a huge paste costs one pass. */
const LONGEST_VALUE = 60

/** Arabic, Persian, Devanagari, Bengali, Thai and Burmese. */
const OTHER_DIGITS =
  /[\u0660-\u0669\u06f0-\u06f9\u0966-\u096f\u09e6-\u09ef\u0e50-\u0e59\u1040-\u1049]/g
const OTHER_ZEROS = [0x660, 0x6f0, 0x966, 0x9e6, 0xe50, 0x1040]

function plainDigit(digit: string): string {
  const code = digit.charCodeAt(0)
  const zero = OTHER_ZEROS.find((first) => code < first + 10) ?? code
  return String(code - zero)
}

/** Folded text with ASCII digits, marks and dashes, and single spaces. */
export function plainText(text: string): string {
  // Without the space, "10½" would fold to "101/2" and "10²" to "102".
  return foldText(text.replace(/[¼-¾⅐-⅞²³¹⁰⁴-⁹]/g, " $&"))
    .replace(OTHER_DIGITS, plainDigit)
    .replace(/[\u2010-\u2015\u2212]/g, "-")
    .replace(/[٫。]/g, ".")
    .replace(/[،、]/g, ",")
    .replace(/٬/g, "'")
    .replace(/⁄/g, "/")
    .replace(/\s+/g, " ")
    .trim()
}

/** What all readers share: blank is no value, and `read` gets short plain text. */
export function readTyped<T>(
  text: string,
  read: (plain: string) => Outcome<T>,
  limit = LONGEST_VALUE
): Outcome<T | undefined> {
  const trimmed = text.trim()
  if (trimmed.length > limit) return fail("input.tooLong", { limit })
  return isBlank(trimmed) ? succeed(undefined) : read(plainText(trimmed))
}
