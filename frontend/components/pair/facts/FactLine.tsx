import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { isPast } from "@/domain/parting/past"
import { Copy } from "../../base/Copy"
import { useColours } from "../../base/useColours"
import { FactButton } from "./FactButton"
import { Invitations } from "./Invitations"
import { type FactsProps, factsOf } from "./pair-facts"

/** Size, condition and place: what is looked up with a box in one hand. */
export function FactLine({ pair, locale, onChange }: FactsProps): ReactElement {
  const { t } = useTranslation()
  const backgroundColor = useColours().well
  const { known, lacking } = factsOf(pair, "line", { t, locale })
  return (
    <View style={styles.line}>
      {known.map(({ fact, value }) => (
        <FactButton
          key={fact.name}
          fact={fact}
          value={value}
          onPress={() => onChange(fact)}
          style={styles.target}
        >
          <View style={[styles.tag, { backgroundColor }]}>
            <Copy kind="strong">{value}</Copy>
          </View>
        </FactButton>
      ))}
      <Invitations facts={isPast(pair) ? [] : lacking} onChange={onChange} />
    </View>
  )
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.sm },
  target: {
    justifyContent: "center",
    maxWidth: "100%",
    paddingVertical: SPACE.xs,
  },
  tag: {
    paddingHorizontal: SPACE.md,
    paddingVertical: 7,
    borderRadius: RADIUS.control,
  },
})
