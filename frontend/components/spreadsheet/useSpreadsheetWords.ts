import { useTranslation } from "react-i18next"
import type { Place, ColumnUse } from "@/types/transfer/spreadsheet"

type Words = { place(place: Place): string; use(use: ColumnUse): string }

/** The names of a row's place and of a column's use. */
export function useSpreadsheetWords(): Words {
  const { t } = useTranslation()
  return {
    place: ({ line, row }) =>
      t(line === row ? "spreadsheet.line" : "spreadsheet.lineAndRow", {
        line,
        row,
      }),
    use(use) {
      switch (use) {
        case "brand":
        case "model":
        case "colourway":
        case "styleCode":
        case "store":
        case "storageLocation":
        case "size":
        case "sizeSystem":
        case "condition":
        case "purchaseDate":
        case "price":
        case "currency":
        case "story":
        case "tags":
        case "box":
        case "fit":
        case "retailPrice":
        case "estimatedValue":
          return t(`pair.field.${use}`)
        case "favourite":
        case "grail":
          return t(`pair.${use}`)
        default:
          return t(`spreadsheet.use.${use}`)
      }
    },
  }
}
