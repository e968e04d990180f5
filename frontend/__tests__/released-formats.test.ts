import { launch } from "@/testing/app-rig"
import { contentsOf, importZips } from "@/testing/backups"
import { valueOf } from "@/testing/pairs"
import { releasedDevice, releasedFile, releasedJson } from "@/testing/released"
import { opened } from "@/testing/spreadsheets"

describe.each([
  ["store-v1.json", "backup-v1.zip", "contents-v1.json"],
  ["1.0.0/store.json", "1.0.0/backup.zip", "1.0.0/contents.json"],
])("%s", (store, backup, contents) => {
  const expected = releasedJson(contents)

  it("opens whole, and keeps every file through a clean-up", async () => {
    const device = releasedDevice(store)
    const files = [...device.storage.folders.media.keys()].sort()
    const rig = await launch(device)
    await rig.launch.tidy()
    expect(contentsOf(rig)).toMatchObject(expected)
    expect(await rig.mediaFiles()).toEqual(files)
  })

  it("is rebuilt from its recovery copies", async () => {
    const device = releasedDevice(store)
    device.storage.values.clear()
    const rig = await launch(device)
    await rig.collection.recover("salvage")
    expect(contentsOf(rig)).toMatchObject(expected)
  })

  it("has a backup that imports whole", async () => {
    const rig = await launch()
    await importZips(rig, [releasedFile(backup)], "replace")
    expect(contentsOf(rig)).toEqual(expected)
  })
})

describe("release 1.0.0", () => {
  const open = () => launch(releasedDevice("1.0.0/store.json"))
  const expected = releasedJson("1.0.0/contents.json")
  const made = {
    id: expect.any(String),
    createdAt: expect.any(String),
    updatedAt: expect.any(String),
  }

  it("keeps its settings and its account", async () => {
    const { stores } = await open()
    expect(stores.browse.getState().sort.by).toBe("brand")
    expect(stores.exportLog.getState().lastExportAt).toMatch(/^2027-01-06/)
    expect(stores.account.getState().account.me.email).toBe(
      "collector@example.com"
    )
  })

  it("saves its new-pair draft with nothing added", async () => {
    const rig = await open()
    const session = await rig.pairEditor.open({ job: "add" })
    expect(valueOf(await session.save(rig.pairs.save))).toEqual({
      ...made,
      brand: "New Balance",
      model: "550",
      sizeValue: 9.5,
      sizeSystem: "UK",
      purchasePrice: "110.00",
      currency: "SEK",
      story: "Half typed",
      isFavorite: false,
      isGrail: false,
      photos: [expect.objectContaining({ width: 2048 })],
      receipts: [expect.objectContaining({ fileName: "receipt-12.pdf" })],
    })
    expect(contentsOf(rig)).toHaveLength(expected.length + 1)
  })

  it("saves its edit draft, and changes nothing else", async () => {
    const rig = await open()
    const before = rig.allPairs().find(({ model }) => model === "Samba OG")
    const session = await rig.pairEditor.open({
      job: "edit",
      pairId: before.id,
    })
    expect(valueOf(await session.save(rig.pairs.save))).toEqual({
      ...before,
      colourway: "White/Gum",
      story: "Resoled",
      photos: [...before.photos, expect.objectContaining({ width: 2048 })],
      updatedAt: expect.any(String),
    })
    expect(contentsOf(rig)).toHaveLength(expected.length)
  })

  it("saves its wish draft", async () => {
    const rig = await open()
    const session = await rig.wishes.open({ job: "add" })
    expect(valueOf(await session.save(rig.wishes.save))).toMatchObject({
      model: "XT-6",
      targetPrice: "165.00",
      dropAt: "2031-05-02T07:00:00.000Z",
      notes: "In store only",
      photos: [{ width: 2048 }],
    })
    expect(contentsOf(rig)).toHaveLength(expected.length + 1)
  })

  it("lets each pair be edited, whatever a check would say of it today", async () => {
    const rig = await open()
    for (const pair of rig.allPairs()) {
      const session = await rig.pairEditor.open({
        job: "edit",
        pairId: pair.id,
      })
      session.setFields({ store: "Outlet" })
      expect(valueOf(await session.save(rig.pairs.save))).toMatchObject({
        brand: pair.brand,
        model: pair.model,
        store: "Outlet",
      })
    }
  })

  it("has a spreadsheet that imports", async () => {
    const rig = await opened(releasedFile("1.0.0/export.csv"))
    const pairs = expected.filter(({ kind }) => kind === "pair")
    expect(rig.previewed()).toHaveLength(pairs.length)
    // The last pair's brand is invisible, which a new entry's may not be.
    expect(rig.previewed().slice(0, -1)).toEqual(
      pairs
        .slice(0, -1)
        .map(({ kind, id, photos, receipts, updatedAt, ...rest }) => rest)
    )
  })
})
