import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { ActivityIndicator, StyleSheet, View } from "react-native"
import { FLOATING_SHADOW, RADIUS, SPACE } from "@/constants/theme"
import type { UndoOffer } from "@/types/collection/undo"
import { Copy } from "../base/Copy"
import { IconButton } from "../base/IconButton"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"

const UNDOING = { pair: "pair.restoring", wish: "wishlist.restoring" } as const

type Props = {
  offer: UndoOffer
  /** For a screen with no add button. */
  isWide?: boolean
  onUndo(): Promise<unknown>
  onDismiss(): void
}

export function UndoBar({
  offer: { kind, done, before },
  isWide = false,
  onUndo,
  onDismiss,
}: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const [busy, setBusy] = useState(false)

  async function undo(): Promise<void> {
    setBusy(true)
    await onUndo()
    setBusy(false)
  }

  return (
    <View
      role="status"
      testID="undo-bar"
      style={[
        styles.bar,
        isWide && styles.wide,
        { backgroundColor: colours.text },
      ]}
    >
      <Copy
        aria-live="polite"
        kind="small"
        colour="background"
        style={styles.words}
      >
        {t(busy ? UNDOING[kind] : done, { count: before.length })}
      </Copy>
      {busy ? (
        <ActivityIndicator
          aria-hidden
          color={colours.background}
          style={styles.spinner}
        />
      ) : (
        <View style={styles.actions}>
          <Touch testID="undo" onPress={undo} style={styles.undo}>
            <Copy kind="strong" colour="background">
              {t("pair.undo")}
            </Copy>
          </Touch>
          <IconButton
            icon="close"
            colour="background"
            label={t("common.close")}
            onPress={onDismiss}
          />
        </View>
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  bar: {
    position: "absolute",
    left: SPACE.lg,
    // Beside the add button.
    right: 84,
    bottom: SPACE.xl,
    maxWidth: 420,
    minHeight: 56,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    justifyContent: "flex-end",
    paddingLeft: SPACE.lg,
    borderRadius: RADIUS.control,
    boxShadow: FLOATING_SHADOW,
  },
  wide: { right: SPACE.lg, bottom: SPACE.sm },
  words: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 104,
    paddingVertical: SPACE.xs,
  },
  actions: { flexDirection: "row" },
  spinner: { marginHorizontal: SPACE.lg },
  undo: { justifyContent: "center", paddingLeft: SPACE.sm },
})
