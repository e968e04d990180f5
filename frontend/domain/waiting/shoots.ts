import type { Outcome } from "@/types/outcome"
import type { Shoot, QueuedPhoto, Origin } from "@/types/transfer/waiting"
import { moveItem } from "@/utils/lists"

/** Turning a shoe takes less than this, and fetching the next box takes more. */
const SHOOT_GAP_MS = 45_000

type Shoots = readonly Shoot[]

export const itemsOf = (shoots: Shoots): QueuedPhoto[] =>
  shoots.flatMap(({ items }) => items)

export const queuedFiles = (shoots: Shoots): string[] =>
  itemsOf(shoots).map(({ photo }) => photo.file)

const placeOf = ({ items }: Shoot, id: string) =>
  items.findIndex(({ photo }) => photo.id === id)

const shootOf = (shoots: Shoots, id: string) =>
  shoots.find((shoot) => placeOf(shoot, id) >= 0)

/** Those with no time come last, in the order given. */
export function byTimeTaken<T extends { takenAt?: number }>(
  files: readonly T[]
): T[] {
  const timeOf = ({ takenAt = Number.MAX_SAFE_INTEGER }: T) => takenAt
  return [...files].sort((a, b) => timeOf(a) - timeOf(b))
}

/** A pick's photos with no time stay together, as one split parts a whole pair from them. */
export function areOneShoot(a: Origin, b: Origin): boolean {
  return a.takenAt === undefined || b.takenAt === undefined
    ? a.takenAt === b.takenAt && a.batch === b.batch
    : Math.abs(a.takenAt - b.takenAt) <= SHOOT_GAP_MS
}

/** A photo follows the latest arrival that it belongs with, so a split stands. */
export function withArrival(shoots: Shoots, item: QueuedPhoto): Shoot[] {
  const [latest] = itemsOf(shoots)
    .filter((one) => !one.refusal && areOneShoot(one, item))
    .sort((a, b) => (a.source < b.source ? 1 : -1))
  if (!latest) return [...shoots, { items: [item] }]
  return shoots.map((shoot) =>
    shoot.items.includes(latest)
      ? { ...shoot, items: [...shoot.items, item] }
      : shoot
  )
}

export function keepItems(
  shoots: Shoots,
  isKept: (item: QueuedPhoto) => boolean
): Shoot[] {
  return shoots
    .map((shoot) => ({ ...shoot, items: shoot.items.filter(isKept) }))
    .filter(({ items }) => items.length > 0)
}

export function splitBefore(shoots: Shoots, id: string): Shoot[] {
  return shoots.flatMap((shoot) => {
    const at = placeOf(shoot, id)
    if (at < 1) return shoot
    return [shoot.items.slice(0, at), shoot.items.slice(at)].map((items) => ({
      ...shoot,
      items,
    }))
  })
}

/** The shoot of `otherId` goes to the end of the shoot of `id`. */
export function joinShoots(
  shoots: Shoots,
  id: string,
  otherId: string
): Shoot[] {
  const first = shootOf(shoots, id)
  const second = shootOf(shoots, otherId)
  if (!first || !second || first === second) return [...shoots]
  const joined = { ...first, items: [...first.items, ...second.items] }
  return shoots
    .filter((one) => one !== second)
    .map((one) => (one === first ? joined : one))
}

export function withFirst(shoots: Shoots, id: string): Shoot[] {
  return shoots.map((shoot) => {
    const at = placeOf(shoot, id)
    return at < 1 ? shoot : { ...shoot, items: moveItem(shoot.items, at, 0) }
  })
}

export function skipShoot(shoots: Shoots, id: string): Shoot[] {
  const skipped = shootOf(shoots, id)
  const others = shoots.filter((one) => one !== skipped)
  return skipped ? [...others, { ...skipped, isSkipped: true }] : others
}

/** Notes how each of the photos `ids` fared with a pair. */
export function withOutcomes(
  shoots: Shoots,
  ids: readonly string[],
  outcomes: readonly Outcome[],
  pairId: string
): Shoot[] {
  function noted(item: QueuedPhoto): QueuedPhoto {
    const outcome = outcomes[ids.indexOf(item.photo.id)]
    if (!outcome) return item
    return {
      ...item,
      refusal: outcome.ok ? undefined : { problem: outcome.problem, pairId },
    }
  }
  return shoots.map((shoot) => ({ ...shoot, items: shoot.items.map(noted) }))
}

/** Set for a shoot that holds only what a pair could not take. */
export function refusalOf({ items }: Shoot): QueuedPhoto["refusal"] {
  return items.every(({ refusal }) => refusal) ? items[0]?.refusal : undefined
}

export function isPutOff(shoot: Shoot): boolean {
  return !!shoot.isSkipped || !!refusalOf(shoot)
}

export function inWorkOrder(shoots: Shoots): Shoot[] {
  return [...shoots.filter((one) => !isPutOff(one)), ...shoots.filter(isPutOff)]
}

/** The arrangement `before`, holding the photos that wait `now` and those `returning`. */
export function rewound(
  before: Shoots,
  now: Shoots,
  returning: readonly string[]
): Shoot[] {
  const earlier = new Set(queuedFiles(before))
  const waiting = new Set(queuedFiles(now))
  return itemsOf(now)
    .filter(({ photo }) => !earlier.has(photo.file))
    .reduce(
      withArrival,
      keepItems(
        before,
        ({ photo }) => waiting.has(photo.file) || returning.includes(photo.id)
      )
    )
}
