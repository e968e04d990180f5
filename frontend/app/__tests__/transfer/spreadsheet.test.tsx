import { screen } from "@testing-library/react-native"

import { phone } from "@/testing/phone-mocks"
import { seedPairs, photoFile } from "@/testing/pairs"
import { choose, fill, renderApp, tap, tiles } from "@/testing/screen-rig"
import { bytesOf } from "@/testing/spreadsheets"
import { workbookOf } from "@/testing/workbooks"

async function importSpreadsheet(app, text, button = "import-sheet-empty") {
  app.offerFiles([{ name: "pairs.csv", bytes: bytesOf(text) }])
  await tap(button)
}

const confirmButton = () => screen.getByTestId("import-sheet-confirm")

it("asks about dates, prices and a brand, then shows the pairs in the grid", async () => {
  const app = await renderApp()
  await importSpreadsheet(
    app,
    [
      "My shoes",
      "Shoe,Size,Paid,Bought,Qty",
      "Nike Cortez,9,1.250,04/05/2024,2",
      "Wedding shoes,9,80,,",
      "School shoes,9,,,",
    ].join("\n")
  )
  expect(screen.getByTestId("sheet-found")).toHaveTextContent("4 pairs found")
  expect(screen.getByText(/Its price is per pair/)).toBeOnTheScreen()
  expect(confirmButton()).toBeDisabled()
  await tap("dates-dmy", "prices-,")

  await choose("Fix Brand, Line 4")
  await tap("confirm")
  expect(screen.getByRole("alert")).toHaveTextContent("Enter a brand.")
  await fill({ "field-fix": "Clarks" })
  await tap("fix-all", "sheet-size-system")
  await choose("UK")
  await tap("sheet-currency")
  await fill({ "field-fix": "sek" })
  await tap("confirm", "import-sheet-confirm")

  expect(tiles()).toHaveLength(4)
  expect(app.allPairs()).toMatchObject([
    { purchaseDate: "2024-05-04", purchasePrice: "1250.00", currency: "SEK" },
    { model: "Cortez", sizeSystem: "UK" },
    { brand: "Clarks" },
    { brand: "Clarks" },
  ])
})

it("asks before it leaves a row out, or drops a fix", async () => {
  const app = await renderApp()
  await importSpreadsheet(app, "Name,Size\nVans Era,huge\nOld boots,9")
  expect(screen.getByText(/Size “huge”: That isn't a size/)).toBeOnTheScreen()
  await tap("fix-size")
  await fill({ "field-fix": "UK 8" })
  await tap("confirm", "cancel")
  expect(screen.getByText("Leave this import?")).toBeOnTheScreen()
  await tap(screen.getByText("Cancel"))
  await tap("import-sheet-confirm")
  expect(screen.getByText("Leave out 1 pair?")).toBeOnTheScreen()
  await tap("confirm")
  expect(app.allPairs()).toMatchObject([{ model: "Era", sizeValue: 8 }])
})

it("lets a free collector pick the rows, or upgrade and go on", async () => {
  const app = await renderApp((opened) => seedPairs(opened, 7))
  await tap("tab-settings")
  await importSpreadsheet(
    app,
    "Name\nVans Era\nPuma Suede\nNike Model 1",
    "import-sheet"
  )
  expect(screen.getByTestId("sheet-room")).toHaveTextContent(/1 more pair/)
  expect(screen.getByText("Already in your collection · 1")).toBeOnTheScreen()
  await choose(/Suede/)
  expect(screen.getByText(/The free places are filled/)).toBeOnTheScreen()
  await tap("tick-ready")
  expect(confirmButton()).toBeDisabled()
  await tap("tick-ready")
  expect(confirmButton()).toHaveTextContent("Import 1 pair")

  await tap("sheet-upgrade", "subscribe")
  await choose(/Suede/)
  await tap("import-sheet-confirm")
  expect(screen.getByTestId("pair-count")).toHaveTextContent(/^9/)
})

it("tells how to save another format, then takes another file's columns by hand", async () => {
  const app = await renderApp()
  await importSpreadsheet(app, "%PDF-1.7")
  expect(screen.getByTestId("sheet-failed")).toHaveTextContent(/CSV UTF-8/)
  await importSpreadsheet(
    app,
    "Tekijä;Malli\nAaltonen;Juoksu",
    "choose-another"
  )
  expect(confirmButton()).toBeDisabled()
  await choose(/^Tekijä/)
  await tap("use-brand")
  await choose(/^Malli/)
  await tap("use-model", "import-sheet-confirm")
  expect(app.allPairs()).toMatchObject([{ brand: "Aaltonen", model: "Juoksu" }])
})

it("picks a workbook's tab, ticks a change, and undoes the update", async () => {
  const app = await renderApp((opened) =>
    seedPairs(opened, [{ model: "Dunk", store: "GOAT" }])
  )
  const header = ["Name", "Store", "Shelf"]
  await tap("tab-settings")
  await importSpreadsheet(
    app,
    workbookOf({
      Old: [header, ["Vans Era"]],
      New: [header, ["Nike Dunk", "eBay", "Hall"]],
    }),
    "import-sheet"
  )
  await tap(await screen.findByTestId("tab-New"))
  expect(screen.getByTestId("change-storageLocation")).toBeChecked()
  await choose(/GOAT → eBay/)
  expect(confirmButton()).toHaveTextContent("Update 1 pair")
  await tap("import-sheet-confirm")
  expect(app.allPairs()).toMatchObject([
    { store: "eBay", storageLocation: "Hall" },
  ])
  expect(screen.getByText("1 pair updated")).toBeOnTheScreen()
  await tap("undo")
  expect(app.allPairs()).toMatchObject([{ store: "GOAT" }])
})

it("shares the collection as a CSV", async () => {
  await renderApp((opened) => seedPairs(opened, 2))
  await tap("tab-settings", "export-sheet")
  expect(phone.shared).toMatchObject([
    { name: "sneakers-2025-06-15.csv", mimeType: "text/csv" },
  ])
  expect(Buffer.from(phone.shared[0].bytes).toString()).toContain(
    "Nike,Model 2,"
  )
})

it("offers photo sorting after each import that adds pairs", async () => {
  const app = await renderApp()
  await importSpreadsheet(app, "Name\nVans Era")
  await tap("import-sheet-confirm", "decline-sorting")
  expect(screen.queryByTestId("sort-imported")).toBeNull()

  await tap("tab-settings")
  await importSpreadsheet(app, "Name\nPuma Suede", "import-sheet")
  await tap("import-sheet-confirm")
  app.offerFiles([photoFile()])
  await tap("sort-imported")
  await choose(/^Puma Suede, No photo/)
  await tap("see-collection")
  expect(app.allPairs()).toMatchObject([{ photos: [] }, { photos: [{}] }])
  expect(screen.queryByTestId("sort-imported")).toBeNull()
})

it("names pairs in full, shows a second size column as one, and says when nothing is new", async () => {
  const app = await renderApp((opened) =>
    seedPairs(opened, [
      { brand: "Jordan", model: "4", sizeValue: 9, sizeSystem: "UK" },
    ])
  )
  await tap("tab-settings")
  await importSpreadsheet(app, "Name,US,UK\nAir Jordan 4,,9", "import-sheet")
  expect(screen.getByTestId("sheet-pair")).toHaveTextContent(/Jordan 4/)
  expect(screen.getByTestId("sheet-columns")).toHaveTextContent(/All matched/)
  await tap("sheet-columns")
  expect(screen.getByText(/UK → Size, if/)).toBeOnTheScreen()
  expect(screen.getByText(/has all of these already/)).toBeOnTheScreen()
})
