import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Touch } from "@/components/base/Touch"
import { SPACE } from "@/constants/theme"
import { Copy } from "../../base/Copy"
import { Icon } from "../../base/Icon"
import type { PairFact } from "./pair-facts"

type Props = { facts: PairFact[]; onChange(fact: PairFact): void }

/** A quiet button for each fact that a pair lacks. */
export function Invitations({ facts, onChange }: Props): ReactElement | null {
  const { t } = useTranslation()
  if (facts.length === 0) return null
  return (
    <View style={styles.all}>
      {facts.map((fact) => (
        <Touch
          key={fact.name}
          testID={`fact-${fact.name}`}
          aria-label={t("pairPage.add", { label: t(fact.label) })}
          onPress={() => onChange(fact)}
          style={styles.one}
        >
          <Icon name="add" size={18} colour="accent" />
          <Copy kind="smallStrong" colour="accent" style={styles.label}>
            {t(fact.label)}
          </Copy>
        </Touch>
      ))}
    </View>
  )
}

const styles = StyleSheet.create({
  all: {
    flexDirection: "row",
    flexWrap: "wrap",
    columnGap: SPACE.lg,
    maxWidth: "100%",
  },
  one: { flexDirection: "row", alignItems: "center", gap: 2, maxWidth: "100%" },
  label: { flexShrink: 1 },
})
