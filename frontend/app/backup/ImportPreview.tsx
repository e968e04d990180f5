import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { useColours } from "@/components/base/useColours"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { Row } from "@/components/layout/Row"
import { useSheet } from "@/components/sheet/useSheet"
import { RADIUS, SPACE } from "@/constants/theme"
import { useClock } from "@/hooks/useClock"
import { useServices } from "@/hooks/useServices"
import type { Message } from "@/types/outcome"
import type { BackupPreview, Counts } from "@/types/transfer/backup"
import { formatDayOf } from "@/domain/dates/clock"
import { sentences, someOf } from "@/utils/sentences"
import { useCounts } from "./useCounts"

type Props = { preview: BackupPreview; problem?: Message }

export function ImportPreview({ preview, problem }: Props): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const list = useCounts()
  const sheet = useSheet()
  const clock = useClock()
  const { surface: backgroundColor, divider: borderColor } = useColours()
  const { backup, stores } = useServices()
  const { counts, createdAt, known, missingParts } = preview

  const confirmReplace = ({ pairs, wishes }: Counts) =>
    sheet.confirm({
      title: t("backup.replaceTitle"),
      body: sentences(
        t("backup.replaceBody", {
          here: list({ pairs, wishes }),
          there: list({ pairs: counts.pairs, wishes: counts.wishes }),
        }),
        stores.drafts.getState().waiting.some(({ isNew }) => !isNew) &&
          t("backup.replaceDrafts")
      ),
      action: t("backup.replace"),
    })

  return (
    <View
      testID="import-preview"
      style={[styles.card, { backgroundColor, borderColor }]}
    >
      <Copy kind="subtitle">
        {t("backup.madeOn", {
          day: formatDayOf(createdAt, clock),
        })}
      </Copy>
      <Copy role="status" aria-live="polite">
        {sentences(
          `${list(counts)}.`,
          known > 0 && t("backup.known", { count: known }),
          missingParts.length > 0 &&
            t("backup.missingParts", {
              count: missingParts.length,
              parts: someOf(missingParts.map(String)),
            })
        )}
      </Copy>
      {problem && (
        <Notice
          isError
          text={messageText(problem)}
          detail={t("backup.unchanged")}
        />
      )}
      <View>
        <Row
          testID="import-merge"
          icon="git-merge-outline"
          colour="accent"
          label={t("backup.merge")}
          detail={t("backup.mergeDetail")}
          onPress={backup.merge}
        />
        {missingParts.length === 0 && (
          <Row
            testID="import-replace"
            icon="swap-horizontal"
            colour="danger"
            label={t("backup.replace")}
            detail={t("backup.replaceDetail")}
            onPress={() => backup.replace(confirmReplace)}
          />
        )}
      </View>
      <Button
        look="plain"
        label={t("common.cancel")}
        onPress={backup.dismiss}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  card: {
    gap: SPACE.xs,
    padding: SPACE.lg,
    paddingBottom: SPACE.xs,
    borderRadius: RADIUS.tile,
    borderWidth: StyleSheet.hairlineWidth,
  },
})
