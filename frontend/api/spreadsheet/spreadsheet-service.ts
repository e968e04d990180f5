import { MEGABYTE, SPREADSHEET_LIMITS } from "@/constants/limits"
import { dayOf } from "@/domain/dates/clock"
import type { PickedFile } from "@/types/device"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type {
  Choices,
  ColumnUse,
  ColumnField,
  Table,
} from "@/types/transfer/spreadsheet"
import { habitsOf } from "@/domain/editor/habits"
import { pairEntry } from "@/domain/entries"
import { DONE, fail, orRefuse, Refusal, succeed } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import { pairRoom } from "@/domain/plan/allowance"
import { withUse } from "@/domain/spreadsheet/columns"
import { firstChoices } from "@/domain/spreadsheet/first-choices"
import { buildPreview } from "@/domain/spreadsheet/preview"
import { isUndecided, tickedOf } from "@/domain/spreadsheet/ticks"
import { readTable } from "@/domain/spreadsheet/table"
import { whileNoted } from "../backup/interruption"
import type { CollectionService } from "../collection/collection-service"
import { CANCELLED, PAIR_LIMIT } from "../failures"
import { checkSpace } from "../free-space"
import type { UndoService } from "../collection/undo-service"
import type { OutboxService } from "../outbox-service"
import type { PlanService } from "../plan/plan-service"
import { attempt, type Wiring } from "../wiring"
import { exportSpreadsheet } from "./spreadsheet-export"

/** A stored pair and its recovery copy, which takes a block of the disk. */
const BYTES_PER_PAIR = 6000

type Answers = Partial<
  Pick<Choices, "sizeSystem" | "currency" | "dateOrder" | "decimalMark">
>

export type SpreadsheetService = {
  /** Gives the titles of the unreadable records that it left out. */
  export(): Promise<Outcome<string[]>>
  /** Asks for a file and previews it. `onPicked` runs unless the picker is cancelled. */
  choose(onPicked?: () => void): Promise<void>
  answer(answers: Answers): Promise<void>
  setHasHeader(hasHeader: boolean): Promise<void>
  setUse(column: number, use: ColumnUse): Promise<void>
  /** Retypes one cell in each of these rows. Text that is no better changes nothing. */
  fix(
    rows: readonly number[],
    field: ColumnField,
    text: string
  ): Promise<Outcome>
  tick(keys: readonly string[], isTicked: boolean): void
  /** Adds the ticked pairs in one step, and gives their number. */
  confirm(): Promise<Outcome<number>>
  close(): void
}

export function createSpreadsheetService(
  wiring: Wiring,
  collection: CollectionService,
  plan: PlanService,
  undo: UndoService,
  outbox: OutboxService
): SpreadsheetService {
  const { pickers, files, crypto, system } = wiring.device
  const store = wiring.stores.spreadsheetImport
  const owned = () => wiring.stores.collection.getState().pairs
  const usual = () => habitsOf(owned(), system.region())
  /** The latest request. An earlier one stops when it sees that it is not. */
  let wanted: { table?: Table; choices?: Choices } = {}

  async function show(
    request: typeof wanted,
    find: () => Promise<{ table: Table; choices: Choices }>
  ): Promise<void> {
    wanted = request
    const pace = createPace()
    const work = { job: "reading", done: 0, total: 0 } as const
    store.setState({ work, problem: null })
    const read = await attempt(
      wiring,
      "spreadsheet.fault.unopened",
      async () => {
        const { table, choices } = Object.assign(request, await find())
        const preview = await buildPreview(table, choices, {
          habits: usual(),
          owned: owned(),
          today: dayOf(system.now(), system.timeZone()),
          async onProgress(done, total) {
            if (wanted !== request) throw new Refusal(CANCELLED)
            const pause = pace()
            if (pause) store.setState({ work: { ...work, done, total } })
            await pause
          },
        })
        return succeed({ table, choices, preview: orRefuse(preview) })
      }
    )
    if (wanted !== request) return
    const { draft } = store.getState()
    if (read.ok) {
      const ticks = draft?.ticks ?? new Map()
      const isChanged = draft !== null
      store.setState({ work: null, draft: { ...read.value, ticks, isChanged } })
    } else {
      wanted = { table: draft?.table, choices: draft?.choices }
      store.setState({ work: null, problem: read.problem })
    }
  }

  async function change(
    edit: (choices: Choices, table: Table) => Choices
  ): Promise<void> {
    const { table, choices: before } = wanted
    if (!table || !before || store.getState().work?.job === "saving") return
    const next = { table, choices: edit(before, table) }
    await show(next, async () => next)
  }

  async function open(file: PickedFile): Promise<Table> {
    try {
      if (file.size > SPREADSHEET_LIMITS.bytes) {
        const limit = SPREADSHEET_LIMITS.bytes / MEGABYTE
        throw new Refusal("spreadsheet.fault.size", { limit })
      }
      return orRefuse(readTable(await file.read(0, file.size)))
    } finally {
      await file.release().catch(wiring.report)
    }
  }

  function close(): void {
    wanted = {}
    store.setState(store.getInitialState())
  }

  const save = (): Promise<Outcome<number>> =>
    collection.write(async (commit) => {
      const { draft } = store.getState()
      if (!draft || isUndecided(draft)) return fail("spreadsheet.undecided")
      const room = pairRoom(plan.isPro(), owned().length)
      const ticked = tickedOf(draft, room)
      if (ticked.length > room) return PAIR_LIMIT
      if (ticked.length === 0) return fail("spreadsheet.noneTicked")
      orRefuse(await checkSpace(files, ticked.length * BYTES_PER_PAIR))

      // A millisecond apart, so that the grid keeps the file's order.
      const first = system.now().getTime() - ticked.length + 1
      const updatedAt = system.now().toISOString()
      const pairs = ticked.map(({ pair }, at): Pair => ({
        ...pair,
        id: crypto.newId(),
        photos: [],
        receipts: [],
        createdAt: pair.createdAt ?? new Date(first + at).toISOString(),
        updatedAt,
      }))
      await commit({ put: pairs.map(pairEntry) })
      undo.endOffer()
      return succeed(pairs.length)
    })

  return {
    export: () => exportSpreadsheet(wiring, outbox),

    async choose(onPicked) {
      const picked = await attempt(
        wiring,
        "spreadsheet.fault.unopened",
        async () => succeed((await pickers.spreadsheet())[0])
      )
      if (picked.ok && !picked.value) return
      close()
      const file = picked.ok ? picked.value : undefined
      store.setState({ fileName: file?.name ?? "" })
      const reading = show({}, async () => {
        const table = await open(orRefuse(picked) as PickedFile)
        return { table, choices: firstChoices(table, usual()) }
      })
      onPicked?.()
      await reading
    },

    answer: (answers) => change((choices) => ({ ...choices, ...answers })),

    setHasHeader: (hasHeader) =>
      change((choices) => ({ ...choices, hasHeader })),

    setUse: (column, use) =>
      change((choices, table) => {
        const uses = withUse(choices.uses, column, use)
        const fresh = firstChoices(table, usual(), choices.hasHeader, uses)
        // What was decided about a column does not hold for the one in its place.
        return {
          ...choices,
          uses,
          ...(use === "size" && { sizeSystem: fresh.sizeSystem }),
          ...(use === "purchaseDate" && { dateOrder: undefined }),
          ...(use === "price" && {
            currency: fresh.currency,
            decimalMark: undefined,
          }),
        }
      }),

    async fix(rows, field, text) {
      const before = wanted.choices?.fixes ?? {}
      const fixes = { ...before }
      for (const row of rows) {
        fixes[row] = { ...fixes[row], [field]: text.trim() }
      }
      await change((choices) => ({ ...choices, fixes }))
      const flaw = store
        .getState()
        .draft?.preview.candidates.find(({ row }) => row === rows[0])
        ?.flaws.find((one) => one.field === field)
      if (!flaw) return DONE
      await change((choices) => ({ ...choices, fixes: before }))
      return { ok: false, problem: flaw.problem }
    },

    tick(keys, isTicked) {
      const { draft, work } = store.getState()
      if (!draft || work?.job === "saving") return
      const ticks = new Map(draft.ticks)
      for (const key of keys) ticks.set(key, isTicked)
      store.setState({
        draft: { ...draft, ticks, isChanged: true },
        problem: null,
      })
    },

    async confirm() {
      if (store.getState().work) return fail("spreadsheet.busy")
      const request = wanted
      const work = { job: "saving", done: 0, total: 0 } as const
      store.setState({ work, problem: null })
      const saved = await whileNoted(wiring, save)
      if (wanted !== request) return saved
      if (saved.ok) close()
      else store.setState({ work: null, problem: saved.problem })
      return saved
    },

    close,
  }
}
