import type { Shoot, SortingState, QueuedPhoto } from "@/types/transfer/waiting"
import { isPutOff, itemsOf, areOneShoot, refusalOf } from "./shoots"

export type QueueView = {
  /** Photos that wait, prepared or not. */
  count: number
  shoot?: Shoot
  next?: Shoot
  refusal?: QueuedPhoto["refusal"]
  /** More of the shoot is being prepared, so it cannot be given away yet. */
  isGrowing: boolean
}

export function queueView({
  shoots,
  unprepared,
  pause,
}: SortingState): QueueView {
  const coming = pause ? undefined : unprepared[0]
  // A new shoot goes ahead of those put off, and would replace one under the finger.
  const [shoot, next] = coming ? shoots.filter((one) => !isPutOff(one)) : shoots
  return {
    count: itemsOf(shoots).length + unprepared.length,
    shoot,
    next,
    refusal: shoot && refusalOf(shoot),
    isGrowing:
      !!coming &&
      (!shoot || shoot.items.some((item) => areOneShoot(item, coming))),
  }
}
