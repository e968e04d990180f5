import fc from "fast-check"
import Papa from "papaparse"
import { opened } from "@/testing/spreadsheets"
import { shortenBlankRuns } from "@/domain/spreadsheet/file/blank-runs"
import { scan } from "@/domain/spreadsheet/file/scan"

/** Counts the cells that the parser makes, which is what takes the time and the memory. */
function countCells() {
  const seen = { cells: 0 }
  const { parse } = Papa
  jest.spyOn(Papa, "parse").mockImplementation((text, config) =>
    parse(text, {
      ...config,
      step(result, parser) {
        seen.cells += result.data.length
        config.step(result, parser)
      },
    })
  )
  return seen
}
afterEach(() => jest.restoreAllMocks())

it.each(["\n", "\r\n", ",,,\n", '"",""\n', " , \n", `${",".repeat(16383)}\n`])(
  "a megabyte of empty rows is skipped unparsed, and still counted (%#)",
  async (empty) => {
    const rows = Math.ceil(1e6 / empty.length)
    const seen = countCells()
    const gap = empty.repeat(rows)
    const rig = await opened(`Brand,Model\nVans,Era\n${gap}Puma,Suede\n${gap}`)
    expect(rig.draft().preview.candidates).toMatchObject([
      { line: 2, pair: { model: "Era" } },
      { line: 3 + rows, pair: { model: "Suede" } },
    ])
    expect(seen.cells).toBeLessThan(1000)
  }
)

it("a row of a million commas is too wide only if text follows them", async () => {
  const seen = countCells()
  const padded = `Brand,Model\nVans,Era${",".repeat(1e6)}`
  expect((await opened(padded)).previewed()).toMatchObject([{ model: "Era" }])
  expect((await opened(`${padded}x`)).state().problem).toMatchObject({
    key: "spreadsheet.fault.columns",
    values: { line: 2 },
  })
  expect(seen.cells).toBeLessThan(2000)
})

it("skipping changes no cell and no line number", () => {
  const gap = fc.nat(90).map((count) => ",\n".repeat(count))
  const cell = fc.oneof(
    fc.constantFrom("", "a", '"', "𐀀"),
    gap.map((inside) => `a${inside}b`),
    gap.map((inside) => `${inside}"`)
  )
  const row = fc.tuple(fc.array(cell, { maxLength: 3 }), gap)
  fc.assert(
    fc.property(fc.array(row, { maxLength: 5 }), (rows) => {
      let text = ""
      const expected = rows.map(([first, after]) => {
        const cells = [...first, "z"]
        const line = text.split("\n").length
        text += `${Papa.unparse([cells])}\n${after}`
        return { cells, line }
      })
      expect(scan(shortenBlankRuns(text), ",", 99)).toMatchObject({
        rows: expected,
      })
    }),
    { seed: 13, numRuns: 300 }
  )
})
