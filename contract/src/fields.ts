// One table for each record. It imports no library, since every launch reads it.
import {
  BOXES,
  CONDITIONS,
  DATE_PRECISIONS,
  FITS,
  PARTING_WAYS,
  SIZE_CATEGORIES,
  SIZE_SYSTEMS,
} from "./values"

type Stored = {
  /** One line. */
  text: string
  prose: string
  choice: string
  flag: boolean
  count: number
  size: number
  /** An exact decimal with a point and no grouping, such as `1299.00`. */
  price: string
  currency: string
  /** A calendar day, `YYYY-MM-DD`, the same in every time zone. */
  day: string
  /** As `Date.toISOString` writes it, so that it sorts as text. */
  instant: string
  links: string[]
  /** Case and accents do not make two tags. */
  tags: string[]
  /** Calendar days, sorted, each once. */
  days: string[]
  /** A small record with a table of its own. */
  group: object
}

export type FieldType = keyof Stored

export type Field = {
  required?: true
  /** The named reader that a form gives it to. A plain field has none, and is stored as entered. */
  reader?: string
  /** No form shows, reads or copies it. A service of its own changes it. */
  noForm?: true
  /** Its heading in an exported spreadsheet, which does not follow the app's language. */
  column?: string
} & (
  | TextRule
  | { type: "choice"; of: readonly string[] }
  | { type: "group"; fields: { [name: string]: Field } }
  | { type: Exclude<FieldType, "text" | "prose" | "choice" | "group"> }
)

/** The limit is in characters. An emoji outside the basic plane counts as one. */
type TextRule = { type: "text" | "prose"; limit: number }

export type FieldTable = Record<string, Field>

const NAME_FIELDS = {
  brand: { type: "text", limit: 60, required: true, column: "Brand" },
  model: { type: "text", limit: 80, required: true, column: "Model" },
  colourway: { type: "text", limit: 200, column: "Colourway" },
} as const

const PARTING_FIELDS = {
  how: { type: "choice", of: PARTING_WAYS, required: true },
  date: { type: "day" },
  price: { type: "price" },
  currency: { type: "currency" },
  note: { type: "text", limit: 200 },
} as const

export const PAIR_FIELDS = {
  ...NAME_FIELDS,
  styleCode: { type: "text", limit: 200, column: "Style code" },
  sizeValue: { type: "size", reader: "size", column: "Size" },
  sizeSystem: { type: "choice", of: SIZE_SYSTEMS, reader: "size" },
  sizeCategory: { type: "choice", of: SIZE_CATEGORIES, reader: "size" },
  condition: { type: "choice", of: CONDITIONS, column: "Condition" },
  purchaseDate: { type: "day", reader: "date", column: "Purchase date" },
  /** With this, `purchaseDate` is the first day of that period, and is never shown as a day. */
  purchaseDatePrecision: {
    type: "choice",
    of: DATE_PRECISIONS,
    reader: "date",
  },
  purchasePrice: { type: "price", reader: "price", column: "Price" },
  currency: { type: "currency", reader: "price", column: "Currency" },
  store: { type: "text", limit: 200, column: "Store" },
  storageLocation: { type: "text", limit: 200, column: "Storage location" },
  story: { type: "prose", limit: 5000, column: "Story" },
  isFavorite: { type: "flag", required: true, column: "Favourite" },
  isGrail: { type: "flag", required: true, column: "Holy Grail" },
  tags: { type: "tags", reader: "tags", column: "Tags" },
  box: { type: "choice", of: BOXES, column: "Box" },
  fit: { type: "choice", of: FITS, column: "Fit" },
  retailPrice: { type: "price", reader: "price", column: "Retail price" },
  /** The collector's own. Like the other prices, it is in `currency`. */
  estimatedValue: { type: "price", reader: "price", column: "Estimated value" },
  wears: { type: "days", noForm: true, column: "Wear dates" },
  /** Wears that have no date. Their column counts the dated ones too. */
  earlierWears: { type: "count", noForm: true, column: "Times worn" },
  /** It makes a past pair. */
  parting: {
    type: "group",
    fields: PARTING_FIELDS,
    noForm: true,
    column: "Status",
  },
} as const satisfies FieldTable

export const WISH_FIELDS = {
  ...NAME_FIELDS,
  targetSize: { type: "text", limit: 200 },
  targetPrice: { type: "price", reader: "price" },
  currency: { type: "currency", reader: "price" },
  retailer: { type: "text", limit: 200 },
  links: { type: "links", required: true, reader: "links" },
  dropAt: { type: "instant", reader: "drop" },
  /** The IANA zone or the offset in which the drop was entered. */
  dropZone: { type: "text", limit: 100, reader: "drop" },
  reminderEnabled: { type: "flag", required: true },
  reminderLeadMin: { type: "count", required: true, reader: "reminder" },
  notes: { type: "prose", limit: 5000 },
} as const satisfies FieldTable

export type PairTable = typeof PAIR_FIELDS
export type WishTable = typeof WISH_FIELDS

/** The names of a table's fields that fit `Shape`. */
export type NamesOf<Table, Shape> = {
  [Name in keyof Table]: Table[Name] extends Shape ? Name : never
}[keyof Table] &
  string

/** The names of a table's plain fields of these types. */
export type PlainName<Table, Type = FieldType> = NamesOf<
  Table,
  { type: Type; reader?: undefined; noForm?: undefined }
>

export type ReaderName<Table> = Extract<
  Table[keyof Table],
  { reader: string }
>["reader"]

export type ValueOf<One> = One extends { of: readonly (infer Choice)[] }
  ? Choice
  : One extends { fields: infer Table }
    ? Details<Table>
    : One extends { type: infer Type extends FieldType }
      ? Stored[Type]
      : never

type RequiredName<Table> = NamesOf<Table, { required: true }>

/** A record's fields as they are stored. A blank one is absent. */
export type Details<Table> = {
  [Name in RequiredName<Table>]: ValueOf<Table[Name]>
} & {
  [Name in Exclude<keyof Table, RequiredName<Table>>]?: ValueOf<Table[Name]>
}

/** A plain field has an input of its own name in a form. */
export function isPlain({ reader, noForm }: Field): boolean {
  return !reader && !noForm
}

export function plainNames<Table extends FieldTable, Type extends FieldType>(
  table: Table,
  ...types: Type[]
): PlainName<Table, Type>[] {
  return Object.entries(table)
    .filter(([, field]) => isPlain(field) && types.includes(field.type as Type))
    .map(([name]) => name as PlainName<Table, Type>)
}
