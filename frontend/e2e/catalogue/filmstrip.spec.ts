import { openPair, save, shown } from "../support/app"
import { jpeg } from "../support/files"
import { dragOnto, swipe } from "../support/gestures"
import { seedApp, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

test("the filmstrip follows the carousel, and a drag reorders there and in the editor", async ({
  page,
}) => {
  const photos = await Promise.all(
    [1, 2, 3].map((seed) => jpeg({ width: 400, height: 300, seed }))
  )
  const [pair] = await seedApp(page, { pairs: [{ photos }], pro: true })
  const [a, b, c] = pair!.photos
  const order = async () => (await storedRecords(page))[0]?.photos
  const film = (place: number) => page.getByLabel(`Show photo ${place}`)
  const position = shown(page, "photo-position")
  await openPair(page)

  await swipe(shown(page, "pair-photo").first(), { dx: -250 })
  await expect(film(2)).toHaveAttribute("aria-current", "true")
  await film(3).click()
  await expect(position).toHaveText("3 / 3")

  await dragOnto(film(1), film(3))
  await expect.poll(order).toEqual([b, c, a])
  await expect(position).toHaveText("2 / 3")

  await shown(page, "edit").click()
  const tiles = shown(page, "editor-photo")
  await dragOnto(tiles.last(), tiles.first())
  await save(page)
  expect(await order()).toEqual([a, b, c])
})
