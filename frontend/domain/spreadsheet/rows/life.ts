import { WEARS_PER_PAIR } from "@sneakers/contract/limits"
import { NO_VALUE, ZERO, NO } from "@/constants/spreadsheet/column-names"
import type { Outcome, Message } from "@/types/outcome"
import type { RowPair } from "@/types/transfer/spreadsheet"
import { fail, succeed } from "@/utils/outcome"
import { foldText } from "@/utils/text"
import { checkText } from "../../editor/text-field"
import { splitDays } from "../cells/lists"
import { type CellReaders, currencyCell } from "../cells/readers"
import { readStatus } from "../cells/words"
import type { RowReader } from "./row-reader"

const WEAR_COUNT = /^x? ?(\d{1,9})(?:[.,]00?)? ?(?:x|times?|wears?)?$/i
const PARTING_CELLS = ["partingDate", "partingPrice", "partingNote"] as const

export function pastDay(
  text: string,
  { day, today }: CellReaders
): Outcome<string | undefined> {
  const read = day(text)
  return read.ok && today && (read.value ?? "") > today
    ? fail("parting.future")
    : read
}

export function readWearCount(text: string): Outcome<number> {
  const count = /^(?:never|unworn)$/i.test(text)
    ? "0"
    : WEAR_COUNT.exec(text)?.[1]
  return count ? succeed(Number(count)) : fail("spreadsheet.row.wearCount")
}

function readDays(
  text: string,
  readers: CellReaders,
  last?: string
): Outcome<string[]> {
  const days = new Set(last ? [last] : [])
  for (const one of splitDays(text)) {
    const day = pastDay(one, readers)
    if (!day.ok) return day
    if (day.value) days.add(day.value)
  }
  return days.size > WEARS_PER_PAIR
    ? fail("spreadsheet.row.wearDates", { limit: WEARS_PER_PAIR })
    : succeed([...days].sort())
}

/** The count includes the wears that have a date. It is returned, since 0 leaves no trace on a pair. */
export function readWears(
  { take, readers }: RowReader,
  pair: RowPair
): number | undefined {
  const last = take("lastWorn", (text) => pastDay(text, readers))
  const days =
    take("wearDates", (text) => readDays(text, readers, last)) ??
    (last ? [last] : [])
  if (days.length > 0) pair.wears = days
  const count = take("wearCount", readWearCount)
  if (count && count > days.length) pair.earlierWears = count - days.length
  return count
}

/** A status says how a pair has gone. With none, a sale's date or price says that it was sold. */
export function readParting(row: RowReader, pair: RowPair): void {
  const { cells, readers, take, note } = row
  if (!(
    cells.status ||
    cells.gone ||
    cells.partingDate ||
    cells.partingPrice ||
    cells.partingNote
  ))
    return
  const stated = cells.status
    ? readStatus(cells.status, readers.columnOf("status"))
    : undefined
  const status = stated ?? readStatus(cells.gone ?? "")
  const sale = PARTING_CELLS.slice(0, 2).find((field) =>
    saysSomething(cells[field])
  )
  const how = status?.how ?? (sale ? "sold" : "owned")
  if (!stated || (how === "owned" && stated.note)) note("status")

  if (how === "owned") {
    for (const field of PARTING_CELLS)
      if (saysSomething(cells[field])) note(field)
    const why = sale ? readers.labelled(sale, cells[sale] ?? "") : cells.gone
    if (why) {
      const problem: Message = {
        key: "spreadsheet.row.notOwned",
        values: { why },
      }
      row.flaws.push({
        field: "status",
        text: cells.status ?? "",
        problem,
        effect: "unticked",
      })
    }
    return
  }

  const priceOf = (text: string) =>
    readers.price("partingPrice", text, currencyCell(cells, "partingPrice"))
  const listed = take("partingPrice", priceOf)
  const said = !listed && status?.price ? priceOf(status.price) : undefined
  const price = listed ?? (said?.ok ? said.value : undefined)
  const date = take("partingDate", (text) => {
    const day = pastDay(text, readers)
    const isEarly =
      readers.today &&
      day.ok &&
      day.value &&
      day.value < (pair.purchaseDate ?? "")
    return isEarly
      ? fail("parting.beforePurchase", { bought: cells.purchaseDate ?? "" })
      : day
  })
  const line = take("partingNote", (text) => checkText("note", text))
  pair.parting = {
    how,
    ...(date && { date }),
    ...(price && { price: price.amount, currency: price.currency }),
    ...(line && { note: line }),
  }
  if (stated?.note || (stated?.price && !said?.ok)) note("status")
}

/** Sheets made ready in advance hold a dash, a zero or a no where nothing was sold. */
export function saysSomething(cell = ""): boolean {
  return (
    cell !== "" &&
    !NO_VALUE.test(cell) &&
    !ZERO.test(cell) &&
    !NO.test(foldText(cell))
  )
}
