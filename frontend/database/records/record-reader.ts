import {
  type FieldType,
  type FieldTable,
  PAIR_FIELDS,
  WISH_FIELDS,
} from "@sneakers/contract/fields"
import type { Entry, Kind } from "@/types/entry"
import { isObject } from "@/utils/json"
import type { Migration } from "../migrations"

/** A number or a flag of the wrong type breaks no screen, so neither is checked. */
const STORED_AS: Record<FieldType, "text" | "list" | null> = {
  text: "text",
  prose: "text",
  choice: "text",
  price: "text",
  currency: "text",
  day: "text",
  instant: "text",
  links: "list",
  flag: null,
  count: null,
  size: null,
}

const checksOf = (table: FieldTable) =>
  Object.entries(table)
    .filter(([, { type }]) => STORED_AS[type])
    .map(([name, { type, required }]) => ({
      name,
      required,
      isList: STORED_AS[type] === "list",
    }))

const CHECKS = { pair: checksOf(PAIR_FIELDS), wish: checksOf(WISH_FIELDS) }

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
  for (const { name, required, isList } of CHECKS[kind]) {
    const value = fields[name]
    if (value === undefined && !required) continue
    if (isList ? !Array.isArray(value) : typeof value !== "string") return false
  }
  return (
    typeof fields.id === "string" &&
    typeof fields.createdAt === "string" &&
    typeof fields.updatedAt === "string" &&
    namesFiles(fields.photos) &&
    (kind === "wish" || namesFiles(fields.receipts))
  )
}

export function namesFiles(list: unknown): boolean {
  return (
    Array.isArray(list) &&
    list.every((item) => isObject(item) && typeof item.file === "string")
  )
}
