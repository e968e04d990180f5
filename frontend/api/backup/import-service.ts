import { badBackup } from "@/domain/backup/bad-backup"
import type { Entry } from "@/types/entry"
import type { StoredFile } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import type {
  Arrival,
  ImportSummary,
  MediaSource,
  Task,
} from "@/types/transfer/backup"
import { countEntries } from "@/domain/backup/to-backup"
import { filesOf, storedFilesOf } from "@/domain/entries"
import { extensionOf, fileTypeOf } from "@/utils/files/file-type"
import { orRefuse, succeed } from "@/utils/outcome"
import { sum } from "@/utils/lists"
import type { CollectionService } from "../collection/collection-service"
import { checkSpace } from "../free-space"
import type { UndoService } from "../collection/undo-service"
import type { ReleaseService } from "../media/release-service"
import { attempt, type Wiring } from "../wiring"
import {
  bySlot,
  importChange,
  NONE_COUNTED,
  stillCounted,
  recordBytes,
  withCopies,
  withFreshFiles,
  type Counted,
} from "./import-plan"
import { advancer } from "./task"

export type ImportService = {
  /**
   * Copies the files under fresh names, then stores every record in one step.
   * `counted` is what it replaces, and is empty for a merge.
   */
  bringIn(
    arrivals: readonly Arrival[],
    counted: Counted,
    task: Task
  ): Promise<Outcome<ImportSummary>>
  /** Merges in, in one step, records whose files are in the media folder already. */
  store(entries: readonly Entry[]): Promise<Outcome<ImportSummary>>
}

/** A file of a record on the device, and where the backup has the same bytes. */
type Spare = { own: StoredFile; theirs: StoredFile; source: MediaSource }

export function createImportService(
  wiring: Wiring,
  collection: CollectionService,
  undo: UndoService,
  files: ReleaseService
): ImportService {
  const { records, drafts, media } = wiring.database
  const undoable = () => wiring.stores.undo.getState().offer?.before

  async function run(
    arrivals: readonly Arrival[],
    counted: Counted,
    task: Task,
    copied: string[]
  ): Promise<ImportSummary> {
    const undoableAtStart = undoable()
    const here = await collection.survey()
    const { put } = importChange(
      here,
      arrivals.map(({ entry }) => entry),
      counted.entries
    )
    const isWanted = bySlot(put)
    const wanted = arrivals.filter(({ entry }) => isWanted(entry))
    const spares = sparesFor(
      here,
      arrivals.filter(({ entry }) => !isWanted(entry))
    )

    const sizeOf = ({ theirs, source }: Spare) => source.size(theirs.file)
    const wantedBytes = sum(wanted, ({ entry, source }) =>
      sum(filesOf(entry.record), source.size)
    )
    const advance = advancer(task, wantedBytes + sum(spares, sizeOf))

    const needed: Spare[] = []
    for (const spare of spares) {
      if (await media.readSound(spare.own)) await advance(sizeOf(spare))
      else needed.push(spare)
    }
    orRefuse(
      await checkSpace(
        wiring.device.files,
        wantedBytes + sum(needed, sizeOf) + recordBytes(put)
      )
    )

    async function copy(stored: StoredFile, source: MediaSource) {
      const bytes = await source.read(stored.file)
      const type = fileTypeOf(bytes)
      const { file, sha256 } = await media.add(bytes, extensionOf(type))
      copied.push(file)
      if (sha256 !== stored.sha256) {
        throw badBackup("damaged", { path: stored.file })
      }
      await advance(bytes.length)
      return { file, type }
    }
    const arrived: Entry[] = []
    for (const { entry, source } of wanted) {
      arrived.push(await withCopies(entry, (stored) => copy(stored, source)))
    }
    const fresh = new Map<string, string>()
    for (const { own, theirs, source } of needed) {
      fresh.set(own.file, (await copy(theirs, source)).file)
    }
    await advance(0)

    const summary = orRefuse(await store(arrived, counted, fresh))
    if (undoableAtStart && undoable() === undoableAtStart) await undo.dismiss()
    const known = arrivals.length - arrived.length
    return { ...summary, skipped: summary.skipped + known }
  }

  async function store(
    arrived: readonly Entry[],
    counted = NONE_COUNTED,
    fresh: ReadonlyMap<string, string> = new Map()
  ): Promise<Outcome<ImportSummary>> {
    // A store that did not open is rebuilt first, so that the import adds to it.
    orRefuse(await collection.recover("salvage"))
    return collection.write(async (commit) => {
      const present = records.entries()
      const replaced =
        counted.entries.length > 0
          ? stillCounted(counted, (await drafts.list()).drafts)
          : []
      const { put, remove } = importChange(present, arrived, replaced)
      const isFresh = (name: string) => fresh.has(name)
      const mended = present.filter(({ record }) =>
        filesOf(record).some(isFresh)
      )
      await undo.keepThrough(() =>
        commit({
          put: [...put, ...mended.map((one) => withFreshFiles(one, fresh))],
          remove,
        })
      )
      return succeed({
        ...countEntries(put),
        skipped: arrived.length - put.length,
        kept: present.length - remove.length,
        returned: mended
          .flatMap(({ record }) => filesOf(record))
          .filter(isFresh).length,
      })
    })
  }

  return {
    store,
    async bringIn(arrivals, counted, task) {
      const copied: string[] = []
      const letGo = files.hold(() => copied)
      const outcome = await attempt(wiring, "storage.writeFailed", async () =>
        succeed(await run(arrivals, counted, task, copied))
      )
      letGo()
      return outcome
    },
  }
}

function sparesFor(here: readonly Entry[], known: readonly Arrival[]): Spare[] {
  const onDevice = bySlot(here)
  return known.flatMap(({ entry, source }) => {
    const offered = storedFilesOf(entry.record)
    return storedFilesOf((onDevice(entry) ?? entry).record).flatMap((own) => {
      const theirs = offered.find(({ sha256 }) => sha256 === own.sha256)
      return theirs ? { own, theirs, source } : []
    })
  })
}
