import { plainNames, PAIR_FIELDS } from "@sneakers/contract/fields"
import { COLUMN_NAMES } from "@/constants/spreadsheet/column-names"
import { SIZE_SYSTEMS, type SizeSystem } from "@/types/pair"
import { type ColumnUse, PRICE_USES } from "@/types/transfer/spreadsheet"
import { currencyBesideAmount, type Preferred } from "../money/currency"
import { foldText } from "@/utils/text"

const LONGEST_HEADER = 60

type Named = { use: ColumnUse; rank: number }

const NAMES = new Map<string, Named>([
  ...plainNames(PAIR_FIELDS, "text").map(
    (use) => [keyOf(PAIR_FIELDS[use].column), { use, rank: 0 }] as const
  ),
  ...COLUMN_NAMES.flatMap(([use, names]) =>
    names.split(", ").map((name, rank) => [keyOf(name), { use, rank }] as const)
  ),
])

/** What a header says beside its name, as in "Size (UK)" or "Paid €". */
type Heading = Partial<Named> & {
  sizeSystem?: SizeSystem
  isWomens?: boolean
  currency?: string
}

function keyOf(name: string): string {
  return foldText(name).replace(/[\s!-@[-`{-~]+/g, "")
}

/** `preferred` settles a sign that several share. */
export function readHeading(
  header: string,
  preferred: Preferred = ["USD"]
): Heading {
  if (header.length > LONGEST_HEADER || /\d\d/.test(header)) return {}
  if (header === "#") return { use: "skip", rank: 0 }
  const words = foldText(header)
    .replace(/'/g, "")
    .replace(/#/g, " no ")
    .replace(/[$£€¥]/g, "$& ")
    .replace(/([a-z]{4})([$£€¥])/g, "$1 $2")
    .split(/[\s()[\]_,/:.-]+/)
    .filter(Boolean)

  const [system, otherSystem] = words.filter((word) =>
    /^(us|uk|eur?|cm)$/.test(word)
  )
  const sizeSystem = SIZE_SYSTEMS.find((one) =>
    system?.startsWith(one.toLowerCase())
  )
  const unsized = words.filter(
    (word) => word !== system && !/^(m|w|mens?|womens?|wmns|in)$/.test(word)
  )
  const size = NAMES.get(keyOf(unsized.join("")) || (system ? "size" : ""))
  if (size?.use === "size" && header.toUpperCase() !== "EUR") {
    const isWomens = words.some((word) => /^(w|womens?|wmns)$/.test(word))
    return { ...size, sizeSystem, isWomens }
  }

  for (const word of words) {
    const sign = currencyBesideAmount(word, preferred)
    if (!sign?.ok) continue
    const rest = words.filter((one) => one !== word && one !== "in").join("")
    const price = NAMES.get(keyOf(rest))
    if (isPrice(price?.use)) return { ...price, currency: sign.value }
  }
  const whole = NAMES.get(keyOf(words.join("")))
  if (whole) return whole
  // "Purchase date (dd/mm/yyyy)" is known, but "Price (asking)" is not what was paid.
  const bare = NAMES.get(keyOf(header.replace(/\(.*\)/, "")))
  if (!bare || isPrice(bare.use)) return {}
  return bare.use === "size" && !otherSystem ? { ...bare, sizeSystem } : bare
}

function isPrice(use: ColumnUse | undefined): boolean {
  return PRICE_USES.some((one) => one === use)
}

/** Only the app's own export has Pair IDs. In it, every text is meant as it stands. */
export function isOwnExport(header: readonly string[]): boolean {
  return header.some((name) => readHeading(name).use === "id")
}

/** How many different fields these cells name. */
export function namedFields(cells: readonly string[]): number {
  const uses = cells.slice(0, 100).map((cell) => cell && readHeading(cell).use)
  return new Set(uses.filter((use) => use && use !== "skip")).size
}
