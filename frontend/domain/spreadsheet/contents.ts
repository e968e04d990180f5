import { NO_VALUE } from "@/constants/spreadsheet/column-names"
import type { ColumnUse } from "@/types/transfer/spreadsheet"
import { readDay } from "../dates/day"
import { readPrice } from "../money/price"
import { readSizeLabels } from "../size/size-labels"
import { foldText } from "@/utils/text"
import { readCondition } from "./cells/condition"
import { splitName } from "./cells/name"
import { isSize } from "./cells/sizes"
import { boxNamed, fitNamed } from "./cells/words"
import { readHeading } from "./heading"
import { readWearCount } from "./rows/life"

export const INSTANT = /^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d\.\d{3}Z$/
/** "DD1391-100". A code with no colour part, such as "M990GL6", could be a model. */
const STYLE_CODE = /^[A-Z\d]{6,10}[ -]\d{3}$/
const ANY_CODE = /^[A-Z\d]{6,10}(?:[ -]\d{3})?$/
/** What an unquoted "109,95 €" leaves in the next column. */
const CENTS = /^\d\d ?\D+$/
const ANYWHERE = { locale: "en-US", currency: "USD" }

/** What a value looks like, for a file that has no header. */
const LOOKS: [ColumnUse, (text: string) => boolean][] = [
  ["purchaseDate", (text) => /\D/.test(text) && readDay(text, ANYWHERE).ok],
  [
    "price",
    (text) =>
      /[$€£¥]/.test(text) &&
      !CENTS.test(text) &&
      readPrice(text.replace(/\d[\d.,' ]*/, "1"), ANYWHERE).ok,
  ],
  ["condition", (text) => readCondition(text).condition !== undefined],
  ["styleCode", (text) => STYLE_CODE.test(text)],
]

const hasFigure = (text: string): boolean => /\d/.test(text)

/** These names head other things too: "Box" a box's number, and "Sold on" a shop. */
const PROOFS: Partial<Record<ColumnUse, (text: string) => unknown>> = {
  box: boxNamed,
  fit: fitNamed,
  wearCount: (text) => readWearCount(text).ok,
  retailPrice: hasFigure,
  estimatedValue: hasFigure,
  wearDates: hasFigure,
  partingDate: hasFigure,
  added: hasFigure,
}

/**
 * A column's use by its name, unless its values say otherwise. Of two columns
 * with one use, the lower rank wins.
 */
export function weigh(
  header: readonly string[],
  at: number,
  samples: readonly string[]
): { use?: ColumnUse; rank?: number } {
  const name = foldText(header[at] ?? "")
  const heading = readHeading(header[at] ?? "")
  const all = (fits: (text: string) => unknown): boolean =>
    samples.length > 0 && samples.every(fits)
  const most = (fits: (text: string) => unknown): boolean =>
    2 * samples.filter(fits).length > samples.length
  const shown = (use: ColumnUse) => ({ use, rank: Infinity })

  if (header.length === 0) {
    const use = LOOKS.find(([, fits]) => most(fits))?.[0]
    if (use) return shown(use)
    // Whole numbers alone could be counts, prices or models.
    return all(isSize) && samples.some((one) => /\D/.test(one))
      ? shown("size")
      : {}
  }
  const proof = heading.use && PROOFS[heading.use]
  if (
    proof &&
    !samples.some(proof) &&
    !samples.every((one) => NO_VALUE.test(one))
  )
    return {}
  if (heading.use === "quantity" && all((one) => splitName(one).brand)) {
    return shown("name")
  }
  if (name === "amount" && all((one) => /^[1-9]$/.test(one))) {
    return shown("quantity")
  }
  // "Style" and "Model" head codes in some files, and models in others.
  if (name === "style" && samples.some((one) => /[a-z]{4}/i.test(one))) {
    return shown("model")
  }
  if (
    heading.use === "model" &&
    most((one) => ANY_CODE.test(one)) &&
    samples.some((one) => STYLE_CODE.test(one)) &&
    header.some((other) => readHeading(other).use === "name")
  ) {
    return shown("styleCode")
  }
  const isSystem = (text: string) => readSizeLabels(foldText(text), 0)?.system
  // Beside "Size (UK)", a region is where the pair came from.
  const namesSystems =
    name === "region"
      ? most(isSystem) && !header.some((other) => readHeading(other).sizeSystem)
      : heading.use !== "size" && /size/.test(name) && all(isSystem)
  return namesSystems ? shown("sizeSystem") : heading
}
