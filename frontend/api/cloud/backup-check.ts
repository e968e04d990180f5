import type {
  SnapshotDownload,
  SnapshotInfo,
  SnapshotUpload,
} from "@sneakers/contract/api"
import { needsConsent } from "@sneakers/contract/overwrite"
import type { Entry } from "@/types/entry"
import { areSameRecords, losesTooMuch } from "@/utils/backup/cloud-loss"
import { readBackupData } from "@/utils/backup/from-backup"
import { toBackupData } from "@/utils/backup/to-backup"
import type { Wiring } from "../wiring"
import type { BackendClient } from "./backend-client"

type Consent = Pick<SnapshotUpload, "restored" | "overwrite">

type Planned = {
  entries: readonly Entry[]
  unreadable: number
  /** The snapshot that the user has agreed to replace. */
  overwrite?: string
}

/** On what ground a backup may replace `snapshot`. Null when the user must choose. */
export async function consentFor(
  { database, stores }: Wiring,
  client: BackendClient,
  snapshot: SnapshotInfo | null,
  { entries, unreadable, overwrite }: Planned
): Promise<Consent | null> {
  if (!snapshot || snapshot.id === overwrite) return { overwrite }
  const stored = await database.settings.read("cloudRoll").catch(() => null)
  const known = stored?.snapshotId === snapshot.id ? stored : null
  const restored = known?.snapshotId
  const { installationId } = stores.account.getState()
  const upload = { installationId, isEmpty: entries.length === 0, restored }
  const isSafe =
    !needsConsent(snapshot, upload) &&
    !losesTooMuch(snapshot, known, entries, unreadable)
  if (isSafe) return { restored }

  // Holding the very same records is as good as having restored them.
  if (snapshot.pairs + snapshot.wishes !== entries.length) return null
  const { id, data } = await client.json<SnapshotDownload>(
    "GET /backup/snapshot"
  )
  const ours = await readBackupData(
    toBackupData(entries, (file) => file.sha256)
  )
  const theirs = await readBackupData(data).catch(() => [])
  return areSameRecords(ours, theirs) ? { restored: id } : null
}
