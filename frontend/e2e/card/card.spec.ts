import sharp from "sharp"

import { download, goOffline, openPair, shown } from "../support/app"
import { LOOKS, audit, wear } from "../support/audit"
import { QUADRANTS, jpeg } from "../support/files"
import { seedApp } from "../support/storage"
import { expect, offlineTest, test } from "../support/test"

const PAIR = {
  model: "Air Max 90",
  colourway: "White/Infrared",
  isGrail: true,
  store: "eBay",
}

const SIDE = 60
const miniature = (image: Buffer) =>
  sharp(image)
    .resize(SIDE, SIDE, { fit: "fill" })
    .removeAlpha()
    .raw()
    .toBuffer()

offlineTest(
  "a card is downloaded offline as previewed, full size and with no metadata",
  async ({ page }) => {
    const photos = [await jpeg({ width: 1600, height: 1200, gps: true })]
    await seedApp(page, { pairs: [{ ...PAIR, photos }] })
    await goOffline(page)
    await openPair(page)
    await shown(page, "share-pair").click()

    for (const height of [1440, 2560]) {
      const { name, buffer } = await download(page, "share-card")
      expect(name).toBe("Nike Air Max 90.jpg")
      const { exif, xmp, iptc, comments, ...image } =
        await sharp(buffer).metadata()
      expect(image).toMatchObject({ format: "jpeg", width: 1440, height })
      expect(exif ?? xmp ?? iptc ?? comments).toBeUndefined()

      const made = await miniature(buffer)
      const at = (18 * SIDE + 12) * 3
      for (const [channel, value] of QUADRANTS.topLeft.entries()) {
        expect(Math.abs(made[at + channel]! - value)).toBeLessThan(12)
      }
      await expect(page.getByText("Card downloaded")).toBeHidden()
      const previewed = await miniature(
        await shown(page, "card-preview").screenshot()
      )
      const apart = made.reduce(
        (sum, value, index) => sum + Math.abs(value - previewed[index]!),
        0
      )
      // Of 255. The preview alone has an outline and round corners.
      expect(apart / made.length).toBeLessThan(6)

      await shown(page, "card-tall").click()
      await shown(page, "card-dark").click()
    }
  }
)

for (const look of LOOKS) {
  test(`a collage's screen is accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await seedApp(page, { pairs: Array(6).fill(PAIR) })
    for (const id of ["select", "select-all", "share-selected", "card-place"]) {
      await shown(page, id).first().click()
    }
    await audit(page, "collage")
  })
}
