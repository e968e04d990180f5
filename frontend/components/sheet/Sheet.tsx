import { useEffect, useState, type ReactElement, type ReactNode } from "react"
import { useTranslation } from "react-i18next"
import {
  Animated,
  Easing,
  Modal,
  Platform,
  ScrollView,
  StyleSheet,
  View,
} from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { RADIUS, SPACE } from "@/constants/theme"
import { KeyboardAvoidingView } from "@/device/views/Keyboard"
import { Copy } from "../base/Copy"
import { IconButton } from "../base/IconButton"
import { inBrowser } from "../base/in-browser"
import { Touch, type TouchProps } from "../base/Touch"
import { useColours } from "../base/useColours"
import { COLUMN } from "../layout/Page"
import { TapShield } from "../taps/TapShield"

const IN_BROWSER = Platform.OS === "web"

type Props = {
  visible: boolean
  title: string
  onClose(): void
  /** iOS only: the sheet has left the screen. */
  onDismiss(): void
  children: ReactNode
}

/** The app's one bottom sheet. Back, Escape and the scrim all close it. */
export function Sheet({ visible, onDismiss, ...props }: Props): ReactElement {
  const backgroundColor = useColours().scrim
  const { top, left, right } = useSafeAreaInsets()
  const insets = {
    paddingTop: top + SPACE.xl,
    paddingLeft: left,
    paddingRight: right,
  }
  return (
    <Modal
      transparent
      // Edge to edge like the app, so a point in it is the same point on the screen.
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={["portrait", "landscape"]}
      aria-label={props.title}
      visible={visible}
      animationType={IN_BROWSER ? "none" : "fade"}
      onRequestClose={props.onClose}
      onDismiss={onDismiss}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, insets, { backgroundColor }]}
      >
        <Touch
          testID="scrim"
          role="none"
          aria-hidden
          // The focus would land here first, even with an index of -1.
          {...inBrowser<TouchProps>({ tabIndex: null })}
          onPress={props.onClose}
          style={StyleSheet.absoluteFill}
        />
        <Panel {...props} />
      </KeyboardAvoidingView>
      <TapShield />
    </Modal>
  )
}

function Panel({
  title,
  onClose,
  children,
}: Omit<Props, "visible" | "onDismiss">): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.lg
  const [translateY] = useState(() => new Animated.Value(64))

  useEffect(() => {
    const rise = Animated.timing(translateY, {
      toValue: 0,
      duration: 180,
      easing: Easing.out(Easing.cubic),
      useNativeDriver: !IN_BROWSER,
    })
    rise.start()
    return rise.stop
  }, [translateY])

  return (
    <Animated.View
      testID="sheet"
      onAccessibilityEscape={onClose}
      style={[
        COLUMN,
        styles.panel,
        { backgroundColor: colours.surface, paddingBottom },
        { transform: [{ translateY }] },
      ]}
    >
      <View style={[styles.handle, { backgroundColor: colours.divider }]} />
      <View style={styles.heading}>
        <Copy kind="subtitle" numberOfLines={3} style={styles.title}>
          {title}
        </Copy>
        <IconButton
          testID="close-sheet"
          icon="close"
          colour="muted"
          label={t("common.close")}
          onPress={onClose}
        />
      </View>
      {children}
    </Animated.View>
  )
}

/** A sheet's content. It scrolls, and the footer stays in view. */
export function SheetBody({
  children,
  footer,
}: {
  children: ReactNode
  footer?: ReactNode
}): ReactElement {
  return (
    <>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        style={styles.scroller}
        contentContainerStyle={styles.body}
      >
        {children}
      </ScrollView>
      {!!footer && <View style={styles.footer}>{footer}</View>}
    </>
  )
}

const styles = StyleSheet.create({
  scrim: { flex: 1, justifyContent: "flex-end" },
  panel: {
    flexShrink: 1,
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
  },
  handle: {
    alignSelf: "center",
    width: 40,
    height: 4,
    marginTop: SPACE.sm,
    borderRadius: RADIUS.pill,
  },
  heading: {
    flexDirection: "row",
    alignItems: "center",
    paddingLeft: SPACE.lg,
    paddingRight: SPACE.xs,
    paddingVertical: SPACE.xs,
  },
  title: { flex: 1 },
  scroller: { flexGrow: 0 },
  body: { paddingHorizontal: SPACE.lg, gap: SPACE.lg },
  footer: { gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingTop: SPACE.lg },
})
