import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { withFieldChanges } from "@/domain/spreadsheet/ticks"
import type { FieldChange, Match } from "@/types/transfer/spreadsheet"
import { Copy } from "../base/Copy"
import { useColours } from "../base/useColours"
import type { LineProps } from "./CandidateLine"
import { FlawLines } from "./FlawLines"
import { TickRow } from "./TickRow"
import { useSpreadsheetWords } from "./useSpreadsheetWords"
import { dotted, useValueText } from "./useValueText"

const SHOWN = 90
const LEAD_IN = 20

/** Two long texts from a little before the place where they part. */
function excerpts(before: string, after: string): string[] {
  let same = 0
  while (same < before.length && before[same] === after[same]) same++
  const isLong = Math.max(before.length, after.length) > SHOWN
  const from = isLong ? before.lastIndexOf(" ", same - LEAD_IN) + 1 : 0
  return [before, after].map((text) => {
    const letters = Array.from(text.slice(from).replace(/\s+/g, " "))
    return (
      (from > 0 ? "…" : "") +
      letters.slice(0, SHOWN).join("") +
      (letters[SHOWN] ? "…" : "")
    )
  })
}

/** A pair of the collection, with a tick for each field that its row would change. */
export function UpdateLine({
  candidate,
  match,
  ticked,
  locale,
  onTickPairs,
  onTickChanges,
  onFix,
}: LineProps & { match: Match }): ReactElement {
  const { t } = useTranslation()
  const words = useSpreadsheetWords()
  const valueText = useValueText(locale)
  const borderColor = useColours().divider
  const { pair, changes, doubt, isById } = match
  const isAdded = ticked.has(candidate.key)

  function line(change: FieldChange): ReactElement {
    const { key, field } = change
    const [before, after] = excerpts(
      valueText(pair, field),
      valueText(withFieldChanges(pair, [change]), field)
    ).map((text) => text || t("spreadsheet.blank"))
    function press(): void {
      if (isAdded) onTickPairs([candidate.key], false)
      onTickChanges([key], !ticked.has(key))
    }
    return (
      <TickRow
        key={field}
        id={key}
        testID={`change-${field}`}
        isTicked={ticked.has(key)}
        onPress={press}
      >
        <Copy kind="meta" colour="muted">
          {words.use(field)}
        </Copy>
        <Copy kind="small">{t("spreadsheet.change", { before, after })}</Copy>
        {change.doubt && (
          <Copy kind="meta" colour="danger">
            {t(`spreadsheet.doubt.${change.doubt}`)}
          </Copy>
        )}
      </TickRow>
    )
  }

  return (
    <View testID="sheet-update" style={[styles.line, { borderColor }]}>
      <Copy kind="meta" colour="muted" numberOfLines={2}>
        {dotted(words.place(candidate), valueText(pair, "size"))}
      </Copy>
      <Copy kind="strong" numberOfLines={3}>
        {titleOf(pair)}
      </Copy>
      {doubt && (
        <Copy kind="small" colour="danger">
          {t(`spreadsheet.doubt.${doubt}`)}
        </Copy>
      )}
      {changes.map(line)}
      {!isById && (
        <TickRow
          id={candidate.key}
          testID="add-as-another"
          isTicked={isAdded}
          onPress={() => onTickPairs([candidate.key], !isAdded)}
        >
          <Copy kind="small" colour="muted">
            {t("spreadsheet.addInstead")}
          </Copy>
        </TickRow>
      )}
      <FlawLines candidate={candidate} onFix={onFix} />
    </View>
  )
}

const styles = StyleSheet.create({
  line: {
    paddingTop: SPACE.md,
    paddingBottom: SPACE.xs,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
})
