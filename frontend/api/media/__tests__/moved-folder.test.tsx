import AsyncStorage from "@react-native-async-storage/async-storage"
import { createServices } from "@/api/services"
import { createDevice } from "@/device"
import { createTestBilling } from "@/device/billing/test-billing"
import { addPair, pdfFile } from "@/testing/pairs"
import { offerFiles } from "@/testing/phone-mocks"

const fileSystem = jest.requireMock("expo-file-system")
const { Directory, File, Paths } = fileSystem

async function open(device) {
  const billing = createTestBilling(device)
  const services = createServices({
    device,
    billing,
    report: jest.fn(),
  })
  await services.launch.open()
  return { ...services, offerFiles }
}

/** The phone reads its folders once per launch, so a launch loads the module anew. */
function filesAfterLaunch() {
  let files
  jest.doMock("expo-file-system", () => fileSystem)
  jest.isolateModules(() => {
    files = jest.requireActual("@/device/storage/files").createFiles()
  })
  return files
}

test("every photo and receipt opens after the documents folder has moved", async () => {
  const before = await open(createDevice())
  const pair = await addPair(before, {}, { photos: 1, receipts: 1 })
  const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())
  expect(JSON.stringify(stored)).not.toContain("file:/")

  const moved = new Directory("file:///mock/updated/")
  moved.create({ intermediates: true })
  for (const folder of Paths.document.list()) await folder.move(moved)
  jest.spyOn(Paths, "document", "get").mockReturnValue(moved)

  const after = await open({ ...createDevice(), files: filesAfterLaunch() })
  await after.launch.tidy()
  const { photos, receipts } = after.pairs.find(pair.id)
  const receipt = await after.images.original(receipts[0].file)
  expect(receipt).toContain("/updated/media/")
  expect(await new File(receipt).bytes()).toEqual(pdfFile().bytes)
  expect(await after.images.original(photos[0].file)).toContain("/updated/")
  expect(await after.images.thumbnail(photos[0].file, () => true)).toContain(
    "/thumbs/"
  )
})
