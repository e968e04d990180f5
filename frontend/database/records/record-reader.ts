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
const STORED_AS: Record<FieldType, "text" | "list" | "group" | null> = {
  text: "text",
  prose: "text",
  choice: "text",
  price: "text",
  currency: "text",
  day: "text",
  instant: "text",
  links: "list",
  tags: "list",
  days: "list",
  group: "group",
  flag: null,
  count: null,
  size: null,
}

type Check = { name: string; required?: true; isList: boolean; inner?: Check[] }

const checksOf = (table: FieldTable): Check[] =>
  Object.entries(table)
    .filter(([, { type }]) => STORED_AS[type])
    .map(([name, field]) => ({
      name,
      required: field.required,
      isList: STORED_AS[field.type] === "list",
      inner: field.type === "group" ? checksOf(field.fields) : undefined,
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

function passes(fields: Record<string, unknown>, checks: Check[]): boolean {
  for (const check of checks) {
    const value = fields[check.name]
    if (value === undefined && !check.required) continue
    if (check.inner) {
      if (!isObject(value) || !passes(value, check.inner)) return false
    } else if (check.isList) {
      if (!Array.isArray(value)) return false
      for (const item of value) if (typeof item !== "string") return false
    } else if (typeof value !== "string") return false
  }
  return true
}

function hasShape(kind: Kind, record: object): boolean {
  const fields = record as Record<string, unknown>
  return (
    passes(fields, CHECKS[kind]) &&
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
