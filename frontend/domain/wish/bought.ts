import { PAIR_FIELDS } from "@sneakers/contract/fields"
import type { Draft, PairForm } from "@/types/draft"
import type { Photo } from "@/types/media"
import type { Wish } from "@/types/wish"
import { pairForm, type FormDefaults } from "../editor/pair-form"
import { countCharacters } from "@/utils/text"

/** The pair editor's fields for a wish that was bought. */
export function boughtForm(wish: Wish, usual: FormDefaults): PairForm {
  const { brand, model, colourway, currency } = wish
  const bought = {
    purchasePrice: wish.targetPrice,
    store: wish.retailer,
    story: storyOf(wish).story,
  }
  return {
    ...pairForm({ brand, model, colourway, currency, ...bought }, usual),
    size: wish.targetSize ?? "",
  }
}

/** The notes, then the links while they fit. */
function storyOf(wish: Wish): { story: string; linksLeft: number } {
  let story = wish.notes ?? ""
  let gap = story ? "\n\n" : ""
  let linksLeft = wish.links.length
  for (const link of wish.links) {
    if (countCharacters(story + gap + link) > PAIR_FIELDS.story.limit) continue
    story += gap + link
    gap = "\n"
    linksLeft -= 1
  }
  return { story, linksLeft }
}

type LeftBehind = { photos: Photo[]; links: number; changes: boolean }

/** What of a wish never reached the pair. What the user then took out does not count. */
export function leftBehind(
  wish: Wish,
  { now, fromWish }: Draft<PairForm>
): LeftBehind {
  const arrived = now.photos
    .map(({ sha256 }) => sha256)
    .concat(fromWish?.photos ?? [])
  return {
    photos: wish.photos.filter(({ sha256 }) => !arrived.includes(sha256)),
    links: storyOf(wish).linksLeft,
    changes: fromWish?.updatedAt !== wish.updatedAt,
  }
}

/** Unless the user says otherwise, a wish stays when something of it was left behind. */
export function keepsWish(wish: Wish, draft: Draft<PairForm>): boolean {
  const { photos, links, changes } = leftBehind(wish, draft)
  return draft.fromWish?.keep ?? (changes || photos.length + links > 0)
}
