import type {
  Table,
  SheetMemory,
  Choices,
  CellTexts,
} from "@/types/transfer/spreadsheet"
import { groupBy, addTo } from "@/utils/lists"
import { memoByIdentity } from "@/utils/memo"
import { headerOf, matchColumns, bodyOf } from "./columns"

const MOST_FILES = 10
const SAMPLED_ROWS = 50
const MOST_PAIR_IDS = 1000
/** All the memories are one stored value, which Android holds to 2 MB. */
const MOST_CHARACTERS = 900_000

/** 64 bits, from FNV-1a and a second multiplier. */
function hashOf(cells: readonly string[]): string {
  const text = cells.join("\t")
  let [a, b] = [0x811c9dc5, text.length]
  for (let at = 0; at < text.length; at++) {
    const code = text.charCodeAt(at)
    a = Math.imul(a ^ code, 0x01000193)
    b = Math.imul(b + code, 0x9e3779b1) ^ (b >>> 15)
  }
  return (a >>> 0).toString(36) + (b >>> 0).toString(36)
}

/** A key for each row number, which follows the row when the file is sorted or grows. */
const rowKeysOf = memoByIdentity(({ rows }: Table) => {
  const seen = new Map<string, number>()
  return new Map(
    rows.map(({ row, cells }) => {
      const hash = hashOf(cells)
      const earlier = seen.get(hash) ?? 0
      seen.set(hash, earlier + 1)
      return [row, earlier > 0 ? `${hash}.${earlier}` : hash]
    })
  )
})

/** What the keys of identical rows share. */
const hashIn = (rowKey = ""): string => rowKey.replace(/\..*/, "")

const headerKey = (table: Table): string =>
  hashOf(headerOf(table, table.hasHeader))

/** It is the same file if it has the same header, and still half of its first rows. */
function isOf(table: Table, { header, someRows }: SheetMemory): boolean {
  if (header !== headerKey(table)) return false
  const keys = new Set(rowKeysOf(table).values())
  return 2 * someRows.filter((key) => keys.has(key)).length >= someRows.length
}

/** The choices with which this file was last imported. */
export function recalledChoices(
  table: Table,
  memories: readonly SheetMemory[]
): Choices | undefined {
  const memory = memories.find((one) => isOf(table, one))
  if (!memory) return undefined
  const byKey = new Map(
    memory.fixes.flatMap(({ cells, rows }) =>
      rows.map((key) => [key, cells] as const)
    )
  )
  const fixes: Choices["fixes"] = {}
  for (const [row, key] of rowKeysOf(table)) {
    const cells = byKey.get(key)
    if (cells) fixes[row] = cells
  }
  const pairIds: Choices["pairIds"] = {}
  for (const [row, key] of rowKeysOf(table)) {
    const ids = memory.pairIds?.[hashIn(key)]
    if (ids) pairIds[row] = ids
  }
  const { hasHeader, uses } = memory.choices
  // A column with no name may have been added since.
  return {
    ...memory.choices,
    pairIds,
    fixes,
    uses: matchColumns(table, hasHeader).map((_, at) => uses[at] ?? "extra"),
  }
}

/** The memories with this import first, as many as fit. */
export function withImport(
  memories: readonly SheetMemory[],
  table: Table,
  { fixes, pairIds: _earlier, ...choices }: Choices,
  pairs: readonly { row: number; id: string }[]
): SheetMemory[] {
  const pairIds = new Map<string, string[]>()
  for (const { row, id } of pairs.slice(0, MOST_PAIR_IDS))
    addTo(pairIds, hashIn(rowKeysOf(table).get(row)), id)
  const alike = groupBy(Object.keys(fixes).map(Number), (row) =>
    JSON.stringify(fixes[row])
  )
  const latest: SheetMemory = {
    header: headerKey(table),
    pairIds: Object.fromEntries(pairIds),
    someRows: bodyOf(table, choices.hasHeader)
      .slice(0, SAMPLED_ROWS)
      .map(({ cells }) => hashOf(cells)),
    choices,
    fixes: Array.from(alike, ([cells, rows]) => ({
      cells: JSON.parse(cells) as CellTexts,
      rows: rows.flatMap((row) => rowKeysOf(table).get(row) ?? []),
    })),
  }
  let left = MOST_CHARACTERS
  return [latest, ...memories.filter((one) => !isOf(table, one))]
    .slice(0, MOST_FILES)
    .filter((one) => (left -= JSON.stringify(one).length) > 0)
}
