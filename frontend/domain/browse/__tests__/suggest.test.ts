import { suggest } from "../suggest"
import { pairsOf } from "./pairs"

const pairs = pairsOf(
  { brand: "adidas", model: "Samba OG", store: "END." },
  { brand: "ADIDAS ", model: "samba og", store: "END." },
  { brand: "adidas", model: "Samba OG", store: "END." },
  { brand: "Novesta", model: "Star Master", store: "eBay" },
  { brand: "Jordan", model: "4 Retro", store: "Foot Locker" }
)
const values = (field, typed, brand = "") =>
  suggest(pairs, field, typed, brand).map(({ value }) => value)

test("offers own entries by frequent and recent use, then built-in ones", () => {
  expect(values("brand", "")).toEqual([
    "adidas",
    "Jordan",
    "Novesta",
    "Nike",
    "New Balance",
    "ASICS",
  ])
  expect(values("brand", "N")).toEqual(["Novesta", "Nike", "New Balance"])
  expect(values("store", "")).toEqual(["END.", "Foot Locker", "eBay"])
  expect(values("storageLocation", "")).toEqual([])
})

test("matches later words and nicknames", () => {
  expect(values("store", "lock")).toEqual(["Foot Locker"])
  expect(values("brand", "nb")).toEqual(["New Balance"])
  expect(values("model", "af1", "nike")).toEqual(["Air Force 1"])
  expect(values("model", "jordan 4", "Jordan")).toEqual(["4 Retro"])
})

test("a model carries its brand only while the form has none", () => {
  expect(suggest(pairs, "model", "sam", "")).toEqual([
    { value: "Samba OG", brand: "adidas" },
  ])
  expect(suggest(pairs, "model", "sam", "Adidas")).toEqual([
    { value: "Samba OG" },
  ])
  expect(values("model", "sam", "Nike")).toEqual([])
  expect(values("model", "n", "Nike")).toEqual([])
})

test("offers nothing for a finished name or for nonsense", () => {
  for (const typed of ["Adidas ", "(", "x".repeat(100_000)])
    expect(values("brand", typed)).toEqual([])
})
