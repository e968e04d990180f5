import {
  type Manifest,
  manifestSchema,
  type BackupData,
  type ListName,
  LISTS,
  RECORDS,
} from "./backup"
import { PAIR_FIELDS } from "./fields"
import { BACKUP_FORMAT_VERSION } from "./values"

export type FaultKind =
  | "newer"
  | "manifest"
  | "noList"
  | "count"
  | "field"
  | "link"
  | "twice"
  | "reference"
  | "orphan"

/** Why a backup is refused. Each side has its own words for it. */
export type Refuse = (
  kind: FaultKind,
  values: Record<string, string | number>
) => never

/** Any JSON value may stand where an object belongs. */
type Loose = Record<string, unknown> | null | undefined

export function checkManifest(json: unknown, refuse: Refuse): Manifest {
  const version = (json as Loose)?.formatVersion
  if (typeof version === "number" && version > BACKUP_FORMAT_VERSION)
    refuse("newer", {})
  const { data, error } = manifestSchema.safeParse(json)
  const field = String(error?.issues[0]?.path[0] ?? "formatVersion")
  return data ?? refuse("manifest", { field })
}

/**
 * Checks every record, reference and count of a parsed `data.json`, and drops
 * unknown fields. It yields after each record, so that the app can draw.
 */
export function* checkData(
  { counts }: Pick<Manifest, "counts">,
  json: unknown,
  refuse: Refuse
): Generator<void, BackupData> {
  const lists: Partial<Record<ListName, unknown[]>> = {}
  for (const list of LISTS) {
    const records = (json as Loose)?.[list]
    if (!Array.isArray(records)) return refuse("noList", { list })
    const checked = new Map<string, unknown>()
    for (const record of records) {
      const { data, error } = RECORDS[list].safeParse(record)
      if (error) {
        const field = String(error.issues[0]?.path[0] ?? "id")
        const place = { list, position: checked.size + 1, name: nameOf(record) }
        return refuse(field === "links" ? "link" : "field", { ...place, field })
      }
      const id = data.id.toLowerCase()
      if (checked.has(id)) refuse("twice", { list })
      checked.set(id, data)
      yield
    }
    lists[list] = [...checked.values()]
  }
  const data = lists as BackupData
  checkOwners(data, refuse)
  for (const list of LISTS) {
    const found = data[list].length
    const promised = counts[list] ?? found
    if (promised !== found) refuse("count", { list, promised, found })
  }
  return data
}

function nameOf(record: Loose): string {
  const model = typeof record?.model === "string" && record.model.trim()
  return model ? ` (${model.slice(0, PAIR_FIELDS.model.limit)})` : ""
}

/** Each file is listed once, by the record that it names as its owner. */
function checkOwners(
  { pairs, wishItems, photos, receipts }: BackupData,
  refuse: Refuse
): void {
  const link = (...parts: string[]): string => parts.join().toLowerCase()
  const unclaimed = new Map<string, string>()
  for (const { ownerType, ownerId, id, filePath } of photos) {
    unclaimed.set(link(ownerType, ownerId, id), filePath)
  }
  for (const { pairId, id, filePath } of receipts) {
    unclaimed.set(link("receipt", pairId, id), filePath)
  }

  function claim(
    as: string,
    { id, brand, model }: Record<"id" | "brand" | "model", string>,
    files: string[]
  ): void {
    if (files.every((file) => unclaimed.delete(link(as, id, file)))) return
    refuse("reference", { name: `${brand} ${model}` })
  }

  for (const pair of pairs) {
    claim("pair", pair, pair.photoIds)
    claim("receipt", pair, pair.receiptIds)
  }
  for (const wish of wishItems) claim("wish", wish, wish.photoIds)
  for (const path of unclaimed.values()) refuse("orphan", { path })
}
