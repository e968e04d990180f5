import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { isStoryDraft } from "@/domain/pair/story"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import type { Kind } from "@/types/entry"
import { EDITORS } from "@/types/routes"
import { titleOf } from "@/domain/entries"

const NAME_LENGTH = 60

type Props = { kind: Kind; otherwise?: ReactNode }

/** The way back into the newest unfinished form. */
export function DraftNotice({ kind, otherwise }: Props): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const { waiting } = useStore(useServices().stores.drafts)
  const [draft, ...others] = waiting.filter((one) => one.kind === kind)
  if (!draft) return <>{otherwise}</>

  const title = titleOf(draft.now.form)
  const name =
    title && title.length <= NAME_LENGTH ? title : t("editor.unnamed")
  const onPress = () =>
    isStoryDraft(draft)
      ? navigation.navigate("PairStory", { pairId: draft.recordId })
      : navigation.navigate(EDITORS[kind], { job: "resume", draftId: draft.id })
  return (
    <NoticeStack>
      <Notice
        text={t("editor.unfinished", { name, count: others.length })}
        actions={[
          { label: t("editor.resume"), testID: "resume-draft", onPress },
        ]}
      />
    </NoticeStack>
  )
}
