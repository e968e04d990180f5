import type { SnapshotDownload } from "@sneakers/contract/api"
import { mediaFile } from "@/database/media-repository"
import { readManifest, readRecords } from "@/domain/backup/from-backup"
import type { Entry } from "@/types/entry"
import type { StoredFile } from "@/types/media"
import type { Task } from "@/types/transfer/backup"
import { unlessAborted } from "@/utils/async/abort"
import { storedFilesOf, titleOf } from "@/domain/entries"
import { extensionOf, fileTypeOf } from "@/utils/files/file-type"
import { orRefuse, kindOf } from "@/utils/outcome"
import { sum } from "@/utils/lists"
import { recordBytes, withCopies } from "../backup/import-plan"
import { advancer } from "../backup/task"
import { checkSpace } from "../free-space"
import type { Wiring } from "../wiring"
import { hasStatus, type BackendClient } from "./backend-client"
import { sideBySide } from "./side-by-side"

const RETRY_WAITS_MS = [500, 1000, 2000, 4000]
/** From a call's first failure, so a second stall ends it. */
const RETRY_FOR_MS = 10_000

export type RestoreTask = Task & { signal: AbortSignal; onRetry(): void }

type Snapshot = Pick<SnapshotDownload, "id" | "sizes"> & { entries: Entry[] }

function mayPass(error: unknown, isRetry: boolean): boolean {
  const kind = kindOf(error)
  // Offline after a dropped call, the phone may be changing networks.
  if (kind === "offline") return isRetry
  if (kind === "unanswered" || kind === "garbled") return true
  return hasStatus(error, 429, 500, 502, 503, 504)
}

export async function withRetries<T>(
  task: RestoreTask,
  call: () => Promise<T>
): Promise<T> {
  let lastStart: number | undefined
  for (const wait of RETRY_WAITS_MS) {
    try {
      return await call()
    } catch (error) {
      if (!mayPass(error, lastStart !== undefined)) throw error
      lastStart ??= Date.now() + RETRY_FOR_MS
      if (Date.now() + wait > lastStart) throw error
    }
    task.onRetry()
    await unlessAborted(
      task.signal,
      () => new Promise((resolve) => setTimeout(resolve, wait))
    )
  }
  return call()
}

/** A snapshot's records, checked as a backup file's are. Without an id, the latest's. */
export async function downloadRecords(
  client: BackendClient,
  snapshotId: string | undefined,
  task: RestoreTask
): Promise<Snapshot> {
  const path = snapshotId ? `snapshots/${snapshotId}` : "snapshot"
  const { id, manifest, data, sizes } = await withRetries(task, () =>
    client.json<SnapshotDownload>(`GET /backup/${path}`, undefined, task.signal)
  )
  return { id, sizes, entries: await readRecords(readManifest(manifest), data) }
}

/** Null when the server says that it has lost the file. */
async function downloadFile(
  client: BackendClient,
  sha256: string,
  signal: AbortSignal
): Promise<Uint8Array | null> {
  try {
    return await client.download(sha256, signal)
  } catch (error) {
    if (!hasStatus(error, 401, 404)) throw error
    // A download drops a refusal's body, which tells the server's from a gateway's.
    const answer = await client
      .json(`GET /backup/media/${sha256}`, undefined, signal)
      .catch((refusal: unknown) => refusal)
    if (hasStatus(answer, 404)) return null
    throw answer ?? error
  }
}

/** Names that are the same on every try. Records never share a file, so copies are numbered. */
function stemsFor(
  files: readonly StoredFile[],
  prefix: string
): (stored: StoredFile) => string {
  const copies = new Map<string, number>()
  const stems = new Map<StoredFile, string>()
  for (const stored of files) {
    const start = prefix + stored.sha256.slice(0, 20)
    const copy = (copies.get(start) ?? 0) + 1
    copies.set(start, copy)
    stems.set(stored, `${start}-${copy}`)
  }
  return (stored) => stems.get(stored) as string
}

/**
 * Fetches the snapshot's files into the media folder, under names that begin with
 * `prefix`, and gives the records that name them. A sound one that is there stays.
 */
export async function downloadMedia(
  { device: { files }, database: { media } }: Wiring,
  client: BackendClient,
  snapshot: Snapshot,
  prefix: string,
  task: RestoreTask
): Promise<{ entries: Entry[]; missing: string[] }> {
  const wanted = snapshot.entries.flatMap(({ record }) => storedFilesOf(record))
  const stemOf = stemsFor(wanted, prefix)
  const sizeOf = ({ sha256 }: StoredFile) => snapshot.sizes[sha256] ?? 0
  const here = new Map(
    (await files.list("media")).map((name) => [name.split(".")[0], name])
  )
  const lacking = wanted.filter((stored) => !here.has(stemOf(stored)))
  orRefuse(
    await checkSpace(
      files,
      sum(lacking, sizeOf) + recordBytes(snapshot.entries)
    )
  )

  const forFiles = client.forMany()
  async function fetch(stored: StoredFile) {
    const { sha256 } = stored
    const name = here.get(stemOf(stored))
    const kept = name ? await media.readSound({ file: name, sha256 }) : null
    const bytes =
      kept ??
      (await withRetries(task, () =>
        downloadFile(forFiles, sha256, task.signal)
      ))
    if (!bytes) return null
    const type = fileTypeOf(bytes)
    const file = `${stemOf(stored)}.${extensionOf(type)}`
    if (!kept) await files.write(mediaFile(file), bytes)
    return { file, type }
  }

  const advance = advancer(task, sum(wanted, sizeOf))
  const copies = new Map<StoredFile, Awaited<ReturnType<typeof fetch>>>()
  await sideBySide(wanted, async (stored) => {
    copies.set(stored, await fetch(stored))
    await advance(sizeOf(stored))
  })

  const entries: Entry[] = []
  const missing: string[] = []
  for (const entry of snapshot.entries) {
    const fetched = await withCopies(entry, async (stored) => {
      const copy = copies.get(stored) ?? null
      if (!copy) missing.push(titleOf(entry.record))
      return copy
    })
    entries.push(fetched)
  }
  await advance(0)
  return { entries, missing }
}
