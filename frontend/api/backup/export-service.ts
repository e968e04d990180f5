import type { BackupData, Manifest } from "@sneakers/contract/backup"
import { BACKUP_LIMITS, type BackupLimits } from "@sneakers/contract/limits"
import { BACKUP_FORMAT_VERSION } from "@sneakers/contract/values"
import { mediaFile } from "@/database/media-repository"
import type { ExportSummary, Task } from "@/types/transfer/backup"
import type { FileWriter, NewFile } from "@/types/device"
import type { Entry } from "@/types/entry"
import { splitIntoParts } from "@/utils/backup/parts"
import {
  backupPath,
  countEntries,
  toBackupData,
} from "@/utils/backup/to-backup"
import { batches } from "@/utils/batches"
import { entriesOf, filesOf, titleOf } from "@/utils/entries"
import { dayOf } from "@/utils/input/clock"
import { createPace } from "@/utils/pace"
import type { Wiring } from "../wiring"
import { advancer, type Advance } from "./task"
import { writeZip } from "./zip-writer"

const SIZES_AT_ONCE = 20

/** Opens a zip of at most `bytes`, which is delivered when it is closed. */
export type Deliver = (name: string, bytes: number) => Promise<NewFile>

export function manifestOf(
  data: BackupData,
  now: Date,
  appVersion: string
): Manifest {
  const { pairs, wishItems, photos, receipts } = data
  return {
    formatVersion: BACKUP_FORMAT_VERSION,
    createdAt: now.toISOString(),
    appVersion,
    counts: {
      pairs: pairs.length,
      wishItems: wishItems.length,
      photos: photos.length,
      receipts: receipts.length,
    },
  }
}

/** Writes the collection as one zip, or as parts, and delivers each in turn. */
export async function exportBackup(
  { device, stores, appVersion, report }: Wiring,
  deliver: Deliver,
  task: Task,
  limits: BackupLimits = BACKUP_LIMITS
): Promise<Omit<ExportSummary, "destination">> {
  const { files, crypto, system } = device
  const now = system.now()
  const entries = entriesOf(stores.collection.getState())

  const pace = createPace()
  const sizes = new Map<string, number>()
  async function measure(name: string): Promise<void> {
    const size = await files.size(mediaFile(name)).catch(() => null)
    if (size !== null && size <= limits.mediaBytes) sizes.set(name, size)
  }
  const all = entries.flatMap(({ record }) => filesOf(record))
  for (const batch of batches(all, SIZES_AT_ONCE)) {
    await Promise.all(batch.map(measure))
    await pace()
  }
  const parts = splitIntoParts(entries, (name) => sizes.get(name) ?? 0, limits)
  const setId = crypto.newId()
  const hashes = new Map<string, string>()

  /** Hashed as it is now, so that a file that has decayed cannot spoil the backup. */
  async function loadMedia(name: string): Promise<Uint8Array> {
    const bytes = await files.read(mediaFile(name)).catch(() => null)
    if (bytes) hashes.set(name, await crypto.sha256(bytes))
    return bytes ?? new Uint8Array()
  }

  async function writePart(
    out: FileWriter,
    part: number,
    held: Entry[],
    advance: Advance
  ): Promise<void> {
    let data: BackupData
    const json = async (value: object) =>
      new TextEncoder().encode(JSON.stringify(value))
    const inSet = parts.length > 1 && { setId, part, partCount: parts.length }
    // The records come last, since they name only the files that could be read.
    const inputs = [
      ...held
        .flatMap(({ record }) => filesOf(record))
        .filter((name) => sizes.has(name))
        .map((name) => ({
          name: backupPath(name),
          load: () => loadMedia(name),
        })),
      {
        name: "data.json",
        load: () =>
          json((data = toBackupData(held, (one) => hashes.get(one.file)))),
      },
      {
        name: "manifest.json",
        load: () => json({ ...manifestOf(data, now, appVersion), ...inSet }),
      },
    ]
    await writeZip(inputs, now, out, advance)
    await out.close()
  }

  const advance = advancer(
    task,
    parts.reduce((sum, { bytes }) => sum + bytes, 0)
  )
  const names: string[] = []
  for (const [index, part] of parts.entries()) {
    const suffix =
      parts.length > 1 ? `-part-${index + 1}-of-${parts.length}` : ""
    const name = `sneakers-backup-${dayOf(now, system.timeZone())}${suffix}.zip`
    const out = await deliver(name, part.bytes)
    try {
      await writePart(out, index + 1, part.entries, advance)
    } catch (error) {
      await out.discard().catch(report)
      throw error
    }
    names.push(out.name)
  }

  const missing: string[] = []
  const counts = countEntries(entries)
  for (const { record } of entries) {
    for (const [at, name] of filesOf(record).entries()) {
      if (hashes.has(name)) continue
      missing.push(titleOf(record))
      counts[at < record.photos.length ? "photos" : "receipts"] -= 1
    }
  }
  return { counts, names, missing }
}
