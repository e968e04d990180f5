import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import type { Pair } from "@/types/pair"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Cover } from "../media/Cover"

type Props = { pair: Pair; above?: string; name: string; detail: string }

/** A pair's cover and a few words, as the face of a button. */
export function PairLine({ pair, above, name, detail }: Props): ReactElement {
  return (
    <View style={styles.line}>
      <Cover photo={pair.photos[0]} of={pair} style={styles.cover} />
      <View style={styles.words}>
        {!!above && (
          <Copy kind="meta" colour="accent">
            {above}
          </Copy>
        )}
        <Copy kind="strong" numberOfLines={3}>
          {name}
        </Copy>
        {!!detail && (
          <Copy kind="small" colour="muted">
            {detail}
          </Copy>
        )}
      </View>
      <Icon name="chevron-forward" size={16} colour="muted" />
    </View>
  )
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    paddingVertical: SPACE.xs,
  },
  cover: { width: 88, borderRadius: RADIUS.control },
  words: { flex: 1 },
})
