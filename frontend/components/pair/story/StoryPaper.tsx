import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, TextInput, View } from "react-native"
import { Copy } from "@/components/base/Copy"
import { SPACE } from "@/constants/theme"
import { INPUT } from "../../base/Field"
import { inBrowser } from "../../base/in-browser"
import { useColours } from "../../base/useColours"

const PROMPTS = ["found", "worn", "who"] as const

type Props = { text: string; readOnly: boolean; onType(text: string): void }

/** Fills its parent. It has no `maxLength`, which would cut a paste. */
export function StoryPaper({ text, readOnly, onType }: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  return (
    <View style={styles.paper}>
      <TextInput
        testID="field-story"
        aria-label={t("pair.field.story")}
        autoFocus
        multiline
        readOnly={readOnly}
        value={text}
        onChangeText={onType}
        placeholder={t("pairPage.story.placeholder")}
        placeholderTextColor={colours.muted}
        cursorColor={colours.accent}
        {...CARET_AT_END}
        style={[INPUT, styles.words, { color: colours.text }]}
      />
      {text === "" && (
        <View style={styles.prompts}>
          {/* The placeholder's own line, at any text size. */}
          <Copy aria-hidden kind="prose">
            {" "}
          </Copy>
          {PROMPTS.map((prompt) => (
            <Copy
              key={prompt}
              kind="small"
              colour="muted"
              style={[styles.prompt, { borderColor: colours.divider }]}
            >
              {t(`pairPage.story.prompts.${prompt}`)}
            </Copy>
          ))}
        </View>
      )}
    </View>
  )
}

/** A browser would start before the first word. */
const CARET_AT_END = inBrowser<object>({
  ref(input: HTMLTextAreaElement | null) {
    input?.setSelectionRange(input.value.length, input.value.length)
    input?.scrollTo(0, input.scrollHeight)
  },
})

const styles = StyleSheet.create({
  paper: { flex: 1, minHeight: 96, overflow: "hidden" },
  words: {
    padding: SPACE.lg,
    fontSize: 17,
    lineHeight: 28,
    textAlignVertical: "top",
  },
  prompts: {
    position: "absolute",
    top: SPACE.xxl,
    left: SPACE.lg,
    right: SPACE.lg,
    pointerEvents: "none",
  },
  prompt: { borderLeftWidth: 2, paddingLeft: SPACE.md, paddingVertical: 6 },
})
