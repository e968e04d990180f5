import type {
  PlainName,
  ValueOf,
  PairTable,
  WishTable,
} from "@sneakers/contract/fields"
import type { Kind } from "./entry"
import type { Photo, Receipt } from "./media"
import type { Problem } from "./outcome"
import type { SizeSystem } from "./pair"

/** A plain field has an input of its own name. An open choice is null, which a draft can store. */
type PlainInputs<Table> = {
  [Name in PlainName<Table>]:
    | ValueOf<Table[Name]>
    | (Table[Name] extends { type: "choice" } ? null : never)
}

export type PairTextField =
  | PlainName<PairTable, "text" | "prose">
  | "size"
  | "purchaseDate"
  | "newTag"
  | "retailPrice"
  | "estimatedValue"
  | "price"
  | "currency"

/** The pair editor's fields, as typed. */
export type PairForm = PlainInputs<PairTable> &
  Record<PairTextField, string> & {
    sizeSystem: SizeSystem
    /** One on each line. What stands in `newTag` is saved with them. */
    tags: string
    /** The day on which a `purchaseDate` such as "today" was typed. */
    typedOn?: string
  }

export type WishTextField =
  | PlainName<WishTable, "text" | "prose">
  | "price"
  | "currency"
  | "dropAt"
  | "customLead"
  | "links"

/** The wish editor's fields, as typed. `links` has one on each line. */
export type WishForm = PlainInputs<WishTable> &
  Record<WishTextField, string> & {
    /** The zone in which `dropAt` is typed, or "" for the phone's. */
    zone: string
    /** When `dropAt` was typed, which fixes the day that "tomorrow" means. */
    typedAt?: string
    reminderEnabled: boolean
    lead: 0 | 60 | 1440 | "custom"
    leadUnit: "minutes" | "hours" | "days"
  }

export type Attachments = { photos: Photo[]; receipts: Receipt[] }

export type Contents<Form> = Attachments & { form: Form }

/** Where picked files go: to the photos, over one photo, or to the receipts. */
export type PickTarget =
  { list: "photos"; replaceId?: string } | { list: "receipts" }

/** The wish that a new pair was bought from, and what the draft has had of it. */
export type BoughtWish = {
  id: string
  /** Set once the user has chosen whether it stays on the wishlist. */
  keep?: boolean
  /** The fields as the wish gave them. */
  form?: PairForm
  /** The hashes of its photos that arrived. */
  photos?: string[]
  /** The wish's own, when all of its fields were last taken. */
  updatedAt?: string
}

/** Pairs that are added one after another, with "Save and next". */
export type Batch = {
  added: number
  /** The name of the last one. */
  last: string
  /** What the next one starts with. */
  kept: Pick<
    PairForm,
    "storageLocation" | "size" | "sizeSystem" | "condition" | "currency"
  >
}

export type Draft<Form = { brand: string; model: string }> = {
  id: string
  kind: Kind
  /** Chosen up front for a new record, so saving twice cannot make two. */
  recordId: string
  isNew: boolean
  /** It is new only because its record was deleted under the editor, and that may come back. */
  wasEdit?: boolean
  /** It belongs to the story page, and the editor passes it over. */
  only?: "story"
  /** What the editor opened with. Only what differs from it is saved. */
  start: Contents<Form>
  now: Contents<Form>
  /** Set while a picker is open, in case the system kills the app meanwhile. */
  picking?: PickTarget
  /** How many picked files were still to be brought in. */
  arriving?: { list: PickTarget["list"]; count: number }
  /** The pair that this one duplicates. */
  copyOf?: string
  fromWish?: BoughtWish
  batch?: Batch
  touchedAt: string
}

export type PickSource = "camera" | "library" | "files"

/** A file that was not added, or a pick that failed as a whole. */
export type Rejection = {
  list: PickTarget["list"]
  fileName?: string
  problem: Problem
}
