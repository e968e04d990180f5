import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import type { Photo } from "@/types/media"
import { StoredImage } from "../media/StoredImage"

const BLUR = 20

/** The photo's own colours, out of focus, for the space that its shape leaves. */
export function Wash({ photo }: { photo: Photo }): ReactElement {
  return (
    <View testID="photo-wash" aria-hidden style={styles.wash}>
      <StoredImage
        file={photo.file}
        frame={photo.frame}
        size="thumbnail"
        blur={BLUR}
        fallback={null}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  // A browser's blur fades at the edges, so those lie outside the parent.
  wash: { position: "absolute", inset: -2 * BLUR, opacity: 0.85 },
})
