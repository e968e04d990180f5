import { act, screen } from "@testing-library/react-native"
import Sortable from "react-native-sortables"
import { addPair, pdfFile, photoFile } from "@/testing/pairs"
import { offerFiles, phone } from "@/testing/phone-mocks"
import {
  choose,
  fill,
  fire,
  layOut,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"

async function openPair(files = {}, isPro = false) {
  const app = await renderApp(async (app) => {
    await app.setPro(isPro)
    await addPair(app, {}, files)
  })
  await tap("pair-tile")
  return { ...app, pair: () => app.allPairs()[0] }
}

const hidden = { includeHiddenElements: true }
const onShow = () =>
  screen
    .getAllByTestId("film-photo")
    .findIndex(({ props }) => props.accessibilityState.selected)

async function drop(fromIndex, toIndex) {
  const { onDragEnd } = screen
    .UNSAFE_getAllByType(Sortable.Grid.type)
    .at(-1).props
  await act(async () => onDragEnd({ fromIndex, toIndex }))
  await settle()
}

test("the first photo is two taps away, framing is only offered, and the next says Pro", async () => {
  const app = await openPair()
  offerFiles([photoFile()])
  await tap("add-photo", "photo-from-library")
  expect(app.pair().photos).toHaveLength(1)
  await choose("Not now")
  expect(screen.queryByTestId("frame-offer")).toBeNull()

  expect(screen.getByTestId("add-photo")).toHaveTextContent(/Pro/)
  await tap("edit")
  expect(screen.getByTestId("add-photo")).toHaveTextContent(/Pro/)
  await tap("add-photo")
  expect(screen.getByTestId("upgrade-screen")).toBeOnTheScreen()
})

test("the filmstrip picks a photo, which stays on show while it moves", async () => {
  const app = await openPair({ photos: 3 }, true)
  const [a, b, c] = app.pair().photos
  await layOut("pair-detail")
  await choose("Show photo 3")
  expect(screen.getByTestId("photo-position")).toHaveTextContent("3 / 3")
  await tap("photo-menu")
  await choose("Make it the cover")
  expect([app.pair().photos, onShow()]).toEqual([[c, a, b], 0])
  await drop(0, 1)
  await settle(1000)
  expect([app.pair().photos, onShow()]).toEqual([[a, c, b], 1])

  await tap("photo-menu")
  await choose("Remove")
  expect(screen.getByTestId("undo-bar")).toHaveTextContent(/Photo removed/)
  await tap("undo")
  expect(app.pair().photos).toEqual([a, c, b])
})

test("a drag in the editor waits for Save", async () => {
  const app = await openPair({ photos: 3 }, true)
  const [a, b, c] = app.pair().photos
  await tap("edit")
  await drop(2, 0)
  expect(app.pair().photos).toEqual([a, b, c])
  await tap("save")
  expect(app.pair().photos).toEqual([c, a, b])
})

test("a file that is refused after the page was left is told, and named on the page", async () => {
  const app = await openPair()
  app.device.images.toJpeg = () =>
    new Promise((resolve) => setTimeout(resolve, 5000, null))
  offerFiles([photoFile()])
  await tap("add-photo", "photo-from-library")
  expect(screen.getByText("Adding 1 of 1…")).toBeOnTheScreen()
  await tap("back")
  await settle(5000)
  expect(screen.getByText(/not added to Nike Cortez/)).toBeOnTheScreen()
  await tap("pair-tile")
  expect(screen.getByTestId("file-problem")).toHaveTextContent(
    /damaged.*photo-1\.jpg/
  )
  await choose("Got it")
  expect(screen.queryByTestId("file-problem")).toBeNull()
})

test("after a kill behind the camera, the pair's page opens with the photo", async () => {
  const app = await openPair()
  app.device.pickers.camera = () => new Promise(() => {})
  await tap("add-photo", "photo-from-camera")
  phone.pending = [photoFile()]
  const next = await app.restart()
  await settle(100)
  expect(screen.getByTestId("pair-photo")).toBeOnTheScreen()
  expect(next.allPairs()[0].photos).toHaveLength(1)
})

test("a receipt is two taps away, shows its first page, and leaves under its new name", async () => {
  const app = await openPair()
  offerFiles([pdfFile()])
  await tap("add-receipt", "receipt-from-file")
  const thumb = screen.getByTestId("pdf-thumb", hidden)
  expect(thumb.props).toMatchObject({
    singlePage: true,
    source: expect.stringContaining(app.mediaFiles()[0]),
  })
  await act(async () => thumb.props.onError())
  expect(screen.queryByTestId("pdf-thumb", hidden)).toBeNull()

  await tap("receipt-menu", "rename-receipt")
  await fill({ "field-receipt-name": " " })
  await tap("confirm")
  expect(screen.getByText("Enter a name.")).toBeOnTheScreen()
  await fill({ "field-receipt-name": " Kith " })
  await tap("confirm", "receipt", "rename-receipt")
  expect(screen.getByTestId("field-receipt-name")).toHaveDisplayValue("Kith")
  await fill({ "field-receipt-name": "Kith order" })
  await fire("field-receipt-name", "submitEditing")
  await tap("share")
  expect(phone.shared[0].name).toBe("Kith order.pdf")
})

test("a frame is stored at once from the page's offer, and by Save from the editor", async () => {
  const app = await openPair()
  const turns = () => app.pair().photos[0].frame.turns
  offerFiles([photoFile()])
  await tap(
    "add-photo",
    "photo-from-library",
    "frame-cover",
    "frame-turn",
    "frame-done"
  )
  expect(turns()).toBe(1)
  expect(screen.queryByTestId("frame-offer")).toBeNull()

  await tap("edit", "editor-photo", "frame-photo", "frame-turn", "frame-done")
  expect(turns()).toBe(1)
  const next = await app.restart()
  await tap("pair-tile", "edit", "save")
  expect(next.allPairs()[0].photos[0].frame.turns).toBe(2)
})
