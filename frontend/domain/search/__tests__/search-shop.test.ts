import { pairsOf, positions } from "../../browse/__tests__/pairs"
import { createSearch } from "../search"
import { findWishes } from "../wish-search"

const size = (sizeValue, sizeSystem = "US", sizeCategory?) => ({
  sizeValue,
  sizeSystem,
  sizeCategory,
})
const pairs = pairsOf(
  { model: "Dunk Low", ...size(10.5), condition: "deadstock" },
  { model: "Dunk High", ...size(10), isGrail: true },
  { model: "Dunk Mid", ...size(9, "UK"), styleCode: "DD1391-105" },
  { brand: "Jordan", model: "1 High", ...size(4), condition: "like_new" },
  { brand: "Jordan", model: "4 Retro", ...size(9), isFavorite: true },
  { brand: "adidas", model: "Ultraboost 4.0", ...size(42 + 2 / 3, "EU") },
  {
    brand: "Vans",
    model: "Era",
    ...size(8, "US", "women"),
    storageLocation: "Box 10",
  },
  {
    brand: "Asics",
    model: "Gel",
    ...size(27.5, "CM"),
    storageLocation: "Bin 12C",
  },
  { brand: "Puma", model: "Suede", ...size(10), storageLocation: "Box 2" }
)
const find = (query) => positions(createSearch()(pairs, query).pairs)

test.each([
  ["dunk 10.5", [0]],
  ["10,5 dunk", [0]],
  ["Dunk 10½", [0]],
  ["size 10.5", [0]],
  ["us10.5", [0]],
  ["dunk 10", [1]],
  ["dunk 10.", [1]],
  ["dunk 11.5", []],
  ["size 10", [1, 8]],
  ["10", [1, 8, 6]],
  ["uk 9", [2]],
  ["9 uk", [2]],
  ["uk size 9", [2]],
  ["size 9", [2, 4]],
  ["eu 42 2/3", [5]],
  ["42⅔", [5]],
  ["8w", [6]],
  ["10w", []],
  ["27.5cm", [7]],
  ["jordan 4", [4]],
  ["jordan size 4", [3]],
  ["jordan 1 4", [3]],
  ["9 jordan 4", [4]],
  ["jordan 4 us 9", [4]],
  ["box 10", [6]],
  ["bin 12c", [7]],
  ["ultraboost 4.0", [5]],
  ["deadstock", [0]],
  ["ds", [0]],
  ["ds dunk 10.5", [0]],
  ["vnds", [3]],
  ["like new", [3]],
  ["grail", [1]],
  ["holy grails", [1]],
  ["favorite jordan", [4]],
])("%j finds %j", (query, expected) => {
  expect(find(query)).toEqual(expected)
})

test("a misspelt name with a size is a near match in that size", () => {
  const { pairs: found, near } = createSearch()(pairs, "jordn us 9")
  expect([positions(found), near]).toEqual([[4], true])
})

test.each([
  ["samba 10", [0]],
  ["samba uk 9", [0]],
  ["jordan 4 10", [1]],
  ["jordan 10", []],
  ["sambo", []],
])("among wishes, %j finds %j", (query, expected) => {
  const wishes = pairsOf(
    { brand: "adidas", model: "Samba", targetSize: "US 8" },
    { brand: "Jordan", model: "4" }
  )
  expect(positions(findWishes(wishes, query))).toEqual(expected)
})
