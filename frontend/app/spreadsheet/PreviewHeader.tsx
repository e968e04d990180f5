import { useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useStore } from "zustand"
import { Copy } from "@/components/base/Copy"
import { Notice } from "@/components/layout/Notice"
import { Row } from "@/components/layout/Row"
import { Ask } from "@/components/spreadsheet/Ask"
import { SPACE } from "@/constants/theme"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useLocale, useServices } from "@/hooks/useServices"
import type { SpreadsheetDraft } from "@/types/transfer/spreadsheet"
import { formatDay } from "@/domain/dates/day"
import { formatPrice } from "@/domain/money/price"
import { hasNames, tableBeside } from "@/domain/spreadsheet/columns"
import { Assumptions } from "./Assumptions"
import { ColumnMatches } from "./ColumnMatches"

type Props = { draft: SpreadsheetDraft; room: number }

/** What concerns the whole file: its questions, the plan's room, and its columns. */
export function PreviewHeader({ draft, room }: Props): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const locale = useLocale()
  const { spreadsheet, stores } = useServices()
  const fileName = useStore(stores.spreadsheetImport, (state) => state.fileName)
  const { table, choices, preview } = draft
  const beside = useMemo(() => tableBeside(table, table.hasHeader), [table])
  const { candidates, dates, prices } = preview
  const isNamed = hasNames(choices.uses)
  const { fresh, hasCopies } = useMemo(
    () => ({
      fresh: candidates.filter((one) => !one.match && !one.isDoubtful).length,
      hasCopies: candidates.some(({ copies }) => copies > 1),
    }),
    [candidates]
  )
  const about = (column: string): string =>
    column
      ? t("spreadsheet.wholeNamedColumn", { column })
      : t("spreadsheet.wholeFile")

  return (
    <View style={styles.header}>
      <View>
        <Copy testID="sheet-found" kind="title">
          {isNamed
            ? t("spreadsheet.found", { count: candidates.length })
            : t("spreadsheet.matchColumns")}
        </Copy>
        <Copy kind="small" colour="muted" numberOfLines={2}>
          {fileName}
        </Copy>
      </View>
      {draft.tabs.length > 1 && (
        <Ask
          name="tab"
          question={t("spreadsheet.tabQuestion")}
          options={draft.tabs.map(({ name }) => ({ value: name, label: name }))}
          answer={table.tab}
          onAnswer={spreadsheet.setTab}
        />
      )}
      {!isNamed && <Notice text={t("spreadsheet.noNames")} />}
      {isNamed && candidates.length === 0 && (
        <Notice text={t("spreadsheet.noRows")} />
      )}
      {beside !== undefined && choices.uses[beside] === "skip" && (
        <Notice text={t("spreadsheet.beside", { number: beside + 1 })} />
      )}
      {dates && (
        <Ask
          name="dates"
          question={t("spreadsheet.dateQuestion", { example: dates.example })}
          detail={about(dates.column)}
          options={dates.readings.map(({ answer, value }) => ({
            value: answer,
            label: formatDay(value, locale),
          }))}
          answer={choices.dateOrder}
          onAnswer={(dateOrder) => spreadsheet.answer({ dateOrder })}
        />
      )}
      {prices && (
        <Ask
          name="prices"
          question={t("spreadsheet.priceQuestion", { example: prices.example })}
          detail={about(prices.column)}
          options={prices.readings.map(({ answer, value, currency }) => ({
            value: answer,
            label: formatPrice(value, currency, locale),
          }))}
          answer={choices.decimalMark}
          onAnswer={(decimalMark) => spreadsheet.answer({ decimalMark })}
        />
      )}
      {isNamed && fresh > room && (
        <Notice
          testID="sheet-room"
          text={
            room > 0
              ? t("spreadsheet.room", { count: room })
              : t("spreadsheet.noRoom")
          }
          detail={
            room > 0
              ? t("spreadsheet.roomDetail", { count: fresh })
              : t("spreadsheet.noRoomDetail")
          }
          actions={[
            {
              label: t("plan.upgrade"),
              testID: "sheet-upgrade",
              onPress: () =>
                navigation.navigate("Upgrade", { reason: "chosen" }),
            },
          ]}
        />
      )}
      <View>
        <ColumnMatches key={table.tab} draft={draft} />
        <Assumptions draft={draft} />
        {draft.isRecalled && (
          <Row
            testID="sheet-afresh"
            icon="refresh"
            label={t("spreadsheet.recalled")}
            detail={t("spreadsheet.recalledDetail")}
            onPress={spreadsheet.startAfresh}
          />
        )}
      </View>
      {table.isWestern && (
        <Copy kind="small" colour="muted">
          {t("spreadsheet.western")}
        </Copy>
      )}
      {hasCopies && (
        <Copy kind="small" colour="muted">
          {t("spreadsheet.perPair")}
        </Copy>
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  header: { gap: SPACE.md, paddingTop: SPACE.xs },
})
