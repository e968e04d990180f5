import { createStore, type StoreApi } from "zustand/vanilla"

import type { FileEdit } from "@/domain/editor/attachments"
import type { BoughtWish, Draft } from "@/types/draft"
import type { Message, Outcome } from "@/types/outcome"
import { filesOf } from "@/domain/entries"
import { sameIds } from "@/utils/lists"
import { DONE, fail } from "@/utils/outcome"
import { createSerial } from "@/utils/async/serial"
import { attempt } from "../wiring"
import type { EditorParts, EditorState, Names } from "./editor-parts"
import { createIntake, type Intake } from "./intake"

/** One open editor. Every change is stored as a draft at once. */
export type EditorSession<Form> = Intake & {
  store: StoreApi<EditorState<Form>>
  setFields(fields: Partial<Form>): void
  setWish(fields: BoughtWish): void
  setOrigin(origin: Pick<Draft, "copyOf" | "batch">): void
  /** Whether leaving now would abandon something. */
  isUnsaved(): boolean
  /**
   * Waits for files on their way in, and ends the session if `write` succeeds.
   * Leaving, discarding or a refused file during that wait calls the save off.
   */
  save<T>(
    write: (draft: Draft<Form>) => Promise<Outcome<T>>
  ): Promise<Outcome<T>>
  /** Ends the session and removes the draft with the files that only it names. */
  discard(): Promise<void>
  /** Waits for files on their way in. Fails if one is refused, or the draft cannot be stored. */
  storeDraft(): Promise<Outcome>
  /** Ends the session and leaves the draft for later. */
  leave(): Promise<void>
}

export function createEditorSession<Form extends Names>(
  parts: EditorParts,
  opened: Pick<EditorState<Form>, "draft" | "resumed">,
  onEnd: (left: Draft | null) => void
): EditorSession<Form> {
  const { wiring, files } = parts
  const { device, database } = wiring
  const store = createStore<EditorState<Form>>(() => ({
    ...opened,
    progress: null,
    rejections: [],
  }))
  const current = () => store.getState().draft
  const storing = createSerial()
  const working = createSerial()
  // Leaving waits for a write that has begun, or it would keep a saved draft.
  const closing = createSerial()
  let stored: Draft<Form> | null = opened.resumed ? opened.draft : null
  let ended = false
  let isLeaving = false
  let hasWarnedOfPick = false
  const letGo = files.hold(() => filesOf(current().now))

  function hasChanges(): boolean {
    const { start, now } = current()
    return (
      (Object.keys(now.form) as (keyof Form)[]).some(
        (name) => now.form[name] !== start.form[name]
      ) ||
      JSON.stringify(start.photos) !== JSON.stringify(now.photos) ||
      !sameIds(start.receipts, now.receipts)
    )
  }

  /** Stores the latest draft, or removes it. Keystrokes during a write share the next. */
  function persist(keep = true): Promise<Outcome> {
    return storing(() =>
      attempt(wiring, "storage.writeFailed", async () => {
        const draft = current()
        const awaitsFiles = draft.picking ?? draft.arriving
        const wanted = keep && (hasChanges() || awaitsFiles) ? draft : null
        if (wanted === stored) return DONE
        if (wanted) await database.drafts.save(wanted)
        else await database.drafts.remove(draft.id)
        stored = wanted
        return DONE
      })
    )
  }

  /** When its record was deleted under it, the editor holds all that is left. */
  function asNewIfDeleted(draft: Draft<Form>): Draft<Form> {
    if (draft.isNew || database.records.find(draft.kind, draft.recordId))
      return draft
    return {
      ...draft,
      isNew: true,
      wasEdit: true,
      start: { ...draft.start, photos: [], receipts: [] },
    }
  }

  async function update(edit: Partial<Draft<Form>>): Promise<void> {
    if (ended) return
    const had = filesOf(current().now)
    const touchedAt = device.system.now().toISOString()
    store.setState({
      draft: asNewIfDeleted({ ...current(), ...edit, touchedAt }),
    })
    const kept = filesOf(current().now)
    await persist()
    files.release(had.filter((one) => !kept.includes(one)))
  }

  async function attach(edit: FileEdit): Promise<Outcome> {
    const { now } = current()
    const edited = edit(now)
    if (!edited.ok) return edited
    await update({ now: { ...now, ...edited.value } })
    return DONE
  }

  /** Runs `job` once the files on their way are in, unless one of them is refused. */
  function afterFiles<T>(
    refusal: Message["key"],
    job: () => Promise<Outcome<T>>
  ): Promise<Outcome<T>> {
    const wasAdding = store.getState().progress !== null
    return working(() =>
      closing(async () => {
        // A discarded draft's files are gone, so nothing may name them.
        if (ended) return fail("storage.writeFailed")
        const count = store.getState().rejections.length
        return wasAdding && count > 0 ? fail(refusal, { count }) : job()
      })
    )
  }

  async function end(keep: boolean): Promise<void> {
    if (ended) return
    ended = true
    if (keep && hasChanges())
      store.setState({ draft: asNewIfDeleted(current()) })
    await persist(keep)
    onEnd(keep ? stored : null)
    letGo()
  }

  return {
    ...createIntake(parts, {
      kind: opened.draft.kind,
      store,
      working,
      held: () => current().now,
      noted: current,
      note: update,
      attach,
      hasEnded: () => ended,
    }),
    store,
    isUnsaved: () =>
      !ended && (hasChanges() || store.getState().progress !== null),

    setFields(fields) {
      const { now } = current()
      void update({ now: { ...now, form: { ...now.form, ...fields } } })
    },

    setWish: (fields) =>
      void update({ fromWish: { ...current().fromWish, ...fields } }),

    setOrigin: (origin) => void update(origin),

    async save(write) {
      // A phone's picker closes first, and may then take a while to hand its files over.
      if (current().picking && !hasWarnedOfPick) {
        hasWarnedOfPick = true
        return fail("editor.stillPicking")
      }
      isLeaving = false
      return afterFiles("editor.fileRefused", async () => {
        if (isLeaving) return fail("storage.writeFailed")
        await persist()
        const outcome = await write(current())
        if (outcome.ok) await end(false)
        return outcome
      })
    },

    discard: () => closing(() => end(false)),
    storeDraft() {
      isLeaving = true
      return afterFiles("editor.refusedInDraft", persist)
    },
    leave: () => closing(() => end(true)),
  }
}
