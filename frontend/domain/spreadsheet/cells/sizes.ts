import type { Outcome } from "@/types/outcome"
import type { Size, SizeCategory, SizeSystem } from "@/types/pair"
import { LONGEST_LABEL, readSize } from "@/domain/size/size"
import { readSizeLabels, withoutWidth } from "@/domain/size/size-labels"
import { leadWith } from "@/domain/size/size-system"
import { plainText } from "@/domain/typed"
import { memoByText } from "@/utils/memo"
import { succeed } from "@/utils/outcome"
import { readHeading } from "../heading"

const NAMES_SYSTEM = /us|uk|gb|eu|fr|cm|mm|jp|\b[fj] ?\d\d/i
/** "9M / 10.5W", but not the fraction in "42 2/3". */
const TWO_SIZES = /\d[^\d.,]*[a-z][^\d.,]*\d/i

const NUMBER = String.raw`\d\d?(?:[.,]\d\d?|½| [12]/[23])?[mwyc]?`
const WITH_SYSTEM = `(?:(?:us|uk|eur?) ?[mw]? ?${NUMBER}|${NUMBER} ?(?:us|uk|eur?|cm))`
const LABELLED = `(?:sz|size)[.:]? ?(?:${WITH_SYSTEM}|${NUMBER})`
/** "sz 9.5", "(UK 8)" or a last "UK 8". In "Jordan 4 UK" the number is the model. */
const IN_NAME = new RegExp(
  String.raw` ?[(\[](${LABELLED}|${WITH_SYSTEM})[)\]]|(?:,| [-–])? (${LABELLED}(?=$|,? [a-z(-])|(?:us|uk|eur?) ?${NUMBER}$)`,
  "i"
)
const MAY_HOLD_SIZE = /sz|size|us|uk|eu|cm/i

/** Parts a name from the size in it, if it has one. */
export function sizeInName(
  text: string
): { name: string; size: string } | undefined {
  const plain = MAY_HOLD_SIZE.test(text) ? text.replace(/\s+/g, " ") : ""
  const [whole = "", inBrackets, found = inBrackets] = IN_NAME.exec(plain) ?? []
  const size = found?.replace(/^(?:sz|size)[.:]? ?/i, "")
  const name = plain.replace(whole, "").trim()
  return size && name && isSize(size) ? { name, size } : undefined
}

export function isSize(text: string): boolean {
  return readSize(text, "US").ok || readSize(text, "EU").ok
}

type Beside = { system?: string; category?: string }

export type SizeCell = {
  size?: Size
  /** It says what a size cannot hold, such as a width. */
  hasMore: boolean
  /** It names no system, so it is in the chosen one. */
  isAssumed: boolean
  /** The cells beside it that say nothing about a size. */
  unread: ("sizeSystem" | "sizeCategory")[]
}

/** Reads a size with what its header and the cells beside it add. */
export function createSizeColumn(
  column: string,
  chosen: SizeSystem
): (text: string, beside: Beside) => Outcome<SizeCell> {
  const heading = readHeading(column)
  const usual: SizeCategory | undefined = heading.isWomens ? "women" : undefined
  const labelsOf = (words: string, value: number) =>
    readSizeLabels(plainText(words.slice(0, 60)), value)

  const read = memoByText((key): Outcome<SizeCell> => {
    const [text = "", system = "", category = ""] = key.split("\0")
    const beside = system ? labelsOf(system, 0) : undefined
    const stated = beside?.system ?? heading.sizeSystem
    const narrow = text.length > LONGEST_LABEL ? text : withoutWidth(text)
    // "8W" alone is a US size, but not under "Size (UK)".
    const prefix = beside?.isForeign ? system : stated
    const full =
      (stated && leadWith(narrow, stated, stated)) ??
      (prefix && !NAMES_SYSTEM.test(text) ? `${prefix} ${narrow}` : narrow)
    const sized = readSize(full, stated ?? chosen)
    if (!sized.ok) return sized

    const value = sized.value?.sizeValue ?? 0
    const [fromSystem, fromCategory] = [system, category].map((words) =>
      labelsOf(words, value)
    )
    const sizeCategory =
      sized.value?.sizeCategory ??
      fromCategory?.category ??
      fromSystem?.category ??
      usual
    return succeed({
      size: sized.value && {
        ...sized.value,
        ...(sizeCategory && { sizeCategory }),
      },
      hasMore: narrow !== text || TWO_SIZES.test(text),
      isAssumed: !/[a-z]/i.test(full),
      unread: [
        ...(fromSystem ? [] : (["sizeSystem"] as const)),
        ...(fromCategory ? [] : (["sizeCategory"] as const)),
      ],
    })
  })

  return (text, { system = "", category = "" }) =>
    read(`${text}\0${system}\0${category}`)
}
