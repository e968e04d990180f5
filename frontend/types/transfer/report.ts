import type { TFunction } from "i18next"

import type { Pair } from "../pair"

/** The pairs that a report is about. */
export type ReportScope =
  { from: "settings" } | { from: "filter" | "selection"; pairIds: string[] }

/** What an insurer asks for, and a pair may lack. */
export type ReportGap = "receipt" | "photo" | "price"

export type ReportOptions = {
  allPhotos: boolean
  receipts: boolean
  stories: boolean
  past: boolean
}

export type ReportRequest = {
  pairs: readonly Pair[]
  /** Whether the pairs are only some of the collection. */
  isExtract: boolean
  owner: string
  options: ReportOptions
  t: TFunction
}

export type FileFault = "missing" | "damaged" | "locked"

export type ReportSummary = {
  /** One file, or the parts in order. */
  names: string[]
  pages: number
  /** A sentence for each photo or receipt that could not go in. */
  leftOut: string[]
}
