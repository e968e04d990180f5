import type { Pair } from "./pair"
import type { Wish } from "./wish"

/** One stored record with its kind. */
export type Entry =
  { kind: "pair"; record: Pair } | { kind: "wish"; record: Wish }

export type Kind = Entry["kind"]

/** Stored whole or not at all. A record in both lists is put. */
export type Change = {
  put?: readonly Entry[]
  remove?: readonly Entry[]
  /** Hears how many records of a large change have been written. */
  onProgress?(done: number, total: number): void
}
