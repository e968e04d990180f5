import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Run } from "@/types/collection/browse"
import { Copy } from "../../base/Copy"
import { useColours } from "../../base/useColours"
import { useWording } from "../useWording"

type Props = {
  run: Run
  /** The copy that sticks to the top, which a screen reader has met already. */
  isPinned: boolean
}

export function RunHeading({
  run: { title, count },
  isPinned,
}: Props): ReactElement {
  const { t } = useTranslation()
  const wordsOf = useWording()
  const { background, divider } = useColours()
  return (
    <View
      testID={isPinned ? "pinned-heading" : "list-heading"}
      aria-hidden={isPinned}
      style={[
        styles.heading,
        { backgroundColor: background, borderColor: divider },
      ]}
    >
      <Copy
        kind="subtitle"
        numberOfLines={2}
        maxFontSizeMultiplier={1.4}
        style={styles.title}
      >
        {wordsOf(title)}
      </Copy>
      <Copy kind="meta" colour="muted" maxFontSizeMultiplier={1.4}>
        {t("browse.count", { count })}
      </Copy>
    </View>
  )
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: SPACE.sm,
    marginHorizontal: SPACE.lg,
    paddingTop: SPACE.md,
    paddingBottom: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  title: { flexGrow: 1, flexShrink: 1 },
})
