import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { ScrollView, StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"

import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { useColours } from "@/components/base/useColours"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { COLUMN } from "@/components/layout/Page"
import { Progress } from "@/components/layout/Progress"
import { SPACE } from "@/constants/theme"
import { paperOf } from "@/domain/report/paper"
import type { Making } from "@/hooks/report/useMakeReport"
import { useLocale } from "@/hooks/useServices"
import { sentences } from "@/utils/sentences"

const NAMED = 2

type Props = { making: Making; canMake: boolean; onMake(): void }

/** Stays in view under the options: the button, the progress, or how it ended. */
export function ReportFooter({ making, canMake, onMake }: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  const paddingBottom = useSafeAreaInsets().bottom
  const paper = paperOf(useLocale()).name
  return (
    <View style={[styles.footer, { borderColor, paddingBottom }]}>
      <ScrollView
        alwaysBounceVertical={false}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[COLUMN, styles.content]}
      >
        <Ending {...making} />
        {making.percent === null ? (
          <>
            <Button
              testID="report-make"
              icon="document-text-outline"
              label={t("report.make")}
              disabled={!canMake}
              onPress={onMake}
            />
            <Copy kind="meta" colour="muted" style={styles.paper}>
              {t("report.paper", { paper })}
            </Copy>
          </>
        ) : (
          <>
            <Progress
              label={t("report.making")}
              done={making.percent}
              total={100}
            />
            <Button
              testID="report-cancel"
              look="plain"
              label={t("common.cancel")}
              onPress={making.cancel}
            />
          </>
        )}
      </ScrollView>
    </View>
  )
}

function Ending({ outcome, dismiss }: Making): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  if (!outcome) return null
  const actions = [{ label: t("common.close"), onPress: dismiss }]
  if (!outcome.ok) {
    const isError = outcome.problem.kind !== "cancelled"
    const text = isError ? messageText(outcome.problem) : t("report.cancelled")
    return (
      <Notice
        testID="report-stopped"
        isError={isError}
        text={text}
        actions={actions}
      />
    )
  }
  const { names, pages, leftOut } = outcome.value
  const count = leftOut.length
  const overview = sentences(
    t("report.pages", { pages }),
    names.length > 1 && t("report.inParts", { parts: names.length }),
    count > 0 && t("report.leftOut", { count })
  )
  return (
    <Notice
      testID="report-done"
      isError={count > 0}
      text={t(count > 0 ? "report.madeWithGaps" : "report.made")}
      detail={[
        overview,
        ...leftOut.slice(0, NAMED),
        ...(count > NAMED ? [t("report.seeSummary")] : []),
      ].join("\n")}
      actions={actions}
    />
  )
}

const styles = StyleSheet.create({
  footer: { maxHeight: "60%", borderTopWidth: StyleSheet.hairlineWidth },
  content: {
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
  },
  paper: { textAlign: "center" },
})
