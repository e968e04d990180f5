import { storedKey } from "@/domain/browse/spellings"
import { pairEntry, nextUpdate } from "@/domain/entries"
import { type TagChange, retag } from "@/domain/tags/retag"
import { checkTagName } from "@/domain/tags/tags"
import type { Outcome, Message } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { applyEdits } from "@/utils/objects"
import { orRefuse, DONE } from "@/utils/outcome"
import type { CollectionService } from "../collection/collection-service"
import type { UndoService } from "../collection/undo-service"
import { checkSpace } from "../free-space"
import type { Wiring } from "../wiring"

/** Changes the tags of many pairs in one step, which can be undone. */
export type TagService = {
  change(pairIds: readonly string[], change: TagChange): Promise<Outcome>
  /** On every pair that has the tag with this key. A name that is in use merges the two. */
  rename(key: string, name: string): Promise<Outcome>
  remove(key: string): Promise<Outcome>
}

export function createTagService(
  { device, stores }: Wiring,
  collection: CollectionService,
  undo: UndoService
): TagService {
  function apply(
    isMeant: (pair: Pair) => boolean,
    change: TagChange,
    done: Message["key"]
  ): Promise<Outcome> {
    return collection.write(async (commit) => {
      const meant = stores.collection.getState().pairs.filter(isMeant)
      const altered = orRefuse(retag(meant, change))
      if (altered.length === 0) return DONE
      orRefuse(await checkSpace(device.files))
      const now = device.system.now()
      await commit({
        put: altered.map(({ pair, tags }) =>
          pairEntry(
            applyEdits(pair, { tags, updatedAt: nextUpdate(pair, now) })
          )
        ),
      })
      undo.offer(
        done,
        altered.map(({ pair }) => pairEntry(pair))
      )
      return DONE
    })
  }

  const has =
    (key: string) =>
    ({ tags = [] }: Pair) =>
      tags.some((tag) => storedKey(tag) === key)

  return {
    change(pairIds, change) {
      const ids = new Set(pairIds)
      return apply(({ id }) => ids.has(id), change, "tags.changed")
    },
    async rename(key, name) {
      const read = checkTagName(name)
      return read.ok
        ? apply(has(key), { add: [read.value], remove: [key] }, "tags.renamed")
        : read
    },
    remove: (key) =>
      apply(has(key), { add: [], remove: [key] }, "tags.removed"),
  }
}
