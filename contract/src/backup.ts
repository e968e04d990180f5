import * as z from "zod/mini"
import { LINKS_PER_WISH, LINK_LENGTH, TEXT_LIMITS } from "./limits"
import { CONDITIONS, SIZE_CATEGORIES, SIZE_SYSTEMS, WEB_LINK } from "./values"

/** Far above any plan. It keeps one record within what a phone can store. */
const FILES_PER_RECORD = 1000

/** Other tools write null for a blank field. */
const maybe = z.nullish

function text(limit: number) {
  const fits = (value: string) =>
    value.length <= limit ||
    (value.length <= 2 * limit && [...value].length <= limit)
  return z.string().check(z.refine(fits))
}

const name = (limit: number) => text(limit).check(z.regex(/\S/))
const id = z.guid()
const ids = z.array(id).check(z.maxLength(FILES_PER_RECORD))
const count = z.int().check(z.gte(0))
const instant = z.iso.datetime({ offset: true, local: true })
const currency = maybe(z.string().check(z.regex(/^[a-z]{3}$/i)))
const price = maybe(
  z.union([
    z.number().check(z.gte(0), z.lt(1e15)),
    z.string().check(z.regex(/^\d{1,15}(\.\d{1,6})?$/)),
  ])
)
const sha256 = z.string().check(z.regex(/^[0-9a-f]{64}$/i))
const filePath = z.string().check(z.minLength(1), z.maxLength(1000))

const shoe = {
  id,
  brand: name(TEXT_LIMITS.brand),
  model: name(TEXT_LIMITS.model),
  colourway: maybe(text(TEXT_LIMITS.colourway)),
  currency,
  photoIds: ids,
  createdAt: instant,
  updatedAt: instant,
}

/** The schema of one record in each list of `data.json`. */
export const RECORDS = {
  pairs: z.object({
    ...shoe,
    styleCode: maybe(text(TEXT_LIMITS.styleCode)),
    sizeValue: maybe(z.number().check(z.gt(0), z.lt(1000))),
    sizeSystem: maybe(z.enum(SIZE_SYSTEMS)),
    sizeCategory: maybe(z.enum(SIZE_CATEGORIES)),
    condition: maybe(z.enum(CONDITIONS)),
    purchaseDate: maybe(z.iso.date()),
    purchasePrice: price,
    store: maybe(text(TEXT_LIMITS.store)),
    storageLocation: maybe(text(TEXT_LIMITS.storageLocation)),
    story: maybe(text(TEXT_LIMITS.story)),
    isFavorite: z.boolean(),
    isGrail: z.boolean(),
    receiptIds: ids,
  }),
  wishItems: z.object({
    ...shoe,
    targetSize: maybe(text(TEXT_LIMITS.targetSize)),
    targetPrice: price,
    retailer: maybe(text(TEXT_LIMITS.retailer)),
    links: z
      .array(z.string().check(z.maxLength(LINK_LENGTH), z.regex(WEB_LINK)))
      .check(z.maxLength(LINKS_PER_WISH)),
    dropAt: maybe(instant),
    dropZone: maybe(text(100)),
    reminderEnabled: z.boolean(),
    reminderLeadMin: count,
    notes: maybe(text(TEXT_LIMITS.notes)),
  }),
  photos: z.object({
    id,
    ownerType: z.enum(["pair", "wish"]),
    ownerId: id,
    filePath,
    width: z.int().check(z.gt(0)),
    height: z.int().check(z.gt(0)),
    order: z.int(),
    sha256,
  }),
  receipts: z.object({
    id,
    pairId: id,
    filePath,
    mimeType: z
      .string()
      .check(z.maxLength(255), z.regex(/^[\w.+-]+\/[\w.+-]+$/)),
    fileName: maybe(text(1000)),
    sha256: maybe(sha256),
    addedAt: instant,
  }),
}

export type ListName = keyof typeof RECORDS
export const LISTS = Object.keys(RECORDS) as ListName[]

export type BackupData = {
  [Name in ListName]: z.infer<(typeof RECORDS)[Name]>[]
}

export const manifestSchema = z.object({
  formatVersion: z.int().check(z.gte(1)),
  createdAt: instant,
  appVersion: z.string(),
  counts: z.object({
    pairs: maybe(count),
    wishItems: maybe(count),
    photos: maybe(count),
    receipts: maybe(count),
  }),
  /** These three come together, in a backup that was written in parts. */
  setId: maybe(z.string()),
  part: maybe(z.int().check(z.gte(1))),
  partCount: maybe(z.int().check(z.gte(1), z.lte(10_000))),
})

export type Manifest = z.infer<typeof manifestSchema>
