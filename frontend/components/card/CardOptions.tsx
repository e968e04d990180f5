import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { SPACE } from "@/constants/theme"
import type { CardExtra, CardShape, CardTheme } from "@/types/card"
import { Chip, ChipWrap } from "../base/Chip"
import { Copy } from "../base/Copy"
import { Segments } from "../collection/controls/Segments"
import { Section } from "../layout/Page"

const SHAPES: CardShape[] = ["square", "tall"]
const THEMES = [
  ["light", "sunny-outline"],
  ["dark", "moon-outline"],
] as const

type Look = { shape: CardShape; theme: CardTheme }

export function LookPicker({
  look,
  onChange,
}: {
  look: Look
  onChange(change: Partial<Look>): void
}): ReactElement {
  const { t } = useTranslation()
  return (
    <View style={styles.looks}>
      <Segments
        label={t("card.shape.label")}
        segments={SHAPES.map((shape) => ({
          testID: `card-${shape}`,
          label: t(`card.shape.${shape}`),
          text: t(`card.shape.${shape}`),
          chosen: shape === look.shape,
          onPress: () => onChange({ shape }),
        }))}
      />
      <Segments
        label={t("card.theme.label")}
        segments={THEMES.map(([theme, icon]) => ({
          testID: `card-${theme}`,
          label: t(`card.theme.${theme}`),
          icon,
          chosen: theme === look.theme,
          onPress: () => onChange({ theme }),
        }))}
      />
    </View>
  )
}

type ExtrasProps = {
  offered: CardExtra[]
  shown: CardExtra[]
  onChange(shown: CardExtra[]): void
}

export function ExtrasPicker({
  offered,
  shown,
  onChange,
}: ExtrasProps): ReactElement | null {
  const { t } = useTranslation()
  if (offered.length === 0) return null
  const toggle = (extra: CardExtra) =>
    onChange(
      shown.includes(extra)
        ? shown.filter((one) => one !== extra)
        : [...shown, extra]
    )
  return (
    <Section title={t("card.extras")}>
      <ChipWrap>
        {offered.map((extra) => (
          <Chip
            key={extra}
            label={t(`card.extra.${extra}`)}
            chosen={shown.includes(extra)}
            onPress={() => toggle(extra)}
          />
        ))}
      </ChipWrap>
      <Copy kind="small" colour="muted">
        {t("card.extrasHint")}
      </Copy>
    </Section>
  )
}

const styles = StyleSheet.create({
  looks: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "center",
    columnGap: SPACE.lg,
  },
})
