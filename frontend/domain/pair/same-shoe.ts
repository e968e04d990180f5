// Two pairs are the same shoe when their style codes agree or, unless both have
// one, their names. That is so when a key sought for one is a key held by the other.
import type { PairDetails } from "@/types/pair"
import { memoByText } from "@/utils/memo"
import { groupKey } from "@/utils/text"
import { wordsOf } from "../search/words"

type Shoe = Partial<PairDetails>

const partKey = memoByText((text) => groupKey(text).replace(/[ /-]/g, ""))

/** "" for what only stands in for a code, such as "N/A", "none" or "000". */
const codeKey = memoByText((code) => {
  const key = wordsOf(code).join("")
  return /[1-9]/.test(key) ? `code ${key}` : ""
})

function nameKey({ brand = "", model = "", colourway = "" }: Shoe): string {
  return partKey(brand) + partKey(model) + partKey(colourway)
}

export function heldKeys(shoe: Shoe): string[] {
  const code = codeKey(shoe.styleCode ?? "")
  return code ? [code, `coded ${nameKey(shoe)}`] : [nameKey(shoe)]
}

/** The surest match first. */
export function soughtKeys(shoe: Shoe): string[] {
  const code = codeKey(shoe.styleCode ?? "")
  const name = nameKey(shoe)
  return code ? [code, name] : [name, `coded ${name}`]
}

/** The newest of `shoes` that has this style code. */
export function withStyleCode<One extends Shoe>(
  shoes: readonly One[],
  styleCode: string
): One | undefined {
  const code = codeKey(styleCode)
  return code
    ? shoes.findLast((shoe) => codeKey(shoe.styleCode ?? "") === code)
    : undefined
}
