import { createStore } from "zustand/vanilla"

import { type FileEdit, withReceiptName } from "@/domain/editor/attachments"
import { filesOf, nextUpdate, pairEntry, storedFilesOf } from "@/domain/entries"
import type { Attachments } from "@/types/draft"
import type { IntakeState, PickNote } from "@/types/intake"
import type { Message, Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { createSerial } from "@/utils/async/serial"
import { DONE, fail, failAs, orRefuse, succeed } from "@/utils/outcome"
import type { UndoService } from "../collection/undo-service"
import type { EditorParts } from "../editor/editor-parts"
import { createIntake, type WatchedIntake } from "../editor/intake"

/** One pair's photos and receipts. Each change is stored at once, and touches no draft. */
type PairFiles = WatchedIntake & {
  renameReceipt(id: string, name: string): Promise<Outcome>
  /** Removes photos that the caller now holds. An Undo would give them two owners, so none is offered. */
  takeBack(ids: readonly string[]): Promise<Outcome>
}

export type PairFilesService = {
  /** Always the same one for a pair, so that its work outlives a screen. */
  of(pairId: string): PairFiles
  /** Carries on with the picks that a kill cut short, and gives the id of a pair that had one. */
  resume(): Promise<string | undefined>
}

type Loss = { list: keyof Attachments; done: Message["key"] }

const NO_FILES = { photos: [], receipts: [] }

export function createPairFilesService(
  parts: EditorParts,
  undo: UndoService
): PairFilesService {
  const { collection, files } = parts
  const { device, database, stores, report } = parts.wiring
  const opened = new Map<string, PairFiles>()
  const noting = createSerial()
  let notes: Record<string, PickNote> = {}
  let undoable: (Loss & { before: Pair; after: Pair }) | undefined

  function find(id: string): Pair | undefined {
    const entry = database.records.find("pair", id)
    return entry?.kind === "pair" ? entry.record : undefined
  }

  function note(pairId: string, edit: PickNote): Promise<void> {
    const { [pairId]: last, ...others } = notes
    const next = { ...last, ...edit }
    notes =
      next.picking || next.arriving ? { ...others, [pairId]: next } : others
    return noting(() =>
      database.settings.write(
        "pairPicks",
        Object.keys(notes).length > 0 ? notes : null
      )
    ).catch((error: unknown) => {
      // The file that follows is refused for the same reason, in words.
      if (!device.files.isFullError(error)) report(error)
    })
  }

  function change(
    pairId: string,
    edit: FileEdit,
    { offersUndo = true } = {}
  ): Promise<Outcome> {
    return collection.write(async (commit) => {
      const before = find(pairId)
      if (!before) return fail("pair.gone")
      const after = { ...before, ...orRefuse(edit(before)) }
      if (isSame(before, after)) return DONE
      after.updatedAt = nextUpdate(before, device.system.now())
      await commit({ put: [pairEntry(after)] })
      const loss = lossBetween(before, after)
      if (loss && offersUndo) {
        undoable = { ...loss, before, after }
        undo.offer(loss.done, [pairEntry(before)])
      }
      return DONE
    })
  }

  // Undo leaves alone a list that has changed again, so its offer would do nothing.
  collection.onCommit(() => {
    const offered = stores.undo.getState().offer?.before[0]?.record
    if (!undoable || offered !== undoable.before) return
    const { after, list } = undoable
    if (!isSame(find(after.id)?.[list], after[list])) undo.endOffer()
  })

  function open(pairId: string): PairFiles {
    const store = createStore<IntakeState>(() => ({
      progress: null,
      rejections: [],
    }))
    const held = () => find(pairId) ?? NO_FILES
    const intake = createIntake(parts, {
      kind: "pair",
      store,
      working: createSerial(),
      held,
      noted: () => notes[pairId] ?? {},
      note: (edit) => note(pairId, edit),
      attach: (edit) => change(pairId, edit),
    })

    return {
      ...intake,
      store,
      renameReceipt: (id, name) => change(pairId, withReceiptName(id, name)),
      takeBack: (ids) =>
        change(
          pairId,
          ({ photos }) =>
            succeed({ photos: photos.filter(({ id }) => !ids.includes(id)) }),
          { offersUndo: false }
        ),
      async removeFile(id) {
        const outcome = await intake.removeFile(id)
        if (outcome.ok || outcome.problem.kind !== "noSpace") return outcome
        const file = storedFilesOf(held()).find((one) => one.id === id)?.file
        if (!file || !(await files.makeRoom(file))) return outcome
        if (!(await intake.removeFile(id)).ok)
          return failAs("noSpace", "storage.stillListed")
        // The file went first, so there is nothing to bring back.
        undo.endOffer()
        return DONE
      },
    }
  }

  function of(pairId: string): PairFiles {
    const pairFiles = opened.get(pairId) ?? open(pairId)
    opened.set(pairId, pairFiles)
    return pairFiles
  }

  return {
    of,
    async resume() {
      const left = await database.settings.read("pairPicks").catch(report)
      if (!left || stores.collection.getState().status !== "ready") return
      // Another tab's pick is still under way.
      if (!(await device.instances.isAlone())) return
      const ids = Object.keys(left).filter((id) => !notes[id])
      notes = { ...left, ...notes }
      for (const id of ids) void of(id).takePending()
      return ids.find(find)
    },
  }
}

function isSame(a: unknown, b: unknown): boolean {
  return JSON.stringify(a) === JSON.stringify(b)
}

/** What to offer an Undo for, if a change dropped a file. */
function lossBetween(before: Pair, after: Pair): Loss | undefined {
  const kept = filesOf(after)
  if (filesOf(before).every((file) => kept.includes(file))) return undefined
  if (after.receipts.length < before.receipts.length)
    return { list: "receipts", done: "files.receiptRemoved" }
  return after.photos.length < before.photos.length
    ? { list: "photos", done: "files.photoRemoved" }
    : { list: "photos", done: "files.photoReplaced" }
}
