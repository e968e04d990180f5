import { fill, inSheet, openEditor, openPair, shown } from "../support/app"
import { doubleTaps, onEachScreen } from "../support/double-tap"
import { jpeg, pdf } from "../support/files"
import { centreOf, longPress } from "../support/gestures"
import { seedApp, storedFiles, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

const photo = (seed = 0) => jpeg({ width: 400, height: 300, seed })
const button = (page, name) => page.getByRole("button", { name, exact: true })

onEachScreen(() => {
  test("deleting", async ({ page }) => {
    const { twice, confirms } = doubleTaps(page)
    await seedApp(page, { pairs: [{}, {}, { photos: [await photo()] }] })
    const files = await storedFiles(page)
    await openPair(page)
    await twice("pair-menu")
    await twice("delete")
    await expect(shown(page, "sheet")).toContainText("Delete Nike Model 3?")
    await twice("confirm")
    await expect(shown(page, "pair-count")).toHaveText("2 / 8")
    const close = shown(page, "undo-bar").getByRole("button", { name: "Close" })
    const overClose = await centreOf(close)
    await twice("undo")
    await expect(shown(page, "pair-count")).toHaveText("3 / 8")

    await shown(page, "select").click()
    await twice("select-all")
    await confirms("delete-selected", overClose)
    expect(await storedFiles(page)).toEqual(files)
    await shown(page, "undo").click()
    await expect(shown(page, "pair-tile")).toHaveCount(3)

    await longPress(shown(page, "pair-tile").first())
    await twice(inSheet(page, "Delete"))
    await shown(page, "confirm").click()
    await twice(close)
    await expect(shown(page, "undo-bar")).toHaveCount(0)
    await expect(shown(page, "pair-count")).toHaveText("2 / 8")
  })

  test("moving", async ({ page }) => {
    const { twice, asks } = doubleTaps(page)
    const places = ["Loft", "Hall", "Shed"]
    const stored = async () =>
      (await storedRecords(page)).map((pair) => pair.storageLocation)
    await seedApp(page, {
      pairs: places.map((storageLocation) => ({ storageLocation })),
    })
    await shown(page, "select").click()
    await shown(page, "select-all").click()
    await asks("move-selected")
    const offer = await centreOf(shown(page, "suggestion").first())
    await page.keyboard.press("Escape")
    await twice("move-selected", offer)
    await expect(shown(page, "field-move-location")).toHaveValue("")

    await twice("confirm")
    await expect(shown(page, "sheet")).toContainText("3 pairs")
    expect(await stored()).toEqual(places)
    await twice("confirm")
    await expect(shown(page, "undo")).toBeVisible()
    expect((await stored()).filter(Boolean)).toEqual([])
  })

  test("removing files", async ({ page }) => {
    const { twice } = doubleTaps(page)
    const receipts = await Promise.all(
      [1, 2, 3, 4].map(async (pages) => ({
        ...(await pdf({ pages })),
        name: `${pages}.pdf`,
      }))
    )
    const photos = await Promise.all([1, 2, 3].map(photo))
    await seedApp(page, { pairs: [{ receipts, photos }], pro: "lapsed" })
    await openPair(page)
    await shown(page, "receipt").first().click()
    await twice("remove-receipt")
    await expect(shown(page, "receipt")).toHaveCount(3)

    await shown(page, "edit").click()
    await twice(shown(page, "editor-photo").first())
    await twice(inSheet(page, "Remove"))
    await twice("confirm")
    await expect(shown(page, "editor-photo")).toHaveCount(2)
    await twice(button(page, "Remove 2.pdf"))
    await expect(shown(page, "receipt")).toHaveText([/3\.pdf/, /4\.pdf/])
    await expect(page.locator("input:focus, textarea:focus")).toHaveCount(0)
    await twice("save")
    await expect(shown(page, "pair-detail")).toBeVisible()
  })

  test("one-off actions", async ({ page }) => {
    const { twice } = doubleTaps(page)
    const receipts = [await pdf({ pages: 1 })]
    await seedApp(page, { pairs: [{ photos: [await photo()], receipts }] })
    const handed: string[] = []
    page.on("download", (file) => handed.push(file.suggestedFilename()))
    await openPair(page)
    await shown(page, "receipt").click()
    await twice("share")
    await twice("back")
    await twice("pair-photo")
    await twice("save-to-photos")
    await twice("close")
    await expect.poll(() => handed).toHaveLength(2)

    await shown(page, "pair-menu").click()
    await twice("duplicate")
    await expect(shown(page, "editor-photo")).toBeVisible()
    await twice("save-and-add")
    await expect(shown(page, "field-model")).toHaveValue("")
    await expect(shown(page, "editor").getByRole("alert")).toHaveCount(0)
    expect(await storedRecords(page)).toHaveLength(2)
  })

  test("drafts", async ({ page }) => {
    const { twice, asks, confirms } = doubleTaps(page)
    const before = await seedApp(page, { pairs: 1 })
    await openEditor(page)
    await fill(page, { model: "Changed" })
    await confirms("cancel")
    await expect(shown(page, "pair-detail")).toContainText("Model 1")

    await shown(page, "edit").click()
    await fill(page, { model: "Changed" })
    await asks("cancel")
    await twice(inSheet(page, "Keep as draft"))
    await twice("edit")
    await expect(shown(page, "field-model")).toHaveValue("Changed")
    await confirms(button(page, "Start over"))
    await expect(shown(page, "field-model")).toHaveValue("Model 1")
    expect(await storedRecords(page)).toEqual(before)
  })

  test("wishes", async ({ page }) => {
    const { twice, confirms } = doubleTaps(page)
    await seedApp(page, {})
    await shown(page, "tab-wishlist").click()
    await shown(page, "add-wish").click()
    await fill(page, { brand: "Nike", model: "Dunk", link: "a.example" })
    for (const link of ["b.example", "c.example"]) {
      await shown(page, "add-link").click()
      await shown(page, "field-link").last().fill(link)
    }
    await twice(button(page, "Remove link 1"))
    await expect(shown(page, "field-link")).toHaveCount(2)
    await twice("save")

    await shown(page, "wish-card").click()
    await twice("mark-bought")
    await expect(shown(page, "keep-wish")).not.toBeChecked()
    await shown(page, "keep-wish").click()
    await twice("save")
    await shown(page, "back").click()

    await shown(page, "wish-card").click()
    await confirms("delete")
    await expect(page.getByText("Your wishlist is empty")).toBeVisible()
    expect(await storedRecords(page)).toHaveLength(1)
  })
})
