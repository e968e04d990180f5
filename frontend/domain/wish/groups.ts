import type { Wish } from "@/types/wish"

export type WishGroup = "upcoming" | "undated" | "past"

/** Each group's name, then its wishes: the soonest, the newest and the latest first. */
export function groupWishes(
  wishes: readonly Wish[],
  now: string
): (WishGroup | Wish)[] {
  const groups: Record<WishGroup, Wish[]> = {
    upcoming: [],
    undated: [],
    past: [],
  }
  for (const wish of wishes) {
    const group = !wish.dropAt
      ? "undated"
      : wish.dropAt > now
        ? "upcoming"
        : "past"
    groups[group].push(wish)
  }
  groups.upcoming.sort(byDrop)
  groups.undated.reverse()
  groups.past.sort(byDrop).reverse()
  return (Object.keys(groups) as WishGroup[]).flatMap((group) =>
    groups[group].length > 0 ? [group, ...groups[group]] : []
  )
}

function byDrop({ dropAt: a = "" }: Wish, { dropAt: b = "" }: Wish): number {
  return a < b ? -1 : Number(a > b)
}
