import { createStore } from "zustand/vanilla"
import type { ExportLog, Transfer } from "@/types/transfer/backup"
import {
  NEWEST_FIRST,
  type FilterLabels,
  type Asked,
  type Layout,
  type Side,
} from "@/types/collection/browse"
import type { AccountState, CloudState } from "@/types/transfer/cloud"
import type { UndoOffer } from "@/types/collection/undo"
import type { Draft } from "@/types/draft"
import type { Pair } from "@/types/pair"
import type { CachedEntitlement } from "@/types/plan"
import type { ReminderPermission } from "@/types/reminders"
import type { Restore } from "@/types/transfer/restore"
import type { SpreadsheetImport } from "@/types/transfer/spreadsheet"
import type { SortingState, IncomingState } from "@/types/transfer/waiting"
import type { Wish } from "@/types/wish"

export type CollectionStatus =
  | "loading"
  | "ready"
  /** Written by a later version of the app. */
  | "newer"
  /** Empty, though the app has been used. */
  | "lost"
  | "unreadable"
  /** There is no room to start a store, or to migrate it. */
  | "full"

type CollectionState = {
  status: CollectionStatus
  /** Oldest first. */
  pairs: readonly Pair[]
  wishes: readonly Wish[]
  damaged: number
  /** Records restored from their recovery copies since launch. */
  mended: number
}

type PlanState = {
  isPro: boolean
  entitlement: CachedEntitlement | null
  /** A purchase is waiting for approval. */
  isPending: boolean
}

export type BrowseState = Asked & {
  /** A filter outlives the last pair that had its value. */
  labels: FilterLabels
  side: Side
  /** That side's pairs when the search or the filters last changed. */
  known: readonly Pair[]
  layout: Layout
}

/** The pair that the grid goes to when it is next in front. */
type RevealState = { pairId: string | null }

type UndoState = { offer: UndoOffer | null }

/** Unfinished forms that no editor has open, newest first. */
type DraftsState = { waiting: readonly Draft[]; unreadable: number }

type RemindersState = {
  permission: ReminderPermission | null
  /** Whether the prompt has been shown since launch. */
  asked: boolean
  failed: boolean
}

export type Stores = ReturnType<typeof emptyStores>

export function createStores(): Stores {
  return emptyStores()
}

function emptyStores() {
  return {
    collection: createStore<CollectionState>(() => ({
      status: "loading",
      pairs: [],
      wishes: [],
      damaged: 0,
      mended: 0,
    })),
    plan: createStore<PlanState>(() => ({
      isPro: false,
      entitlement: null,
      isPending: false,
    })),
    browse: createStore<BrowseState>(() => ({
      query: "",
      filters: {},
      labels: {},
      side: "owned",
      known: [],
      layout: "grid",
      sort: NEWEST_FIRST,
      isSortPicked: false,
    })),
    reveal: createStore<RevealState>(() => ({ pairId: null })),
    undo: createStore<UndoState>(() => ({ offer: null })),
    reminders: createStore<RemindersState>(() => ({
      permission: null,
      asked: false,
      failed: false,
    })),
    account: createStore<AccountState>(() => ({
      account: null,
      installationId: "",
      log: null,
      ending: null,
    })),
    cloud: createStore<CloudState>(() => ({
      job: null,
      failure: null,
      missing: [],
    })),
    restore: createStore<Restore>(() => ({ step: "idle" })),
    transfer: createStore<Transfer>(() => ({ step: "idle" })),
    sorting: createStore<SortingState>(() => ({
      shoots: [],
      unprepared: [],
      isOffered: false,
      isPicking: false,
      pause: null,
      turnedAway: [],
      lastStep: null,
    })),
    incoming: createStore<IncomingState>(() => ({
      files: [],
      turnedAway: [],
      isUnseen: false,
    })),
    exportLog: createStore<ExportLog>(() => ({})),
    spreadsheetImport: createStore<SpreadsheetImport>(() => ({
      fileName: "",
      draft: null,
      work: null,
      problem: null,
    })),
    drafts: createStore<DraftsState>(() => ({ waiting: [], unreadable: 0 })),
  }
}
