import sharp from "sharp"

import { storedAt } from "@/device/fakes/fake-storage"
import { firstOptions } from "@/domain/report/contents"
import { createTranslator } from "@/locales"
import { launch } from "@/testing/app-rig"
import { seedPairs, valueOf } from "@/testing/pairs"
import { readPdf } from "@/testing/read-pdf"
import { sharpImages } from "@/testing/sharp-images"

const { t } = createTranslator()

export function image(width, height) {
  return sharp({ create: { width, height, channels: 3, background: "teal" } })
}

export async function reportRig() {
  const rig = await launch()
  const { device } = rig
  Object.assign(
    device.images,
    sharpImages((uri) => storedAt(device.storage, uri))
  )

  const make = ({ task, owner = "", ...options } = {}) =>
    rig.pdfReport.make(
      {
        pairs: rig.allPairs(),
        isExtract: false,
        owner,
        options: { ...firstOptions([], { from: "settings" }), ...options },
        t,
      },
      { onProgress() {}, isCancelled: () => false, ...task }
    )

  return {
    ...rig,
    make,
    seed: (pairs) => seedPairs(rig, pairs),
    /** A record for a photo or a receipt. With no content, its file is missing. */
    async stored(content?, more?) {
      const id = device.crypto.newId()
      const bytes = new Uint8Array((await content) ?? [])
      if (content)
        await device.files.write({ folder: "media", name: id }, bytes)
      return {
        id,
        file: id,
        sha256: await device.crypto.sha256(bytes),
        ...more,
      }
    },
    async read(options?) {
      const summary = valueOf(await make(options))
      const pages = readPdf(device.controls.shared.at(-1).bytes)
      return { summary, pages, text: pages.map(({ text }) => text).join(" ") }
    },
  }
}
