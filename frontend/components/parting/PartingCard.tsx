import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { formatDay } from "@/domain/dates/day"
import type { Pair } from "@/types/pair"
import { Button } from "../base/Button"
import { Copy } from "../base/Copy"
import { useColours } from "../base/useColours"
import { usePartingWords } from "./usePartingWords"

type Props = {
  pair: Pair
  locale: string
  onCorrect(): void
  onTakeBack(): void
}

/** How a past pair went. An owned pair shows nothing. */
export function PartingCard({
  pair,
  locale,
  onCorrect,
  onTakeBack,
}: Props): ReactElement | null {
  const { t } = useTranslation()
  const { surface: backgroundColor, divider: borderColor } = useColours()
  const words = usePartingWords(locale)
  if (!pair.parting) return null
  const { date, note } = pair.parting
  const result = words.result(pair)

  return (
    <View
      testID="parting"
      style={[styles.card, { backgroundColor, borderColor }]}
    >
      <View style={styles.words}>
        <Copy kind="label" colour="muted">
          {t("parting.action")}
        </Copy>
        <Copy kind="subtitle">{words.summary(pair)}</Copy>
        {!!date && (
          <Copy kind="small" colour="muted">
            {formatDay(date, locale)}
          </Copy>
        )}
        {!!result && (
          <Copy testID="parting-result" kind="smallStrong">
            {result}
          </Copy>
        )}
        {!!note && (
          <Copy selectable style={styles.note}>
            {note}
          </Copy>
        )}
      </View>
      <View style={[styles.actions, { borderColor }]}>
        <Button
          testID="correct-parting"
          look="plain"
          label={t("parting.correct")}
          onPress={onCorrect}
        />
        <Button
          testID="take-back"
          look="plain"
          label={t("parting.takeBack")}
          onPress={onTakeBack}
        />
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  card: {
    marginVertical: SPACE.xs,
    borderRadius: RADIUS.tile,
    borderWidth: StyleSheet.hairlineWidth,
  },
  words: { gap: SPACE.xs, padding: SPACE.lg },
  note: { marginTop: SPACE.xs },
  actions: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    paddingHorizontal: SPACE.sm,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
})
