import { screen, within } from "@testing-library/react-native"

import { seedPairs } from "@/testing/pairs"
import { filesOnPhone, phone } from "@/testing/phone-mocks"
import { mockFonts } from "@/testing/phone-mocks/fonts"
import { readPdf } from "@/testing/read-pdf"
import {
  choose,
  fill,
  find,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"

beforeEach(mockFonts)

const PAIRS = [
  { brand: "Vans", model: "Era", purchasePrice: "60", currency: "GBP" },
  { brand: "Asics", model: "ゲル" },
  { brand: "Puma", model: "Suede", parting: { how: "sold" } },
]
const start = () => renderApp((app) => seedPairs(app, PAIRS))

async function made() {
  await tap("report-make")
  await settle(500)
  expect(find("report-done")).toHaveTextContent(/Your report is made/)
  return readPdf(phone.shared.at(-1).bytes)
    .map(({ text }) => text)
    .join(" ")
}

/** Holds a report at its start, until the result is called. */
function holdUp({ device: { lettering } }) {
  const { font } = lettering
  let resume
  const held = new Promise((resolve) => (resume = resolve))
  lettering.font = (weight) => held.then(() => font(weight))
  return () => {
    resume()
    return settle(500)
  }
}

test("Settings reports on every owned pair, and on past ones when asked", async () => {
  await start()
  await tap("tab-settings", "report")
  await fill({ "field-owner": "Sam Okafor" })
  const text = await made()
  expect(text).toMatch(/Sam Okafor .* Pair 1 Asics ゲル .* Pair 2 Vans Era/)
  expect(text).not.toContain("Puma")
  expect(phone.shared[0].mimeType).toBe("application/pdf")
  expect(filesOnPhone().filter((name) => name.endsWith(".png"))).toEqual([])

  await tap("report-past")
  expect(find("report-count")).toHaveTextContent("3 pairs")
  expect(await made()).toContain("Pair 3 Puma Suede")
})

test("it says what is lacking, and opens those pairs", async () => {
  await start()
  await tap("tab-settings", "report")
  expect(find("report-lacks-receipt")).toHaveTextContent(/2 have no receipt/)
  await choose(/1 has no price/)
  await tap(within(find("report-gap")).getByTestId("pair-tile"))
  expect(find("pair-detail")).toHaveTextContent(/Asics ゲル/)
})

test.each([
  ["filter", ["filter", "report-filtered"]],
  ["selection", ["select", "select-all", "report-selected"]],
])("a %s reports on its own pairs", async (_, taps) => {
  await start()
  await fill({ search: "vans" })
  await tap(...taps)
  const text = await made()
  expect(text).toMatch(/£60\.00 .* a chosen part .* Vans Era/)
  expect(text).not.toContain("Asics")
})

test.each(["report-cancel", "back"])(
  "%s stops it, and no file is left",
  async (way) => {
    const resume = holdUp(await start())
    await tap("tab-settings", "report", "report-make")
    expect(
      screen.getByRole("progressbar", { name: "Making the report…" })
    ).toBeOnTheScreen()
    await tap(way)
    await resume()
    expect(phone.shared).toEqual([])
    expect(filesOnPhone().filter((name) => name.endsWith(".pdf"))).toEqual([])
  }
)

test("an empty collection has nothing to make", async () => {
  await renderApp()
  await tap("tab-settings", "report")
  expect(find("report-make")).toBeDisabled()
  expect(screen.getByText(/no pairs to report on/)).toBeOnTheScreen()
})
