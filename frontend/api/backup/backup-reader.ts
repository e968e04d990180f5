import type { Manifest } from "@sneakers/contract/backup"
import { createDensityCheck } from "@sneakers/contract/json-density"
import { BACKUP_LIMITS, MEGABYTE } from "@sneakers/contract/limits"
import { slotOf } from "@/database/records/record-keys"
import { badBackup } from "@/domain/backup/bad-backup"
import type { Arrival, MediaSource, Task } from "@/types/transfer/backup"
import type { Crypto, PickedFile } from "@/types/device"
import type { Entry } from "@/types/entry"
import { readManifest, readRecords } from "@/domain/backup/from-backup"
import { storedFilesOf } from "@/domain/entries"
import { isObject, parseJson } from "@/utils/json"
import { sum } from "@/utils/lists"
import { Refusal } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import { advancer } from "./task"
import { openZip, type ZipEntry, checkBackupSize } from "./zip-reader"

const MANIFEST_BYTES = MEGABYTE

export type CheckedBackup = {
  arrivals: Arrival[]
  createdAt: string
  missingParts: number[]
}

type Opened = {
  manifest: Manifest
  entries: Entry[]
  media(path: string): ZipEntry
}

/** Reads a backup, or its parts, to the last byte. It writes nothing, and throws a `Refusal`. */
export async function checkBackup(
  files: readonly PickedFile[],
  crypto: Crypto,
  task: Task
): Promise<CheckedBackup> {
  const parts: Opened[] = []
  for (const file of files) parts.push(await openPart(file))
  const missingParts = checkSet(parts)

  const wanted = parts.flatMap(({ entries, media }) => {
    const stored = entries.flatMap(({ record }) => storedFilesOf(record))
    const listed = stored.map((one) => ({
      stored: one,
      zipped: media(one.file),
    }))
    // Many records can name one entry, and each would get its own copy.
    checkBackupSize(sum(listed, ({ zipped }) => zipped.size))
    return listed
  })
  const total = sum(wanted, ({ zipped }) => zipped.size)
  const advance = advancer(task, total)
  for (const { stored, zipped } of wanted) {
    const hash = await crypto.sha256(
      await zipped.read({
        // The phone hashes natively, and a hash finds all that a CRC would.
        checkCrc: !stored.sha256,
        onChunk: ({ length }) => advance(length),
      })
    )
    if (hash !== (stored.sha256 ||= hash)) {
      throw badBackup("damaged", { path: stored.file })
    }
  }

  return {
    missingParts,
    createdAt: parts[0]?.manifest.createdAt ?? "",
    arrivals: parts.flatMap(({ entries, media }) => {
      const source: MediaSource = {
        size: (path) => media(path).size,
        // Its hash is compared again when it is stored, since the zip may have changed by then.
        read: (path) => media(path).read({ checkCrc: false }),
      }
      return entries.map((entry) => ({ entry, source }))
    }),
  }
}

async function openPart(file: PickedFile): Promise<Opened> {
  const zip = await openZip(file)
  // Zipping the unpacked folder again puts everything inside that folder.
  const manifests = [...zip.keys()].filter((name) =>
    /(^|\/)manifest\.json$/.test(name)
  )
  if (manifests.length > 1 && !zip.has("manifest.json")) {
    throw badBackup("several")
  }
  const root = zip.has("manifest.json")
    ? ""
    : (manifests[0] ?? "").slice(0, -"manifest.json".length)

  function find(path: string, limit: number): ZipEntry {
    const entry = zip.get(root + path)
    if (!entry) throw badBackup("missing", { path })
    if (entry.size > limit) {
      throw badBackup("tooLarge", {
        path,
        limit: limit / MEGABYTE,
      })
    }
    return entry
  }

  async function readJson(path: string, limit: number): Promise<unknown> {
    const isPlausible = createDensityCheck()
    const pace = createPace()
    const bytes = await find(path, limit).read({
      checkCrc: true,
      async onChunk(chunk) {
        if (!isPlausible(chunk)) {
          throw badBackup("tooDense", { path })
        }
        await pace()
      },
    })
    const json = parseJson(new TextDecoder().decode(bytes))
    if (!isObject(json)) throw badBackup("damaged", { path })
    return json
  }

  const manifest = readManifest(await readJson("manifest.json", MANIFEST_BYTES))
  const data = await readJson("data.json", BACKUP_LIMITS.dataBytes)
  return {
    manifest,
    entries: await readRecords(manifest, data),
    media: (path) => find(path, BACKUP_LIMITS.mediaBytes),
  }
}

/** The numbers of the parts that are not among these. */
function checkSet(parts: readonly Opened[]): number[] {
  const { setId, partCount } = parts[0]?.manifest ?? {}
  const numbers = new Set(parts.map(({ manifest }) => manifest.part ?? 1))
  const records = parts.flatMap(({ entries }) => entries)
  const ids = new Set(records.map(slotOf))
  if (
    numbers.size < parts.length ||
    ids.size < records.length ||
    parts.some(({ manifest }) => manifest.setId !== setId)
  ) {
    throw new Refusal("backup.mixed")
  }
  return Array.from({ length: partCount ?? 1 }, (_, at) => at + 1).filter(
    (part) => !numbers.has(part)
  )
}
