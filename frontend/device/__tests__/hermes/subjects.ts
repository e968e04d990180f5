import { RECORDS } from "@sneakers/contract/backup"
import { BODIES } from "@sneakers/contract/api"
import { openZip } from "@/api/backup/zip-reader"
import { writeZip } from "@/api/backup/zip-writer"
import { writeReport } from "@/api/report/write-report"
import { hasTransparentPixels } from "@/device/media/transparency"
import { readWorkbook } from "@/domain/spreadsheet/file/workbook"
import { createTranslator } from "@/locales"
import { headerSize } from "@/utils/files/header-size"
import { readTable } from "@/domain/spreadsheet/file/table"

export { BODIES, RECORDS, createTranslator }
export { summarise } from "@/domain/glance/summary"
export { readDay } from "@/domain/dates/day"
export { formatPrice, readPrice } from "@/domain/money/price"
export { readSize } from "@/domain/size/size"
export { csvRows } from "@/domain/spreadsheet/to-csv"
export { readDropTime } from "@/domain/wish/drop-time"

// Libraries test bytes with `instanceof`, so they are copied into this context.
export const tableOf = (bytes) => readTable(Uint8Array.from(bytes))
export const sizeOfImage = (bytes) => headerSize(Uint8Array.from(bytes))
export const isTransparent = (png) => hasTransparentPixels(Uint8Array.from(png))

export async function zip(name, bytes) {
  const chunks = []
  const input = { name, load: async () => ({ bytes: Uint8Array.from(bytes) }) }
  const out = { write: async (chunk) => void chunks.push(chunk) }
  await writeZip([input], new Date(), out, async () => {})
  return chunks
}

export async function unzip(bytes, name) {
  const entries = await openZip({
    size: bytes.length,
    read: async (at, length) =>
      Uint8Array.from(bytes.subarray(at, at + length)),
  })
  return entries.get(name).read({ checkCrc: true })
}

export const tabsOf = (bytes) => readWorkbook(Uint8Array.from(bytes))
export async function report(pairs, receipt, { system, lettering }) {
  const local =
    (call) =>
    async (...given) =>
      Uint8Array.from(await call(...given))
  const wiring = {
    device: {
      system: { ...system, now: () => new Date() },
      files: { size: async () => receipt.length },
      lettering: { font: local(lettering.font), draw: local(lettering.draw) },
    },
    database: { media: { readSound: local(() => receipt) } },
  }
  const request = {
    pairs,
    owner: "",
    options: { receipts: true },
    t: createTranslator().t,
  }
  const task = { onProgress() {}, isCancelled: () => false }
  let file
  await writeReport(
    wiring,
    request,
    task,
    async (_, bytes) => void (file = bytes)
  )
  return file
}
