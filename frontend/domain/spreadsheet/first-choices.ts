import { NOT_OWNED } from "@/constants/spreadsheet/column-names"
import type { Outcome } from "@/types/outcome"
import type { SizeSystem } from "@/types/pair"
import {
  type Choices,
  type Table,
  PRICE_USES,
  type ColumnUse,
  type Tab,
} from "@/types/transfer/spreadsheet"
import { succeed, fail } from "@/utils/outcome"
import type { Habits } from "../editor/habits"
import { readPrice, withoutCurrency } from "../money/price"
import { SMALLEST_ADULT_EU, readSize } from "../size/size"
import { groupBy } from "@/utils/lists"
import {
  bodyOf,
  matchColumns,
  headerOf,
  samplesOf,
  withUse,
  hasNames,
} from "./columns"
import { readHeading, namedFields } from "./heading"

/** What the file says where it does, and otherwise the collector's habits. */
export function firstChoices(
  table: Table,
  usual: Habits & { brands: readonly string[] },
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
    locale: usual.locale,
    homeCurrencies: usual.homeCurrencies,
    brands: usual.brands,
  }
}

/** Gives a column a use. What was decided about a column does not hold for the one in its place. */
export function choicesWithUse(
  table: Table,
  choices: Choices,
  usual: Habits,
  column: number,
  use: ColumnUse
): Choices {
  const uses = withUse(choices.uses, column, use)
  const fresh = firstChoices(
    table,
    { ...usual, brands: [] },
    choices.hasHeader,
    uses
  )
  return {
    ...choices,
    uses,
    ...(use === "size" && { sizeSystem: fresh.sizeSystem }),
    ...(use === "purchaseDate" && { dateOrder: undefined }),
    ...(use === "price" && {
      currency: fresh.currency,
      decimalMark: undefined,
    }),
  }
}

/** The first tab that lists pairs under usual column names, and is not for those sold or wished for. */
export function firstTable(tabs: readonly Tab[]): Outcome<Table> {
  const tables = tabs.flatMap(({ table }) => (table.ok ? table.value : []))
  const merit = (table: Table): number => {
    const { hasHeader, tab = "" } = table
    const isList =
      bodyOf(table, hasHeader).length > 0 &&
      hasNames(matchColumns(table, hasHeader))
    const isHeaded = namedFields(headerOf(table, hasHeader)) > 1
    return (
      4 * Number(isList) + 2 * Number(isHeaded) + Number(!NOT_OWNED.test(tab))
    )
  }
  const [best] = tables.sort((a, b) => merit(b) - merit(a))
  return best
    ? succeed(best)
    : (tabs[0]?.table ?? fail("spreadsheet.fault.empty"))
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
