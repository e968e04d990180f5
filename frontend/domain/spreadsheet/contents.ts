import type { ColumnUse } from "@/types/transfer/spreadsheet"
import { readDay } from "../dates/day"
import { readPrice } from "../money/price"
import { readSize } from "../size/size"
import { readSizeLabels } from "../size/size-labels"
import { foldText } from "@/utils/text"
import { readCondition } from "./cells/condition"
import { splitName } from "./cells/name"
import { readHeading } from "./heading"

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
    const isSize = (text: string) =>
      readSize(text, "US").ok || readSize(text, "EU").ok
    return all(isSize) && samples.some((one) => /\D/.test(one))
      ? shown("size")
      : {}
  }
  if (heading.use === "added" && !samples.every((one) => INSTANT.test(one))) {
    return {}
  }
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
  return heading.use !== "size" && /size/.test(name) && all(isSystem)
    ? shown("sizeSystem")
    : heading
}
