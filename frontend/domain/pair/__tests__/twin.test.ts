import { findTwin } from "../twin"
import { pairsOf } from "../../browse/__tests__/pairs"

const names = { brand: "Nike", model: "Dunk Low", colourway: "Panda" }
const pairs = pairsOf(
  { ...names, styleCode: "DD1391-100", sizeSystem: "US", sizeValue: 10 },
  { styleCode: "-" }
)

test.each([
  { styleCode: "dd1391 100" },
  { brand: "NIKE ", model: "dunk  low", colourway: "panda" },
  { ...names, sizeSystem: "US", sizeValue: 10, sizeCategory: "men" },
  { ...names, sizeValue: 10 },
])("%j is a likely duplicate", (details) => {
  expect(findTwin(pairs, details)).toBe(pairs[0])
})

test.each([
  {},
  { styleCode: "?" },
  { brand: "Nike" },
  { ...names, colourway: undefined },
  { styleCode: "DD1391-100", sizeSystem: "US", sizeValue: 10.5 },
  { ...names, sizeSystem: "UK", sizeValue: 10 },
  { ...names, sizeSystem: "US", sizeValue: 10, sizeCategory: "women" },
])("%j is not", (details) => {
  expect(findTwin(pairs, details)).toBeUndefined()
})

test.each(["N/A", "n.a.", "none", "Unknown", "TBD", "0", "000000-000", "無"])(
  "two pairs whose style code is %s are not the same shoe",
  (styleCode) => {
    const owned = pairsOf({ ...names, styleCode })
    const other = { brand: "Vans", model: "Era", styleCode }
    expect(findTwin(owned, other)).toBeUndefined()
    expect(findTwin(owned, { ...names, styleCode })).toBe(owned[0])
  }
)

test("a pair is not its own duplicate", () => {
  expect(findTwin(pairs, pairs[0], pairs[0].id)).toBeUndefined()
})
