import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { Copy } from "../../base/Copy"
import { Icon } from "../../base/Icon"
import { Touch } from "../../base/Touch"
import { useColours } from "../../base/useColours"

type Props = {
  testID: string
  /** An icon or a picture. */
  lead: ReactElement
  text: string
  detail: string
  onPress?(): void
}

/** Something that the collection knows about what was searched for. */
export function Hint({
  testID,
  lead,
  text,
  detail,
  onPress,
}: Props): ReactElement {
  const style = [styles.hint, { backgroundColor: useColours().accentWash }]
  const content = (
    <>
      {lead}
      <View aria-live="polite" style={styles.words}>
        <Copy kind="smallStrong">{text}</Copy>
        <Copy kind="meta" colour="muted">
          {detail}
        </Copy>
      </View>
    </>
  )
  return onPress ? (
    <Touch testID={testID} onPress={onPress} style={style}>
      {content}
      <Icon name="chevron-forward" size={18} colour="accent" />
    </Touch>
  ) : (
    <View testID={testID} style={style}>
      {content}
    </View>
  )
}

const styles = StyleSheet.create({
  hint: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    marginBottom: SPACE.xs,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
  },
  words: { flex: 1 },
})
