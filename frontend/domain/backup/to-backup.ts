import type { BackupData, Manifest } from "@sneakers/contract/backup"
import { BACKUP_FORMAT_VERSION } from "@sneakers/contract/values"
import type { Counts } from "@/types/transfer/backup"
import type { Entry } from "@/types/entry"
import type { StoredFile } from "@/types/media"

export function backupPath(file: string): string {
  return `media/${file}`
}

/** `hashOf` gives undefined for a missing file, whose reference is left out. */
export function toBackupData(
  entries: readonly Entry[],
  hashOf: (stored: StoredFile) => string | undefined
): BackupData {
  const data: BackupData = {
    pairs: [],
    wishItems: [],
    photos: [],
    receipts: [],
  }

  function present<T extends StoredFile>(list: readonly T[]) {
    return list.flatMap((stored) => {
      const sha256 = hashOf(stored)
      const { file, ...rest } = stored
      return sha256 ? { ...rest, filePath: backupPath(file), sha256 } : []
    })
  }

  for (const entry of entries) {
    const ownerId = entry.record.id
    const photoIds = present(entry.record.photos).map((photo, order) => {
      data.photos.push({ ...photo, ownerType: entry.kind, ownerId, order })
      return photo.id
    })
    if (entry.kind === "wish") {
      const { photos: _photos, ...wish } = entry.record
      data.wishItems.push({ ...wish, photoIds })
      continue
    }
    const { photos: _photos, receipts, ...pair } = entry.record
    const receiptIds = present(receipts).map((receipt) => {
      data.receipts.push({ ...receipt, pairId: ownerId })
      return receipt.id
    })
    data.pairs.push({ ...pair, photoIds, receiptIds })
  }
  return data
}

export function countEntries(entries: readonly Entry[]): Counts {
  const counts = { pairs: 0, wishes: 0, photos: 0, receipts: 0 }
  for (const entry of entries) {
    counts[entry.kind === "pair" ? "pairs" : "wishes"] += 1
    counts.photos += entry.record.photos.length
    if (entry.kind === "pair") counts.receipts += entry.record.receipts.length
  }
  return counts
}

export function manifestOf(
  data: BackupData,
  now: Date,
  appVersion: string
): Manifest {
  const { pairs, wishItems, photos, receipts } = data
  return {
    formatVersion: BACKUP_FORMAT_VERSION,
    createdAt: now.toISOString(),
    appVersion,
    counts: {
      pairs: pairs.length,
      wishItems: wishItems.length,
      photos: photos.length,
      receipts: receipts.length,
    },
  }
}
