export const JPEG = "image/jpeg"
export const PDF = "application/pdf"

/** PDF readers accept a header anywhere in the first kilobyte. */
export const HEAD_BYTES = 1024

export type FileType = "pdf" | "jpeg" | "png" | "heic" | "other"

/** Judged by content, since names and declared types are often wrong. */
export function fileTypeOf(bytes: Uint8Array): FileType {
  const head = String.fromCharCode(...bytes.subarray(0, HEAD_BYTES))
  if (head.startsWith("\xff\xd8\xff")) return "jpeg"
  if (head.startsWith("\x89PNG")) return "png"
  if (/^ftyp(hei[cxms]|hev[cx]|mif1)/.test(head.slice(4))) return "heic"
  // An uncompressed zip shows the header of a PDF inside it.
  if (head.startsWith("PK\x03\x04")) return "other"
  return /%PDF-\d\.\d/.test(head) ? "pdf" : "other"
}

export function extensionOf(type: FileType): string {
  return type === "jpeg" || type === "other" ? "jpg" : type
}
