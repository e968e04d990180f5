import { PDFDocument } from "@cantoo/pdf-lib"

/** A PDF with a page for each text. An empty text gives a page with no contents. */
export async function invoice(
  texts: string[],
  change?: (file: PDFDocument) => unknown
): Promise<Uint8Array> {
  const file = await PDFDocument.create()
  for (const text of texts) {
    const page = file.addPage([400, 600])
    if (text) page.drawText(text, { x: 60, y: 500, size: 12 })
  }
  await change?.(file)
  return file.save()
}
