import type { ReactNode, ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { useSafeAreaInsets } from "react-native-safe-area-context"
import { SPACE } from "@/constants/theme"
import { KeyboardAvoidingView } from "@/device/views/Keyboard"
import { useColours } from "../base/useColours"
import { COLUMN, Page } from "../layout/Page"

type Props = { testID: string; footer: ReactNode; children: ReactNode }

/** A page whose list and footer stay clear of the keyboard and the home bar. */
export function ChooserPage({ testID, footer, children }: Props): ReactElement {
  const { divider: borderColor, surface: backgroundColor } = useColours()
  const paddingBottom = useSafeAreaInsets().bottom

  return (
    <KeyboardAvoidingView behavior="padding" style={styles.fill}>
      <Page testID={testID}>
        {children}
        <View
          style={[
            { paddingBottom },
            !!footer && [styles.footer, { borderColor, backgroundColor }],
          ]}
        >
          {!!footer && <View style={[COLUMN, styles.line]}>{footer}</View>}
        </View>
      </Page>
    </KeyboardAvoidingView>
  )
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  footer: { borderTopWidth: StyleSheet.hairlineWidth },
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
  },
})

/** A line of controls above the list of pairs. */
export const CONTROL_LINE = styles.line
