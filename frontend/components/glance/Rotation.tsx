import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { timeSince } from "@/domain/wears/calendar"
import { lastWorn, wearCount } from "@/domain/wears/wears"
import type { Leader, Summary } from "@/types/collection/glance"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { useMessageText } from "../base/useMessageText"
import { Block } from "./Block"
import { PairLine } from "./PairLine"
import { type OnOpen, SliceButton } from "./SliceButton"

type Props = { summary: Summary; today: string; onOpen: OnOpen }

/** Nothing, until a pair has been worn. */
export function Rotation({
  summary: { mostWorn, longestUnworn, neverWorn },
  today,
  onOpen,
}: Props): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  if (!mostWorn) return null
  const day = longestUnworn && lastWorn(longestUnworn.pair)
  const never = { label: t("collection.blank.worn"), count: neverWorn.count }

  function lineOf(leader: Leader, above: string, detail: string): ReactElement {
    const title = titleOf(leader.pair)
    const name =
      leader.count > 1
        ? t("glance.tied", { name: title, more: leader.count - 1 })
        : title
    const words = { above, name, detail }
    return (
      <SliceButton
        slice={leader}
        spoken={t("glance.leader", words)}
        onOpen={onOpen}
      >
        <PairLine pair={leader.pair} {...words} />
      </SliceButton>
    )
  }

  return (
    <Block title={t("wears.title")} testID="glance-wears">
      {lineOf(
        mostWorn,
        t("glance.mostWorn"),
        t("wears.count", { count: wearCount(mostWorn.pair) })
      )}
      {!!day &&
        lineOf(
          longestUnworn,
          t("glance.longestUnworn"),
          t("wears.lastOn", { when: messageText(timeSince(day, today)) })
        )}
      {never.count > 0 && (
        <SliceButton
          slice={neverWorn}
          spoken={t("collection.option", never)}
          onOpen={onOpen}
          style={styles.never}
        >
          <Copy style={styles.label}>{never.label}</Copy>
          <Copy kind="strong">{t("glance.figure", never)}</Copy>
          <Icon name="chevron-forward" size={16} colour="muted" />
        </SliceButton>
      )}
    </Block>
  )
}

const styles = StyleSheet.create({
  never: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
  },
  label: { flex: 1 },
})
