import { createSearch, warmSearch } from "../search"
import { pairsOf } from "../../browse/__tests__/pairs"

const pairs = pairsOf(
  {
    id: "story",
    story:
      "Swapped a Jordan 1 for these, as a treat after my well-earned wedding 🔥. Beats my NB550s.",
  },
  {
    id: "j11",
    brand: "Jordan",
    model: "11 Retro",
    colourway: "Concord",
    storageLocation: "Box 1",
  },
  { id: "j12", brand: "Jordan", model: "XII", storageLocation: "Box 12" },
  {
    id: "j4",
    brand: "Jordan",
    model: "4 Retro",
    colourway: "Bred Reimagined",
    styleCode: "FV5029-106",
  },
  {
    id: "j1",
    brand: "Jordan",
    model: "1 Retro High",
    styleCode: "DZ5485-612",
    story: "Bought after work",
  },
  {
    id: "af1",
    model: "Air Force 1",
    colourway: "Off-White",
    store: "Foot Locker",
  },
  { id: "550", brand: "New Balance", model: "550", colourway: "Grey" },
  { id: "990", brand: "NB", model: "990v6", colourway: "A Ma Maniére" },
  {
    id: "gel",
    brand: "ASICS",
    model: "GEL-LYTE III",
    story: "去年東京で買った",
  },
  {
    id: "cyrillic",
    brand: "Тест",
    model: "Levi’s",
    styleCode: "CI2668-500/CI2669-500",
  },
  { id: "vapor", model: "VaporMax", colourway: "University Red" },
  { id: "yeezy", brand: "adidas", model: "Yeezy Boost 350 V2" }
)

function find(query, among = pairs) {
  const result = createSearch()(among, query)
  return (
    (result.near ? "near " : "") + result.pairs.map((pair) => pair.id).join(" ")
  )
}

test.each(
  Object.entries({
    "jordan 4 bred": "j4",
    "bred 4": "j4",
    "BRED, reimag": "j4",
    jordan4: "j4",
    aj4: "j4",
    "jordan 1": "j1 j11 j12 story",
    "air jordan 1": "j1 j11 j12",
    aj1: "j1 j11 j12",
    "jordan 12": "j12",
    af1: "af1",
    airforce1: "af1",
    "air force one": "af1",
    "nb 550": "550 story",
    nb550: "550 story",
    "new balance 990 v6": "990",
    gray: "550",
    offwhite: "af1",
    "off white": "af1",
    footlocker: "af1",
    "gel lyte": "gel",
    gellyte: "gel",
    "gel lyte 3": "gel",
    "vapor max": "vapor",
    yeezy350: "yeezy",
    "350v2": "yeezy",
    maniere: "990",
    MANIÉRE: "990",
    тест: "cyrillic",
    levis: "cyrillic",
    東京: "gel",
    "🔥": "story",
    ＡＳＩＣＳ: "gel",
    "dz5485 612": "j1",
    dz5485612: "j1",
    "DZ5485-6": "j1",
    "5485": "j1",
    ci2669: "cyrillic",
    "box 1": "j11 j12",
    "box 12": "j12",
    "bred 10": "j4",
    wedd: "story",
    wellearned: "story",
    red: "vapor",
    edding: "",
    asa: "",
    "nike samba": "",
    "551": "",
    zzzz: "",
    jordn: "near j11 j12 j4 j1 story",
    "jrodan 4": "near j4",
    "jordn concrd": "near j11",
    addidas: "near yeezy",
    univresitty: "near vapor",
    "nike bred": "",
  })
)("%s finds [%s]", (query, found) => {
  expect(find(query)).toBe(found)
})

test("Box 1 hides Box 12, unless there is no Box 1", () => {
  const boxes = pairsOf(
    { storageLocation: "Box 12" },
    { storageLocation: "Box 1" }
  )
  expect(find("box 1", boxes)).toBe("1")
  expect(find("box 1", boxes.slice(0, 1))).toBe("0")
})

test("offers no near match beside an exact one", () => {
  expect(
    find("jordn", [...pairs, ...pairsOf({ id: "typo", model: "Jordn" })])
  ).toBe("typo")
})

test("ranks name, colourway, details and story in that order, and ties as given", () => {
  const among = pairsOf(
    { story: "kith" },
    { store: "Kith" },
    { colourway: "Kith" },
    { model: "Kith" },
    { brand: "Kith" }
  )
  expect(find("kith", among)).toBe("3 4 2 1 0")
})

test.each(["", "  ", "(", "\\", ".*"])(
  "%j has no words, so it returns the input",
  (query) => {
    expect(createSearch()(pairs, query).pairs).toBe(pairs)
  }
)

test("takes a huge paste", () => {
  expect(find("x".repeat(1_000_000))).toBe("")
  expect(find("bred ".repeat(200_000))).toBe("j4")
})

test("sees an edited pair", () => {
  const search = createSearch()
  warmSearch(pairs, 0, 100)
  expect(search(pairs, "conc").pairs).toHaveLength(1)
  const edited = pairs.map((pair) =>
    pair.id === "j4" ? { ...pair, story: "Concord" } : pair
  )
  expect(search(edited, "conco").pairs).toHaveLength(2)
})
