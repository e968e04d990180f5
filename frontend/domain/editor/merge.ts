import { sameIds } from "@/utils/lists"

/**
 * Applies an editor's changes, from `start` to `edited`, to what is stored now.
 * The two differ when the record was saved elsewhere meanwhile, and neither side loses.
 */
export function mergeList<T extends { id: string }>(
  start: readonly T[],
  edited: readonly T[],
  stored: readonly T[]
): T[] {
  const find = (list: readonly T[], { id }: T) =>
    list.find((item) => item.id === id)
  const kept = stored.map((item) => {
    const [before, after] = [find(start, item), find(edited, item)]
    return before && after ? mergeItem(before, after, item) : item
  })
  if (sameIds(start, edited)) return kept
  return [
    ...edited.flatMap((item) =>
      find(start, item) ? (find(kept, item) ?? []) : item
    ),
    ...kept.filter((item) => !find(start, item) && !find(edited, item)),
  ]
}

/** Takes only the fields that the editor changed, such as a photo's frame. */
function mergeItem<T extends object>(start: T, edited: T, stored: T): T {
  let merged = stored
  for (const name of Object.keys({ ...start, ...edited }) as (keyof T)[]) {
    if (JSON.stringify(start[name]) === JSON.stringify(edited[name])) continue
    merged = { ...merged, [name]: edited[name] }
    if (edited[name] === undefined) delete merged[name]
  }
  return merged
}
