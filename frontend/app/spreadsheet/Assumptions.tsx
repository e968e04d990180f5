import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Row } from "@/components/layout/Row"
import { useSheet } from "@/components/sheet/useSheet"
import { FixForm } from "@/components/spreadsheet/FixForm"
import { useServices } from "@/hooks/useServices"
import { SIZE_SYSTEMS } from "@/types/pair"
import type { SpreadsheetDraft } from "@/types/transfer/spreadsheet"
import { readCurrency, suggestCurrencies } from "@/domain/money/currency"
import { DONE } from "@/utils/outcome"

/** What the file leaves unsaid, shown only when some row depends on it. */
export function Assumptions({
  draft,
}: {
  draft: SpreadsheetDraft
}): ReactElement {
  const { t } = useTranslation()
  const sheet = useSheet()
  const { spreadsheet } = useServices()
  const { sizeSystem, currency } = draft.choices
  const { assumed } = draft.preview

  const pickSystem = (): Promise<void> =>
    sheet.menu(
      t("pair.field.sizeSystem"),
      SIZE_SYSTEMS.map((system) => ({
        label: system,
        chosen: system === sizeSystem,
        run: () => spreadsheet.answer({ sizeSystem: system }),
      }))
    )

  const label = t("pair.field.currency")
  const pickCurrency = (): Promise<unknown> =>
    sheet.open(label, (close) => (
      <FixForm
        label={label}
        text=""
        offers={(typed) =>
          suggestCurrencies(typed, [currency]).map((value) => ({ value }))
        }
        onSave={async ({ text }) => {
          const read = readCurrency(text)
          if (!read.ok) return read
          await spreadsheet.answer({ currency: read.value ?? currency })
          return DONE
        }}
        onDone={() => close()}
      />
    ))

  return (
    <>
      {assumed.sizeSystem && (
        <Row
          testID="sheet-size-system"
          icon="resize-outline"
          label={t("spreadsheet.sizeSystem", { sizeSystem })}
          detail={t("spreadsheet.unlessSaid")}
          onPress={pickSystem}
        />
      )}
      {assumed.currency && (
        <Row
          testID="sheet-currency"
          icon="pricetag-outline"
          label={t("spreadsheet.currency", { currency })}
          detail={t("spreadsheet.unlessSaid")}
          onPress={pickCurrency}
        />
      )}
    </>
  )
}
