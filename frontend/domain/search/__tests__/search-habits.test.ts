import { pairAt } from "@/testing/pairs"

import { createSearch } from "../search"
import { pairsOf, positions } from "../../browse/__tests__/pairs"

const pairs = [
  pairAt(0, { brand: "Jordan", model: "1 Retro", storageLocation: "Box 3" }),
  pairAt(1, {
    brand: "Jordan",
    model: "XI Space Jam",
    storageLocation: "Box 1",
  }),
]

it.each([
  ["box 1", "XI Space Jam"],
  ["jordan 1s", "1 Retro"],
])("finds %s first", (query, model) => {
  expect(createSearch()(pairs, query).pairs[0].model).toBe(model)
})

const shelf = pairsOf(
  { brand: "Jordan", model: "4 Retro" },
  { brand: "Air Jordan", model: "IV" },
  { brand: "Jordan", model: "5 Retro" },
  { brand: "Jordan", model: "V Retro" },
  { brand: "Jordan", model: "x Union Delta" },
  { brand: "Jordan", model: "X" },
  { brand: "Jordan", model: "Spizike", colourway: "Ivory" },
  { brand: "Vans", model: "Era Vintage" },
  { brand: "Jordan", model: "6 Rings" },
  { model: "SB Dunk Low", colourway: "Ben & Jerry's" },
  { model: "SB Dunk High", colourway: "Ben and Jerry’s" },
  { story: "From Tom & Ann" }
)

it.each([
  ["jordan iv", [0, 1, 6]],
  ["jordan iv retro", [0]],
  ["aj iv", [0, 1, 6]],
  ["jordan 4", [0, 1]],
  ["aj4", [0, 1]],
  ["jordan v", [2, 3]],
  ["jordan 5", [2, 3]],
  ["jordan 10", [5]],
  ["jordan x union", [4]],
  ["v", [3, 7]],
  ["vi", [7, 8]],
  ["ben and jerrys", [9, 10]],
  ["ben an", [9, 10]],
  ["ben & jerry's", [9, 10]],
  ["tom and ann", [11]],
])("%s finds %j", (query, expected) => {
  const { pairs: found, near } = createSearch()(shelf, query)
  expect(positions(found).sort((a, b) => a - b)).toEqual(expected)
  expect(near).toBe(false)
})

it("ranks a numeral's pairs above a word that starts like it, unless it stands alone", () => {
  expect(positions(createSearch()(shelf, "jordan iv").pairs).at(-1)).toBe(6)
  expect(positions(createSearch()(shelf, "vi").pairs)).toEqual([7, 8])
})

it("reads a numeral beside a misspelling", () => {
  const { pairs: found, near } = createSearch()(shelf, "jordn iv")
  expect([positions(found), near]).toEqual([[0, 1], true])
})
