import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Row } from "@/components/layout/Row"
import { SwitchRow } from "@/components/layout/SwitchRow"
import { useSheet } from "@/components/sheet/useSheet"
import { useSpreadsheetWords } from "@/components/spreadsheet/useSpreadsheetWords"
import { SPACE } from "@/constants/theme"
import { useServices } from "@/hooks/useServices"
import {
  COLUMN_USES,
  type SpreadsheetDraft,
} from "@/types/transfer/spreadsheet"
import { someOf } from "@/utils/sentences"
import { columnsOf, hasNames } from "@/domain/spreadsheet/columns"

/** Which field each column fills. It starts open when nothing names the pairs. */
export function ColumnMatches({
  draft,
}: {
  draft: SpreadsheetDraft
}): ReactElement {
  const { t } = useTranslation()
  const sheet = useSheet()
  const words = useSpreadsheetWords()
  const { spreadsheet } = useServices()
  const { table, choices } = draft
  const [isOpen, setIsOpen] = useState(!hasNames(choices.uses))
  const columns = columnsOf(table, choices).map((column) => ({
    ...column,
    name: column.name || t("spreadsheet.column", { number: column.at + 1 }),
  }))
  const extras = columns.filter(
    (one) => one.use === "extra" && !one.isSpareSize
  )

  const pick = ({ at, name, use }: (typeof columns)[number]): Promise<void> =>
    sheet.menu(
      name,
      COLUMN_USES.map((one) => ({
        label: words.use(one),
        testID: `use-${one}`,
        chosen: one === use,
        run: () => spreadsheet.setUse(at, one),
      }))
    )

  return (
    <>
      <Row
        testID="sheet-columns"
        icon={isOpen ? "chevron-down" : "chevron-forward"}
        label={t("spreadsheet.columns", { count: columns.length })}
        detail={
          extras.length > 0
            ? t("spreadsheet.intoStory", {
                names: someOf(extras.map(({ name }) => name)),
              })
            : t("spreadsheet.allMatched")
        }
        onPress={() => setIsOpen(!isOpen)}
      />
      {isOpen && (
        <View style={styles.columns}>
          {columns.map((column) => (
            <Row
              key={column.at}
              testID="sheet-column"
              label={t("spreadsheet.match", {
                name: column.name,
                use: column.isSpareSize
                  ? t("spreadsheet.spareSize")
                  : words.use(column.use),
              })}
              detail={column.sample}
              colour={column.use === "skip" ? "muted" : "text"}
              onPress={() => pick(column)}
            />
          ))}
          <View style={styles.switch}>
            <SwitchRow
              testID="sheet-has-header"
              label={t("spreadsheet.hasHeader")}
              value={choices.hasHeader}
              onChange={spreadsheet.setHasHeader}
            />
          </View>
        </View>
      )}
    </>
  )
}

const styles = StyleSheet.create({
  columns: { paddingLeft: SPACE.xxl },
  switch: { paddingVertical: SPACE.sm },
})
