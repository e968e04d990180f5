import { WAITING_FILES } from "@/constants/limits"
import { queueView } from "@/domain/waiting/queue-view"
import { byTimeTaken, withOutcomes, keepItems } from "@/domain/waiting/shoots"
import type { PickedFile } from "@/types/device"
import type { Outcome } from "@/types/outcome"
import { DONE, Refusal, orRefuse } from "@/utils/outcome"
import type { EditorParts } from "../editor/editor-parts"
import type { PairSession } from "../editor/pair-editor-service"
import type { PairFilesService } from "../pair/pair-files-service"
import { attempt } from "../wiring"
import { admit } from "./admit"
import { createPhotoQueue } from "./photo-queue"
import { createPreparer } from "./preparer"
import {
  type SortingSteps,
  createSortingSteps,
  waitingPhotos,
} from "./sorting-steps"

/** The queue of photos that wait to be sorted onto pairs. */
export type SortingService = SortingSteps & {
  /** Reads what waits. True if that includes a pick which a kill cut short. */
  load(): Promise<boolean>
  /** Prepares what is left to prepare, and resolves at the end. */
  carryOn(): Promise<void>
  /** Resolves once the photos are safe, before they are prepared. */
  pick(): Promise<void>
  /** Gives photos to a new pair's draft. They leave the queue when it is saved. */
  lend(ids: readonly string[], session: PairSession): Promise<Outcome>
  remove(ids: readonly string[]): Promise<Outcome>
  giveUp(): Promise<Outcome>
  dismissRefusals(): void
  setOffered(isOffered: boolean): void
}

export function createSortingService(
  parts: EditorParts,
  pairFiles: PairFilesService
): SortingService {
  const { wiring } = parts
  const { pickers, instances, crypto } = wiring.device
  const { waiting, settings } = wiring.database
  const store = wiring.stores.sorting
  const queue = createPhotoQueue(parts)
  const prepare = createPreparer(parts, queue)
  const steps = createSortingSteps(wiring, queue, pairFiles)

  async function read(): Promise<Outcome> {
    await queue.reload()
    store.setState({ unprepared: await waiting.list("sorting") })
    return DONE
  }

  async function take(choose: () => Promise<PickedFile[]>): Promise<void> {
    if (store.getState().isPicking) return
    store.setState({ isPicking: true, turnedAway: [] })
    const outcome = await attempt(wiring, "media.pickerFailed", async () => {
      const files = byTimeTaken(await choose())
      if (files.length > 0) store.setState({ isOffered: false })
      return queue.turn(async () => {
        const refused = await admit(wiring, "sorting", files)
        store.setState(({ turnedAway }) => ({
          turnedAway: [...turnedAway, ...refused],
        }))
        return read()
      })
    })
    if (!outcome.ok)
      store.setState({ turnedAway: [{ problem: outcome.problem }] })
    await settings.write("sortingPick", null).catch(wiring.report)
    store.setState({ isPicking: false })
    void prepare()
  }

  return {
    ...steps,
    async load() {
      await queue.turn(read)
      const wasPicking = await settings.read("sortingPick").catch(wiring.report)
      if (!wasPicking || !(await instances.isAlone())) return false
      await take(pickers.pending)
      return store.getState().unprepared.length > 0
    },
    async carryOn() {
      await queue.turn(read)
      await prepare()
    },
    pick: () =>
      take(async () => {
        const room = WAITING_FILES - queueView(store.getState()).count
        if (room <= 0)
          throw new Refusal("waiting.full", { limit: WAITING_FILES })
        // Android may kill the app behind the picker.
        await settings.write("sortingPick", true)
        return pickers.library(room, { withTimes: true })
      }),
    lend: (ids, session) =>
      queue.turn(async () => {
        await queue.reload()
        const outcomes = await session.addStored({
          // A pair may have had it under its id in the queue.
          photos: orRefuse(waitingPhotos(wiring, ids)).map((photo) => ({
            ...photo,
            id: crypto.newId(),
          })),
        })
        const { recordId } = session.store.getState().draft
        await queue.change((shoots) =>
          withOutcomes(shoots, ids, outcomes, recordId)
        )
        steps.forgetSteps()
        return DONE
      }),
    remove: (ids) =>
      queue.turn(async () => {
        await queue.change((shoots) =>
          keepItems(shoots, ({ photo }) => !ids.includes(photo.id))
        )
        return DONE
      }),
    giveUp: () =>
      queue.turn(async () => {
        await waiting.clear("sorting")
        store.setState({ unprepared: [], pause: null, turnedAway: [] })
        await queue.change(() => [])
        steps.forgetSteps()
        return DONE
      }),
    setOffered: (isOffered) => store.setState({ isOffered }),
    dismissRefusals: () => store.setState({ turnedAway: [] }),
  }
}
