import { BACKUP_LIMITS, type BackupLimits } from "@sneakers/contract/limits"

import type { Leftover } from "@/database/leftover-repository"
import type { NewFile } from "@/types/device"
import type { Entry } from "@/types/entry"
import type { ExportSummary, Task } from "@/types/transfer/backup"
import { splitIntoParts, type Part } from "@/domain/backup/parts"
import {
  backupPath,
  countEntries,
  toBackupData,
  manifestOf,
} from "@/domain/backup/to-backup"
import { sum } from "@/utils/lists"
import { filesOf, storedFilesOf, titleOf } from "@/domain/entries"
import { dayOf } from "@/domain/dates/clock"
import type { Wiring } from "../wiring"
import { surveyMedia } from "./export-media"
import type { ExportSource } from "./export-source"
import { advancer } from "./task"
import { writeZip, type ZipInput } from "./zip-writer"

/** Opens a zip of at most `bytes`, which is delivered when it is closed. */
export type Deliver = (name: string, bytes: number) => Promise<NewFile>

type Item = Entry | Leftover

const isEntry = (item: Item): item is Entry => "kind" in item

/** Writes one zip, or parts, and delivers each in turn. */
export async function exportBackup(
  wiring: Wiring,
  source: ExportSource,
  deliver: Deliver,
  task: Task,
  limits: BackupLimits = BACKUP_LIMITS
): Promise<Omit<ExportSummary, "destination">> {
  const { appVersion, report } = wiring
  const { crypto, system } = wiring.device
  const { stem, entries, loose, unreadable } = source
  const now = system.now()
  const media = await surveyMedia(wiring, source, limits.mediaBytes)
  const { sizes } = media
  const parts = splitIntoParts<Item>(
    [...entries, ...loose],
    (item) =>
      isEntry(item)
        ? {
            record: item.record,
            sizes: filesOf(item.record).map((name) => sizes.get(name) ?? 0),
          }
        : { sizes: [item.bytes] },
    limits
  )
  const setId = crypto.newId()
  const advance = advancer(
    task,
    sum(parts, ({ bytes }) => bytes)
  )

  function inputsOf(items: Item[], part: number): ZipInput[] {
    const held = items.filter(isEntry)
    const data = toBackupData(held, ({ file, sha256 }) =>
      sizes.has(file) ? sha256 : undefined
    )
    const inSet = parts.length > 1 && { setId, part, partCount: parts.length }
    const json = (name: string, value: object): ZipInput => ({
      name,
      load: async () => ({
        bytes: new TextEncoder().encode(JSON.stringify(value)),
      }),
    })
    return [
      ...items.flatMap((item) =>
        isEntry(item)
          ? storedFilesOf(item.record)
              .filter(({ file }) => sizes.has(file))
              .map((stored) => ({
                name: backupPath(stored.file),
                load: () => media.load(stored),
              }))
          : {
              name: `aside/${item.name}`,
              load: async () => ({ bytes: await item.read() }),
            }
      ),
      json("data.json", data),
      json("manifest.json", { ...manifestOf(data, now, appVersion), ...inSet }),
    ]
  }

  /** Damage shows only as a file is read, so such a part is written again without it. */
  async function writePart(
    { items, bytes }: Part<Item>,
    part: number
  ): Promise<string> {
    const suffix = parts.length > 1 ? `-part-${part}-of-${parts.length}` : ""
    const out = await deliver(
      `${stem}-${dayOf(now, system.timeZone())}${suffix}.zip`,
      bytes
    )
    const expected = sizes.size
    try {
      await writeZip(inputsOf(items, part), now, out, advance)
      if (sizes.size === expected) {
        await out.close()
        return out.name
      }
    } catch (error) {
      await out.discard().catch(report)
      throw error
    }
    await out.discard()
    return writePart({ items, bytes }, part)
  }

  const names: string[] = []
  try {
    for (const [at, part] of parts.entries())
      names.push(await writePart(part, at + 1))
  } finally {
    await media.remember().catch(report)
  }

  const missing: string[] = []
  const counts = countEntries(entries)
  for (const { record } of entries) {
    for (const [at, name] of filesOf(record).entries()) {
      if (sizes.has(name)) continue
      missing.push(titleOf(record))
      counts[at < record.photos.length ? "photos" : "receipts"] -= 1
    }
  }
  return { counts, names, missing, unreadable }
}
