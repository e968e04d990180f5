import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { wearCount } from "@/domain/wears/wears"
import type { ColumnField, Candidate, Flaw } from "@/types/transfer/spreadsheet"
import { Copy } from "../base/Copy"
import { useColours } from "../base/useColours"
import { FlawLines } from "./FlawLines"
import { TickRow } from "./TickRow"
import { useSpreadsheetWords } from "./useSpreadsheetWords"
import { dotted, useValueText } from "./useValueText"

const FACTS: ColumnField[] = [
  "colourway",
  "styleCode",
  "size",
  "condition",
  "price",
  "purchaseDate",
  "store",
  "storageLocation",
  "box",
  "fit",
]
/** These mean nothing without their names. */
const NAMED_FACTS: ColumnField[] = ["retailPrice", "estimatedValue", "tags"]

export type LineProps = {
  candidate: Candidate
  /** The keys of the ticked pairs and changes. */
  ticked: ReadonlySet<string>
  locale: string
  onTickPairs(keys: string[], isTicked: boolean): void
  onTickChanges(keys: string[], isTicked: boolean): void
  onFix(candidate: Candidate, flaw: Flaw): void
}

/** One pair as it will be stored, with whatever its row needs. */
export function CandidateLine({
  candidate,
  ticked,
  locale,
  onTickPairs,
  onFix,
}: LineProps): ReactElement {
  const { t } = useTranslation()
  const words = useSpreadsheetWords()
  const valueText = useValueText(locale)
  const borderColor = useColours().divider
  const { key, pair, flaws, copy, copies, isBlocked } = candidate

  const named = (field: ColumnField, value = valueText(pair, field)) =>
    value && t("spreadsheet.named", { name: words.use(field), value })
  const wears = wearCount(pair)
  const facts = dotted(
    ...FACTS.map((field) => valueText(pair, field)),
    pair.isFavorite && t("pair.favourite"),
    pair.isGrail && t("pair.grail"),
    ...NAMED_FACTS.map((field) => named(field)),
    wears > 0 && named("wearCount", String(wears))
  )

  function press(): void {
    const flaw = flaws.find(
      ({ effect, field }) => effect === "blocked" && field
    )
    if (flaw) onFix(candidate, flaw)
    else if (!isBlocked) onTickPairs([key], !ticked.has(key))
  }

  return (
    <View testID="sheet-pair" style={[styles.line, { borderColor }]}>
      <TickRow
        id={key}
        isTicked={ticked.has(key)}
        isBlocked={isBlocked}
        onPress={press}
      >
        <Copy kind="meta" colour="muted" numberOfLines={2}>
          {dotted(
            words.place(candidate),
            copies > 1 && t("spreadsheet.copy", { copy, copies })
          )}
        </Copy>
        <Copy kind="strong" numberOfLines={3}>
          {titleOf(pair) || t("spreadsheet.unnamed")}
        </Copy>
        {!!facts && <Copy kind="small">{facts}</Copy>}
        {pair.parting && (
          <Copy kind="small" colour="accent">
            {valueText(pair, "status")}
          </Copy>
        )}
        {!!pair.story && (
          <Copy kind="small" colour="muted" numberOfLines={3}>
            {pair.story.slice(0, 300).replace(/\n+/g, "\n")}
          </Copy>
        )}
      </TickRow>
      <FlawLines candidate={candidate} onFix={onFix} />
    </View>
  )
}

const styles = StyleSheet.create({
  line: {
    paddingVertical: SPACE.xs,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
})
