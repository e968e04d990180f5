import { pairForm, typedDate } from "@/domain/editor/pair-form"
import { launch, relaunch } from "@/testing/app-rig"
import { seedPairs, valueOf } from "@/testing/pairs"

const USUAL = { locale: "en-US", sizeSystem: "US", currency: "USD" }
const EUROS = {
  purchasePrice: "150.00",
  retailPrice: "180.00",
  currency: "EUR",
}

async function editing(fields, job = "edit") {
  const rig = await launch()
  const [pair] = await seedPairs(rig, [fields])
  const open = () => rig.pairEditor.open({ job, pairId: pair.id })
  const start = pairForm(pair, USUAL)
  const onPage = async (change) =>
    valueOf(
      await rig.facts.change(pair.id, { start, now: { ...start, ...change } })
    )
  return { rig, open, onPage, session: await open() }
}

async function saved(fields, change, job?) {
  const { rig, session } = await editing(fields, job)
  session.setFields(change)
  return session.save(rig.pairs.save)
}

const moneyOf = ({ purchasePrice, retailPrice, estimatedValue, currency }) => ({
  purchasePrice,
  retailPrice,
  estimatedValue,
  currency,
})

it.each([
  [EUROS, { price: "" }, { retailPrice: "180.00", currency: "EUR" }],
  [EUROS, { price: "", retailPrice: "" }, {}],
  [EUROS, { estimatedValue: "400" }, { ...EUROS, estimatedValue: "400.00" }],
  [
    EUROS,
    { currency: "JPY" },
    { purchasePrice: "150", retailPrice: "180", currency: "JPY" },
  ],
  [{}, { retailPrice: "£90" }, { retailPrice: "90.00", currency: "GBP" }],
  [
    { ...EUROS, retailPrice: "1.2345" },
    { price: "9" },
    { ...EUROS, purchasePrice: "9.00", retailPrice: "1.2345" },
  ],
])("%j changed by %j", async (before, change, after) => {
  expect(moneyOf(valueOf(await saved(before, change)))).toEqual(after)
})

it.each([{ price: "$150" }, { estimatedValue: "400 GBP" }])(
  "%j is refused beside another currency",
  async (change) => {
    expect((await saved(EUROS, change)).problem).toEqual({
      key: "details.oneCurrency",
      values: { currency: "EUR" },
    })
  }
)

it("a duplicate keeps the currency of its retail price", async () => {
  expect(moneyOf(valueOf(await saved(EUROS, {}, "duplicate")))).toEqual({
    retailPrice: "180.00",
    currency: "EUR",
  })
})

describe("a draft that waited while the page changed the pair", () => {
  async function resumed(inDraft, change) {
    const { rig, open, onPage, session } = await editing({})
    session.setFields(inDraft)
    await session.leave()
    await onPage(change)
    return (await open()).save(rig.pairs.save)
  }

  it("keeps both sides", async () => {
    expect(
      valueOf(
        await resumed(
          { price: "150", currency: "USD", newTag: "Gym" },
          { retailPrice: "180", tags: "Summer" }
        )
      )
    ).toMatchObject({ ...EUROS, currency: "USD", tags: ["Summer", "Gym"] })
  })

  it.each([
    [{ retailPrice: "180" }, { price: "€150" }],
    [{ price: "150", currency: "EUR" }, { retailPrice: "180" }],
  ])(
    "moves no amount to the other's currency: %j, %j",
    async (inDraft, change) => {
      expect((await resumed(inDraft, change)).problem.key).toBe(
        "details.oneCurrency"
      )
    }
  )
})

it.each([
  [{ price: "€150" }, { retailPrice: "180" }],
  [{ newTag: "Gym" }, { tags: "Summer" }],
])("an open editor warns before %j replaces %j", async (mine, theirs) => {
  const { rig, onPage, session } = await editing({})
  session.setFields(mine)
  await onPage(theirs)
  expect((await session.save(rig.pairs.save)).problem.key).toBe("editor.clash")
})

it.each([
  ["that noted its day", typedDate("yesterday", "2025-03-10")],
  ["that did not", { purchaseDate: "yesterday" }],
])("a draft %s means the yesterday of then", async (_, fields) => {
  const first = await launch()
  first.device.controls.now = new Date("2025-03-10T12:00:00Z")
  const session = await first.pairEditor.open({ job: "add" })
  session.setFields({ brand: "Nike", model: "Cortez", ...fields })
  await session.leave()
  first.device.controls.now = new Date("2025-04-01T12:00:00Z")
  const rig = await relaunch(first)
  const again = await rig.pairEditor.open({ job: "add" })
  expect(again.store.getState().draft.now.form.purchaseDate).toBe("2025-03-09")
  expect(valueOf(await again.save(rig.pairs.save)).purchaseDate).toBe(
    "2025-03-09"
  )
})

it("a full day takes the place of a year", async () => {
  const year = { purchaseDate: "2019-01-01", purchaseDatePrecision: "year" }
  expect(
    valueOf(await saved(year, { purchaseDate: "2019-01-01" }))
  ).not.toHaveProperty("purchaseDatePrecision")
})

it("tags are kept once, and refused past a limit", async () => {
  expect(
    valueOf(await saved({ tags: ["Été"] }, { newTag: "ete, To  sell ,," })).tags
  ).toEqual(["Été", "To sell"])
  expect((await saved({}, { newTag: "👟".repeat(40) })).ok).toBe(true)
  expect((await saved({}, { newTag: "x".repeat(41) })).problem.values).toEqual({
    limit: 40,
    over: 1,
  })
  expect(
    (await saved({}, { newTag: [...Array(21).keys()].join() })).problem.values
  ).toEqual({ limit: 20, over: 1 })
})
