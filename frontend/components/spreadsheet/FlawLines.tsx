import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Candidate, Flaw } from "@/types/transfer/spreadsheet"
import { sentences } from "@/utils/sentences"
import { Button } from "../base/Button"
import { Copy } from "../base/Copy"
import { useMessageText } from "../base/useMessageText"
import { TICK_INSET } from "./TickRow"
import { useSpreadsheetWords } from "./useSpreadsheetWords"

/** Enough to know a cell by. The fix shows all of it. */
const QUOTED = 40

type Props = {
  candidate: Candidate
  onFix(candidate: Candidate, flaw: Flaw): void
}

/** What a row needs, each with its way to a fix. */
export function FlawLines({ candidate, onFix }: Props): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const words = useSpreadsheetWords()

  function explain({ field, text, problem, effect }: Flaw): string {
    const quoted = text.length > QUOTED ? `${text.slice(0, QUOTED)}…` : text
    return sentences(
      field && text && `${words.use(field)} “${quoted}”:`,
      messageText(problem),
      effect === "story" && !candidate.match && t("spreadsheet.row.kept")
    )
  }

  return (
    <>
      {candidate.flaws.map((flaw) => (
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
                place: words.place(candidate),
              })}
              onPress={() => onFix(candidate, flaw)}
            />
          )}
        </View>
      ))}
    </>
  )
}

const styles = StyleSheet.create({
  flaw: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    gap: SPACE.sm,
    paddingLeft: TICK_INSET,
    paddingBottom: SPACE.sm,
  },
  cause: { flexGrow: 1, flexShrink: 1, flexBasis: 150 },
})
