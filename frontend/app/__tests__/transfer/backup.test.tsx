import AsyncStorage from "@react-native-async-storage/async-storage"
import { screen, waitFor } from "@testing-library/react-native"
import { Directory, File, Paths } from "expo-file-system"

import { addPair } from "@/testing/pairs"
import { noSpaceError } from "@/testing/phone-mocks/native-errors"
import { renderApp, tap } from "@/testing/screen-rig"

const appears = (testId) =>
  waitFor(() => screen.getByTestId(testId), { timeout: 30_000 })

it("exports twice to a folder on the phone, and recovers a lost store from one", async () => {
  const folder = new Directory(Paths.cache, "chosen")
  folder.create()
  jest.spyOn(Directory, "pickDirectoryAsync").mockResolvedValue(folder)
  let app = await renderApp((app) =>
    addPair(app, {}, { photos: 1, receipts: 1 })
  )
  const [{ photos, receipts }] = app.allPairs()

  await tap("tab-settings")
  for (let time = 0; time < 2; time++) {
    await tap("export-backup", "export-to-folder")
    expect(await appears("export-done")).toHaveTextContent(
      /1 pair, 1 photo, 1 receipt/
    )
  }
  const zips = folder.list() as File[]
  expect(zips.map(({ name }) => name).sort()).toEqual([
    "sneakers-backup-2025-06-15-2.zip",
    "sneakers-backup-2025-06-15.zip",
  ])

  await AsyncStorage.clear()
  app = await app.restart()
  expect(screen.getByTestId("rebuild")).toHaveTextContent(/1 record/)
  const bytes = await zips[0].bytes()
  app.offerFiles([{ name: "cut.zip", bytes: bytes.slice(0, -9) }])
  await tap("import-backup")
  expect(await appears("transfer-failed")).toHaveTextContent(
    /This backup can't be read/
  )

  app.offerFiles([{ name: "whole.zip", bytes }])
  await tap("import-backup")
  await tap(await appears("import-replace"), "confirm")
  expect(await appears("pair-count")).toHaveTextContent("1 / 8")
  expect(await appears("import-done")).toHaveTextContent(/Backup restored/)
  expect(app.allPairs()).toMatchObject([
    {
      photos: [{ sha256: photos[0].sha256 }],
      receipts: [{ sha256: receipts[0].sha256 }],
    },
  ])
})

it("says what to do, and offers an export, when a rebuild finds no room", async () => {
  const before = await renderApp(addPair)
  await AsyncStorage.clear()
  const { device } = await before.restart()
  device.keyValue.multiSet = () => Promise.reject(noSpaceError())
  await tap("rebuild")
  expect(screen.getByText(/Free up some space/)).toBeOnTheScreen()
  expect(screen.getByTestId("export-backup")).toBeOnTheScreen()
})

it("leads from the grid to the way out for an unreadable draft", async () => {
  await renderApp(() => AsyncStorage.setItem("draft/cut", '{"id":"1'))
  expect(screen.getByText(/A draft can't be read/)).toBeOnTheScreen()
  await tap(screen.getByText("Review"))
  await tap(await appears("delete-leftovers"), "confirm", "tab-collection")
  expect(screen.queryByText(/A draft can't be read/)).toBeNull()
})

it("names the unreadable record that a spreadsheet leaves out", async () => {
  const app = await renderApp(addPair)
  await AsyncStorage.setItem("pair/cut/0", '{"brand":"Vans","model":"Era",')
  await app.restart()
  await tap("tab-settings", "export-sheet")
  expect(await screen.findByText(/left out: Vans Era/)).toBeOnTheScreen()
})
