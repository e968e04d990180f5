import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Candidate, Flaw } from "@/types/transfer/spreadsheet"
import { titleOf } from "@/domain/entries"
import { formatDay } from "@/domain/dates/day"
import { formatPrice } from "@/domain/money/price"
import { formatSize } from "@/domain/size/size"
import { sentences } from "@/utils/sentences"
import { Button } from "../base/Button"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { useMessageText } from "../base/useMessageText"
import { useSpreadsheetWords } from "./useSpreadsheetWords"

const ICON = 24
/** Enough to know a cell by. The fix shows all of it. */
const QUOTED = 40

type Props = {
  candidate: Candidate
  isTicked: boolean
  locale: string
  onTick(candidate: Candidate, isTicked: boolean): void
  onFix(candidate: Candidate, flaw: Flaw): void
}

const dotted = (...parts: (string | false | undefined)[]): string =>
  parts.filter(Boolean).join(" · ")

/** One pair as it will be stored, with whatever its row needs. */
export function CandidateLine({
  candidate,
  isTicked,
  locale,
  onTick,
  onFix,
}: Props): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const words = useSpreadsheetWords()
  const borderColor = useColours().divider
  const { pair, flaws, copy, copies, isBlocked } = candidate
  const { condition, purchaseDate, purchasePrice } = pair
  const place = words.place(candidate)
  const facts = dotted(
    pair.colourway,
    pair.styleCode,
    formatSize(pair),
    condition && t(`pair.condition.${condition}`),
    purchasePrice && formatPrice(purchasePrice, pair.currency, locale),
    purchaseDate && formatDay(purchaseDate, locale),
    pair.store,
    pair.storageLocation,
    pair.isFavorite && t("pair.favourite"),
    pair.isGrail && t("pair.grail")
  )

  function explain({ field, text, problem, effect }: Flaw): string {
    const quoted = text.length > QUOTED ? `${text.slice(0, QUOTED)}…` : text
    return sentences(
      field && text && `${words.use(field)} “${quoted}”:`,
      messageText(problem),
      effect === "story" && t("spreadsheet.row.kept")
    )
  }

  return (
    <View testID="sheet-pair" style={[styles.line, { borderColor }]}>
      <Touch
        role="checkbox"
        aria-checked={isTicked}
        repeats={!isBlocked && candidate.key}
        onPress={() => {
          const flaw = flaws.find(
            ({ effect, field }) => effect === "blocked" && field
          )
          if (flaw) onFix(candidate, flaw)
          else if (!isBlocked) onTick(candidate, !isTicked)
        }}
        style={styles.main}
      >
        <View style={styles.tick}>
          <Icon
            size={ICON}
            name={
              isBlocked
                ? "alert-circle"
                : isTicked
                  ? "checkmark-circle"
                  : "ellipse-outline"
            }
            colour={isBlocked ? "danger" : isTicked ? "accent" : "outline"}
          />
        </View>
        <View style={styles.words}>
          <Copy kind="meta" colour="muted" numberOfLines={2}>
            {dotted(
              place,
              pair.model && pair.brand,
              copies > 1 && t("spreadsheet.copy", { copy, copies })
            )}
          </Copy>
          <Copy kind="strong" numberOfLines={3}>
            {pair.model || titleOf(pair) || t("spreadsheet.unnamed")}
          </Copy>
          {!!facts && <Copy kind="small">{facts}</Copy>}
          {!!pair.story && (
            <Copy kind="small" colour="muted" numberOfLines={3}>
              {pair.story.slice(0, 300).replace(/\n+/g, "\n")}
            </Copy>
          )}
        </View>
      </Touch>
      {flaws.map((flaw) => (
        <View key={flaw.problem.key + flaw.field} style={styles.flaw}>
          <Copy kind="small" colour="danger" style={styles.cause}>
            {explain(flaw)}
          </Copy>
          {flaw.field && (
            <Button
              testID={`fix-${flaw.field}`}
              look="soft"
              label={t("spreadsheet.fix")}
              aria-label={t("spreadsheet.fixLabel", {
                field: words.use(flaw.field),
                place,
              })}
              onPress={() => onFix(candidate, flaw)}
            />
          )}
        </View>
      ))}
    </View>
  )
}

const styles = StyleSheet.create({
  line: { borderBottomWidth: StyleSheet.hairlineWidth },
  main: { flexDirection: "row", gap: SPACE.md, paddingVertical: SPACE.md },
  tick: { width: ICON, paddingTop: SPACE.sm },
  words: { flex: 1 },
  flaw: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    gap: SPACE.sm,
    paddingLeft: ICON + SPACE.md,
    paddingBottom: SPACE.md,
  },
  cause: { flexGrow: 1, flexShrink: 1, flexBasis: 150 },
})
