import { fill, inSheet, openPair, shown } from "../support/app"
import { doubleTaps, onEachScreen } from "../support/double-tap"
import { jpeg, pdf } from "../support/files"
import { seedApp, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

const photo = (seed) => jpeg({ width: 400, height: 300, seed })
const stored = (page, field) =>
  expect.poll(async () =>
    (await storedRecords(page)).map((pair) => pair[field])
  )

onEachScreen(() => {
  test("a page's photos", async ({ page }) => {
    const { twice } = doubleTaps(page)
    const [{ photos }] = await seedApp(page, {
      pairs: [{ photos: await Promise.all([1, 2, 3].map(photo)) }],
      pro: true,
    })
    await openPair(page)
    await twice("photo-menu")
    await twice(inSheet(page, "Remove"))
    await stored(page, "photos").toEqual([photos.slice(1)])
    await twice("undo")
    await stored(page, "photos").toEqual([photos])

    const choosers = []
    page.on("filechooser", (chooser) => choosers.push(chooser))
    await shown(page, "film-photo").first().click()
    await twice("photo-menu")
    await twice("replace-from-library")
    await expect.poll(() => choosers.length).toBe(1)
    await choosers[0].setFiles(await photo(4))
    await expect(shown(page, "undo-bar")).toContainText("Photo replaced")
    await twice("undo")
    await stored(page, "photos").toEqual([photos])

    const frame = expect.objectContaining({ turns: 1 })
    await twice("photo-menu")
    await twice("frame-photo")
    await shown(page, "frame-turn").click()
    await twice("frame-done")
    await stored(page, "photos").toEqual([
      photos.with(0, { ...photos[0], frame }),
    ])
    await expect(shown(page, "sheet")).toHaveCount(0)
    expect(choosers).toHaveLength(1)
  })

  test("a page's receipts, facts and story", async ({ page }) => {
    const { twice } = doubleTaps(page)
    const [{ receipts }] = await seedApp(page, {
      pairs: [
        { receipts: [await pdf({ pages: 1 }), await photo(1)], story: "Old" },
      ],
    })
    await openPair(page)
    await twice(shown(page, "receipt-menu").first())
    await twice("remove-receipt")
    await stored(page, "receipts").toEqual([receipts.slice(1)])
    await twice("undo")
    await stored(page, "receipts").toEqual([receipts])

    await twice("fact-condition")
    await stored(page, "condition").toEqual([undefined])
    await twice(shown(page, "sheet").getByText("Beat"))
    await stored(page, "condition").toEqual(["beat"])

    await twice("write-story")
    await fill(page, { story: "New" })
    await twice("save")
    await stored(page, "story").toEqual(["New"])
    await twice("undo")
    await stored(page, "story").toEqual(["Old"])
    await expect(shown(page, "pair-detail")).toBeVisible()
    await expect(shown(page, "sheet")).toHaveCount(0)
  })

  test("merging shelves, and a selection's condition", async ({ page }) => {
    const { twice } = doubleTaps(page)
    await seedApp(page, {
      pairs: [{ storageLocation: "Hall" }, { storageLocation: "Loft" }],
    })
    await twice("shelves")
    await twice(shown(page, "rename-shelf").first())
    await fill(page, { "shelf-name": "loft" })
    await twice("confirm")
    await expect(shown(page, "sheet")).toContainText("Merge into Loft?")
    await twice("confirm")
    await stored(page, "storageLocation").toEqual(["Loft", "Loft"])
    await twice("undo")
    await stored(page, "storageLocation").toEqual(["Hall", "Loft"])

    await twice("back")
    await twice("select")
    await twice("select-all")
    await twice("condition-selected")
    await twice(inSheet(page, /^Beat/))
    await stored(page, "condition").toEqual(["beat", "beat"])
    await expect(shown(page, "undo")).toBeVisible()
  })
})
