import { dayOf } from "@/domain/dates/clock"
import { recalledChoices } from "@/domain/spreadsheet/memory"
import type { PickedFile } from "@/types/device"
import type { Outcome } from "@/types/outcome"
import type {
  Choices,
  ColumnUse,
  ColumnField,
  Table,
  SpreadsheetDraft,
  Tab,
} from "@/types/transfer/spreadsheet"
import { DONE, fail, orRefuse, Refusal, succeed } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import {
  firstChoices,
  firstTable,
  choicesWithUse,
} from "@/domain/spreadsheet/first-choices"
import { buildPreview } from "@/domain/spreadsheet/preview"
import { isUndecided, carriedTicks } from "@/domain/spreadsheet/ticks"
import { whileNoted } from "../backup/interruption"
import type { CollectionService } from "../collection/collection-service"
import { CANCELLED } from "../failures"
import type { UndoService } from "../collection/undo-service"
import type { OutboxService } from "../outbox-service"
import type { PlanService } from "../plan/plan-service"
import { attempt, type Wiring } from "../wiring"
import { exportSpreadsheet } from "./spreadsheet-export"
import { openTabs } from "./spreadsheet-file"
import { saveSpreadsheet, isOutdated } from "./spreadsheet-save"

type Reading = Pick<
  SpreadsheetDraft,
  "tabs" | "table" | "choices" | "isRecalled"
>

type Answers = Partial<
  Pick<Choices, "sizeSystem" | "currency" | "dateOrder" | "decimalMark">
>

export type SpreadsheetService = {
  /** Gives the titles of the unreadable records that it left out. */
  export(): Promise<Outcome<string[]>>
  /** Asks for a file and previews it. `onPicked` runs unless the picker is cancelled. */
  choose(onPicked?: () => void): Promise<void>
  setTab(name: string): Promise<void>
  /** Drops the choices and fixes of an earlier import. */
  startAfresh(): Promise<void>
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
  /** Stores what is ticked, and gives the number of pairs added. */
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
  const { pickers, system } = wiring.device
  const store = wiring.stores.spreadsheetImport
  const owned = () => wiring.stores.collection.getState().pairs
  const usual = () => ({
    ...wiring.readHabits(),
    brands: [...new Set(owned().map(({ brand }) => brand))],
  })
  /** How each tab was left, for a return to it. */
  const visited = new WeakMap<Table, Reading>()
  /** The latest request. An earlier one stops when it sees that it is not. */
  let wanted: { reading?: Reading } = {}

  async function show(
    request: typeof wanted,
    find: () => Promise<Reading>
  ): Promise<void> {
    wanted = request
    const pace = createPace()
    const work = { job: "reading", done: 0, total: 0 } as const
    store.setState({ work, problem: null })
    const read = await attempt(
      wiring,
      "spreadsheet.fault.unopened",
      async () => {
        const reading = (request.reading = await find())
        const preview = await buildPreview(reading.table, reading.choices, {
          owned: owned(),
          today: dayOf(system.now(), system.timeZone()),
          async onProgress(done, total) {
            if (wanted !== request) throw new Refusal(CANCELLED)
            const pause = pace()
            if (pause) store.setState({ work: { ...work, done, total } })
            await pause
          },
        })
        return succeed({ reading, preview: orRefuse(preview) })
      }
    )
    if (wanted !== request) return
    const { draft } = store.getState()
    if (read.ok) {
      const { reading, preview } = read.value
      const isSameTab = draft?.table === reading.table
      const ticks = isSameTab ? carriedTicks(draft, preview) : new Map()
      const isChanged = isSameTab || !!draft?.isChanged
      visited.set(reading.table, reading)
      store.setState({
        work: null,
        draft: { ...reading, preview, ticks, isChanged },
      })
    } else {
      wanted = { reading: draft ? visited.get(draft.table) : undefined }
      store.setState({ work: null, problem: read.problem })
    }
  }

  const editable = () =>
    store.getState().work?.job === "saving" ? undefined : wanted.reading

  async function change(
    edit: (choices: Choices, table: Table) => Choices,
    also?: Partial<Reading>
  ): Promise<void> {
    const before = editable()
    if (!before) return
    const reading = {
      ...before,
      ...also,
      choices: edit(before.choices, before.table),
    }
    await show({ reading }, async () => reading)
  }

  async function firstReading(tabs: Tab[], table: Table): Promise<Reading> {
    const memories = await wiring.database.settings
      .read("spreadsheets")
      .catch(wiring.report)
    const recalled = recalledChoices(table, memories ?? [])
    const choices = recalled ?? firstChoices(table, usual())
    return { tabs, table, choices, isRecalled: !!recalled }
  }

  function close(): void {
    wanted = {}
    store.setState(store.getInitialState())
  }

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
        const tabs = await openTabs(wiring, orRefuse(picked) as PickedFile)
        return firstReading(tabs, orRefuse(firstTable(tabs)))
      })
      onPicked?.()
      await reading
    },

    async setTab(name) {
      const tabs = editable()?.tabs
      const tab = tabs?.find((one) => one.name === name)
      if (!tabs || !tab) return
      await show({}, async () => {
        const table = orRefuse(tab.table)
        return visited.get(table) ?? firstReading(tabs, table)
      })
    },

    startAfresh: () =>
      change((_, table) => firstChoices(table, usual()), { isRecalled: false }),

    answer: (answers) => change((choices) => ({ ...choices, ...answers })),

    setHasHeader: (hasHeader) =>
      change((choices) => ({ ...choices, hasHeader })),

    setUse: (column, use) =>
      change((choices, table) =>
        choicesWithUse(table, choices, usual(), column, use)
      ),

    async fix(rows, field, text) {
      const before = wanted.reading?.choices.fixes ?? {}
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
      const { draft, work } = store.getState()
      if (work) return fail("spreadsheet.busy")
      if (!draft || isUndecided(draft)) return fail("spreadsheet.undecided")
      const request = wanted
      function onProgress(done: number, total: number): void {
        if (wanted === request)
          store.setState({
            work: { job: "saving", done, total },
            problem: null,
          })
      }
      onProgress(0, 0)
      const saved = await whileNoted(wiring, () =>
        saveSpreadsheet(wiring, { collection, plan, undo }, draft, onProgress)
      )
      if (wanted !== request) return saved
      if (saved.ok) close()
      else {
        store.setState({ work: null })
        if (isOutdated(draft, wiring)) await change((choices) => choices)
        store.setState({ problem: saved.problem })
      }
      return saved
    },

    close,
  }
}
