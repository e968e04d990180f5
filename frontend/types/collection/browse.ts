import type { Message } from "../outcome"
import type { Pair } from "../pair"

export const FACETS = [
  "mark",
  "tag",
  "brand",
  "condition",
  "worn",
  "wearCount",
  "lastWorn",
  "size",
  "location",
  "currency",
  "estimate",
  "year",
  "missing",
] as const

export type Facet = (typeof FACETS)[number]

/** The key of the pairs that have no value in a facet. */
export const BLANK = ""

/** The keys of `missing`. */
export type Gap = "photo" | "receipt" | "price"

/**
 * The chosen keys of each facet. Facets combine with "and", and keys of one
 * facet with "or". The marks, `favourite` and `grail`, combine with "and",
 * and so do the gaps. Only a pair with a price has a key in `currency`.
 */
export type Filters = Partial<Record<Facet, string[]>>

/** How chosen brands and locations were spelled, by facet and key. */
export type FilterLabels = Partial<Record<Facet, Map<string, string>>>

export type FacetOption = {
  key: string
  /** The collection's usual spelling. For marks and conditions, the key. */
  label: string
  count: number
}

export const LAYOUTS = ["grid", "wall", "list"] as const
export type Layout = (typeof LAYOUTS)[number]

/** Pairs that stand under one heading in the list. */
export type Run = { start: number; count: number; title: Wording }

/** The collector's own words, or ours. */
export type Wording = string | Message

/** The pairs that share a key of a facet, such as one shelf's. */
export type FacetValue = { key: string; label: string; pairs: Pair[] }

export const SORT_FIELDS = [
  "added",
  "bought",
  "brand",
  "price",
  "wears",
  "lastWorn",
] as const

export type Sort = {
  by: (typeof SORT_FIELDS)[number]
  descending: boolean
}

export const NEWEST_FIRST: Sort = { by: "added", descending: true }

/** The grid shows the pairs that are owned, or those that have gone. */
export type Side = "owned" | "past"

/** What the grid is asked to show. */
export type Asked = {
  query: string
  filters: Filters
  sort: Sort
  /** Until it is, a search puts its best matches first. */
  isSortPicked: boolean
}

export type Results = {
  /** Every pair. */
  sorted: readonly Pair[]
  /** What the search finds, before the filters. */
  found: readonly Pair[]
  shown: readonly Pair[]
  /** Nothing matched as typed, and these match a corrected spelling. */
  near: boolean
  /** Part of the query was read as a size. */
  isSized: boolean
}
