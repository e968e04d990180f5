import { createDevice } from "@/device"
import {
  FOLDER_KINDS,
  filesOnPhone,
  offerFolder,
  phone,
  resetPhone,
} from "@/testing/phone-mocks"

const { exits, files } = createDevice()

async function save(...pieces: number[][]) {
  const folder = await exits.pickFolder()
  const file = await folder.create("backup.zip", "application/zip")
  try {
    for (const piece of pieces) await file.write(Uint8Array.from(piece))
    await file.close()
  } catch (error) {
    await file.discard()
    return files.isFullError(error) ? "full" : error
  }
  return file.name
}

beforeEach(resetPhone)

test("a cancel gives no folder", async () => {
  expect(await exits.pickFolder()).toBeNull()
})

test.each(FOLDER_KINDS.filter((kind) => kind !== "a cloud app's folder"))(
  "%s is written to from a full phone",
  async (kind) => {
    const contents = offerFolder(kind)
    phone.freeBytes = 0
    expect(await save([1, 2], [3])).toBe("backup.zip")
    expect(contents()).toEqual({ "backup.zip": [1, 2, 3] })
    expect(filesOnPhone()).toEqual([])
  }
)

test.each(FOLDER_KINDS)("%s that fills up keeps what it had", async (kind) => {
  const contents = offerFolder(kind)
  await save([1])
  phone.folderFreeBytes = 2
  expect(await save([2, 3], [4])).toBe("full")
  expect(contents()).toEqual({ "backup.zip": [1] })
  expect(filesOnPhone()).toEqual([])
})
