import type { PickTarget } from "../draft"
import type { Photo } from "../media"
import type { Problem, Message } from "../outcome"

/** Photos that were picked to be sorted, and files that other apps sent. */
export type Tray = "sorting" | "incoming"

/** Where a file came from. Its `source` sorts by arrival, and `batch` is one pick or share. */
export type Origin = { source: string; batch: string; takenAt?: number }

/** A file as it arrived, kept in the waiting folder under the name `source`. */
export type Original = Origin & { name: string; isPdf: boolean }

/** A prepared photo. `refusal` is why the pair that it was meant for did not take it. */
export type QueuedPhoto = Origin & {
  photo: Photo
  refusal?: { problem: Problem; pairId: string }
}

export type Shoot = { items: QueuedPhoto[]; isSkipped?: boolean }

/** A file that was not taken, or with no name, a whole pick. */
export type TurnedAway = { name?: string; problem: Problem }

export type SortingState = {
  /** In the order of work, without the photos that a draft has. */
  shoots: readonly Shoot[]
  unprepared: readonly Original[]
  isPicking: boolean
  /** The collection offers sorting, as an import has just added pairs. */
  isOffered: boolean
  /** Why preparing has stopped. */
  pause: Problem | null
  turnedAway: readonly TurnedAway[]
  /** What Undo would take back. */
  lastStep: Message | null
}

export type IncomingState = {
  files: readonly Original[]
  turnedAway: readonly TurnedAway[]
  /** Something has arrived that the user was not shown yet. */
  isUnseen: boolean
}

/** The waiting files that a new pair starts with. */
export type StartingFiles =
  | { tray: "sorting"; ids: string[] }
  /** `pairIds` are stored pairs that get copies too. */
  | {
      tray: "incoming"
      sources: string[]
      list: PickTarget["list"]
      pairIds: string[]
    }
