import fc from "fast-check"

import { PAINT, PAINT_WORDS } from "@/constants/colour-words"
import { CANVAS, SLIP_ON, TERRACE } from "@/constants/drawings/flat"
import { CLOG, SLIDE } from "@/constants/drawings/moulded"
import { HOOP, KNIT, RUNNER } from "@/constants/drawings/sport"
import { HIGH_TOP, LOW_TOP } from "@/constants/sneaker-drawing"
import { paletteOf, silhouetteOf, tintPath } from "@/domain/pair/colourway"

describe("paletteOf", () => {
  it.each([
    ["White/Black/Red", "white", "black", "red"],
    ["SAIL - Pine Green", "sail", "green", "green"],
    ["White/University Blue", "white", "sky", "sky"],
    ["White/Game Royal", "white", "royal", "royal"],
    ["Black/Black/Volt", "black", "volt", "volt"],
    ["Chicago", "white", "red", "black"],
    ["Bred", "black", "red", "black"],
    ["Panda", "white", "black", "black"],
    ["Royal", "black", "royal", "black"],
  ])("tints %s", (colourway, base, overlay, accent) => {
    expect(paletteOf(colourway)).toMatchObject({
      base: PAINT[base],
      overlay: PAINT[overlay],
      accent: PAINT[accent],
    })
  })

  it("puts gum on the outsole only", () => {
    expect(paletteOf("Navy/Gum")).toMatchObject({
      base: PAINT.navy,
      overlay: PAINT.navy,
      outsole: PAINT.gum,
    })
  })

  it.each(["black", "white"])("makes triple %s one colour", (paint) => {
    const tints = Object.values(paletteOf(`Triple ${paint}`))
    expect(new Set(tints)).toEqual(new Set([PAINT[paint]]))
  })

  it.each(["", "Lost & Found", "Tired", "constructor", "黒"])(
    "is neutral for %j",
    (colourway) => {
      expect(paletteOf(colourway)).toEqual(paletteOf())
    }
  )

  it("gives each word one meaning", () => {
    const words = [
      ...Object.keys(PAINT),
      ...Object.values(PAINT_WORDS).join(" ").split(" "),
    ]
    expect(new Set(words).size).toBe(words.length)
  })

  it("paints every part, whatever the text", () => {
    const word = fc.oneof(
      fc.constantFrom(...Object.keys(PAINT)),
      fc.string({ unit: "grapheme" })
    )
    fc.assert(
      fc.property(fc.array(word), (words) => {
        for (const tint of Object.values(paletteOf(words.join("/")))) {
          expect(Object.values(PAINT)).toContain(tint)
        }
      }),
      { seed: 1 }
    )
  })
})

describe("silhouetteOf", () => {
  it.each([
    [
      "high top",
      HIGH_TOP,
      [
        "Air Jordan 1 High OG",
        "blazer mid '77",
        "Air Force 1 Mid",
        "1 Retro Chicago",
      ],
    ],
    [
      "court shoe",
      LOW_TOP,
      [
        "Dunk Low",
        "1 Low",
        "Air Force 1 '07",
        "550",
        "Midnight Hiker",
        "黒",
        undefined,
      ],
    ],
    ["basketball shoe", HOOP, ["4 Retro Bred", "Air Jordan 11", "Kobe 6"]],
    [
      "runner",
      RUNNER,
      ["Air Max 1", "990v3", "2002R", "Gel-Kayano 14", "XT-6"],
    ],
    ["knit", KNIT, ["Yeezy Boost 350 V2", "Ultraboost 22"]],
    ["terrace shoe", TERRACE, ["Samba OG", "Gazelle Indoor", "Mexico 66"]],
    ["canvas boot", CANVAS, ["Chuck 70 Hi", "SK8-Hi", "SK8Hi"]],
    ["slip-on", SLIP_ON, ["Classic Slip-On", "slip on 98"]],
    ["slide", SLIDE, ["Yeezy Slide", "Adilette 22"]],
    ["clog", CLOG, ["Classic Clog", "Foam Runner", "Foam RNNR"]],
  ])("knows a %s by its name", (_, silhouette, models) => {
    expect(models.filter((one) => silhouetteOf(one) !== silhouette)).toEqual([])
  })
})

describe("tintPath", () => {
  it.each([
    ["black", "rgb(93,94,96)"],
    ["white", "rgb(166,166,164)"],
  ])("keeps the seams of an all-%s pair visible", (colourway, stroke) => {
    expect(tintPath(LOW_TOP.paths[0], paletteOf(colourway))).toMatchObject({
      fill: PAINT[colourway],
      stroke,
    })
  })
})
