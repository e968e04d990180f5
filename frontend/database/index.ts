import type { Device } from "@/types/device"
import { createChecksumCache, type ChecksumCache } from "./checksum-cache"
import { createDraftRepository, type DraftRepository } from "./draft-repository"
import {
  createLeftoverRepository,
  type LeftoverRepository,
} from "./leftover-repository"
import { createMediaRepository, type MediaRepository } from "./media-repository"
import { type Migration, MIGRATIONS } from "./migrations"
import {
  createRecordRepository,
  type RecordRepository,
} from "./records/record-repository"
import {
  createSettingsRepository,
  type SettingsRepository,
} from "./settings-repository"
import {
  type WaitingRepository,
  createWaitingRepository,
} from "./waiting-repository"

export type Database = {
  records: RecordRepository
  media: MediaRepository
  checksums: ChecksumCache
  drafts: DraftRepository
  leftovers: LeftoverRepository
  settings: SettingsRepository
  waiting: WaitingRepository
}

export function createDatabase(
  device: Device,
  migrations: readonly Migration[] = MIGRATIONS
): Database {
  const { keyValue, files, crypto } = device
  const records = createRecordRepository(keyValue, files, migrations)
  const drafts = createDraftRepository(keyValue, files)
  const settings = createSettingsRepository(keyValue)
  return {
    records,
    drafts,
    media: createMediaRepository(files, crypto),
    checksums: createChecksumCache(files, crypto),
    leftovers: createLeftoverRepository(device, records, drafts, migrations),
    settings,
    waiting: createWaitingRepository(device, settings),
  }
}
