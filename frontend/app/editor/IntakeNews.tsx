import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native"
import { useStore } from "zustand"

import type { WatchedIntake } from "@/api/editor/intake"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice, type NoticeAction } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { SPACE } from "@/constants/theme"
import { upgradeReasonOf } from "@/domain/plan/upgrade-reason"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro } from "@/hooks/useServices"
import { useSettingsAction } from "@/hooks/useSettingsAction"
import type { PickTarget, Rejection } from "@/types/draft"
import type { Photo } from "@/types/media"
import { groupBy } from "@/utils/lists"

type Props = {
  intake: WatchedIntake
  list: PickTarget["list"]
  /** For the photos: framing is offered while their cover is new. */
  framing?: { cover: Photo | undefined; open(photo: Photo): void }
  style?: StyleProp<ViewStyle>
}

/** Progress while files come in, then each cause of refusal with its files. */
export function IntakeNews({
  intake,
  list,
  framing,
  style,
}: Props): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const isPro = useIsPro()
  const progress = useStore(intake.store, (state) =>
    state.progress?.list === list ? state.progress : null
  )
  const rejections = useStore(intake.store, (state) => state.rejections)
  const newCoverId = useStore(intake.store, (state) => state.newCoverId)

  const causes = groupBy(rejections, (one) =>
    one.list !== list || (isPro && upgradeReasonOf(one.problem))
      ? undefined
      : messageText(one.problem)
  )
  const cover = framing?.cover
  const offersFraming = !progress && !!cover && cover.id === newCoverId
  if (!progress && causes.size === 0 && !offersFraming) return null

  return (
    <View style={[styles.news, style]}>
      {progress && (
        <Progress
          {...progress}
          label={t("media.adding", {
            position: progress.done + 1,
            total: progress.total,
          })}
        />
      )}
      {[...causes].map(([text, refused]) => (
        <Refusal
          key={text}
          text={text}
          refused={refused}
          onClose={() => intake.dismissRefusals(refused)}
        />
      ))}
      {offersFraming && (
        <Notice
          testID="frame-offer"
          text={t("files.frameOffer")}
          actions={[
            { label: t("files.notNow"), onPress: intake.declineFraming },
            {
              label: t("files.frame"),
              testID: "frame-cover",
              onPress: () => framing.open(cover),
            },
          ]}
        />
      )}
    </View>
  )
}

type RefusalProps = { text: string; refused: Rejection[]; onClose(): void }

function Refusal({ text, refused, onClose }: RefusalProps): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const openSettings = useSettingsAction()
  const problem = refused[0]?.problem
  const reason = upgradeReasonOf(problem)
  const names = refused.flatMap(({ fileName }) => fileName ?? []).join(", ")

  const actions: NoticeAction[] = [
    { label: t("files.gotIt"), onPress: onClose },
  ]
  if (problem?.kind === "denied") actions.push(openSettings)
  if (reason) {
    const onPress = () => navigation.navigate("Upgrade", { reason })
    actions.push({ label: t("files.upgrade"), onPress })
  }

  return (
    <Notice
      testID="file-problem"
      isError={!reason && problem?.kind !== "samePhoto"}
      text={text}
      detail={names && t("media.notAdded", { names })}
      actions={actions}
    />
  )
}

const styles = StyleSheet.create({
  news: { gap: SPACE.sm },
})
