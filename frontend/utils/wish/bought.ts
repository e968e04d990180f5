import { TEXT_LIMITS } from "@/constants/limits"
import type { Contents, Draft, PairForm } from "@/types/draft"
import type { Wish } from "@/types/wish"
import { pairForm, type FormDefaults } from "../editor/pair-form"
import { countCharacters } from "../text"

/** The pair editor's fields for a wish that was bought. Links go in while they fit. */
export function boughtForm(wish: Wish, usual: FormDefaults): PairForm {
  const { brand, model, colourway, currency } = wish
  let story = wish.notes ?? ""
  let gap = story ? "\n\n" : ""
  for (const link of wish.links) {
    if (countCharacters(story + gap + link) > TEXT_LIMITS.story) continue
    story += gap + link
    gap = "\n"
  }
  const bought = {
    purchasePrice: wish.targetPrice,
    store: wish.retailer,
    story,
  }
  return {
    ...pairForm({ brand, model, colourway, currency, ...bought }, usual),
    size: wish.targetSize ?? "",
  }
}

export function leftBehind(
  wish: Wish,
  { form, photos }: Contents<PairForm>
): { photos: number; links: number } {
  return {
    photos: wish.photos.filter(
      ({ sha256 }) => !photos.some((photo) => photo.sha256 === sha256)
    ).length,
    links: wish.links.filter((link) => !form.story.includes(link)).length,
  }
}

/** Unless the user says otherwise, a wish stays when the pair lacks something of it. */
export function keepsWish(wish: Wish, draft: Draft<PairForm>): boolean {
  const { photos, links } = leftBehind(wish, draft.now)
  return draft.fromWish?.keep ?? photos + links > 0
}
