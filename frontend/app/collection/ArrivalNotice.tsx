import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { NoticeStack, Notice } from "@/components/layout/Notice"
import { titleOf } from "@/domain/entries"
import { useServices } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"

/** Says where a new pair is, when the search or the filters would make it seem lost. */
export function ArrivalNotice({
  arrivals,
}: {
  arrivals: readonly Pair[]
}): ReactElement | null {
  const { t } = useTranslation()
  const { browse } = useServices()
  const newest = arrivals.at(-1)
  if (!newest) return null

  const show = () => {
    browse.showOnly({})
    browse.reveal(newest.id)
  }
  return (
    <NoticeStack>
      <Notice
        testID="arrival"
        text={t("browse.arrived", {
          count: arrivals.length,
          name: titleOf(newest),
        })}
        actions={[
          {
            label: t("browse.showArrived"),
            testID: "show-arrival",
            onPress: show,
          },
        ]}
      />
    </NoticeStack>
  )
}
