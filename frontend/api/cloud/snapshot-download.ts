import type { SnapshotDownload } from "@sneakers/contract/api"
import type { Arrival } from "@/types/transfer/backup"
import { readManifest, readRecords } from "../backup/backup-reader"
import type { BackendClient } from "./backend-client"

/** The latest snapshot, checked as a backup file is. Media is fetched when it is read. */
export async function downloadSnapshot(
  client: BackendClient
): Promise<{ id: string; arrivals: Arrival[] }> {
  const { id, manifest, data, sizes } = await client.json<SnapshotDownload>(
    "GET /backup/snapshot"
  )
  const entries = await readRecords(readManifest(manifest), data)
  const hashes = new Map(
    [...data.photos, ...data.receipts].map(({ filePath, sha256 }) => [
      filePath,
      sha256,
    ])
  )
  const fetch = (path: string) => client.download(hashes.get(path) ?? "")
  const source = {
    size: (path: string) => sizes[hashes.get(path) ?? ""] ?? 0,
    // One dropped request should not cost a long restore.
    read: (path: string) => fetch(path).catch(() => fetch(path)),
  }
  return { id, arrivals: entries.map((entry) => ({ entry, source })) }
}
