import { MEGABYTE } from "@sneakers/contract/limits"
import { SPREADSHEET_LIMITS } from "@/constants/limits"
import { readTable } from "@/domain/spreadsheet/file/table"
import type { PickedFile } from "@/types/device"
import type { Tab } from "@/types/transfer/spreadsheet"
import { Refusal } from "@/utils/outcome"
import type { Wiring } from "../wiring"

const ZIP = [0x50, 0x4b, 0x03, 0x04]
/** Office's older container, which also wraps a workbook that has a password. */
const COMPOUND_FILE = [0xd0, 0xcf, 0x11, 0xe0]

/** Reads a picked file by its content, whatever its name, and releases it. */
export async function openTabs(
  wiring: Wiring,
  file: PickedFile
): Promise<Tab[]> {
  try {
    if (file.size > SPREADSHEET_LIMITS.bytes) {
      const limit = SPREADSHEET_LIMITS.bytes / MEGABYTE
      throw new Refusal("spreadsheet.fault.size", { limit })
    }
    const bytes = await file.read(0, file.size)
    const startsAs = (magic: number[]) =>
      magic.every((byte, at) => bytes[at] === byte)
    if (startsAs(COMPOUND_FILE))
      throw new Refusal("spreadsheet.fault.lockedOrOld")
    if (!startsAs(ZIP)) return [{ name: "", table: readTable(bytes) }]
    const workbooks = await import("@/domain/spreadsheet/file/workbook")
    return await workbooks.readWorkbook(bytes)
  } finally {
    await file.release().catch(wiring.report)
  }
}
