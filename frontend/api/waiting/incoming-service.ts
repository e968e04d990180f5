import { waitingFile } from "@/database/waiting-repository"
import { titleOf } from "@/domain/entries"
import type { PickedFile, Delivery } from "@/types/device"
import type { PickTarget } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type {
  TurnedAway,
  Original,
  StartingFiles,
} from "@/types/transfer/waiting"
import { createSerial } from "@/utils/async/serial"
import type { FileType } from "@/utils/files/file-type"
import { fail, DONE, succeed } from "@/utils/outcome"
import type { WatchedIntake } from "../editor/intake"
import type { PairSession } from "../editor/pair-editor-service"
import { encodePicked } from "../media/picked-image"
import type { PairFilesService } from "../pair/pair-files-service"
import { type Wiring, attempt } from "../wiring"
import { admit } from "./admit"
import { createGifts, type Receiver } from "./gifts"
import { inOneTab } from "./one-tab"

type List = PickTarget["list"]

/** Receipts and photos that other apps have sent, until the user says whose they are. */
export type IncomingService = {
  /** Keeps what arrives, whether or not the records are open, until the result is called. */
  watch(): () => void
  /** Gives each pair its own copy. A file that any of them refuses goes on waiting. True if none did. */
  attach(
    sources: readonly string[],
    list: List,
    pairs: readonly Pair[]
  ): Promise<boolean>
  /** The same, with a new pair's draft as the first of them. */
  handTo(
    session: PairSession,
    files: StartingFiles & { tray: "incoming" }
  ): Promise<boolean>
  uriOf(file: Original): Promise<string | null>
  discard(sources: readonly string[]): Promise<boolean>
  markSeen(): void
  dismissRefusals(): void
}

type Taker = Receiver & { title?: string; intake: WatchedIntake }

const PROBE = { width: 8, height: 8 }

export function createIncomingService(
  wiring: Wiring,
  pairFiles: PairFilesService
): IncomingService {
  const { incoming, images, crypto } = wiring.device
  const { waiting, drafts } = wiring.database
  const store = wiring.stores.incoming
  const inTurn = createSerial()
  const gifts = createGifts()

  /** Runs `job` alone, then shows what waits and what was refused. */
  function run(job: () => Promise<Outcome<TurnedAway[]>>): Promise<boolean> {
    return inTurn(async () => {
      const outcome = await attempt(wiring, "storage.writeFailed", job)
      const turnedAway = outcome.ok
        ? outcome.value
        : [{ problem: outcome.problem }]
      const files = await waiting.list("incoming").catch(wiring.report)
      store.setState({ turnedAway, ...(files && { files }) })
      return turnedAway.length === 0
    })
  }

  const hashOf = async (file: PickedFile) =>
    crypto.sha256(await file.read(0, file.size))

  async function check(file: PickedFile, type: FileType): Promise<Outcome> {
    const isSame = async (other: PickedFile) =>
      other.size === file.size && (await hashOf(other)) === (await hashOf(file))
    for (const one of store.getState().files) {
      if (
        one.name === file.name &&
        (await waiting.read(one, isSame).catch(() => false))
      )
        return fail("incoming.already")
    }
    if (type !== "other") return DONE
    // Only the decoder knows which other kinds of image it reads.
    const probe = await encodePicked(images, file, {
      type,
      fit: () => PROBE,
      otherwise: "media.notReceipt",
    })
    return probe.ok ? DONE : probe
  }

  async function receive({ files, unreadable }: Delivery): Promise<void> {
    if (files.length + unreadable === 0) return
    const { problem } = fail("incoming.unreadable", { count: unreadable })
    const lost = unreadable > 0 ? [{ problem }] : []
    await run(async () =>
      succeed([...lost, ...(await admit(wiring, "incoming", files, check))])
    )
    store.setState({ isUnseen: true })
  }

  async function giveOne(
    original: Original,
    list: List,
    takers: Taker[]
  ): Promise<TurnedAway[]> {
    const refused: TurnedAway[] = []
    for (const taker of takers) {
      const gift = { taker, list, source: original.source }
      if (await gifts.isKept(gift)) continue
      const { title, intake } = taker
      const [outcome = fail("incoming.editorClosed")] = await gifts.give(
        gift,
        () =>
          waiting.read(original, (file) => intake.addFiles({ list }, [file]))
      )
      if (outcome.ok) continue
      const { problem } = outcome
      refused.push({
        name: title ? `${original.name} (${title})` : original.name,
        problem,
      })
      // A stored pair's page would say it a second time.
      if (title)
        intake.dismissRefusals(
          intake.store
            .getState()
            .rejections.filter((one) => one.problem === problem)
        )
    }
    return refused
  }

  function give(
    sources: readonly string[],
    list: List,
    takers: Taker[]
  ): Promise<boolean> {
    return run(() =>
      inOneTab(wiring, "attach", async () => {
        const refused: TurnedAway[] = []
        const taken: string[] = []
        for (const original of await waiting.list("incoming")) {
          if (!sources.includes(original.source)) continue
          const refusals = await giveOne(original, list, takers)
          if (refusals.length === 0) taken.push(original.source)
          refused.push(...refusals)
        }
        for (const source of taken) {
          const kept = await Promise.all(
            takers.map((taker) => gifts.isKept({ taker, list, source }))
          )
          if (kept.length > 0 && kept.every(Boolean))
            await waiting.remove(source)
        }
        return succeed(refused)
      })
    )
  }

  const storedPair = (id: string) =>
    wiring.stores.collection.getState().pairs.find((pair) => pair.id === id)

  const takerOf = (pair: Pair): Taker => ({
    id: pair.id,
    title: titleOf(pair),
    intake: pairFiles.of(pair.id),
    stored: async () => storedPair(pair.id),
  })

  return {
    uriOf: ({ source }) =>
      wiring.device.files.uri(waitingFile(source)).catch(() => null),
    watch() {
      void run(async () => succeed([]))
      return incoming.watch(receive, wiring.report)
    },
    attach: (sources, list, pairs) => give(sources, list, pairs.map(takerOf)),
    handTo(session, { sources, list, pairIds }) {
      const { pairs } = wiring.stores.collection.getState()
      const others = pairs
        .filter((pair) => pairIds.includes(pair.id))
        .map(takerOf)
      const { id, recordId } = session.store.getState().draft
      const stored = async () =>
        (await drafts.read(id))?.now ?? storedPair(recordId)
      return give(sources, list, [{ id, intake: session, stored }, ...others])
    },
    discard: (sources) =>
      run(async () => {
        for (const source of sources) await waiting.remove(source)
        return succeed([])
      }),
    markSeen: () => store.setState({ isUnseen: false }),
    dismissRefusals: () => store.setState({ turnedAway: [] }),
  }
}
