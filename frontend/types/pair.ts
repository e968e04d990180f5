import type { Details, PairTable } from "@sneakers/contract/fields"
import {
  CONDITIONS,
  SIZE_CATEGORIES,
  SIZE_SYSTEMS,
} from "@sneakers/contract/values"
import type { Photo, Receipt } from "./media"

export { CONDITIONS, SIZE_CATEGORIES, SIZE_SYSTEMS }

export type Condition = (typeof CONDITIONS)[number]
export type SizeSystem = (typeof SIZE_SYSTEMS)[number]
export type SizeCategory = (typeof SIZE_CATEGORIES)[number]

/** Kept as entered and never converted, because brands' charts differ. */
export type Size = {
  sizeValue: number
  sizeSystem?: SizeSystem
  sizeCategory?: SizeCategory
}

export type PairDetails = Details<PairTable>

export type Parting = NonNullable<PairDetails["parting"]>

/** Never mutated: a change makes a new object, so caches can key on identity. */
export type Pair = PairDetails & {
  id: string
  isFavorite: boolean
  isGrail: boolean
  /** In display order. The first is the cover. */
  photos: Photo[]
  receipts: Receipt[]
  /** Instants as `Date.toISOString` writes them, so they sort as text. */
  createdAt: string
  updatedAt: string
}
