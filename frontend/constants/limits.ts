import { BACKUP_LIMITS, MEGABYTE } from "@sneakers/contract/limits"

export { MEGABYTE } from "@sneakers/contract/limits"

export const PICKED_IMAGE_BYTES = 100 * MEGABYTE
export const PICKED_IMAGE_MEGAPIXELS = 250
export const RECEIPT_BYTES = BACKUP_LIMITS.mediaBytes
export const RECEIPTS_PER_PAIR = 20
export const WAITING_FILES = 300
export const FREE_SPACE_FLOOR_BYTES = 50 * MEGABYTE

export const SPREADSHEET_LIMITS = {
  bytes: 20 * MEGABYTE,
  unpackedBytes: 100 * MEGABYTE,
  pairs: 50_000,
  quantity: 100,
  columns: 200,
}
