import { nextUpdate, pairEntry } from "@/domain/entries"
import { pairRoom } from "@/domain/plan/allowance"
import { withImport } from "@/domain/spreadsheet/memory"
import {
  updatesOf,
  tickedOf,
  withFieldChanges,
} from "@/domain/spreadsheet/ticks"
import { hasNewMatch } from "@/domain/spreadsheet/update/matches"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type { SpreadsheetDraft } from "@/types/transfer/spreadsheet"
import { fail, orRefuse, succeed } from "@/utils/outcome"
import type { CollectionService } from "../collection/collection-service"
import type { UndoService } from "../collection/undo-service"
import { PAIR_LIMIT } from "../failures"
import { checkSpace } from "../free-space"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"

/** A stored pair and its recovery copy, which takes a block of the disk. */
const BYTES_PER_PAIR = 6000

export type SaveServices = {
  collection: CollectionService
  plan: PlanService
  undo: UndoService
}

/** Whether, since the preview was made, a pair to update has changed or gone, or a pair to add has come. */
export function isOutdated(
  draft: SpreadsheetDraft,
  { database, stores }: Wiring
): boolean {
  if (hasNewMatch(draft.preview, stores.collection.getState().pairs))
    return true
  return updatesOf(draft).some(
    ({ pair }) =>
      database.records.find("pair", pair.id)?.record.updatedAt !==
      pair.updatedAt
  )
}

/** Adds and updates what is ticked in one step, and gives the number added. */
export function saveSpreadsheet(
  wiring: Wiring,
  { collection, plan, undo }: SaveServices,
  draft: SpreadsheetDraft,
  onProgress: (done: number, total: number) => void
): Promise<Outcome<number>> {
  const { files, crypto, system } = wiring.device

  return collection.write(async (commit) => {
    const room = pairRoom(
      plan.isPro(),
      wiring.stores.collection.getState().pairs.length
    )
    const ticked = tickedOf(draft, room)
    // An import renames a pair's files without changing its `updatedAt`.
    const updates = updatesOf(draft).flatMap(({ pair, changes }) => {
      const stored = wiring.database.records.find("pair", pair.id)
      return stored?.kind === "pair" ? { pair: stored.record, changes } : []
    })
    const count = ticked.length + updates.length
    if (isOutdated(draft, wiring)) return fail("spreadsheet.outdated")
    if (ticked.length > room) return PAIR_LIMIT
    if (count === 0) return fail("spreadsheet.noneTicked")
    orRefuse(await checkSpace(files, count * BYTES_PER_PAIR))

    const now = system.now()
    const updatedAt = now.toISOString()
    // A millisecond apart, so that the grid keeps the file's order.
    const first = now.getTime() - ticked.length + 1
    const made = ticked.map(({ row, pair }) => ({
      row,
      pair,
      id: crypto.newId(),
    }))
    const added = made.map(({ pair, id }, at): Pair => ({
      ...pair,
      id,
      photos: [],
      receipts: [],
      createdAt: pair.createdAt ?? new Date(first + at).toISOString(),
      updatedAt,
    }))
    const updated = updates.map(({ pair, changes }) => ({
      ...withFieldChanges(pair, changes),
      updatedAt: nextUpdate(pair, now),
    }))

    await remember(wiring, draft, made).catch(wiring.report)
    await commit({ put: [...updated, ...added].map(pairEntry), onProgress })
    undo.endOffer()
    if (updates.length > 0)
      undo.offer(
        "spreadsheet.updated",
        updates.map(({ pair }) => pairEntry(pair))
      )
    return succeed(added.length)
  })
}

async function remember(
  { database: { settings } }: Wiring,
  { table, choices, preview }: SpreadsheetDraft,
  made: readonly { row: number; id: string }[]
): Promise<void> {
  const matched = preview.candidates.flatMap(({ row, match }) =>
    match ? { row, id: match.pair.id } : []
  )
  const memories = (await settings.read("spreadsheets")) ?? []
  await settings.write(
    "spreadsheets",
    withImport(memories, table, choices, [...matched, ...made])
  )
}
