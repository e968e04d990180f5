import { screen } from "@testing-library/react-native"
import { Image } from "expo-image"
import { Linking } from "react-native"
import { readFakeImage } from "@/device/fakes"
import { addPair, pdfFile, photoFile } from "@/testing/pairs"
import { offerFiles, phone } from "@/testing/phone-mocks"
import {
  choose,
  fire,
  layOut,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"

const openSettings = jest.spyOn(Linking, "openSettings").mockResolvedValue()
beforeEach(() => openSettings.mockClear())

async function openPair(files, isPro = false) {
  const app = await renderApp(async (app) => {
    await app.setPro(files.photos > 1)
    await addPair(app, {}, files)
    await app.setPro(isPro)
  })
  await tap("pair-tile")
  return app
}

const photoIds = (app) => app.allPairs()[0].photos.map(({ id }) => id)
const imageIn = (id) => screen.getByTestId(id).findByType(Image)

async function photoMenu(position, item) {
  await tap(screen.getAllByTestId("editor-photo")[position - 1])
  await choose(item)
}

describe("Save to Photos", () => {
  test("asks only to add, and needs no network or plan", async () => {
    const app = await openPair({ photos: 1 })
    app.device.system.isOnline = async () => false
    await tap("pair-photo", "save-to-photos")
    expect(phone.asked).toEqual(["add-photos"])
    expect(phone.savedToPhotos.map(readFakeImage)).toEqual([
      { width: 2048, height: 1536, seed: 1 },
    ])
    expect(screen.getByText("Saved to Photos")).toBeOnTheScreen()
  })

  test("links to the system's settings when denied", async () => {
    await openPair({ photos: 1 })
    phone.permissions.photos = false
    await tap("pair-photo", "save-to-photos")
    await choose("Open settings")
    expect(openSettings).toHaveBeenCalledTimes(1)
    expect(phone.savedToPhotos).toEqual([])

    phone.permissions.photos = true
    await tap("save-to-photos")
    expect(screen.queryByText("Open settings")).toBeNull()
  })

  test("saves the photo that is on show", async () => {
    await openPair({ photos: 3 })
    await layOut("pair-detail")
    expect(screen.getByTestId("photo-position")).toHaveTextContent("1 / 3")
    await choose("Photo 1 of 3")
    await layOut("photo-viewer")
    await choose("Next photo")
    await settle(1000)
    expect(screen.getByTestId("viewer-position")).toHaveTextContent("2 / 3")
    await tap("save-to-photos")
    expect(readFakeImage(phone.savedToPhotos[0]).seed).toBe(2)
  })
})

test("a photo's menu reorders, replaces, removes and views", async () => {
  const app = await openPair({ photos: 4 }, true)
  const [a, b, c, d] = photoIds(app)
  await tap("edit")
  await photoMenu(4, "Make it the cover")
  await photoMenu(2, "Move later")
  await photoMenu(4, "Move earlier")
  await tap("save")
  expect(photoIds(app)).toEqual([d, b, c, a])

  await tap("edit")
  await photoMenu(1, "Remove")
  offerFiles([photoFile(9)])
  await photoMenu(2, "Replace from library")
  await photoMenu(3, "View")
  expect(screen.getByTestId("viewer-position")).toHaveTextContent("3 / 3")
  await tap("close", "save")
  expect(photoIds(app)).toEqual([b, expect.not.stringContaining(c), a])
  expect(app.mediaFiles()).toHaveLength(3)
})

test("removing a photo that the plan could not add back asks first", async () => {
  await openPair({ photos: 2 })
  await tap("edit")
  await photoMenu(2, "Remove")
  expect(screen.getByText("Remove this photo?")).toBeOnTheScreen()
  await tap("confirm")
  expect(screen.getAllByTestId("editor-photo")).toHaveLength(1)
})

test("files show their progress, and a refused one is named with its cause", async () => {
  const app = await openPair({}, true)
  const { toJpeg } = app.device.images
  app.device.images.toJpeg = async (...given) => {
    await new Promise((resolve) => setTimeout(resolve, 1000))
    return toJpeg(...given)
  }
  offerFiles([{ name: "notes.jpg", bytes: Buffer.from("Words") }, photoFile()])
  await tap("edit", "add-photo", "photo-from-library")
  expect(screen.getByText("Adding 1 of 2…")).toBeOnTheScreen()
  await settle(3000)
  expect(screen.getByTestId("file-problem")).toHaveTextContent(
    /not an image.*notes\.jpg/
  )
  expect(screen.getAllByTestId("editor-photo")).toHaveLength(1)
})

test("a denied camera links to the system's settings", async () => {
  await openPair({})
  phone.permissions.camera = false
  await tap("edit", "add-receipt", "receipt-from-camera")
  openSettings.mockRejectedValueOnce(new Error("No settings app"))
  await choose("Open settings")
  expect(screen.getByText(/Open your device's/)).toBeOnTheScreen()
})

test("a PDF opens in the app, is shared whole, and can be removed", async () => {
  const app = await openPair({ receipts: 1 })
  await tap("receipt")
  expect(screen.getByTestId("pdf-view").props.source).toContain(
    app.mediaFiles()[0]
  )
  await fire("pdf-view", "error")
  expect(screen.getByText(/can't be shown here/)).toBeOnTheScreen()
  await tap("share")
  expect(phone.shared).toEqual([{ ...pdfFile(), mimeType: "application/pdf" }])

  await tap("remove-receipt")
  expect(screen.getByTestId("pair-detail")).not.toHaveTextContent(/receipt-1/)
  await settle(12_000)
  expect(app.mediaFiles()).toEqual([])
})

test("a long screenshot opens as wide as the screen, also from the editor", async () => {
  const app = await openPair({ receipts: [photoFile(1, 1000, 9000)] })
  await tap("edit", "receipt")
  await layOut("receipt-viewer")
  const source = { width: 1000, height: 9000 }
  await fire(imageIn("receipt-image"), "load", { source })
  expect(screen.getByTestId("receipt-image")).toHaveStyle({
    width: 400,
    height: 3600,
  })
  await tap("back")
  await choose("Remove photo-1.jpg")
  await tap("save")
  expect(app.mediaFiles()).toEqual([])
})

test("missing files show a placeholder or say so, and the pair still opens", async () => {
  const app = await openPair({ photos: 1, receipts: 1 })
  for (const name of app.mediaFiles()) {
    await app.device.files.remove({ folder: "media", name })
    await app.device.files.remove({ folder: "thumbs", name })
  }
  await app.restart()
  expect(screen.UNSAFE_queryByType(Image)).toBeNull()
  await tap("pair-tile", "receipt")
  expect(screen.getByText(/file is missing/)).toBeOnTheScreen()
  await tap("back", "pair-photo")
  await layOut("photo-viewer")
  expect(screen.getByText(/file is missing/)).toBeOnTheScreen()
})
