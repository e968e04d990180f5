import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { FREE_PAIRS, pairRoom } from "@/domain/plan/allowance"
import { Copy } from "../base/Copy"

type Props = { held: number; isPro: boolean }

export function PairCount({ held, isPro }: Props): ReactElement {
  const { t } = useTranslation()
  const room = pairRoom(isPro, held)
  const hint = room === 1 ? "oneLeft" : held > FREE_PAIRS ? "over" : "full"
  return (
    <View style={styles.line}>
      <Copy testID="pair-count" kind="smallStrong">
        {isPro ? held : t("plan.count", { held, limit: FREE_PAIRS })}
      </Copy>
      <Copy kind="small" colour="muted" style={styles.words}>
        {room > 1
          ? t("collection.pairs", { count: isPro ? held : FREE_PAIRS })
          : t(`plan.hint.${hint}`)}
      </Copy>
    </View>
  )
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.xs + 2 },
  words: { flexShrink: 1 },
})
