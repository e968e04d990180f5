import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { RADIUS, SPACE } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import type { Pair } from "@/types/pair"
import { Copy } from "../base/Copy"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { Section } from "../layout/Page"
import { Cover } from "../media/Cover"

type Props = { pairs: readonly Pair[]; onSwap(a: Pair, b: Pair): void }

export function OrderPicker({ pairs, onSwap }: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const [held, setHeld] = useState<Pair>()

  function press(pair: Pair): void {
    if (held) onSwap(held, pair)
    setHeld(held ? undefined : pair)
  }

  return (
    <Section title={t("card.order")}>
      <View style={styles.places}>
        {pairs.map((pair, at) => {
          const borderColor = colours[pair === held ? "accent" : "background"]
          return (
            <Touch
              key={pair.id}
              testID="card-place"
              role="checkbox"
              aria-checked={pair === held}
              aria-label={t("card.place", {
                position: at + 1,
                name: titleOf(pair),
              })}
              onPress={() => press(pair)}
              style={[styles.place, { borderColor }]}
            >
              <Cover photo={pair.photos[0]} of={pair} style={styles.cover} />
            </Touch>
          )
        })}
      </View>
      <Copy aria-live="polite" kind="small" colour="muted">
        {t(held ? "card.swapHint" : "card.orderHint")}
      </Copy>
    </Section>
  )
}

const styles = StyleSheet.create({
  places: { flexDirection: "row", flexWrap: "wrap", margin: -SPACE.xs },
  place: {
    width: "20%",
    maxWidth: 80,
    padding: 2,
    borderWidth: 2,
    borderRadius: RADIUS.tile,
  },
  cover: { borderRadius: RADIUS.control },
})
