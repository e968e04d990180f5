import type { Entry, Kind } from "@/types/entry"
import { isObject } from "@/utils/json"
import type { Migration } from "../migrations"

const OPTIONAL_TEXT = {
  pair: [
    "colourway",
    "styleCode",
    "sizeSystem",
    "sizeCategory",
    "condition",
    "purchaseDate",
    "purchasePrice",
    "currency",
    "store",
    "storageLocation",
    "story",
  ],
  wish: [
    "colourway",
    "targetSize",
    "targetPrice",
    "currency",
    "retailer",
    "dropAt",
    "dropZone",
    "notes",
  ],
}

/**
 * Brings a stored value up to today's format, or gives null for a damaged one.
 * Values were validated when they were saved, so this only checks the shape:
 * a schema library would cost a large collection a second at every launch.
 */
export function readEntry(
  kind: Kind,
  value: unknown,
  formatVersion: number,
  migrations: readonly Migration[]
): Entry | null {
  if (!isObject(value)) return null
  let record: object = value
  try {
    for (let step = formatVersion - 1; step < migrations.length; step++) {
      record = (migrations[step] as Migration)(kind, record)
    }
  } catch {
    return null
  }
  return hasShape(kind, record) ? ({ kind, record } as Entry) : null
}

function hasShape(kind: Kind, record: object): boolean {
  const fields = record as Record<string, unknown>
  for (const name of OPTIONAL_TEXT[kind]) {
    const value = fields[name]
    if (value !== undefined && typeof value !== "string") return false
  }
  return (
    typeof fields.id === "string" &&
    typeof fields.brand === "string" &&
    typeof fields.model === "string" &&
    typeof fields.createdAt === "string" &&
    typeof fields.updatedAt === "string" &&
    namesFiles(fields.photos) &&
    (kind === "pair"
      ? namesFiles(fields.receipts)
      : Array.isArray(fields.links))
  )
}

export function namesFiles(list: unknown): boolean {
  return (
    Array.isArray(list) &&
    list.every((item) => isObject(item) && typeof item.file === "string")
  )
}
