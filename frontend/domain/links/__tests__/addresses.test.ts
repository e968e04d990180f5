import { addressOf, readAddress } from "../addresses"

const read = (address: string) =>
  readAddress(address, ({ params }) => !Object.values(params!).includes("gone"))

test.each([
  ["/", [], true],
  ["/index.html", [], true],
  ["/pairs/a-1/edit/", ["PairDetail", "PairEditor"], true],
  ["/wishlist/wishes/a-1", ["Wishlist", "WishEditor"], true],
  ["/wishlist/wishes/gone", ["Wishlist"], false],
  ["/pairs/gone/edit", [], false],
  ["/pairs/a-1/nothing", ["PairDetail"], false],
  ["/pairs/%E0%A4%A", [], false],
  ["/constructor", [], false],
])("%s leads to %j", (address, names, isWhole) => {
  expect(read(address)).toMatchObject({
    places: names.map((name) => ({ name })),
    isWhole,
  })
})

test("only ids pass through an address, either way", () => {
  const params = { pairId: "a-1", viewed: 2, title: "Dad's pair" }
  expect(addressOf({ name: "PairDetail", params })).toBe("/pairs/a-1")
  expect(read("/drafts/d?job=duplicate&pairId=a-1").places).toEqual([
    { name: "PairEditor", params: { job: "resume", draftId: "d" } },
  ])
})

test.each([
  { name: "PairEditor", params: { job: "duplicate", pairId: "a-1" } },
  { name: "PhotoViewer", params: { title: "Dad's pair" } },
  { name: "Unlisted" },
])("$name with $params has no address", (place) => {
  expect(addressOf(place)).toBeUndefined()
})
