import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useStore } from "zustand"
import type { Names } from "@/api/editor/editor-parts"
import type { EditorSession } from "@/api/editor/editor-session"
import { Button } from "@/components/base/Button"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice, type NoticeAction } from "@/components/layout/Notice"
import { Section } from "@/components/layout/Page"
import { Progress } from "@/components/layout/Progress"
import { PhotoStrip } from "@/components/media/PhotoStrip"
import { ReceiptRows } from "@/components/media/ReceiptRows"
import { SPACE } from "@/constants/theme"
import { useClock } from "@/hooks/useClock"
import { useAttachments } from "@/hooks/editor/useAttachments"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro } from "@/hooks/useServices"
import { useSettingsAction } from "@/hooks/useSettingsAction"
import type { PickTarget } from "@/types/draft"
import type { Problem } from "@/types/outcome"
import { upgradeReasonOf } from "@/domain/plan/upgrade-reason"

type Props<Form> = { session: EditorSession<Form> }

export function EditorPhotos<Form extends Names>({
  session,
}: Props<Form>): ReactElement {
  const photos = useStore(session.store, ({ draft }) => draft.now.photos)
  const { add, photoMenu } = useAttachments(session)
  return (
    <View style={styles.photos}>
      <PhotoStrip
        photos={photos}
        onAdd={() => add({ list: "photos" })}
        onPress={photoMenu}
      />
      <IntakeNews session={session} list="photos" />
    </View>
  )
}

export function EditorReceipts<Form extends Names>({
  session,
}: Props<Form>): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const clock = useClock()
  const receipts = useStore(session.store, ({ draft }) => draft.now.receipts)
  const { add } = useAttachments(session)
  return (
    <Section title={t("media.receipts")}>
      <IntakeNews session={session} list="receipts" />
      {receipts.length > 0 && (
        <ReceiptRows
          receipts={receipts}
          clock={clock}
          onOpen={(receipt) =>
            navigation.navigate("ReceiptViewer", { receipt })
          }
          onRemove={({ id }) => session.removeFile(id)}
        />
      )}
      <Button
        testID="add-receipt"
        look="neutral"
        icon="attach"
        label={t("media.addReceipt")}
        onPress={() => add({ list: "receipts" })}
      />
    </Section>
  )
}

/** Progress while files come in, then each cause of refusal with its files. */
function IntakeNews<Form>({
  session,
  list,
}: Props<Form> & { list: PickTarget["list"] }): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const navigation = useAppNavigation()
  const isPro = useIsPro()
  const openSettings = useSettingsAction()
  const progress = useStore(session.store, (state) => state.progress)
  const rejections = useStore(session.store, (state) => state.rejections)

  const causes = new Map<string, { problem: Problem; names: string[] }>()
  for (const { problem, fileName, ...rejection } of rejections) {
    if (rejection.list !== list || (isPro && upgradeReasonOf(problem))) continue
    const cause = causes.get(messageText(problem)) ?? { problem, names: [] }
    if (fileName) cause.names.push(fileName)
    causes.set(messageText(problem), cause)
  }

  function waysOut(problem: Problem): NoticeAction[] {
    if (problem.kind === "denied") return [openSettings]
    const reason = upgradeReasonOf(problem)
    if (!reason) return []
    const onPress = () => navigation.navigate("Upgrade", { reason })
    return [{ label: t("plan.upgrade"), onPress }]
  }

  return (
    <>
      {progress?.list === list && (
        <Progress
          {...progress}
          label={t("media.adding", {
            position: progress.done + 1,
            total: progress.total,
          })}
        />
      )}
      {[...causes].map(([text, { problem, names }]) => (
        <Notice
          key={text}
          testID="file-problem"
          isError={!upgradeReasonOf(problem)}
          text={text}
          detail={
            names.length > 0
              ? t("media.notAdded", { names: names.join(", ") })
              : undefined
          }
          actions={waysOut(problem)}
        />
      ))}
    </>
  )
}

const styles = StyleSheet.create({
  photos: { gap: SPACE.md },
})
