import { relaunch, launchBeside } from "@/testing/app-rig"
import { seedPairs, valueOf } from "@/testing/pairs"
import {
  opened,
  spreadsheetRig,
  withSpreadsheets,
} from "@/testing/spreadsheets"

const lines = (...rows) => rows.join("\n")
const rows = (count, cells) =>
  Array.from({ length: count }, (_, at) => `Vans M${at},${cells(at)}`)
const unsettled = (rig) =>
  rig
    .draft()
    .preview.candidates.filter(({ match }) => match?.changes.length !== 0)

it("adds nothing when one row names its own system and currency", async () => {
  const file = lines(
    "Shoe,Size,Paid",
    ...rows(99, () => "10,60"),
    "Puma Clyde,UK 9,£70"
  )
  const rig = await opened(file)
  await rig.spreadsheets.confirm()
  expect(
    rig.allPairs().filter(({ sizeSystem }) => sizeSystem === "UK")
  ).toHaveLength(1)
  await rig.open(file)
  expect(unsettled(rig)).toEqual([])
})

it("keeps answers, columns and fixes through a restart, for a file that was sorted and grew", async () => {
  const header = "Shoe,Size,Paid,Bought,Where"
  const body = [
    "Wedding shoes,9ish,80,04/05/2024,Loft",
    "Vans Era,8,about 50,,Hall",
    "Nike,7,,,",
  ]
  const first = await opened(lines(header, ...body))
  await first.spreadsheets.answer({
    sizeSystem: "UK",
    currency: "SEK",
    dateOrder: "dmy",
  })
  await first.spreadsheets.setUse(4, "storageLocation")
  await first.spreadsheets.fix([2], "brand", "Clarks")
  await first.spreadsheets.fix([2], "size", "EU 43")
  await first.spreadsheets.fix([3], "price", "50")
  await first.spreadsheets.fix([4], "model", "Cortez")
  expect(valueOf(await first.spreadsheets.confirm())).toBe(3)

  const rig = withSpreadsheets(await relaunch(first))
  await rig.open(
    lines(header, "Puma Clyde,6,70,01/02/2024,Loft", ...body.reverse())
  )
  expect(unsettled(rig)).toMatchObject([
    {
      pair: {
        model: "Clyde",
        sizeSystem: "UK",
        currency: "SEK",
        purchaseDate: "2024-02-01",
        storageLocation: "Loft",
      },
    },
  ])
  await rig.spreadsheets.startAfresh()
  expect(rig.flaws().length).toBeGreaterThan(2)

  await rig.open(lines(header, "Nike Dunk,9,80,04/05/2024,Loft"))
  expect(rig.draft().choices.dateOrder).toBeUndefined()
})

it("reads the rest after an upgrade as it would have before", async () => {
  const file = lines(
    "Shoe,Size,Paid",
    ...rows(38, (at) => (at < 8 ? "UK 9,€5" : "10,5"))
  )
  const rig = await opened(file, { isPro: false })
  const expected = rig.previewed()
  await rig.spreadsheets.confirm()
  await rig.setPro(true)
  await rig.open(file)
  expect(valueOf(await rig.spreadsheets.confirm())).toBe(30)
  expect(expected.at(-1)).toMatchObject({ sizeSystem: "US", currency: "USD" })
  expect(rig.allPairs()).toEqual(
    expect.arrayContaining(
      expected.map((pair) => expect.objectContaining(pair))
    )
  )
})

it("finds the pairs on a phone that never saw the file", async () => {
  const rig = await spreadsheetRig()
  await seedPairs(rig, [
    {
      model: "Dunk",
      sizeSystem: "UK",
      sizeValue: 9,
      purchasePrice: "80.00",
      currency: "SEK",
    },
    { model: "Cortez", sizeSystem: "US", sizeValue: 10 },
  ])
  await rig.open("Shoe,Size,Paid\nNike Dunk,9,80\nNike Cortez,10ish")
  expect(await rig.spreadsheets.confirm()).toMatchObject({
    problem: { key: "spreadsheet.noneTicked" },
  })
})

it("keeps two pairs of one shoe apart", async () => {
  const rig = await opened("Shoe,Store,Shelf\nVans Era,GOAT,\nVans Era,,Hall")
  await rig.spreadsheets.confirm()
  await rig.open("Shoe,Store,Shelf\nVans Era,,Hall\nVans Era,GOAT,")
  expect(unsettled(rig)).toEqual([])
})

it("adds nothing from a preview that another tab has imported meanwhile", async () => {
  const file = lines("Shoe,Size", ...rows(2, () => "9"))
  const rig = await opened(file)
  const other = withSpreadsheets(await launchBeside(rig))
  await other.open(file)
  other.spreadsheets.tick(["2.1"], true)
  valueOf(await rig.spreadsheets.confirm())

  await other.spreadsheets.confirm()
  expect(other.state().problem.key).toBe("spreadsheet.outdated")
  expect(unsettled(other)).toEqual([])
  await other.spreadsheets.confirm()
  expect(other.allPairs()).toHaveLength(2)
})

it("knows the pairs that were renamed or resized in the app, and offers a deleted one as new", async () => {
  const body = ["Vans Era,9,2", "Puma Clyde,8,1", "Nike Dunk,7,1"]
  const rig = await opened(lines("Shoe,Size,Qty", ...body))
  await rig.spreadsheets.confirm()
  const [era, , clyde, dunk] = rig.allPairs()
  for (const [{ id }, fields] of [
    [era, { model: "Authentic" }],
    [clyde, { size: "8.5" }],
  ]) {
    const session = await rig.pairEditor.open({ job: "edit", pairId: id })
    session.setFields(fields)
    valueOf(await session.save(rig.pairs.save))
  }
  valueOf(await rig.pairs.remove([dunk.id]))

  for (const more of [[], ["Asics Gel,9,1"]]) {
    await rig.open(lines("Shoe,Size,Qty", ...more, ...body))
    expect(valueOf(await rig.spreadsheets.confirm())).toBe(1)
  }
  expect(
    rig
      .allPairs()
      .map(({ model, sizeValue }) => `${model} ${sizeValue}`)
      .sort()
  ).toEqual(["Authentic 9", "Clyde 8.5", "Dunk 7", "Era 9", "Gel 9"])
})
