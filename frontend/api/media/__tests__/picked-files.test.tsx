import { Platform } from "react-native"

import { fakeImage } from "@/device/fakes"
import { launch } from "@/testing/app-rig"
import { exportZips, fillCollection } from "@/testing/backups"
import { filesOnPhone, offerFiles, phone } from "@/testing/phone-mocks"
import { openOnPhone } from "@/testing/screen-rig"

// The real services on the phone's own modules, with each system's habits.

const sheet = { name: "a.csv", bytes: Buffer.from("Brand,Model\nNike,Dunk\n") }
const untyped = { name: "photo", bytes: fakeImage(40, 30) }
const copies = () => filesOnPhone().filter((path) => path.startsWith("cache/"))
const onAndroid = () => jest.replaceProperty(Platform, "OS", "android")

let backup
beforeAll(async () => {
  const rig = await launch()
  await fillCollection(rig)
  backup = (await exportZips(rig))[0]
})
afterEach(() => jest.restoreAllMocks())

async function choose(app) {
  offerFiles([backup])
  await app.backup.choose()
  return app.stores.transfer.getState()
}

test("an iPhone still has the picked backup minutes later", async () => {
  const app = await openOnPhone()
  await choose(app)
  await jest.advanceTimersByTimeAsync(5 * 60_000)
  await app.backup.merge()
  expect(app.allPairs()).toHaveLength(3)
  expect(copies()).toEqual([])
})

test("an iPhone still has the picked spreadsheet minutes later", async () => {
  const { device } = await openOnPhone()
  offerFiles([sheet])
  const [picked] = await device.pickers.spreadsheet()
  await jest.advanceTimersByTimeAsync(5 * 60_000)
  expect(sheet.bytes.equals(await picked.read(0, picked.size))).toBe(true)
})

describe.each(["a document", "another address", "a stream"])(
  "when Android hands over %s",
  (how) => {
    beforeEach(() => {
      onAndroid()
      phone.handsOver = how
    })

    test("a backup is imported, and the user's file stays", async () => {
      const app = await openOnPhone()
      await choose(app)
      expect(copies()).toHaveLength(how === "a document" ? 0 : 1)
      await app.backup.merge()
      expect(app.allPairs()).toHaveLength(3)
      expect([copies(), phone.provided.size]).toEqual([[], 1])
    })

    test("a spreadsheet is read", async () => {
      const app = await openOnPhone()
      offerFiles([sheet])
      await app.spreadsheet.choose()
      const { draft } = app.stores.spreadsheetImport.getState()
      expect(draft.preview.candidates).toHaveLength(1)
      expect(copies()).toEqual([])
    })
  }
)

test("Android adds a photo of unknown type", async () => {
  onAndroid()
  const { device, media } = await openOnPhone()
  offerFiles([untyped])
  const [picked] = await device.pickers.library(1)
  expect(await media.addPhoto(picked)).toMatchObject({ value: { width: 40 } })
  await picked.release()
  expect([copies(), phone.provided.size]).toEqual([[], 1])
})

test("a copy that does not fit says so, and leaves none of the pick", async () => {
  onAndroid()
  const app = await openOnPhone()
  Object.assign(phone, { handsOver: "another address", freeBytes: 100 })
  offerFiles([sheet, backup])
  await app.backup.choose()
  expect(app.stores.transfer.getState().problem.key).toBe("storage.full")
  expect(copies()).toEqual([])
})

test.each([
  ["is gone", () => phone.provided.clear()],
  [
    "has shrunk",
    () =>
      phone.provided.forEach((file) => (file.bytes = file.bytes.slice(0, 60))),
  ],
])(
  "a backup that %s since its check is not called damaged",
  async (_, spoil) => {
    onAndroid()
    const app = await openOnPhone()
    await choose(app)
    spoil()
    await app.backup.merge()
    expect(app.stores.transfer.getState().problem.key).toBe(
      "backup.cause.unread"
    )
  }
)

test("an image that Android saved only in part is never kept", async () => {
  onAndroid()
  const { device, images } = await openOnPhone()
  const photo = { folder: "media", name: "a.jpg" }
  await device.files.write(photo, untyped.bytes)
  const uri = await device.files.uri(photo)
  phone.freeBytes = 25
  const made = device.images.toJpeg(uri, (size) => size, 0.85)
  expect(await made.catch(device.files.isFullError)).toBe(true)
  expect(await images.thumbnail(photo.name, () => true)).toBe(uri)
  expect(copies()).toEqual([])
})

describe("after a kill", () => {
  const shot = { ...untyped, name: "shot.jpg" }
  const folders = () => copies().map((path) => path.split("/")[1])

  async function killedWithPicks(prepare) {
    const app = await openOnPhone()
    await prepare?.(app)
    for (const picker of ["camera", "documents", "backups"]) {
      offerFiles([shot])
      await app.device.pickers[picker]()
    }
    expect(copies()).toHaveLength(3)
    app.kill()
    return openOnPhone()
  }

  test("the next launch clears the copies of what was picked", async () => {
    const app = await killedWithPicks()
    app.stores.transfer.setState({ step: "interrupted" }, true)
    await app.launch.tidy()
    expect(copies()).toEqual([])
  })

  test("the camera's file stays for a draft that awaits it", async () => {
    const app = await killedWithPicks(async ({ pairEditor, device }) => {
      const editor = await pairEditor.open({ job: "add" })
      jest
        .spyOn(device.pickers, "camera")
        .mockReturnValueOnce(new Promise(() => {}))
      void editor.pick("camera", { list: "photos" })
      await jest.advanceTimersByTimeAsync(0)
    })
    await app.launch.tidy()
    expect(folders()).toEqual(["ImagePicker"])
  })

  test("a file picked before the clean-up stays readable", async () => {
    const app = await killedWithPicks()
    offerFiles([shot])
    const [picked] = await app.device.pickers.library(1)
    await app.launch.tidy()
    expect((await app.media.addPhoto(picked)).ok).toBe(true)
  })
})
