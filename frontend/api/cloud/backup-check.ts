import type {
  SnapshotDownload,
  SnapshotInfo,
  SnapshotUpload,
} from "@sneakers/contract/api"
import { needsConsent } from "@sneakers/contract/overwrite"
import { slotOf } from "@/database/records/record-keys"
import type { Entry } from "@/types/entry"
import type { BackupPause } from "@/types/transfer/cloud"
import {
  areSameRecords,
  countBackedUp,
  dropsMost,
} from "@/domain/cloud/cloud-loss"
import { readRecords } from "@/domain/backup/from-backup"
import { toBackupData } from "@/domain/backup/to-backup"
import type { Wiring } from "../wiring"
import type { BackendClient } from "./backend-client"

export type Consent = Pick<SnapshotUpload, "restored" | "overwrite">

type Verdict =
  | { consent: Consent; pause?: undefined }
  | { consent?: undefined; pause: BackupPause }

/**
 * On what ground `entries` may replace `snapshot`, or why the user must choose.
 * `overwrite` is the snapshot that the user has agreed to replace.
 */
export async function consentOrPause(
  { database, stores }: Wiring,
  client: BackendClient,
  snapshot: SnapshotInfo | null,
  entries: readonly Entry[],
  overwrite?: string
): Promise<Verdict> {
  if (!snapshot || snapshot.id === overwrite) return { consent: { overwrite } }
  const stored = await database.settings.read("cloudRoll").catch(() => null)
  const known = stored?.snapshotId === snapshot.id ? stored : null
  const restored = known?.snapshotId
  const unreadable = countBackedUp(
    known,
    await unreadableSlots(database, entries)
  )
  const { installationId } = stores.account.getState()
  const upload = { installationId, isEmpty: entries.length === 0, restored }
  const isSafe =
    unreadable === 0 &&
    !needsConsent(snapshot, upload) &&
    !dropsMost(snapshot, known, entries)
  if (isSafe) return { consent: { restored } }

  // Holding the very same records is as good as having restored them.
  const isSame =
    snapshot.pairs + snapshot.wishes === entries.length &&
    (await holdsExactly(client, snapshot.id, entries))
  return isSame
    ? { consent: { restored: snapshot.id } }
    : { pause: { snapshot, unreadable } }
}

/** Those that a recovery has set aside count too. A slot ends with its record's id. */
async function unreadableSlots(
  { leftovers }: Wiring["database"],
  entries: readonly Entry[]
): Promise<string[]> {
  const slots = new Set(
    (await leftovers.list([])).flatMap(({ record }) =>
      record && !record.entry ? record.slot : []
    )
  )
  for (const entry of entries) slots.delete(slotOf(entry))
  return [...slots]
}

async function holdsExactly(
  client: BackendClient,
  snapshotId: string,
  entries: readonly Entry[]
): Promise<boolean> {
  const { manifest, data } = await client.json<SnapshotDownload>(
    `GET /backup/snapshots/${snapshotId}`
  )
  return areSameRecords(
    await readRecords(
      { counts: {} },
      toBackupData(entries, ({ sha256 }) => sha256)
    ),
    await readRecords(manifest, data).catch(() => [])
  )
}
