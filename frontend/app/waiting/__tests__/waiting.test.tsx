import AsyncStorage from "@react-native-async-storage/async-storage"
import { screen } from "@testing-library/react-native"
import { Platform } from "react-native"

import { addPair, pdfFile, photoFile, seedPairs } from "@/testing/pairs"
import { filesOnPhone, phone } from "@/testing/phone-mocks"
import {
  choose,
  fill,
  find,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"
import { shareToApp } from "@/testing/share-sheet"
import { shootFiles } from "@/testing/waiting"

const choices = () =>
  screen
    .getAllByTestId("pair-choice")
    .map(({ props }) => props.accessibilityLabel)
const loose = () =>
  filesOnPhone().filter((path) => /waiting|Picker|sharing|Scratch/.test(path))
const withPairs = (count) => renderApp((app) => seedPairs(app, count))

async function share(...files) {
  shareToApp(files)
  await settle()
}

afterEach(() => void (Platform.OS = "ios"))

describe.each(["ios", "android"])("on %s", (os) => {
  beforeEach(() => void (Platform.OS = os))

  it("sorts shoots onto pairs, bare and owned ones first, across a restart", async () => {
    let app = await renderApp(async (opened) => {
      await seedPairs(opened, [{ parting: { how: "sold" } }, {}, {}])
      await opened.setPro(true)
    })
    app.offerFiles([...shootFiles(2, 1), { ...photoFile(9), name: "untyped" }])
    await tap("tab-settings", "sort-photos")
    expect(find("queue-count")).toHaveTextContent("4 to sort, in no backup yet")
    await choose(/^Nike Model 2, No photo/)

    app = await app.restart()
    await tap("resume-sorting")
    expect(choices()).toEqual([
      "Nike Model 3, No photo",
      "Nike Model 2, 2 photos",
      "Nike Model 1, Past pair, No photo",
    ])
    await tap("join-next", "new-pair")
    await fill({ "field-brand": "Vans", "field-model": "Era" })
    await tap("save")
    expect(screen.getByText("All sorted")).toBeVisible()
    expect(app.allPairs().map(({ photos }) => photos.length)).toEqual([
      0, 2, 0, 2,
    ])
    expect([loose(), app.reported]).toEqual([[], []])
  })

  it("gives each pair its own copy of a receipt that launched the app", async () => {
    shareToApp([pdfFile()])
    const app = await withPairs(3)
    await settle()
    expect(choices()[0]).toMatch("Model 3")
    await choose(/^Nike Model 1, No photo/)
    await fill({ "find-pair": "model 2" })
    await tap("pair-choice", "attach-shared")

    const [[a], [b], none] = app.allPairs().map(({ receipts }) => receipts)
    expect([a.fileName, a.sha256, none]).toEqual([
      "receipt-1.pdf",
      b.sha256,
      [],
    ])
    expect(a.id).not.toBe(b.id)
    expect(app.mediaFiles()).toEqual([a.file, b.file].sort())
    expect([loose(), phone.sent, app.reported]).toEqual([[], [], []])
    expect(screen.queryByTestId("incoming-screen")).toBeNull()
  })
})

it("leaves an open editor as it was, even for a share that starts a pair", async () => {
  const app = await withPairs(1)
  await tap("add-pair")
  await fill({ "field-brand": "Asics" })
  await share(pdfFile())
  await tap("pair-choice", "new-pair")
  await fill({ "field-brand": "Vans", "field-model": "Era" })
  await tap("save")
  expect(find("field-brand")).toHaveDisplayValue("Asics")
  expect(app.allPairs().map(({ receipts }) => receipts.length)).toEqual([1, 1])
})

it("keeps each share through a restart, and one sent twice only once", async () => {
  let app = await withPairs(1)
  await share(pdfFile())
  await share(pdfFile())
  expect(find("waiting-problem")).toHaveTextContent(/waiting here already/)
  await share(photoFile())

  app = await app.restart()
  await settle(2000)
  await tap("resume-incoming", "as-photos", "pair-choice", "attach-shared")
  await tap("pair-choice", "attach-shared")
  expect(app.allPairs()).toMatchObject([{ photos: [{}], receipts: [{}] }])
})

it("keeps a share that reaches the recovery screen", async () => {
  let app = await renderApp((opened) => addPair(opened))
  await AsyncStorage.clear()
  app = await app.restart()
  await share(pdfFile())
  expect(find("recovery")).toHaveTextContent(/What you shared is kept/)
  await tap("rebuild")
  await settle(2000)
  await tap("pair-choice", "attach-shared")
  expect(app.allPairs()[0].receipts).toHaveLength(1)
})

it("says what it could not take, and leaves nothing of a discarded share", async () => {
  Platform.OS = "android"
  await withPairs(1)
  shareToApp([
    pdfFile(1),
    pdfFile(2),
    { name: "notes.txt", bytes: Uint8Array.of(65, 66) },
  ])
  phone.provided.delete(phone.sent[0])
  await settle()
  expect(find("incoming-screen")).toHaveTextContent(
    /could not be read.*Not added: notes.txt.*receipt-2.pdf/
  )
  await tap("discard-shared", "confirm")
  await settle(500)
  expect(loose()).toEqual([])
})

it("leads to the upgrade for a ninth pair, and keeps the file", async () => {
  const app = await withPairs(8)
  await share(pdfFile())
  await tap("new-pair")
  expect(find("upgrade-screen")).toBeVisible()
  expect(app.stores.incoming.getState().files).toHaveLength(1)
})

it("leads back to a shared file while a draft waits too", async () => {
  const app = await withPairs(1)
  await tap("add-pair")
  await fill({ "field-brand": "Asics" })
  await share(pdfFile())
  await settle(2000)
  await app.restart()
  await settle(2000)
  expect(find("resume-draft")).toBeVisible()
  await tap("resume-incoming")
  expect(find("incoming-screen")).toBeVisible()
})
