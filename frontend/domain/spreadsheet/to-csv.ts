import Papa from "papaparse"
import {
  PAIR_FIELDS,
  type Field,
  type PairTable,
} from "@sneakers/contract/fields"
import {
  BOX_WORDS,
  FIT_WORDS,
  STATUS_WORDS,
} from "@/constants/spreadsheet/detail-words"
import type { Condition, Pair } from "@/types/pair"
import { purchaseDateText } from "../dates/purchase-date"
import { priceText } from "../money/price"
import { formatSize } from "../size/size"
import { wearCount } from "../wears/wears"
import { joinList } from "./cells/lists"
import { exportedWord } from "./cells/words"
import { defuse } from "./formula"

/** Without it Excel reads the file in the computer's own code page. */
const BYTE_ORDER_MARK = "\ufeff"
const LINE_END = "\r\n"

// These words are the file's format, so they do not follow the app's language.
const CONDITION_NAMES: Record<Condition, string> = {
  deadstock: "Deadstock",
  like_new: "Like new",
  used_good: "Used (good)",
  used_worn: "Used (worn)",
  beat: "Beat",
}

type Cell = (pair: Pair, locale: string) => string | undefined

const SPELLED: Partial<Record<keyof PairTable, Cell>> = {
  sizeValue: formatSize,
  condition: ({ condition }) => condition && CONDITION_NAMES[condition],
  purchaseDate: purchaseDateText,
  tags: ({ tags }) => tags && defuse(joinList(tags)),
  box: ({ box }) => exportedWord(BOX_WORDS, box),
  fit: ({ fit }) => exportedWord(FIT_WORDS, fit),
  wears: ({ wears }) => wears?.join(", "),
  earlierWears: (pair) => String(wearCount(pair)),
  parting: ({ parting }) => exportedWord(STATUS_WORDS, parting?.how ?? "owned"),
}

function cellOf(name: keyof PairTable): Cell {
  const { type } = PAIR_FIELDS[name]
  return (
    SPELLED[name] ??
    ((pair, locale) => {
      const { [name]: value, currency = "" } = pair
      if (type === "flag") return value ? "Yes" : "No"
      if (value === undefined) return undefined
      const text = String(value)
      return type === "price"
        ? priceText({ amount: text, currency }, locale)
        : defuse(text)
    })
  )
}

const COLUMNS: Record<string, Cell> = {
  ...Object.fromEntries(
    Object.entries<Field>(PAIR_FIELDS).flatMap(([name, { column }]) =>
      column ? [[column, cellOf(name as keyof PairTable)]] : []
    )
  ),
  "Parting date": ({ parting }) => parting?.date,
  "Sold for": ({ parting }, locale) =>
    parting?.price &&
    priceText(
      { amount: parting.price, currency: parting.currency ?? "" },
      locale
    ),
  "Sale currency": ({ parting }) => parting?.currency,
  "Closing line": ({ parting }) => parting?.note && defuse(parting.note),
  "Photo count": ({ photos }) => String(photos.length),
  "Receipt count": ({ receipts }) => String(receipts.length),
  "Date added": ({ createdAt }) => createdAt,
  "Last edited": ({ updatedAt }) => updatedAt,
  "Pair ID": ({ id }) => defuse(id),
}

/** Where the decimal mark is a comma, Excel expects semicolons between cells. */
function lines(rows: (string | undefined)[][], locale: string): string {
  const half = priceText({ amount: "0.5", currency: "USD" }, locale)
  const delimiter = half.includes(",") ? ";" : ","
  return Papa.unparse(rows, { delimiter, newline: LINE_END }) + LINE_END
}

export function csvHeader(locale: string): string {
  return BYTE_ORDER_MARK + lines([Object.keys(COLUMNS)], locale)
}

export function csvRows(pairs: readonly Pair[], locale: string): string {
  const cells = Object.values(COLUMNS)
  return lines(
    pairs.map((pair) => cells.map((cell) => cell(pair, locale))),
    locale
  )
}
