import { waitingFile } from "@/database/waiting-repository"
import { itemsOf, withArrival, queuedFiles } from "@/domain/waiting/shoots"
import type { Photo } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import type { Original } from "@/types/transfer/waiting"
import { createSerial } from "@/utils/async/serial"
import { fail, DONE } from "@/utils/outcome"
import type { EditorParts } from "../editor/editor-parts"
import { inOneTab } from "./one-tab"
import type { PhotoQueue } from "./photo-queue"

/** An image that ends the app this often is taken to be the cause. */
const MOST_TRIES = 3

/** Turns the originals into stored photos, one at a time. The result starts that, and waits for the end. */
export function createPreparer(
  { wiring, media, files }: EditorParts,
  queue: PhotoQueue
): () => Promise<void> {
  const { waiting, settings } = wiring.database
  const store = wiring.stores.sorting
  const inTurn = createSerial()

  const isThere = async ({ source }: Original) =>
    (await wiring.device.files.size(waitingFile(source))) !== null

  /** A kill can leave the original of a photo that is in the queue. */
  async function isDue(original: Original): Promise<boolean> {
    const prepared = itemsOf(await waiting.shoots())
    return (
      !prepared.some(({ source }) => source === original.source) &&
      isThere(original)
    )
  }

  async function decode(original: Original): Promise<Outcome<Photo>> {
    const { source } = original
    const last = await settings.read("preparing")
    const tries = last?.source === source ? last.tries : 0
    if (tries >= MOST_TRIES) return fail("sorting.tooHeavy")
    await settings.write("preparing", { source, tries: tries + 1 })
    try {
      return await waiting.read(original, media.addPhoto)
    } finally {
      await settings.write("preparing", null)
    }
  }

  async function finish(
    original: Original,
    made?: Outcome<Photo>
  ): Promise<Outcome> {
    const { source, batch, takenAt, name } = original
    // The queue may have been given up meanwhile.
    if (made && (await isThere(original))) {
      if (made.ok) {
        const item = { source, batch, takenAt, photo: made.value }
        await queue.change((shoots) => withArrival(shoots, item))
      } else if (made.problem.kind === "noSpace") return made
      else {
        const { turnedAway } = store.getState()
        store.setState({
          turnedAway: [...turnedAway, { name, problem: made.problem }],
        })
      }
    }
    store.setState(({ unprepared }) => ({
      unprepared: unprepared.filter((one) => one.source !== source),
    }))
    await waiting.remove(source)
    return DONE
  }

  async function prepareAll(): Promise<Outcome> {
    for (;;) {
      const [original] = store.getState().unprepared
      if (!original) return DONE
      const made = (await isDue(original)) ? await decode(original) : undefined
      const outcome = await queue.turn(() => finish(original, made))
      if (
        made?.ok &&
        !queuedFiles(store.getState().shoots).includes(made.value.file)
      )
        files.release([made.value.file])
      if (!outcome.ok) return outcome
    }
  }

  return () =>
    inTurn(async () => {
      store.setState({ pause: null })
      if (store.getState().unprepared.length === 0) return
      const outcome = await inOneTab(wiring, "prepare", prepareAll)
      if (!outcome.ok) store.setState({ pause: outcome.problem })
    })
}
