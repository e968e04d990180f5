import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Touch, type TouchProps } from "@/components/base/Touch"
import { SPACE } from "@/constants/theme"
import { Copy } from "../../base/Copy"
import { Icon, type IconName } from "../../base/Icon"
import type { PairFact } from "./pair-facts"

type Props = { facts: PairFact[]; onChange(fact: PairFact): void }

/** A quiet button for each fact that a pair lacks. */
export function Invitations({ facts, onChange }: Props): ReactElement | null {
  const { t } = useTranslation()
  const [showsAll, setShowsAll] = useState(false)
  if (facts.length === 0) return null
  const usual = facts.filter(({ isExtra }) => !isExtra)
  // One takes no more room than the button that would hide it.
  const shown = showsAll || facts.length - usual.length <= 1 ? facts : usual
  return (
    <View style={styles.all}>
      {shown.map((fact) => (
        <Invitation
          key={fact.name}
          testID={`fact-${fact.name}`}
          icon="add"
          label={t(fact.label)}
          aria-label={t("pairPage.add", { label: t(fact.label) })}
          onPress={() => onChange(fact)}
        />
      ))}
      {shown.length < facts.length && (
        <Invitation
          testID="more-facts"
          icon="chevron-down"
          label={t("details.more")}
          onPress={() => setShowsAll(true)}
        />
      )}
    </View>
  )
}

function Invitation({
  icon,
  label,
  ...touch
}: Omit<TouchProps, "children"> & {
  icon: IconName
  label: string
}): ReactElement {
  return (
    <Touch {...touch} style={styles.one}>
      <Icon name={icon} size={18} colour="accent" />
      <Copy kind="smallStrong" colour="accent" style={styles.label}>
        {label}
      </Copy>
    </Touch>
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
