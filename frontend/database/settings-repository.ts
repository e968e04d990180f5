import type { PickNote } from "@/types/intake"
import type { ExportLog } from "@/types/transfer/backup"
import type { Sort, Layout } from "@/types/collection/browse"
import type {
  Account,
  BackedUpRecords,
  BackupLog,
} from "@/types/transfer/cloud"
import type { KeyValueStore } from "@/types/device"
import type { CachedEntitlement } from "@/types/plan"
import type { RestoreNote } from "@/types/transfer/restore"
import type { SheetMemory } from "@/types/transfer/spreadsheet"
import type { Shoot } from "@/types/transfer/waiting"
import { parseJson } from "@/utils/json"

type Settings = {
  sort: Sort | null
  layout: Layout
  dropZone: string
  account: Account
  cloudLog: BackupLog
  cloudRoll: BackedUpRecords
  installationId: string
  exportLog: ExportLog
  importing: true
  spreadsheets: SheetMemory[]
  /** Picks under way on pairs' pages, by pair id. */
  pairPicks: Record<string, PickNote>
  shoots: Shoot[]
  /** The picker is open for photos to sort. */
  sortingPick: true
  /** The original that is being decoded, and how often that was begun. */
  preparing: { source: string; tries: number }
  restoring: RestoreNote
  entitlement: CachedEntitlement
  /** When the store put a purchase on hold. */
  pendingSince: string
}

/** Small values, one key each. None of them is part of a backup. */
export type SettingsRepository = {
  read<Name extends keyof Settings>(name: Name): Promise<Settings[Name] | null>
  /** Null removes the setting, which works on a full device too. */
  write<Name extends keyof Settings>(
    name: Name,
    value: Settings[Name] | null
  ): Promise<void>
}

export function createSettingsRepository(
  keyValue: KeyValueStore
): SettingsRepository {
  return {
    read: async <Name extends keyof Settings>(name: Name) =>
      (parseJson(await keyValue.getItem(`setting/${name}`)) ?? null) as
        Settings[Name] | null,
    write: (name, value) =>
      value === null
        ? keyValue.multiRemove([`setting/${name}`])
        : keyValue.setItem(`setting/${name}`, JSON.stringify(value)),
  }
}
