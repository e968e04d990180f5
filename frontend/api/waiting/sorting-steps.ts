import { titleOf } from "@/domain/entries"
import {
  skipShoot,
  withOutcomes,
  rewound,
  splitBefore,
  joinShoots,
  withFirst,
  itemsOf,
} from "@/domain/waiting/shoots"
import type { Photo } from "@/types/media"
import type { Outcome, Message } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type { Shoot } from "@/types/transfer/waiting"
import { DONE, orRefuse, succeed, fail } from "@/utils/outcome"
import type { PairFilesService } from "../pair/pair-files-service"
import type { Wiring } from "../wiring"
import { inOneTab } from "./one-tab"
import type { PhotoQueue } from "./photo-queue"

/** What the user does with a shoot. Each names it by its photos' ids, and can be undone. */
export type SortingSteps = {
  /** Fails if the pair takes none. What it does not take stays, with the reason. */
  assign(ids: readonly string[], pair: Pair): Promise<Outcome>
  skip(id: string): Promise<Outcome>
  split(beforeId: string): Promise<Outcome>
  join(id: string, otherId: string): Promise<Outcome>
  putFirst(id: string): Promise<Outcome>
  undo(): Promise<Outcome>
  forgetSteps(): void
}

type Step = {
  said: Message
  before: Shoot[]
  /** `ids` leads from each photo's id on the pair to its id in the queue. */
  gave?: { pairId: string; ids: ReadonlyMap<string, string> }
}

export function createSortingSteps(
  wiring: Wiring,
  queue: PhotoQueue,
  pairFiles: PairFilesService
): SortingSteps {
  const { stores, database, device } = wiring
  let steps: Step[] = []

  function setSteps(next: Step[]): void {
    steps = next
    stores.sorting.setState({ lastStep: steps.at(-1)?.said ?? null })
  }

  const act = (job: () => Promise<Outcome>) =>
    queue.turn(() => inOneTab(wiring, "sort", job))

  const arrange = (key: Message["key"], edit: (shoots: Shoot[]) => Shoot[]) =>
    act(async () => {
      const before = await queue.change(edit)
      setSteps([...steps, { said: { key }, before }])
      return DONE
    })

  async function assign(ids: readonly string[], pair: Pair): Promise<Outcome> {
    const before = await queue.reload()
    const given = new Map<string, string>()
    // A backup may hold the photo on another pair, and no two photos may share an id.
    const photos = orRefuse(waitingPhotos(wiring, ids)).map((photo) => {
      const id = device.crypto.newId()
      given.set(id, photo.id)
      return { ...photo, id }
    })
    const outcomes = await pairFiles.of(pair.id).addStored({ photos })
    const left = ids.filter((_, at) => !outcomes[at]?.ok)
    const count = ids.length - left.length
    if (count === 0) return outcomes[0] ?? DONE

    const said: Message = {
      key: left.length > 0 ? "sorting.did.assignSome" : "sorting.did.assign",
      values: { count, total: ids.length, name: titleOf(pair) },
    }
    setSteps([
      ...steps,
      { said, before, gave: { pairId: pair.id, ids: given } },
    ])
    await queue.change((shoots) =>
      skipShoot(
        queue.unowned(withOutcomes(shoots, ids, outcomes, pair.id)),
        left[0] ?? ""
      )
    )
    return DONE
  }

  async function undo(): Promise<Outcome> {
    const step = steps.at(-1)
    if (!step) return DONE
    const { pairId = "", ids } = step.gave ?? {}
    const held = database.records.find("pair", pairId)?.record.photos ?? []
    const taken = held.filter(({ id }) => ids?.has(id))
    // As the pair has them now, since an import gives files new names.
    const returning = taken.map((photo) => ({
      ...photo,
      id: ids?.get(photo.id) ?? "",
    }))
    // The queue takes them first, so that a kill leaves them somewhere.
    await queue.change((now) =>
      rewound(withPhotos(step, returning).before, now, idsOf(returning))
    )
    const outcome =
      taken.length > 0
        ? await pairFiles.of(pairId).takeBack(idsOf(taken))
        : DONE
    if (outcome.ok)
      setSteps(steps.slice(0, -1).map((one) => withPhotos(one, returning)))
    else await queue.reload()
    return outcome
  }

  return {
    assign: (ids, pair) => act(() => assign(ids, pair)),
    skip: (id) => arrange("sorting.did.skip", (all) => skipShoot(all, id)),
    split: (id) => arrange("sorting.did.split", (all) => splitBefore(all, id)),
    join: (id, otherId) =>
      arrange("sorting.did.join", (all) => joinShoots(all, id, otherId)),
    putFirst: (id) =>
      arrange("sorting.did.putFirst", (all) => withFirst(all, id)),
    undo: () => act(undo),
    forgetSteps: () => setSteps([]),
  }
}

const idsOf = (photos: readonly Photo[]) => photos.map(({ id }) => id)

/** The step with these photos in place of those that have their ids. */
function withPhotos(step: Step, photos: readonly Photo[]): Step {
  const before = step.before.map((shoot) => ({
    ...shoot,
    items: shoot.items.map((item) => {
      const photo = photos.find(({ id }) => id === item.photo.id)
      return photo ? { ...item, photo } : item
    }),
  }))
  return { ...step, before }
}

/** Fails unless all still wait, so that a second tap cannot give away what the first left. */
export function waitingPhotos(
  { stores }: Wiring,
  ids: readonly string[]
): Outcome<Photo[]> {
  const items = itemsOf(stores.sorting.getState().shoots)
  const photos = ids.flatMap(
    (id) => items.find(({ photo }) => photo.id === id)?.photo ?? []
  )
  return photos.length === ids.length ? succeed(photos) : fail("sorting.gone")
}
