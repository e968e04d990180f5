import type { ReactElement } from "react"
import { StyleSheet } from "react-native"
import Renderer from "react-native-pdf-renderer"

import type { PdfViewProps } from "./view-props"

export const PDF_PINCHES: boolean = true

/** On Android, a locked PDF reaches `onError` only because of the fix in patches/. */
export function PdfView({ uri, onError }: PdfViewProps): ReactElement {
  return (
    <Renderer
      testID="pdf-view"
      source={uri}
      onError={onError}
      style={styles.pages}
    />
  )
}

/** Fills its parent with the first page, as a thumbnail. */
export function PdfFirstPage({ uri, onError }: PdfViewProps): ReactElement {
  return (
    <Renderer
      testID="pdf-thumb"
      singlePage
      source={uri}
      maxZoom={1}
      distanceBetweenPages={0}
      onError={onError}
      style={styles.pages}
    />
  )
}

const styles = StyleSheet.create({
  // Clears the library's grey, so that the screen's own background shows.
  pages: { backgroundColor: undefined },
})
