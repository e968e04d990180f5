import type { SizeSystem } from "@/types/pair"
import {
  type Choices,
  type Table,
  PRICE_USES,
} from "@/types/transfer/spreadsheet"
import type { Habits } from "../editor/habits"
import { readPrice, withoutCurrency } from "../money/price"
import { SMALLEST_ADULT_EU, readSize } from "../size/size"
import { groupBy } from "@/utils/lists"
import { bodyOf, matchColumns, headerOf, samplesOf } from "./columns"
import { readHeading } from "./heading"

/** What the file says where it does, and otherwise the collector's habits. */
export function firstChoices(
  table: Table,
  usual: Habits,
  hasHeader = table.hasHeader,
  uses = matchColumns(table, hasHeader)
): Choices {
  const header = headerOf(table, hasHeader)
  const body = bodyOf(table, hasHeader)
  const price = uses.indexOf(
    PRICE_USES.find((use) => uses.includes(use)) ?? "price"
  )
  const heading = readHeading(header[price] ?? "", [
    usual.currency,
    ...usual.homeCurrencies,
  ])
  return {
    hasHeader,
    uses,
    sizeSystem: fittingSystem(samplesOf(body, uses.indexOf("size")), usual),
    currency: heading.currency ?? signedCurrency(samplesOf(body, price), usual),
    fixes: {},
  }
}

/**
 * People put a sign on the exception, so only most of a column can set its currency.
 * It never changes what a sign means: beside "C$220", "$150" is another dollar.
 */
function signedCurrency(cells: string[], usual: Habits): string {
  const marks = cells
    .filter((text) => /\d/.test(text))
    .map((text) => text.replace(/\d[\d.,' ]*/, "1"))
  const currencyOf = (mark: string, currency = usual.currency) => {
    const read = readPrice(mark, { ...usual, currency })
    return read.ok ? read.value?.currency : undefined
  }
  const [most = usual.currency] =
    [...groupBy(marks, (mark) => currencyOf(mark))].find(
      ([, same]) => 2 * same.length > marks.length
    ) ?? []
  const shiftsSign = marks.some(
    (mark) =>
      withoutCurrency(mark) !== mark &&
      (currencyOf(mark) ?? most) !== most &&
      currencyOf(mark, most) === most
  )
  return shiftsSign ? usual.currency : most
}

/** The usual system, unless most of the sizes cannot be in it. */
function fittingSystem(sizes: string[], usual: Habits): SizeSystem {
  const systems: SizeSystem[] = [usual.sizeSystem, "US", "CM", "EU"]
  const fits = (system: SizeSystem): boolean =>
    2 * sizes.filter((size) => isLikely(size, system)).length >= sizes.length
  return systems.find(fits) ?? usual.sizeSystem
}

/** Shoes of 38 cm are made, but a bare 38 is far more often European. */
function isLikely(size: string, system: SizeSystem): boolean {
  const read = readSize(size, system)
  if (!read.ok) return false
  const { sizeSystem, sizeValue = 0 } = read.value ?? {}
  return sizeSystem !== "CM" || sizeValue < SMALLEST_ADULT_EU
}
