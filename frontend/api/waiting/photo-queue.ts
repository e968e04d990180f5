import { addedFilesOf, filesOf } from "@/domain/entries"
import { keepItems, inWorkOrder, queuedFiles } from "@/domain/waiting/shoots"
import type { Outcome } from "@/types/outcome"
import type { Shoot } from "@/types/transfer/waiting"
import { createSerial } from "@/utils/async/serial"
import { orRefuse, succeed } from "@/utils/outcome"
import type { EditorParts } from "../editor/editor-parts"
import { attempt } from "../wiring"

/** The stored shoots. Call `change` and `reload` inside `turn`, where a failure throws. */
export type PhotoQueue = {
  turn<T>(job: () => Promise<Outcome<T>>): Promise<Outcome<T>>
  /** Gives the shoots as they were, and releases the photos that `edit` left out. */
  change(edit: (shoots: Shoot[]) => Shoot[]): Promise<Shoot[]>
  /** Drops the photos that a pair has by now, since one record owns a file. */
  reload(): Promise<Shoot[]>
  unowned(shoots: Shoot[]): Shoot[]
}

export function createPhotoQueue({
  wiring,
  collection,
  files,
}: EditorParts): PhotoQueue {
  const { database, stores } = wiring
  const serial = createSerial()
  let queued = new Set<string>()

  const turn: PhotoQueue["turn"] = (job) =>
    serial(() => attempt(wiring, "storage.writeFailed", job))

  /** A draft only borrows photos, so they are back if it is discarded. */
  async function publish(shoots: Shoot[]): Promise<void> {
    const drafts =
      shoots.length > 0 ? (await database.drafts.list()).drafts : []
    const lent = new Set(drafts.flatMap(addedFilesOf))
    const shown = keepItems(shoots, ({ photo }) => !lent.has(photo.file))
    stores.sorting.setState({ shoots: inWorkOrder(shown) })
  }

  const change: PhotoQueue["change"] = async (edit) =>
    orRefuse(
      await collection.write(async () => {
        const before = await database.waiting.shoots()
        const after = edit(before)
        if (JSON.stringify(after) !== JSON.stringify(before))
          await database.waiting.saveShoots(after)
        queued = new Set(queuedFiles(after))
        const dropped = queuedFiles(before).filter((name) => !queued.has(name))
        if (dropped.length > 0) files.release(dropped)
        await publish(after)
        return succeed(before)
      })
    )

  function unowned(shoots: Shoot[]): Shoot[] {
    if (shoots.length === 0) return shoots
    const owned = new Set(stores.collection.getState().pairs.flatMap(filesOf))
    return keepItems(shoots, ({ photo }) => !owned.has(photo.file))
  }

  const reload = async () => unowned(await change(unowned))
  const reloadSoon = () => void turn(async () => succeed(await reload()))

  stores.drafts.subscribe(() => queued.size > 0 && reloadSoon())
  collection.onCommit(({ after }) => {
    if (queued.size === 0) return
    if (
      after.some(({ record }) =>
        record.photos.some(({ file }) => queued.has(file))
      )
    )
      reloadSoon()
  })

  return { turn, change, reload, unowned }
}
