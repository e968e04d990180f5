import type { Contents, Draft } from "@/types/draft"
import type { Kind } from "@/types/entry"
import type { PairRequest, WishRequest } from "@/types/routes"
import { addedFilesOf } from "@/domain/entries"
import { DONE } from "@/utils/outcome"
import type { EditorParts, Names } from "./editor-parts"
import { createEditorSession, type EditorSession } from "./editor-session"
import {
  isFor,
  asEditAgain,
  beganAsEdit,
  overRecord,
  type FormSource,
  overDefaults,
} from "./resume"

/** Opens editors, and keeps the list of drafts that none has open. */
export type DraftService = {
  refresh(): Promise<void>
  /** The draft of the editor that was opened last, while it is open. */
  inEditor(): Draft | undefined
  /** Without a `recordId`, the draft is for a new record. */
  begin<Form extends Names>(
    kind: Kind,
    start: Contents<Form>,
    recordId?: string
  ): Promise<EditorSession<Form>>
  /** The waiting draft for this job. Null if there is none, or another tab has it open. */
  resumeFor<Form extends Names>(
    kind: Kind,
    request: PairRequest | WishRequest,
    source: FormSource<Form>
  ): Promise<EditorSession<Form> | null>
  /** Removes the drafts of records that are gone. Call it only after a complete load. */
  dropOrphans(): Promise<void>
}

export function createDraftService(parts: EditorParts): DraftService {
  const { device, database, stores, report } = parts.wiring
  const open = new Map<string, () => Draft>()
  const claim = (id: string) => device.instances.claim(`draft/${id}`)

  const { records } = database
  /** With the drafts of deleted records, which an Undo shows again. */
  let closed: readonly Draft[] = []
  let listing: Promise<void> | undefined
  const deleted = new Set<string>()
  const isOrphan = ({ isNew, kind, recordId }: Draft) =>
    !isNew && !records.find(kind, recordId)

  async function isClosed({ id }: Draft): Promise<boolean> {
    const unclaim = open.has(id) ? null : await claim(id)
    unclaim?.()
    return !!unclaim
  }

  function publish(drafts = closed): void {
    closed = drafts
    const waiting = drafts
      .filter((one) => !isOrphan(one))
      .map((one) =>
        records.find(one.kind, one.recordId) ? asEditAgain(one) : one
      )
    stores.drafts.setState({ waiting })
  }

  function setWaiting(id: string, draft: Draft | null): void {
    publish([
      ...(draft ? [draft] : []),
      ...closed.filter((one) => one.id !== id),
    ])
  }

  async function dropOne(draft: Draft): Promise<void> {
    if (records.isRecovering()) await database.drafts.setAside(draft)
    else {
      await database.drafts.remove(draft.id)
      parts.files.release(addedFilesOf(draft))
    }
    setWaiting(draft.id, null)
  }

  async function drop(which: "deleted" | "all"): Promise<void> {
    await parts.collection.write(async () => {
      // One that was not deleted here may come back: from a backup, or by another tab's Undo.
      const takesAll =
        which === "all" &&
        records.damaged().length === 0 &&
        !(await parts.files.isHeldElsewhere())
      const undoable = new Set(
        stores.undo.getState().offer?.before.map(({ record }) => record.id)
      )
      for (const draft of (await database.drafts.list()).drafts) {
        if (!isOrphan(draft) || undoable.has(draft.recordId)) continue
        if (!takesAll && !deleted.has(draft.recordId)) continue
        if (await isClosed(draft)) await dropOne(draft)
      }
      for (const id of deleted) if (!undoable.has(id)) deleted.delete(id)
      return DONE
    })
  }

  function dropDeleted(): void {
    if (deleted.size > 0) void drop("deleted")
  }

  stores.collection.subscribe(() => closed.length > 0 && publish())
  stores.undo.subscribe(dropDeleted)
  parts.collection.onCommit(({ before }) => {
    for (const { kind, record } of before) {
      if (!records.find(kind, record.id)) deleted.add(record.id)
    }
    dropDeleted()
  })

  function session<Form extends Names>(
    draft: Draft<Form>,
    resumed: boolean,
    unclaim: (() => void) | null
  ): EditorSession<Form> {
    const opened = createEditorSession(parts, { draft, resumed }, (left) => {
      open.delete(draft.id)
      unclaim?.()
      setWaiting(draft.id, left)
    })
    open.set(draft.id, () => opened.store.getState().draft)
    return opened
  }

  /** A kill between storing a new record and removing its draft leaves this. */
  function isSaved(draft: Draft): boolean {
    const entry = records.find(draft.kind, draft.recordId)
    if (!entry || beganAsEdit(draft)) return false
    return entry.record.updatedAt >= draft.touchedAt
  }

  async function list(): Promise<void> {
    try {
      const waiting: Draft[] = []
      const { drafts, unreadable } = await database.drafts.list()
      stores.drafts.setState({ unreadable: unreadable.length })
      for (const draft of drafts) {
        if (!(await isClosed(draft))) continue
        if (isSaved(draft)) await database.drafts.remove(draft.id)
        else waiting.push(draft)
      }
      publish(waiting)
    } catch (error) {
      report(error)
    }
  }

  /** One at a time, as a listing claims each draft for a moment. */
  function refresh(): Promise<void> {
    return (listing = listing?.then(list) ?? list())
  }

  // Another tab may have dropped a hidden draft, and then brought its record back.
  device.instances.onChangedElsewhere(() => {
    if (closed.some(isOrphan)) void refresh()
  })

  return {
    dropOrphans: () => drop("all"),
    refresh,
    inEditor: () => [...open.values()].at(-1)?.(),

    async begin(kind, start, recordId) {
      const { crypto, system } = device
      const draft = {
        id: crypto.newId(),
        kind,
        recordId: recordId ?? crypto.newId(),
        isNew: recordId === undefined,
        start,
        now: start,
        touchedAt: system.now().toISOString(),
      }
      return session(draft, false, await claim(draft.id))
    },

    async resumeFor<Form extends Names>(
      kind: Kind,
      request: PairRequest | WishRequest,
      source: FormSource<Form>
    ) {
      // After a reload, an editor can be the first screen.
      await (listing ?? refresh())
      const id = stores.drafts
        .getState()
        .waiting.find((one) => one.kind === kind && isFor(one, request))?.id
      if (!id) return null
      setWaiting(id, null)
      const unclaim = open.has(id) ? null : await claim(id)
      if (!unclaim) return null
      const draft = await database.drafts.read(id).catch(report)
      if (!draft) {
        unclaim()
        return null
      }
      const resumed = session(
        overRecord(
          overDefaults(draft as Draft<Form>, source.formOf()),
          records.find(kind, draft.recordId),
          source
        ),
        true,
        unclaim
      )
      void resumed.takePending()
      return resumed
    },
  }
}
