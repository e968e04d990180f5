import type { NavigatorScreenParams } from "@react-navigation/native"
import type { NativeStackScreenProps } from "@react-navigation/native-stack"
import type { Batch } from "./draft"
import type { Photo, Receipt } from "./media"
import type { UpgradeReason } from "./plan"
import type { StartingFiles } from "./transfer/waiting"
import type { ReportGap, ReportScope } from "./transfer/report"

type Request =
  /** "add" picks up an unfinished new record, and "addAnother" starts blank. */
  { job: "add" | "addAnother" } | { job: "resume"; draftId: string }

export type PairRequest =
  | Request
  | { job: "edit" | "duplicate"; pairId: string }
  | { job: "next"; batch: Batch }
  | { job: "buy"; wishId: string }
  | { job: "addWith"; files: StartingFiles }

export type WishRequest = Request | { job: "edit"; wishId: string }

export type TabRoutes = {
  Collection: undefined
  Wishlist: undefined
  Settings: undefined
}

export type Routes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined
  /** `viewed` is the place of the photo that the viewer showed last. */
  PairDetail: { pairId: string; viewed?: number }
  PairStory: { pairId: string }
  /** One pair gives a card, and several a collage in this order. */
  Card: { pairIds: string[] }
  PairEditor: PairRequest
  WishEditor: WishRequest
  /** Opened by `useFramePhoto`. */
  Frame: undefined
  Glance: undefined
  Shelves: undefined
  Tags: undefined
  SpreadsheetImport: undefined
  Report: ReportScope
  ReportGap: { scope: ReportScope; withPast: boolean; gap: ReportGap }
  Account: undefined
  Sorting: undefined
  Incoming: undefined
  Cloud: undefined
  /** `detail` is the key of the route that is told of each photo shown. */
  PhotoViewer: {
    title: string
    photos: Photo[]
    index: number
    detail?: string
  }
  /** With a `pairId`, the receipt can be removed from that pair. */
  ReceiptViewer: { receipt: Receipt; pairId?: string }
  /** `then` is the editor to open once Pro is on. */
  Upgrade: { reason: UpgradeReason; then?: PairRequest }
}

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<
  Routes,
  Name
>

export const EDITORS = { pair: "PairEditor", wish: "WishEditor" } as const
