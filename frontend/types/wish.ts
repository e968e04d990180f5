import type { Details, WishTable } from "@sneakers/contract/fields"
import type { Photo } from "./media"

export type WishDetails = Details<WishTable>

export type Wish = WishDetails & {
  id: string
  photos: Photo[]
  createdAt: string
  updatedAt: string
}
