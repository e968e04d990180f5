import type { BackupLimits } from "@sneakers/contract/limits"

import { sum } from "@/utils/lists"

/** Generous bounds on what the zip and `data.json` add for each file. */
const HEADER_BYTES = 300
const REFERENCE_BYTES = 200
/** The manifest, `data.json` and the end of the zip. */
const FIXED = { entries: 2, bytes: 2000 }

export type Part<T> = { items: T[]; bytes: number }

/** What an item puts in a backup: a record, and files of these sizes. */
export type Load = { record?: object; sizes: number[] }

/** Splits items into as few backups as the limits allow. An item stays whole. */
export function splitIntoParts<T>(
  items: readonly T[],
  loadOf: (item: T) => Load,
  limits: BackupLimits
): Part<T>[] {
  const parts: Part<T>[] = []
  let room = { entries: 0, data: 0 }
  for (const item of items) {
    const { record, sizes: files } = loadOf(item)
    const data = record
      ? utf8Length(record) + (files.length + 1) * REFERENCE_BYTES
      : 0
    const bytes = data + sum(files, (size) => size + HEADER_BYTES)
    let part = parts.at(-1)
    if (
      !part ||
      part.bytes + bytes > limits.fileBytes ||
      files.length > room.entries ||
      data > room.data
    ) {
      parts.push((part = { items: [], bytes: FIXED.bytes }))
      room = { entries: limits.entries - FIXED.entries, data: limits.dataBytes }
    }
    part.items.push(item)
    part.bytes += bytes
    room.entries -= files.length
    room.data -= data
  }
  return parts.length > 0 ? parts : [{ items: [], bytes: FIXED.bytes }]
}

/** The bytes that a record takes as JSON. */
export function utf8Length(record: object): number {
  return new TextEncoder().encode(JSON.stringify(record)).length
}
