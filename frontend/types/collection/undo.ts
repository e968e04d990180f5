import type { Entry, Kind } from "../entry"
import type { Message } from "../outcome"

/** A change that can be taken back for a short while. */
export type UndoOffer = {
  /** The list on which it is offered. */
  kind: Kind
  /** Says what was done, given the count of records. */
  done: Message["key"]
  before: readonly Entry[]
  /** The same records after the change. A deleted one is undefined. */
  after: readonly (Entry | undefined)[]
  pairsAfter: number
}
