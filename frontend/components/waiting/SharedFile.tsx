import { Image } from "expo-image"
import { type ReactElement, useState, useEffect } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { SPACE, RADIUS } from "@/constants/theme"
import { PdfFirstPage } from "@/device/views/PdfView"
import type { Original } from "@/types/transfer/waiting"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"

type Props = {
  file: Original
  uriOf(file: Original): Promise<string | null>
  /** Given where there are several files to choose from. */
  tick?: { isOn: boolean; toggle(): void }
}

export function SharedFile({ file, uriOf, tick }: Props): ReactElement {
  const { t } = useTranslation()
  const { well: backgroundColor, divider: borderColor } = useColours()
  const [uri, setUri] = useState<string | null>(null)
  useEffect(() => void uriOf(file).then(setUri), [uriOf, file])
  const onError = () => setUri(null)

  const face = (
    <>
      <View
        aria-hidden
        style={[styles.paper, { backgroundColor, borderColor }]}
      >
        <Icon
          name={file.isPdf ? "document-text-outline" : "images-outline"}
          colour="muted"
        />
        {!!uri && (
          <View style={StyleSheet.absoluteFill}>
            {file.isPdf ? (
              <PdfFirstPage uri={uri} onError={onError} />
            ) : (
              <Image
                accessibilityLabel=""
                source={{ uri }}
                cachePolicy="none"
                onError={onError}
                style={StyleSheet.absoluteFill}
              />
            )}
          </View>
        )}
      </View>
      <View style={styles.words}>
        {tick && (
          <Icon
            name={tick.isOn ? "checkmark-circle" : "ellipse-outline"}
            colour={tick.isOn ? "accent" : "outline"}
          />
        )}
        <Copy kind="smallStrong" numberOfLines={2}>
          {file.name}
        </Copy>
        <Copy kind="meta" colour="muted">
          {t(file.isPdf ? "media.pdf" : "media.image")}
        </Copy>
      </View>
    </>
  )

  return tick ? (
    <Touch
      testID="shared-file"
      role="checkbox"
      aria-checked={tick.isOn}
      repeats
      onPress={tick.toggle}
      style={[styles.file, styles.oneOfSeveral]}
    >
      {face}
    </Touch>
  ) : (
    <View testID="shared-file" style={[styles.file, styles.alone]}>
      {face}
    </View>
  )
}

const styles = StyleSheet.create({
  file: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    marginLeft: SPACE.lg,
  },
  alone: { marginRight: SPACE.lg },
  oneOfSeveral: { width: 196 },
  paper: {
    width: 80,
    height: 96,
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 1,
    borderRadius: RADIUS.control,
    overflow: "hidden",
    pointerEvents: "none",
  },
  words: { flex: 1 },
})
