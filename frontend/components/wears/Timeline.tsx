import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { timelineOf } from "@/domain/wears/timeline"
import type { Pair } from "@/types/pair"
import { Copy } from "../base/Copy"
import { useColours } from "../base/useColours"

type Props = { pair: Pair; locale: string }

export function Timeline({ pair, locale }: Props): ReactElement | null {
  const { t } = useTranslation()
  const colours = useColours()
  const moments = timelineOf(pair, locale)
  // A purchase alone would only repeat the details below.
  if (moments.every(({ kind }) => kind === "bought")) return null
  const thread = { backgroundColor: colours.divider }
  const dot = { backgroundColor: colours.accent }
  return (
    <View testID="timeline" role="list" aria-label={t("wears.timeline.title")}>
      {moments.map(({ kind, when }, at) => (
        <View key={kind} accessible role="listitem" style={styles.moment}>
          <View style={styles.rail}>
            <View style={[styles.thread, at > 0 && thread]} />
            <View style={[styles.dot, dot]} />
            <View style={[styles.thread, at < moments.length - 1 && thread]} />
          </View>
          <View style={styles.words}>
            <Copy kind="smallStrong">{t(`wears.timeline.${kind}`)}</Copy>
            {!!when && (
              <Copy kind="small" colour="muted">
                {when}
              </Copy>
            )}
          </View>
        </View>
      ))}
    </View>
  )
}

const styles = StyleSheet.create({
  moment: { flexDirection: "row", gap: SPACE.md },
  rail: { alignItems: "center" },
  thread: { flex: 1, width: 2 },
  dot: { width: 10, height: 10, borderRadius: RADIUS.pill },
  words: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    columnGap: SPACE.sm,
    paddingVertical: SPACE.sm,
  },
})
