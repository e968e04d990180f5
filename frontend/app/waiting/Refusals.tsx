import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useMessageText } from "@/components/base/useMessageText"
import {
  type NoticeAction,
  NoticeStack,
  Notice,
} from "@/components/layout/Notice"
import { upgradeReasonOf } from "@/domain/plan/upgrade-reason"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro } from "@/hooks/useServices"
import type { Problem } from "@/types/outcome"
import type { TurnedAway } from "@/types/transfer/waiting"
import { groupBy } from "@/utils/lists"
import { someOf } from "@/utils/sentences"

type Props = { refused: readonly TurnedAway[]; onClose(): void }

/** Each cause once, with the files that it kept out. */
export function Refusals({ refused, onClose }: Props): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const causes = groupBy(refused, ({ problem }) => messageText(problem))

  return (
    <>
      {[...causes].map(([text, files]) => {
        const names = someOf(files.flatMap(({ name }) => name ?? []))
        return (
          <Reason
            key={text}
            problem={files[0]?.problem}
            detail={names && t("media.notAdded", { names })}
            actions={[{ label: t("files.gotIt"), onPress: onClose }]}
          />
        )
      })}
    </>
  )
}

type ReasonProps = {
  problem: Problem | null | undefined
  detail?: string
  actions?: NoticeAction[]
}

/** A reason that Pro would lift leads to the upgrade, and goes once Pro is on. */
export function Reason({
  problem,
  detail,
  actions = [],
}: ReasonProps): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const navigation = useAppNavigation()
  const isPro = useIsPro()
  const reason = upgradeReasonOf(problem ?? undefined)
  if (!problem || (isPro && reason)) return null

  const upgrade = reason
    ? [
        {
          label: t("files.upgrade"),
          onPress: () => navigation.navigate("Upgrade", { reason }),
        },
      ]
    : []
  return (
    <NoticeStack>
      <Notice
        testID="waiting-problem"
        isError={!reason}
        text={messageText(problem)}
        detail={detail}
        actions={[...actions, ...upgrade]}
      />
    </NoticeStack>
  )
}
