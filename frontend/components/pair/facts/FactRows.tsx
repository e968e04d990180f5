import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { Copy } from "../../base/Copy"
import { Icon } from "../../base/Icon"
import { useColours } from "../../base/useColours"
import { FactButton } from "./FactButton"
import { Invitations } from "./Invitations"
import { type FactsProps, factsOf } from "./pair-facts"

export function FactRows({ pair, locale, onChange }: FactsProps): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  const { known, lacking } = factsOf(pair, "rows", { t, locale })
  return (
    <View style={styles.rows}>
      {known.map(({ fact, value }) => (
        <FactButton
          key={fact.name}
          fact={fact}
          value={value}
          onPress={() => onChange(fact)}
          style={[styles.row, { borderColor }]}
        >
          <View style={styles.words}>
            <Copy kind="small" colour="muted">
              {t(fact.label)}
            </Copy>
            <Copy style={styles.value}>{value}</Copy>
          </View>
          <Icon name="chevron-forward" size={16} colour="outline" />
        </FactButton>
      ))}
      <Invitations facts={lacking} onChange={onChange} />
    </View>
  )
}

const styles = StyleSheet.create({
  rows: { marginTop: -SPACE.sm },
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    paddingVertical: SPACE.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  words: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
    columnGap: SPACE.lg,
  },
  value: { flexShrink: 1, minWidth: 0, maxWidth: "100%" },
})
