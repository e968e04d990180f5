import type {
  BackupState,
  Body,
  SnapshotList,
  SnapshotUpload,
} from "@sneakers/contract/api"
import { BACKUP_LIMITS, MEGABYTE } from "@sneakers/contract/limits"
import { needsConsent } from "@sneakers/contract/overwrite"
import { requireDesignated, type Account } from "../../domain/account"
import { Refusal } from "../../domain/refusal"
import { outdated } from "../../domain/retention"
import { readSnapshot } from "../../domain/snapshot"
import type { Context } from "../context"
import type { Tables } from "../ports/database"

type Upload = Pick<SnapshotUpload, "restored" | "overwrite"> & {
  installationId: string
  manifest: unknown
  data: Record<string, unknown>
}

export type SnapshotService = {
  state(account: Account): Promise<BackupState>
  designate(account: Account, device: Body<"designate">): Promise<BackupState>
  save(account: Account, upload: Upload): Promise<BackupState>
  list(account: Account): Promise<SnapshotList>
  /** A `SnapshotDownload` as JSON, put together without parsing the records. */
  download(account: Account, snapshotId?: string): Promise<string>
}

export function snapshotTooLarge(): Refusal {
  return new Refusal(
    "tooLarge",
    `A cloud backup holds at most ${BACKUP_LIMITS.dataBytes / MEGABYTE} MB of text. Export a backup file instead.`
  )
}

async function stateOf(
  { snapshots }: Tables,
  { id, device }: Account
): Promise<BackupState> {
  return { device, snapshot: (await snapshots.list(id))[0]?.info ?? null }
}

export async function pruneSnapshots(
  { snapshots }: Tables,
  accountId: string,
  now: Date
): Promise<void> {
  await snapshots.remove(outdated(await snapshots.list(accountId), now))
}

export function createSnapshotService({
  database,
  now,
}: Context): SnapshotService {
  return {
    state: (account) => stateOf(database, account),

    async designate(account, { installationId, name }) {
      const device = { installationId, name, designatedAt: now().toISOString() }
      await database.accounts.change(account.id, { device })
      return stateOf(database, { ...account, device })
    },

    async save({ id }, upload) {
      const { installationId } = upload
      const content = readSnapshot(upload.manifest, upload.data)
      const recordBytes = Buffer.byteLength(content.data)
      if (recordBytes > BACKUP_LIMITS.dataBytes) throw snapshotTooLarge()

      return database.withAccount(id, async (tables, account) => {
        requireDesignated(account, installationId)
        const [latest] = await tables.snapshots.list(id)
        const isEmpty = content.pairs + content.wishes === 0
        if (needsConsent(latest?.info ?? null, { ...upload, isEmpty })) {
          throw new Refusal(
            "needsConsent",
            "This would replace your cloud backup. Restore it first, or confirm that you want to replace it."
          )
        }

        const files = await tables.media.find(id, content.hashes)
        if (
          files.length < content.hashes.length ||
          files.some(({ isDamaged }) => isDamaged)
        ) {
          throw new Refusal(
            "mediaMissing",
            "Some photos or receipts have not been uploaded. Back up again."
          )
        }

        const stamp = { installationId, savedAt: now() }
        if (latest?.digest === content.digest) {
          await tables.snapshots.restamp(latest.info.id, stamp)
          return stateOf(tables, account)
        }

        const bytes = files.reduce((sum, file) => sum + file.bytes, recordBytes)
        const snapshot = { ...content, ...stamp, bytes }
        await tables.snapshots.add(id, snapshot)
        await pruneSnapshots(tables, id, now())
        return stateOf(tables, account)
      })
    },

    async list({ id }) {
      const kept = await database.snapshots.list(id)
      return { snapshots: kept.map(({ info }) => info) }
    },

    async download(account, snapshotId) {
      const snapshot = await database.snapshots.content(account.id, snapshotId)
      if (!snapshot) {
        throw new Refusal(
          "notFound",
          snapshotId
            ? "That backup is no longer kept. Choose another."
            : "There is no cloud backup yet."
        )
      }
      const { id, manifest, data, hashes } = snapshot
      const held = await database.media.find(account.id, hashes)
      const sizes = JSON.stringify(
        Object.fromEntries(held.map(({ sha256, bytes }) => [sha256, bytes]))
      )
      return `{"id":"${id}","manifest":${manifest},"data":${data},"sizes":${sizes}}`
    },
  }
}
