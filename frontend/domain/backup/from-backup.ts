import type { BackupData, Manifest } from "@sneakers/contract/backup"
import {
  type Refuse,
  checkManifest,
  checkData,
} from "@sneakers/contract/backup-check"
import {
  PAIR_FIELDS,
  WISH_FIELDS,
  type FieldTable,
  type Details,
} from "@sneakers/contract/fields"
import type { Entry } from "@/types/entry"
import type { Photo, Receipt, StoredFile } from "@/types/media"
import { pairEntry, wishEntry } from "../entries"
import { minorDigits } from "../money/currency"
import { Refusal } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import { tidyTags } from "../tags/tags"
import { badBackup } from "./bad-backup"

const refuse: Refuse = (kind, values) => {
  throw kind === "newer" ? new Refusal("backup.newer") : badBackup(kind, values)
}

export function readManifest(json: unknown): Manifest {
  return checkManifest(json, refuse)
}

/**
 * The records of a parsed `data.json`, with every field and reference checked.
 * Files keep their `filePath` as their name, and "" stands for an unknown hash.
 */
export async function readRecords(
  manifest: Pick<Manifest, "counts">,
  json: unknown
): Promise<Entry[]> {
  const pace = createPace()
  const steps = checkData(manifest, json, refuse)
  let step = steps.next()
  for (; !step.done; step = steps.next()) await pace()
  const data = step.value

  const photosOf = lookUp(
    data.photos,
    ({ ownerType: _type, ownerId: _owner, order: _order, ...photo }) =>
      storedFile<Photo>(photo)
  )
  const receiptsOf = lookUp(data.receipts, ({ pairId: _pair, ...receipt }) => ({
    ...storedFile<Receipt>(receipt),
    addedAt: instant(receipt.addedAt),
  }))
  return [
    ...data.pairs.map(({ photoIds, receiptIds, ...pair }) =>
      pairEntry({
        ...storedRecord(PAIR_FIELDS, pair),
        photos: photosOf(photoIds),
        receipts: receiptsOf(receiptIds),
      })
    ),
    ...data.wishItems.map(({ photoIds, ...wish }) =>
      wishEntry({
        ...storedRecord(WISH_FIELDS, wish),
        photos: photosOf(photoIds),
      })
    ),
  ]
}

function lookUp<Sent, Stored extends StoredFile>(
  files: readonly Sent[],
  read: (file: Sent) => Stored
): (ids: readonly string[]) => Stored[] {
  const byId = new Map(files.map(read).map((file) => [file.id, file]))
  return (ids) => ids.flatMap((id) => byId.get(id.toLowerCase()) ?? [])
}

function storedFile<Stored extends StoredFile>({
  id,
  filePath,
  sha256,
  ...rest
}: Pick<BackupData["receipts"][number], "id" | "filePath" | "sha256">): Stored {
  return {
    id: id.toLowerCase(),
    file: filePath,
    sha256: sha256?.toLowerCase() ?? "",
    ...Object.fromEntries(
      Object.entries(rest).filter(([, value]) => value != null)
    ),
  } as Stored
}

type Identity = Record<"id" | "createdAt" | "updatedAt", string>

type SentFields = { currency?: string | null } & Record<string, unknown>

function storedRecord<Table extends FieldTable>(
  table: Table,
  sent: Identity & SentFields
): Identity & Details<Table> {
  return {
    id: sent.id.toLowerCase(),
    ...storedFields(table, sent),
    createdAt: instant(sent.createdAt),
    updatedAt: instant(sent.updatedAt),
  } as Identity & Details<Table>
}

function storedFields(table: FieldTable, sent: SentFields): object {
  const record: Record<string, unknown> = {}
  const currency = sent.currency?.toUpperCase()
  for (const name in table) {
    const value = sent[name]
    const field = table[name]
    if (value == null || !field) continue
    const { type } = field
    if (type === "currency") record[name] = currency
    else if (type === "instant") record[name] = instant(String(value))
    else if (type === "price" && typeof value === "number")
      record[name] = amount(value, currency)
    else if (type === "tags") record[name] = tidyTags(value as string[])
    else if (type === "days")
      record[name] = [...new Set(value as string[])].sort()
    else if (type === "group")
      record[name] = storedFields(field.fields, value as SentFields)
    else record[name] = value
  }
  return record
}

function instant(text: string): string {
  return new Date(text).toISOString()
}

/** A JSON number carries float noise, so it is read to six places. */
function amount(
  price: number,
  currency: string | undefined
): string | undefined {
  const digits = currency ? minorDigits(currency) : 2
  const [whole, fraction = ""] = price.toFixed(6).split(".")
  const decimals = fraction.replace(/0+$/, "").padEnd(digits, "0")
  return decimals ? `${whole}.${decimals}` : whole
}
