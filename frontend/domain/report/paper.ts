import type { Dimensions } from "@/types/media"

/** In points. */
export type Paper = Dimensions & { name: string }

const A4: Paper = { name: "A4", width: 595.28, height: 841.89 }
const LETTER: Paper = { name: "Letter", width: 612, height: 792 }
const LETTER_REGION = /[-_](BZ|CA|CL|CO|CR|GT|MX|NI|PA|PH|PR|SV|US|VE)\b/

export function paperOf(locale: string): Paper {
  return LETTER_REGION.test(locale) ? LETTER : A4
}
