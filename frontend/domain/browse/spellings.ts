import { memoByText } from "@/utils/memo"
import { groupKey } from "@/utils/text"
import { groupBy } from "@/utils/lists"

/** `groupKey` for stored values, which repeat from pair to pair. */
export const storedKey = memoByText(groupKey)

/** The commonest spelling among `items`, or the earliest of those that tie. */
export function usualSpelling<T>(
  items: readonly T[],
  spellingOf: (item: T) => string | undefined
): string {
  return commonestSpelling(
    [...groupBy(items, spellingOf)].map(([text, uses]) => ({
      text,
      count: uses.length,
    }))
  )
}

/** The same, for spellings that are counted already. */
export function commonestSpelling(
  spellings: readonly { text: string; count: number }[]
): string {
  let usual = ""
  let most = 0
  spellings.forEach(({ text, count }) => {
    if (count <= most) return
    usual = text
    most = count
  })
  return usual.trim().replace(/\s+/g, " ")
}
