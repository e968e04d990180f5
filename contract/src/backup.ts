import * as z from "zod/mini"
import {
  type Field,
  type ValueOf,
  type FieldTable,
  PAIR_FIELDS,
  WISH_FIELDS,
} from "./fields"
import { readFrame } from "./frame"
import {
  LINKS_PER_WISH,
  LINK_LENGTH,
  TAGS_PER_PAIR,
  TAG_LENGTH,
  WEARS_PER_PAIR,
} from "./limits"
import { WEB_LINK } from "./values"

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

const id = z.guid()
const ids = z.array(id).check(z.maxLength(FILES_PER_RECORD))
const count = z.int().check(z.gte(0))
const instant = z.iso.datetime({ offset: true, local: true })
const sha256 = z.string().check(z.regex(/^[0-9a-f]{64}$/i))
const filePath = z.string().check(z.minLength(1), z.maxLength(1000))

const VALUES = {
  flag: z.boolean(),
  count,
  size: z.number().check(z.gt(0), z.lt(1000)),
  price: z.union([
    z.number().check(z.gte(0), z.lt(1e15)),
    z.string().check(z.regex(/^\d{1,15}(\.\d{1,6})?$/)),
  ]),
  currency: z.string().check(z.regex(/^[a-z]{3}$/i)),
  day: z.iso.date(),
  instant,
  links: z
    .array(z.string().check(z.maxLength(LINK_LENGTH), z.regex(WEB_LINK)))
    .check(z.maxLength(LINKS_PER_WISH)),
  tags: z
    .array(text(TAG_LENGTH).check(z.regex(/\S/)))
    .check(z.maxLength(TAGS_PER_PAIR)),
  days: z.array(z.iso.date()).check(z.maxLength(WEARS_PER_PAIR)),
}

function valueSchema(field: Field): z.ZodMiniType {
  if (field.type === "choice") return z.enum(field.of)
  if (field.type === "group") return z.object(fieldsShape(field.fields))
  if (!("limit" in field)) return VALUES[field.type]
  const schema = text(field.limit)
  return field.required ? schema.check(z.regex(/\S/)) : schema
}

/** In a backup, a price may be a number too. */
type Sent<One> = z.ZodMiniType<
  ValueOf<One> | (One extends { type: "price" } ? number : never)
>

type Shape<Table> = {
  -readonly [Name in keyof Table]: Table[Name] extends { required: true }
    ? Sent<Table[Name]>
    : ReturnType<typeof maybe<Sent<Table[Name]>>>
}

function fieldsShape<Table extends FieldTable>(table: Table): Shape<Table> {
  const fields = Object.entries(table).map(([name, field]) => [
    name,
    field.required ? valueSchema(field) : maybe(valueSchema(field)),
  ])
  return Object.fromEntries(fields) as Shape<Table>
}

function recordShape<Table extends FieldTable>(table: Table) {
  return {
    id,
    ...fieldsShape(table),
    photoIds: ids,
    createdAt: instant,
    updatedAt: instant,
  }
}

/** The schema of one record in each list of `data.json`. */
export const RECORDS = {
  pairs: z.object({ ...recordShape(PAIR_FIELDS), receiptIds: ids }),
  wishItems: z.object(recordShape(WISH_FIELDS)),
  photos: z.object({
    id,
    ownerType: z.enum(["pair", "wish"]),
    ownerId: id,
    filePath,
    width: z.int().check(z.gt(0)),
    height: z.int().check(z.gt(0)),
    order: z.int(),
    sha256,
    frame: z.optional(z.pipe(z.unknown(), z.transform(readFrame))),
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
