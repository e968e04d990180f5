import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import { SneakerDrawing } from "../media/SneakerDrawing"

/** A faint shoe, where the drawing stands on a tile. */
export function ShoeOutline({ model }: { model?: string }): ReactElement {
  return (
    <View testID="shoe-outline" style={styles.outline}>
      <SneakerDrawing model={model} />
    </View>
  )
}

const styles = StyleSheet.create({
  outline: { ...StyleSheet.absoluteFill, opacity: 0.25 },
})
