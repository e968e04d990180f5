import type { ReactElement } from "react"
import { Platform, StyleSheet, View } from "react-native"
import type { Photo } from "@/types/media"
import { StoredImage } from "../media/StoredImage"

// iOS halves the radius, and Android applies it to a quarter-size copy.
const BLUR = Platform.OS === "ios" ? 80 : 14
/** A browser's blur fades at the edges, so those lie outside the parent. */
const BLEED = Platform.OS === "web" ? 1.5 * BLUR : 0

/** The photo's own colours, out of focus, for the space that its shape leaves. */
export function Wash({ photo }: { photo: Photo }): ReactElement {
  return (
    <View testID="photo-wash" aria-hidden style={styles.wash}>
      <StoredImage
        file={photo.file}
        frame={photo.frame}
        size="thumbnail"
        // Stretched, so that a floor or a wall runs on at its own height.
        fit="fill"
        blur={BLUR}
        fallback={null}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  wash: { position: "absolute", inset: -BLEED },
})
