import type { BackupData } from "@sneakers/contract/backup"
import {
  type Refuse,
  type FaultKind,
  checkData,
  checkManifest,
} from "@sneakers/contract/backup-check"
import { digest } from "./digest"
import { Refusal } from "./refusal"

export type SnapshotContent = {
  /** JSON as it was sent, so fields that a newer app adds come back too. */
  manifest: string
  data: string
  /** Of the data alone: a manifest has a new date every time. */
  digest: string
  hashes: string[]
  pairs: number
  wishes: number
}

function refuse(cause: string): never {
  throw new Refusal("invalid", `This backup could not be restored: ${cause}.`)
}

const refuseFault: Refuse = (kind, { list, position, field }) => {
  const badField = `record ${position} of ${list} has a bad ${field}`
  const badOwner = "its photos and receipts do not match their owners"
  const causes: Record<FaultKind, string> = {
    newer: "its format is newer than this server knows",
    manifest: "its manifest is damaged",
    noList: `it has no list of ${list}`,
    count: `its manifest miscounts the ${list}`,
    twice: `two of its ${list} share an id`,
    field: badField,
    link: badField,
    reference: badOwner,
    orphan: badOwner,
  }
  return refuse(causes[kind])
}

/** Accepts only what the app can restore. */
export function readSnapshot(
  manifest: unknown,
  lists: Record<string, unknown>
): SnapshotContent {
  const steps = checkData(
    checkManifest(manifest, refuseFault),
    lists,
    refuseFault
  )
  let step = steps.next()
  while (!step.done) step = steps.next()
  const checked = step.value
  const data = JSON.stringify(lists)
  return {
    manifest: JSON.stringify(manifest),
    data,
    digest: digest(data),
    hashes: hashesOf(checked),
    pairs: checked.pairs.length,
    wishes: checked.wishItems.length,
  }
}

/** The app looks a file's hash up by its path, and downloads it by that exact text. */
function hashesOf({ photos, receipts }: BackupData): string[] {
  const byPath = new Map<string, string>()
  for (const { filePath, sha256 } of [...photos, ...receipts]) {
    if (!sha256 || sha256 !== sha256.toLowerCase()) {
      refuse("a file has no lower-case hash")
    }
    if ((byPath.get(filePath) ?? sha256) !== sha256) {
      refuse("two different files share a name")
    }
    byPath.set(filePath, sha256)
  }
  return [...new Set(byPath.values())]
}
