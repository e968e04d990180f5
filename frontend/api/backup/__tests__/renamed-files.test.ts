import Papa from "papaparse"

import { csvHeader, csvRows } from "@/domain/spreadsheet/to-csv"
import { contentsOf, exportZips, importZips } from "@/testing/backups"
import { addPair, FRAME, valueOf } from "@/testing/pairs"
import { spreadsheetRig } from "@/testing/spreadsheets"

describe.each(["replace", "merge"])("after a %s renames files", (mode) => {
  let rig, pair, before, zips
  beforeEach(async () => {
    rig = await spreadsheetRig()
    pair = await addPair(rig, {}, { photos: 1, receipts: 1 })
    before = contentsOf(rig)[0]
    zips = await exportZips(rig)
    if (mode === "merge")
      rig.device.storage.folders.media.delete(pair.photos[0].file)
  })

  async function importBackup() {
    await importZips(rig, zips, mode)
    await rig.mediaFiles()
  }

  it("a spreadsheet that was previewed before keeps the pair's files", async () => {
    const [row] = Papa.parse(csvHeader("en-US") + csvRows([pair], "en-US"), {
      header: true,
    }).data
    await rig.open(Papa.unparse([{ ...row, Store: "GOAT" }]))
    await importBackup()
    valueOf(await rig.spreadsheet.confirm())
    await rig.undo.dismiss()
    await rig.mediaFiles()
    expect(contentsOf(rig)).toEqual([
      { ...before, store: "GOAT", updatedAt: expect.any(String) },
    ])
  })

  it("a frame that was begun before keeps its photo", async () => {
    await importBackup()
    const framed = { ...pair.photos[0], frame: FRAME }
    valueOf(await rig.pairFiles.of(pair.id).reframe(framed))
    await rig.mediaFiles()
    expect(contentsOf(rig)[0].photos).toEqual([
      { ...before.photos[0], frame: FRAME },
    ])
  })
})
