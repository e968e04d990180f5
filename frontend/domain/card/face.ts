import type { CardExtra, CardFace, PrivateField } from "@/types/card"
import type { Pair } from "@/types/pair"
import { titleOf } from "../entries"
import { formatPrice } from "../money/price"
import { emsOf } from "./lettering"

const PRIVATE_FIELDS: PrivateField[] = [
  "price",
  "estimatedValue",
  "store",
  "storageLocation",
]
const EXTRAS: CardExtra[] = ["story", ...PRIVATE_FIELDS]

/** About three lines of a square card. */
const OPENING_EMS = 90

const oneLine = (text = ""): string => text.replace(/\s+/g, " ").trim()

/** The whole sentences that fit. A longer first sentence is left for the layout to cut. */
function openingOf(story = ""): string {
  const paragraph = oneLine(story.trim().split(/\n\s*\n/)[0])
  if (emsOf(paragraph) <= OPENING_EMS) return paragraph
  let opening = ""
  for (const { index } of paragraph.matchAll(/[.!?؟](?= )|[。！？]/g)) {
    const longer = paragraph.slice(0, index + 1)
    if (emsOf(longer) > OPENING_EMS) break
    opening = longer
  }
  // A very short one may be an abbreviation, as in "Dr. Martens".
  return emsOf(opening) > OPENING_EMS / 4 ? opening : paragraph
}

function textsOf(pair: Pair, locale: string): Record<CardExtra, string> {
  const money = (amount?: string) =>
    amount ? formatPrice(amount, pair.currency, locale) : ""
  return {
    story: openingOf(pair.story),
    price: money(pair.purchasePrice),
    estimatedValue: money(pair.estimatedValue),
    store: oneLine(pair.store),
    storageLocation: oneLine(pair.storageLocation),
  }
}

/** What these pairs have to add. A collage has no room for stories. */
export function extrasOf(pairs: readonly Pair[], locale: string): CardExtra[] {
  const texts = pairs.map((pair) => textsOf(pair, locale))
  return EXTRAS.filter(
    (extra) =>
      (extra !== "story" || pairs.length === 1) &&
      texts.some((text) => text[extra])
  )
}

export function faceOf(
  pair: Pair,
  shown: readonly CardExtra[],
  locale: string
): CardFace {
  const texts = textsOf(pair, locale)
  const shows = (extra: CardExtra) => shown.includes(extra) && !!texts[extra]
  return {
    id: pair.id,
    name: titleOf(pair),
    model: pair.model,
    colourway: oneLine(pair.colourway) || undefined,
    isGrail: pair.isGrail,
    story: shows("story") ? texts.story : undefined,
    facts: PRIVATE_FIELDS.filter(shows).map((field) => ({
      field,
      text: texts[field],
    })),
  }
}
