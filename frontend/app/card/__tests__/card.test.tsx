import { act, screen, within } from "@testing-library/react-native"
import { Image } from "expo-image"
import { PixelRatio, StyleSheet, Text } from "react-native"
import { captureRef } from "react-native-view-shot"

import { mediaFile } from "@/database/media-repository"
import { fakeImage, readFakeImage } from "@/device/fakes/fake-image"
import { FRAME, addPair, seedPairs, setFrame } from "@/testing/pairs"
import { filesOnPhone, phone } from "@/testing/phone-mocks"
import { choose, find, renderApp, settle, tap } from "@/testing/screen-rig"

const PAIR = {
  model: "Cortez",
  colourway: "Sail/Red",
  isGrail: true,
  purchasePrice: "91",
  estimatedValue: "345",
  retailPrice: "77",
  currency: "GBP",
  store: "eBay",
  storageLocation: "Attic safe",
  story: "Worn to our wedding.",
}

const texts = () => within(find("card")).UNSAFE_getAllByType(Text)
const words = () =>
  within(find("card"))
    .getAllByText(/\w/)
    .map(({ props }) => props.children)
const images = () => within(find("card")).UNSAFE_queryAllByType(Image)

async function openCard() {
  await renderApp((app) => seedPairs(app, [PAIR]))
  await tap("pair-tile", "share-pair")
}

async function openCollage(count: number) {
  const pairs = Array.from({ length: count }, (_, at) => ({
    ...PAIR,
    model: `No ${count - at}`,
  }))
  await renderApp((app) => seedPairs(app, pairs))
  await tap("select", "select-all", "share-selected")
}

describe("private fields", () => {
  const PLAIN = ["Holy Grail", "Nike Cortez", "Sail/Red", "Sneaker Collection"]

  it("are on a card only when turned on, and are off again next time", async () => {
    await openCard()
    expect(words()).toEqual(PLAIN)
    for (const [chip, text] of Object.entries({
      Story: PAIR.story,
      Price: "£91",
      Value: "£345",
      Store: "eBay",
      Location: "Attic safe",
    })) {
      expect(words()).not.toContain(text)
      await choose(chip)
      expect(words()).toContain(text)
    }
    await tap("share-card", "back", "share-pair")
    expect(words()).toEqual(PLAIN)
  })

  it("are kept off a collage in the same way", async () => {
    const PRIVATE = /91|345|77|eBay|Attic|wedding/
    await openCollage(3)
    expect(words().join()).not.toMatch(PRIVATE)
    await choose("Price")
    expect(words()).toContain("Paid\u00a0£91")
    await tap("back", "share-selected")
    expect(words().join()).not.toMatch(PRIVATE)
  })
})

it("shares and saves an image of the exact size, with no metadata and no file astray", async () => {
  await openCard()
  await tap("share-card", "card-tall", "save-card")
  expect(phone.shared).toEqual([
    {
      name: "Nike Cortez.jpg",
      mimeType: "image/jpeg",
      bytes: fakeImage(1440, 1440),
    },
  ])
  expect(phone.savedToPhotos).toEqual([fakeImage(1440, 2560)])
  expect(filesOnPhone().filter((path) => path.endsWith(".jpg"))).toEqual([
    expect.stringContaining("Nike Cortez.jpg"),
  ])
})

it("is laid out at the image's own pixels, whatever the system's text size", async () => {
  await openCard()
  await choose("Story")
  await choose("Price")
  expect(find("card")).toHaveStyle({ width: 1440 / PixelRatio.get() })
  expect(new Set(texts().map(({ props }) => props.allowFontScaling))).toEqual(
    new Set([false])
  )
})

describe("a photo", () => {
  it("is framed, and the card waits until it shows", async () => {
    await renderApp(async (app) =>
      setFrame(app, await addPair(app, {}, { photos: 1 }), FRAME)
    )
    await tap("pair-tile", "share-pair")
    const bytes = Buffer.from(
      images()[0]!.props.source.uri.split(",")[1],
      "base64"
    )
    expect(readFakeImage(bytes)?.width).toBeCloseTo(1536 * FRAME.width, -1)
    for (const image of images()) {
      await tap("share-card")
      expect(phone.shared).toEqual([])
      act(() => image.props.onLoad())
    }
    await tap("card-tall", "share-card")
    expect(phone.shared).toHaveLength(1)
  })

  it.each(["missing", "undrawable"])(
    "that is %s gives way to the drawing, and says so",
    async (fault) => {
      await renderApp(async (app) => {
        const { photos } = await addPair(app, {}, { photos: 1 })
        if (fault === "missing")
          await app.device.files.remove(mediaFile(photos[0]!.file))
      })
      await tap("pair-tile", "share-pair")
      act(() => images()[0]?.props.onError())
      expect(find("card-drawing")).toBeOnTheScreen()
      expect(screen.getByText(/A photo could not be read/)).toBeOnTheScreen()
      await tap("share-card")
      expect(phone.shared).toHaveLength(1)
    }
  )
})

it("tells of a failure or a refusal, and can be tried again", async () => {
  await openCard()
  jest.mocked(captureRef).mockRejectedValueOnce(new Error("No view found"))
  await tap("share-card")
  expect(screen.getByText(/could not be made/)).toBeOnTheScreen()
  phone.permissions.photos = false
  await tap("save-card")
  expect(screen.getByRole("button", { name: /settings/i })).toBeOnTheScreen()
  phone.permissions.photos = true
  await tap("save-card")
  expect(phone.savedToPhotos).toHaveLength(1)
  expect(screen.queryByRole("button", { name: /settings/i })).toBeNull()
})

it("holds still while it is taken, and sends nothing once closed", async () => {
  await openCard()
  const capture = jest.mocked(captureRef)
  const atOnce = capture.getMockImplementation()!
  capture.mockImplementationOnce(
    (view) => new Promise((resolve) => setTimeout(resolve, 5000, atOnce(view)))
  )
  await tap("share-card")
  await choose("Price")
  expect(words()).not.toContain("£91")
  await tap("back")
  await settle(5000)
  expect(phone.shared).toEqual([])
  expect(filesOnPhone().join()).not.toContain(".jpg")
})

describe("a collage", () => {
  const order = () =>
    screen
      .getAllByTestId("card-tile")
      .map((tile) => ({ tile, ...StyleSheet.flatten(tile.props.style) }))
      .sort((a, b) => a.top - b.top || a.left - b.left)
      .map(({ tile }) => within(tile).getByText(/No/).props.children.at(-1))
      .join("")

  it("has its order changed by swapping two pairs", async () => {
    await openCollage(4)
    const [a, b, c, d] = order()
    const places = screen.getAllByTestId("card-place")
    await tap(places[0]!, places[2]!, "share-card")
    expect([...order()]).toEqual([c, b, a, d])
    expect(phone.shared).toMatchObject([{ name: "4 pairs.jpg" }])
  })

  it("refuses a tenth pair, and names the limit", async () => {
    await openCollage(10)
    expect(
      screen.getByText("A collage holds up to 9 pairs, and 10 are selected.")
    ).toBeOnTheScreen()
    expect(screen.queryByTestId("card")).toBeNull()
  })
})

it.each([
  ["ナイキ", { fontWeight: "700", letterSpacing: 0, textAlign: "left" }],
  ["نايكي", { fontWeight: "700", letterSpacing: 0, textAlign: "right" }],
  ["Nike 🔥", { fontFamily: "Archivo_700Bold", textAlign: "left" }],
] as const)("sets %s as its script needs", async (brand, style) => {
  await renderApp((app) => seedPairs(app, [{ brand, model: "90" }]))
  await tap("pair-tile", "share-pair")
  expect(within(find("card")).getByText(`${brand} 90`)).toHaveStyle(style)
})
