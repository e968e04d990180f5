import { samplePairs } from "@/bench/sample-pairs"
import { titleOf } from "@/domain/entries"
import { FRAME } from "@/testing/pairs"
import { readGlyphs } from "../pdf/glyphs"
import { image, reportRig } from "./rig"

let rig
beforeEach(async () => {
  rig = await reportRig()
})

const photo = (width, height, more?) =>
  rig.stored(image(width, height).jpeg().toBuffer(), more)
const outsideMargins = (pages) =>
  pages.flatMap(({ items, size }) =>
    items.filter(
      ({ transform: [, , , , x, y], width }) =>
        x < 47.5 || x + width > size[0] - 47.5 || y < 30
    )
  )

test("every pair is listed with its own facts, on numbered pages", async () => {
  const pairs = await rig.seed(
    samplePairs(60, 3).map(({ createdAt: _, ...pair }) => ({
      ...pair,
      parting: undefined,
      photos: [],
      receipts: [],
    }))
  )
  const { summary, pages, text } = await rig.read()
  const entries = text.split(/ Pair \d+ /).slice(1)
  expect(entries).toHaveLength(60)
  pairs.forEach((pair, at) => {
    const {
      colourway,
      store,
      styleCode,
      storageLocation,
      purchasePrice,
      purchaseDate,
    } = pair
    const facts = [
      titleOf(pair),
      colourway,
      store,
      styleCode,
      storageLocation,
      purchasePrice,
      purchaseDate?.slice(0, 4),
    ]
    const entry = entries[at].replace(/,(?=\d{3})/g, "")
    for (const fact of facts.filter(Boolean)) expect(entry).toContain(fact)
  })
  pages.forEach((page, at) =>
    expect(page.text).toContain(`Page ${at + 1} of ${pages.length}`)
  )
  expect(summary).toEqual({
    names: ["sneaker-report-2025-06-15.pdf"],
    pages: pages.length,
    leftOut: [],
  })
})

test("the cover totals each currency exactly, and past pairs apart", async () => {
  await rig.seed([
    { purchasePrice: "0.10", currency: "GBP", estimatedValue: "1200" },
    {
      purchasePrice: "0.20",
      currency: "GBP",
      purchaseDate: "2019-05-01",
      purchaseDatePrecision: "month",
    },
    { estimatedValue: "15000", currency: "JPY" },
    { purchasePrice: "7.005" },
    { currency: "EUR" },
    {
      model: "Gone",
      purchasePrice: "90",
      currency: "GBP",
      parting: { how: "lost", date: "2025-01-02" },
    },
  ])
  const owned =
    "Pairs owned 5 pairs Currency Paid Estimated value GBP £0.30 for 2 pairs £1,200.00 for 1 pair JPY – JP¥15,000 for 1 pair Not stated 7.005 for 1 pair –"
  const usual = await rig.read({ owner: "Zoë Łukasiewicz" })
  expect(usual.pages[0].text).toContain(
    `Owner Zoë Łukasiewicz Date 15 June 2025 ${owned} Amounts`
  )
  expect(usual.text).toContain("Purchase date May 2019")
  expect(usual.text).not.toContain("Gone")

  const { text } = await rig.read({ past: true })
  expect(text).toContain(
    `${owned} Past pairs 1 pair Currency Paid Estimated value GBP £90.00`
  )
  expect(text).toMatch(/Pair 6 Nike Gone .* Lost · 2 January 2025/)
  expect(text).not.toContain("Owner")
})

test.each([
  ["en-GB", [595.28, 841.89]],
  ["fr-CA", [612, 792]],
])("%s gets its own paper", async (locale, size) => {
  rig.device.controls.region.locale = locale
  await rig.seed(1)
  expect((await rig.read()).pages.map((page) => page.size)).toEqual([
    size,
    size,
  ])
})

test("a cover is framed and small, and the rest goes in when asked for", async () => {
  const photos = [
    await photo(1600, 1600, { frame: FRAME }),
    await photo(600, 1200),
  ]
  await rig.seed([
    { photos, story: "Queued all night.", receipts: [await photo(300, 400)] },
  ])
  const usual = await rig.read()
  expect(usual.pages.map(({ images }) => images)).toEqual([
    [],
    [[560, 315]],
    [[300, 400]],
  ])
  expect(usual.text).not.toContain("Queued")

  const other = await rig.read({
    allPhotos: true,
    stories: true,
    receipts: false,
  })
  expect(other.pages.flatMap(({ images }) => images)).toEqual([
    [560, 315],
    [280, 560],
  ])
  expect(other.text).toContain("1 kept, not attached Story Queued all night.")
  expect(await rig.device.files.list("thumbs")).toEqual([])
})

test("a cached thumbnail saves resizing", async () => {
  const cover = await photo(1600, 1200)
  await rig.seed([{ photos: [cover] }])
  await rig.images.thumbnail(cover.file, () => true)
  const resize = jest.spyOn(rig.device.images, "toJpeg")
  expect((await rig.read()).pages[1].images).toEqual([[560, 420]])
  expect(resize).not.toHaveBeenCalled()
})

test("markup stays text, and only what the font lacks is drawn", async () => {
  const draw = jest.spyOn(rig.device.lettering, "draw")
  const markup = "<b>a</b> ) Tj \\ {{name}} $t(pair.grail)"
  await rig.seed([
    { model: markup, receipts: [await photo(30, 40)] },
    {
      model: "エア マックス 95",
      colourway: "Cafe\u0301 Vie\u0323\u0302t\u200b",
    },
    { model: "حذاء 90 جديد", colourway: "Team 👩🏽‍🚀 and 1️⃣" },
    { model: "エア マックス 97" },
  ])
  const { pages } = await rig.read()
  expect(draw.mock.calls.map(([text]) => text)).toEqual([
    "エア マックス",
    "حذاء 90 جديد",
    "👩🏽‍🚀",
    "1️⃣",
  ])
  expect(pages[1].images).toHaveLength(5)
  expect(pages[1].text).toContain("Nike エア マックス 95 Café Việt")
  expect(pages[1].text).toContain(markup)
  expect(pages[2].text).toContain(markup)
})

test("the longest texts are whole, and inside the margins", async () => {
  await rig.seed([
    {
      model: "W".repeat(80),
      colourway: "Q".repeat(200),
      store: "靴".repeat(200),
      story: "Z ZZ\n".repeat(200) + "Z".repeat(4000),
    },
  ])
  const { pages, text } = await rig.read({
    stories: true,
    owner: "X".repeat(300),
  })
  expect([..."WQ靴ZX"].map((letter) => text.split(letter).length - 1)).toEqual([
    80, 200, 200, 4600, 300,
  ])
  expect(outsideMargins(pages)).toEqual([])
})

test.each(["regular", "bold"])(
  "the %s font is read as fontkit reads it",
  async (weight) => {
    const bytes = await rig.device.lettering.font(weight)
    const font = jest.requireActual("fontkit").create(Buffer.from(bytes))
    const metrics = font.hmtx.metrics.toArray()
    const theirs = font.characterSet.flatMap((code) => {
      const { id } = font.glyphForCodePoint(code)
      const { advance } = metrics[id] ?? metrics.at(-1)
      return id
        ? [
            [
              String.fromCodePoint(code),
              { id, width: advance / font.unitsPerEm },
            ],
          ]
        : []
    })
    expect([...readGlyphs(bytes)]).toEqual(theirs)
  }
)

test.each([
  ["نايكي", "إير ماكس 90", "نايكي إير ماكس 90"],
  ["נייקי", "Air Max", "נייקי Air Max"],
  ["Nike", "إير ماكس 90 Low", "إير ماكس 90"],
  ["Nike", "ماكس (أبيض)", "ماكس (أبيض)"],
  ["Nike", "(Air أبيض) 2", "أبيض"],
])("%s %s keeps its reading order", async (brand, model, drawn) => {
  const draw = jest.spyOn(rig.device.lettering, "draw")
  await rig.seed([{ brand, model }])
  await rig.make()
  expect(draw.mock.calls.map(([text]) => text)).toEqual([drawn])
})
