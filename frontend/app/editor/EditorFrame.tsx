import { type ReactElement, type ReactNode, useState } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { Button } from "@/components/base/Button"
import { useMessageText } from "@/components/base/useMessageText"
import { Bar } from "@/components/layout/Bar"
import { KeyboardBar } from "@/components/layout/KeyboardBar"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { COLUMN, Page, PageBody } from "@/components/layout/Page"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro } from "@/hooks/useServices"
import type { Problem } from "@/types/outcome"
import { upgradeReasonOf } from "@/domain/plan/upgrade-reason"

type Props = {
  title: string
  editor: { resumed: boolean; saving: boolean; problem?: Problem }
  onSave(): void
  onStartOver(): void
  /** It stays in reach above the keyboard. */
  footer?: ReactNode
  children: ReactNode
}

/** Save and its failure sit above the form, where no keyboard can cover them. */
export function EditorFrame({
  title,
  editor: { resumed, saving, problem },
  onSave,
  onStartOver,
  footer,
  children,
}: Props): ReactElement {
  const [barHeight, setBarHeight] = useState(0)
  const { t } = useTranslation()
  const messageText = useMessageText()
  const navigation = useAppNavigation()
  const isLifted = useIsPro() && upgradeReasonOf(problem) !== undefined
  return (
    <Page testID="editor">
      <Bar title={title} exit="cancel" onExit={navigation.goBack}>
        <Button
          testID="save"
          label={t("common.save")}
          busy={saving}
          onPress={onSave}
        />
      </Bar>
      {problem && !isLifted && (
        <View style={COLUMN}>
          <NoticeStack>
            <Notice
              isError
              text={messageText(problem)}
              detail={
                problem.kind === "noSpace" ? t("storage.fullHint") : undefined
              }
            />
          </NoticeStack>
        </View>
      )}
      <PageBody barHeight={barHeight}>
        {resumed && (
          <Notice
            text={t("editor.resumed")}
            actions={[{ label: t("editor.startOver"), onPress: onStartOver }]}
          />
        )}
        {children}
      </PageBody>
      {footer && <KeyboardBar onHeight={setBarHeight}>{footer}</KeyboardBar>}
    </Page>
  )
}
