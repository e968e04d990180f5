import type { Kind } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import { DONE } from "@/utils/outcome"
import type { Wiring } from "../wiring"
import type { CollectionService } from "./collection-service"
import type { UndoService } from "./undo-service"

const DELETED = { pair: "pair.deleted", wish: "wishlist.deleted" } as const

/** Deletes those that are still there, and offers Undo. */
export type DeleteRecords = (
  kind: Kind,
  ids: readonly string[]
) => Promise<Outcome>

export function createDeleteRecords(
  { database: { records } }: Wiring,
  collection: CollectionService,
  undo: UndoService
): DeleteRecords {
  return (kind, ids) =>
    collection.write(async (commit) => {
      const entries = [...new Set(ids)].flatMap(
        (id) => records.find(kind, id) ?? []
      )
      if (entries.length === 0) return DONE
      await commit({ remove: entries })
      undo.offer(DELETED[kind], entries)
      return DONE
    })
}
