import type {
  BackupState,
  MissingMedia,
  SnapshotUpload,
} from "@sneakers/contract/api"
import { mediaFile } from "@/database/media-repository"
import type { Task } from "@/types/transfer/backup"
import type { Entry } from "@/types/entry"
import { toBackupData } from "@/domain/backup/to-backup"
import { batches } from "@/utils/lists"
import { filesOf, storedFilesOf, titleOf } from "@/domain/entries"
import { manifestOf } from "../backup/export-service"
import { advancer } from "../backup/task"
import type { ReleaseService } from "../media/release-service"
import type { Wiring } from "../wiring"
import type { BackendClient } from "./backend-client"

const HASHES_PER_CALL = 5000

type Consent = Pick<SnapshotUpload, "restored" | "overwrite">
/** Its signal stops the call that is under way. */
type Job = Task & { signal?: AbortSignal }
type Sent = { state: BackupState; missing: string[] }

/**
 * Sends the media that the server lacks, then the records that name it. It holds
 * their files, so a photo that is removed meanwhile does not count as lost.
 */
export function uploadSnapshot(
  wiring: Wiring & { files: ReleaseService },
  client: BackendClient,
  entries: readonly Entry[],
  consent: Consent,
  task: Job
): Promise<Sent> {
  const letGo = wiring.files.hold(() =>
    entries.flatMap(({ record }) => filesOf(record))
  )
  return send(wiring, client, entries, consent, task).finally(letGo)
}

async function send(
  { device: { system }, database, appVersion }: Wiring,
  client: BackendClient,
  entries: readonly Entry[],
  consent: Consent,
  task: Job
): Promise<Sent> {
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
      { hashes },
      task.signal
    )
    missing.forEach((hash) => lacking.add(hash))
  }

  const advance = advancer(task, lacking.size)
  for (const hash of [...lacking]) {
    for (const file of names.get(hash) ?? []) {
      if (!(await database.media.readSound({ file, sha256: hash }))) continue
      await client.upload(hash, mediaFile(file), task.signal)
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
    state: await client.json("PUT /backup/snapshot", upload, task.signal),
    missing: entries.flatMap(({ record }) =>
      storedFilesOf(record)
        .filter(({ sha256 }) => lacking.has(sha256))
        .map(() => titleOf(record))
    ),
  }
}
