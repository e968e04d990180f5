import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { titleOf } from "@/domain/entries"
import type { Pair } from "@/types/pair"
import { Touch } from "../base/Touch"
import { Cover } from "../media/Cover"

type Props = { pairs: Pair[]; onPair(pair: Pair): void }

/** Up to three covers: one large beside two small, or fewer at equal size. */
export function Showcase({ pairs, onPair }: Props): ReactElement {
  const covers = pairs.map((pair) => (
    <Touch
      key={pair.id}
      testID="glance-cover"
      aria-label={titleOf(pair)}
      onPress={() => onPair(pair)}
    >
      <Cover photo={pair.photos[0]} of={pair} />
    </Touch>
  ))
  const [first, ...others] = covers
  return (
    <View style={styles.showcase}>
      <View style={others.length > 1 ? styles.large : styles.column}>
        {first}
      </View>
      {others.length > 0 && <View style={styles.column}>{others}</View>}
    </View>
  )
}

const styles = StyleSheet.create({
  showcase: { flexDirection: "row", gap: 6 },
  // Just over twice as wide, which leaves the same gap between the small ones.
  large: { flex: 2.07 },
  column: { flex: 1, justifyContent: "space-between" },
})
