import type {
  BackupState,
  MissingMedia,
  SnapshotUpload,
} from "@sneakers/contract/api"
import { mediaFile } from "@/database/media-repository"
import type { Task } from "@/types/transfer/backup"
import type { Entry } from "@/types/entry"
import { utf8Length } from "@/utils/backup/parts"
import { toBackupData } from "@/utils/backup/to-backup"
import { batches } from "@/utils/batches"
import { storedFilesOf, titleOf } from "@/utils/entries"
import { manifestOf } from "../backup/export-service"
import { advancer } from "../backup/task"
import type { Wiring } from "../wiring"
import type { BackendClient } from "./backend-client"

const HASHES_PER_CALL = 5000

/** The usual 10 seconds, and time for the records at 50 KB a second. */
export function timeoutFor(bytes: number): number {
  return 10_000 + Math.round(bytes / 50)
}

/** Sends the media that the server lacks, then the records that name it. */
export async function uploadSnapshot(
  { device: { system }, database, appVersion }: Wiring,
  client: BackendClient,
  entries: readonly Entry[],
  consent: Pick<SnapshotUpload, "restored" | "overwrite">,
  task: Task
): Promise<{ state: BackupState; missing: string[] }> {
  const names = new Map<string, string[]>()
  for (const { sha256, file } of entries.flatMap(({ record }) =>
    storedFilesOf(record)
  )) {
    names.set(sha256, [...(names.get(sha256) ?? []), file])
  }
  const lacking = new Set<string>()
  for (const hashes of batches([...names.keys()], HASHES_PER_CALL)) {
    const { missing } = await client.json<MissingMedia>(
      "POST /backup/media/missing",
      { hashes }
    )
    missing.forEach((hash) => lacking.add(hash))
  }

  const advance = advancer(task, lacking.size)
  for (const hash of [...lacking]) {
    for (const file of names.get(hash) ?? []) {
      if (!(await database.media.readSound({ file, sha256: hash }))) continue
      await client.upload(`PUT /backup/media/${hash}`, mediaFile(file))
      lacking.delete(hash)
      break
    }
    await advance(1)
  }

  const data = toBackupData(entries, ({ sha256 }) =>
    lacking.has(sha256) ? undefined : sha256
  )
  const upload: SnapshotUpload = {
    manifest: manifestOf(data, system.now(), appVersion),
    data,
    ...consent,
  }
  return {
    state: await client.json(
      "PUT /backup/snapshot",
      upload,
      timeoutFor(utf8Length(data))
    ),
    missing: entries.flatMap(({ record }) =>
      storedFilesOf(record)
        .filter(({ sha256 }) => lacking.has(sha256))
        .map(() => titleOf(record))
    ),
  }
}
