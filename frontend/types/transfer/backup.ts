import type { Entry } from "../entry"
import type { Problem } from "../outcome"

export type Counts = {
  pairs: number
  wishes: number
  photos: number
  receipts: number
}

/** Where a backup's media comes from: a zip, or the cloud. */
export type MediaSource = {
  size(path: string): number
  read(path: string): Promise<Uint8Array>
}

/** A record from a backup. Its files still have the names that they have there. */
export type Arrival = { entry: Entry; source: MediaSource }

/** A long job's link to its screen. */
export type Task = {
  onProgress(done: number, total: number): void
  isCancelled(): boolean
}

export type ImportMode = "merge" | "replace"
export type ImportSummary = Counts & {
  skipped: number
  /** Records on the device that stayed. */
  kept: number
  /** Missing or damaged files of those records that were put back. */
  returned: number
}

export type LeftoverCounts = { records: number; files: number; bytes: number }

export type BackupPreview = {
  counts: Counts
  createdAt: string
  /** How many of its records are in the collection already. */
  known: number
  /** The numbers of the parts that were not chosen. */
  missingParts: number[]
}

export type ExportSummary = {
  destination: "share" | "folder"
  counts: Counts
  names: string[]
  /** The titles of records that lack a file, once for each file. */
  missing: string[]
  /** The titles of records that cannot be read, with "" for one whose name is lost too. */
  unreadable: string[]
}

/** What the backup panel shows. One transfer runs at a time. */
export type Transfer =
  | { step: "idle" }
  | {
      step: "exporting" | "checking" | "importing"
      done: number
      total: number
    }
  | { step: "exported"; summary: ExportSummary }
  | { step: "preview"; preview: BackupPreview; problem?: Problem }
  | { step: "imported"; mode: ImportMode; summary: ImportSummary }
  /** An import that the user cancelled, or that the app's closing cut off. */
  | { step: "cancelled" | "interrupted" }
  | { step: "failed"; job: "export" | "import"; problem: Problem }

export type ExportLog = {
  lastExportAt?: string
  /** When the oldest change that no export holds was made, or its reminder dismissed. */
  changedSince?: string
}
