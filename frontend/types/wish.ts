import type { Photo } from "./media"

export type WishDetails = {
  brand: string
  model: string
  colourway?: string
  targetSize?: string
  /** An exact decimal, like a pair's price. */
  targetPrice?: string
  currency?: string
  retailer?: string
  links: string[]
  /** An instant. */
  dropAt?: string
  /** The IANA zone or the offset in which the drop was entered. */
  dropZone?: string
  reminderEnabled: boolean
  reminderLeadMin: number
  notes?: string
}

export type Wish = WishDetails & {
  id: string
  photos: Photo[]
  createdAt: string
  updatedAt: string
}
