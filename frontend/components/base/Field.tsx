import { useState, type ReactElement, type ReactNode, type Ref } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, TextInput, View, type TextInputProps } from "react-native"
import { FONT, RADIUS, SPACE } from "@/constants/theme"
import type { Message } from "@/types/outcome"
import { useTaps } from "../taps/useTaps"
import { Copy } from "./Copy"
import { inBrowser } from "./in-browser"
import { useColours } from "./useColours"
import { useMessageText } from "./useMessageText"

export type FieldProps = Omit<TextInputProps, "style"> & {
  ref?: Ref<TextInput>
  label: string
  required?: boolean
  error?: Message
  /** How the text was read. An error takes its place. */
  note?: string
  /** For a narrow field, whose row shows the `FieldMessage` at full width. */
  quiet?: boolean
  /** A button inside the box, after the text. */
  accessory?: ReactNode
  /** Shown below, such as suggestions. */
  children?: ReactNode
}

export function Field({
  label,
  required = false,
  error,
  note,
  quiet = false,
  accessory,
  children,
  ...input
}: FieldProps): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  // A tap here counts as a first one, since the keyboard moves things under the finger.
  const { takes } = useTaps(true)
  const [focused, setFocused] = useState(false)
  const edge = colours[error ? "danger" : focused ? "accent" : "outline"]

  return (
    <View style={styles.field}>
      <Copy aria-hidden kind="smallStrong" colour="muted">
        {required ? t("editor.requiredLabel", { label }) : label}
      </Copy>
      <View
        style={[
          styles.box,
          focused && styles.focused,
          { borderColor: edge, backgroundColor: colours.surface },
        ]}
      >
        <TextInput
          aria-label={label}
          aria-required={required}
          aria-invalid={error !== undefined}
          autoCorrect={false}
          autoComplete="off"
          placeholderTextColor={colours.placeholder}
          onTouchEnd={takes}
          {...inBrowser<TextInputProps>({ onClick: takes })}
          {...input}
          onFocus={(event) => {
            setFocused(true)
            input.onFocus?.(event)
          }}
          onBlur={(event) => {
            setFocused(false)
            input.onBlur?.(event)
          }}
          style={[
            INPUT,
            styles.padded,
            input.multiline && styles.growing,
            { color: colours.text },
          ]}
        />
        {accessory}
      </View>
      {!quiet && <FieldMessage error={error} note={note} />}
      {children}
    </View>
  )
}

export function FieldMessage({
  error,
  note,
}: Pick<FieldProps, "error" | "note">): ReactElement | null {
  const messageText = useMessageText()
  if (!error && !note) return null
  return (
    <Copy
      role={error && "alert"}
      aria-live="polite"
      kind="small"
      colour={error ? "danger" : "muted"}
    >
      {error ? messageText(error) : note}
    </Copy>
  )
}

const styles = StyleSheet.create({
  field: { gap: SPACE.xs },
  box: {
    flexDirection: "row",
    borderRadius: RADIUS.control,
    borderWidth: 1,
    padding: 1,
  },
  focused: { borderWidth: 2, padding: 0 },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: 44,
    fontFamily: FONT.regular,
    fontSize: 16,
    // The box around it shows the focus.
    ...inBrowser({ outlineStyle: "none" }),
  },
  padded: { paddingHorizontal: SPACE.md, paddingVertical: 10 },
  growing: {
    minHeight: 168,
    lineHeight: 24,
    textAlignVertical: "top",
    ...inBrowser({ fieldSizing: "content" }),
  },
})

export const INPUT = styles.input
