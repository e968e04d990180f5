import type { SpreadsheetDraft } from "@/types/transfer/spreadsheet"
import { launch, type Rig } from "./app-rig"

export type Content = string | Uint8Array

export function bytesOf(content: Content): Uint8Array {
  return typeof content === "string" ? Buffer.from(content) : content
}

/** A phone in the United States unless told otherwise, with Pro. */
export async function spreadsheetRig({
  locale = "en-US",
  currency = "USD",
  isPro = true,
} = {}) {
  const rig = await launch()
  rig.device.controls.region = { locale, currency }
  if (isPro) await rig.setPro(true)
  return withSpreadsheets(rig)
}

export function withSpreadsheets(rig: Rig) {
  const state = () => rig.stores.spreadsheetImport.getState()
  function draft(): SpreadsheetDraft {
    const { draft: shown, problem } = state()
    if (!shown) throw new Error(`No preview: ${problem?.key} ${rig.reported}`)
    return shown
  }
  return {
    ...rig,
    state,
    draft,
    spreadsheets: rig.spreadsheet,
    previewed: () => draft().preview.candidates.map(({ pair }) => pair),
    flaws: () =>
      draft().preview.candidates.flatMap(({ line, flaws }) =>
        flaws.map(({ field, problem }) => [line, field, problem.key])
      ),
    skipped: () =>
      draft().preview.skipped.map(({ line, cause }) => [line, cause]),
    async open(content: Content, size?: number) {
      rig.offerFiles([{ name: "pairs.csv", bytes: bytesOf(content), size }])
      await rig.spreadsheet.choose()
    },
  }
}

export async function opened(
  content: Content,
  options?: Parameters<typeof spreadsheetRig>[0]
) {
  const rig = await spreadsheetRig(options)
  await rig.open(content)
  return rig
}

/** A file with one column beside the names, and a row for each value. */
export function column(header: string, ...values: string[]): string {
  const rows = values.map((value) => `Nike\tDunk\t${value}`)
  return [`Brand\tModel\t${header}`, ...rows].join("\n")
}
