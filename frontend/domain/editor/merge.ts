import { sameIds } from "@/utils/lists"

/**
 * Applies an editor's changes, from `start` to `edited`, to what is stored now.
 * The two differ when another tab has saved meanwhile, and neither side loses.
 */
export function mergeList<T extends { id: string }>(
  start: readonly T[],
  edited: readonly T[],
  stored: readonly T[]
): T[] {
  const has = (list: readonly T[], { id }: T) =>
    list.some((item) => item.id === id)
  if (sameIds(start, edited)) return [...stored]
  return [
    ...edited.flatMap((item) =>
      has(start, item) ? stored.filter(({ id }) => id === item.id) : item
    ),
    ...stored.filter((item) => !has(start, item) && !has(edited, item)),
  ]
}
