import { pairAt } from "@/testing/pairs"
import { extrasOf, faceOf } from "../face"
import { COLLAGE_AREA, mayFill, tileOf } from "../layout"
import { isRightToLeft } from "../lettering"
import { swatchesOf } from "../tints"

describe.each(["square", "tall"] as const)("a %s collage", (shape) => {
  it.each([2, 3, 4, 5, 6, 7, 8, 9])(
    "of %i fills its area in reading order, with no overlap",
    (count) => {
      const area = COLLAGE_AREA[shape]
      const tiles = Array.from({ length: count }, (_, at) =>
        tileOf(shape, count, at)
      )
      expect(
        [...tiles].sort((a, b) => a.top - b.top || a.left - b.left)
      ).toEqual(tiles)
      for (const a of tiles) {
        const touching = tiles.filter(
          (b) =>
            a.left < b.left + b.width &&
            b.left < a.left + a.width &&
            a.top < b.top + b.height &&
            b.top < a.top + a.height
        )
        expect(touching).toEqual([a])
      }
      const filled =
        tiles.reduce((all, tile) => all + tile.width * tile.height, 0) /
        (area.width * area.height)
      expect(filled).toBeGreaterThan(0.9)
      expect(filled).toBeLessThan(1)
    }
  )
})

const SENTENCE =
  "I queued all night in the rain outside the shop on Oxford Street."
const JAPANESE =
  "雨の中、原宿の店の前で一晩中並んで、やっと手に入れた大切な一足です。"

it.each([
  ["One line\nand another.\n\nA secret.", "One line and another."],
  [`${SENTENCE} `.repeat(9), `${SENTENCE} ${SENTENCE}`],
  [JAPANESE.repeat(9), JAPANESE.repeat(2)],
  [`Dr. ${"on ".repeat(80)}end`, `Dr. ${"on ".repeat(80)}end`],
])(
  "a story opens with whole sentences of its first paragraph (%#)",
  (story, opening) => {
    expect(faceOf(pairAt(0, { story }), ["story"], "en").story).toBe(opening)
  }
)

it("offers only what the pairs have, a price of zero included, and no story for a collage", () => {
  const gift = pairAt(0, {
    story: "A gift",
    purchasePrice: "0",
    currency: "USD",
  })
  expect(extrasOf([gift], "en")).toEqual(["story", "price"])
  expect(extrasOf([gift, pairAt(1, { store: "END." })], "en")).toEqual([
    "price",
    "store",
  ])
})

it("trims a photo a little above and below, and hardly at the sides", () => {
  const photo = { width: 400, height: 300 }
  const fills = (height: number) => mayFill(photo, { width: 400, height })
  expect([240, 270, 300, 330].map(fills)).toEqual([false, true, true, false])
})

it("takes a text's direction from its first letter", () => {
  expect(
    ["90 نايكي", "נייק Air", "Nike نايكي", "ナイキ"].map(isRightToLeft)
  ).toEqual([true, true, false, false])
})

it("shows swatches only for colours that are named", () => {
  expect(swatchesOf("White/Red/Black")).toHaveLength(3)
  expect(swatchesOf("限定")).toEqual([])
})
