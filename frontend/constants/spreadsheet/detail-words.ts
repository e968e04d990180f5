import type { PairDetails, Parting } from "@/types/pair"

/** What people write for each value. The first is the export's, in any language. */
export type Words<Value extends string | undefined> = Record<
  NonNullable<Value>,
  string
>

export const BOX_WORDS: Words<PairDetails["box"]> = {
  complete:
    "Original box, complete, og all, og, og box, original, with box, good, yes, y, true",
  damaged: "Damaged box, damaged, box damaged, no lid, missing lid",
  replacement: "Replacement box, replacement, rep box",
  none: "No box, none, no, n, false, missing, without box",
}

export const FIT_WORDS: Words<PairDetails["fit"]> = {
  small: "Runs small, small, fits small, tight",
  true: "True to size, tts, true, fits true",
  large: "Runs large, large, runs big, big, fits large, fits big, loose",
}

/** "Gifted" is left out, since a pair that was received is called that too. */
export const STATUS_WORDS: Words<Parting["how"] | "owned"> = {
  owned:
    "Owned, own, have, keep, kept, keeper, in collection, collection, not sold, unsold",
  sold: "Sold, verkauft, vendu, vendido, venduto",
  traded: "Traded, traded away, swapped",
  gifted: "Given away, gave away, donated, verschenkt",
  retired: "Retired, thrown away, binned",
  lost: "Lost, stolen",
}
