import type {
  BackupState,
  MissingMedia,
  SnapshotUpload,
} from "@sneakers/contract/api"
import { mediaFile } from "@/database/media-repository"
import type { Entry } from "@/types/entry"
import { toBackupData, manifestOf } from "@/domain/backup/to-backup"
import type { StoredFile } from "@/types/media"
import { batches, groupBy } from "@/utils/lists"
import { storedFilesOf, titleOf } from "@/domain/entries"
import { kindOf } from "@/utils/outcome"
import { advancer } from "../backup/task"
import type { Wiring } from "../wiring"
import { hasStatus, type BackendClient } from "./backend-client"
import type { Consent } from "./backup-check"
import type { CloudTask } from "./cloud-jobs"
import { sideBySide } from "./side-by-side"

const HASHES_PER_CALL = 5000

/** Sends the media that the server lacks, then the records that name it. */
export async function uploadSnapshot(
  { device: { system }, database, appVersion }: Wiring,
  client: BackendClient,
  entries: readonly Entry[],
  consent: Consent,
  task: CloudTask
): Promise<{ state: BackupState; missing: string[] }> {
  const byHash = groupBy(
    entries.flatMap(({ record }) => storedFilesOf(record)),
    ({ sha256 }) => sha256
  )
  const lacking = new Set<string>()
  for (const hashes of batches([...byHash.keys()], HASHES_PER_CALL)) {
    const { missing } = await client.json<MissingMedia>(
      "POST /backup/media/missing",
      { hashes },
      task.signal
    )
    missing.forEach((hash) => lacking.add(hash))
  }

  const { upload: sendFile } = client.forMany()
  /** The server checks the hash, so a file is read here only to explain a failure. */
  async function isSent(stored: StoredFile): Promise<boolean> {
    try {
      await sendFile(stored.sha256, mediaFile(stored.file), task.signal)
      return true
    } catch (error) {
      const mayBeTheFile =
        kindOf(error) === "unanswered" || hasStatus(error, 400, 413)
      if (!mayBeTheFile || (await database.media.readSound(stored))) throw error
      return false
    }
  }

  const advance = advancer(task, lacking.size)
  await sideBySide([...lacking], async (hash) => {
    for (const stored of byHash.get(hash) ?? []) {
      if (!(await isSent(stored))) continue
      lacking.delete(hash)
      break
    }
    await advance(1)
  })

  const data = toBackupData(entries, ({ sha256 }) =>
    lacking.has(sha256) ? undefined : sha256
  )
  const upload: SnapshotUpload = {
    manifest: manifestOf(data, system.now(), appVersion),
    data,
    ...consent,
  }
  return {
    state: await client.json("PUT /backup/snapshot", upload, task.signal),
    missing: entries.flatMap(({ record }) =>
      storedFilesOf(record)
        .filter(({ sha256 }) => lacking.has(sha256))
        .map(() => titleOf(record))
    ),
  }
}
