import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { FREE_PAIRS, pairRoom } from "@/domain/plan/allowance"
import { Copy } from "../base/Copy"

type Props = { held: number; isPro: boolean; beside?: ReactNode }

export function PairCount({ held, isPro, beside }: Props): ReactElement {
  const { t } = useTranslation()
  const room = pairRoom(isPro, held)
  const hint = room === 1 ? "oneLeft" : held > FREE_PAIRS ? "over" : "full"
  return (
    <View style={styles.line}>
      <Copy testID="pair-count" kind="smallStrong">
        {isPro ? held : t("plan.count", { held, limit: FREE_PAIRS })}
      </Copy>
      {room > 1 && (
        <Copy kind="small" colour="muted">
          {t("collection.pairs", { count: isPro ? held : FREE_PAIRS })}
        </Copy>
      )}
      {beside}
      {room <= 1 && (
        <Copy
          kind="small"
          colour="muted"
          style={beside ? styles.below : styles.words}
        >
          {t(`plan.hint.${hint}`)}
        </Copy>
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: SPACE.xs + 2,
  },
  words: { flexShrink: 1 },
  // It rises into the spare height of the target above it.
  below: {
    width: "100%",
    marginTop: -SPACE.md,
    marginBottom: SPACE.sm,
    pointerEvents: "none",
  },
})
