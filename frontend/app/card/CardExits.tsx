import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"

import { Button } from "@/components/base/Button"
import { useColours } from "@/components/base/useColours"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { COLUMN } from "@/components/layout/Page"
import { SPACE } from "@/constants/theme"
import type { CardSender } from "@/hooks/card/useSendCard"
import { useServices } from "@/hooks/useServices"
import { useSettingsAction } from "@/hooks/useSettingsAction"

type Props = { sender: CardSender; isReady: boolean }

export function CardExits({
  sender: { busy, problem, send },
  isReady,
}: Props): ReactElement {
  const { t } = useTranslation()
  const { isDownloaded } = useServices().cards
  const messageText = useMessageText()
  const openSettings = useSettingsAction()
  const borderColor = useColours().divider
  const paddingBottom = useSafeAreaInsets().bottom
  const action = isDownloaded ? "download" : "share"
  const stage = busy === "share" ? "making" : action

  return (
    <View style={[styles.foot, { borderColor, paddingBottom }]}>
      <View style={[COLUMN, styles.column]}>
        {problem && (
          <Notice
            isError
            text={messageText(problem)}
            actions={problem.kind === "denied" ? [openSettings] : []}
          />
        )}
        <View style={styles.buttons}>
          {!isDownloaded && isReady && (
            <Button
              testID="save-card"
              look="soft"
              icon="download-outline"
              label={t("viewer.saveToPhotos")}
              busy={busy === "photos"}
              disabled={!!busy}
              onPress={() => send("photos")}
              style={styles.button}
            />
          )}
          <Button
            testID="share-card"
            icon={`${action}-outline`}
            label={t(`card.${isReady ? stage : "loading"}`)}
            busy={!isReady || busy === "share"}
            disabled={!!busy}
            onPress={() => send("share")}
            style={styles.button}
          />
        </View>
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  foot: { borderTopWidth: StyleSheet.hairlineWidth },
  column: {
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
  },
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
  button: { flexGrow: 1 },
})
