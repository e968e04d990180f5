import { type ReactElement, useRef, useEffect } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, TextInput, View, Platform } from "react-native"
import { Copy } from "@/components/base/Copy"
import { SPACE } from "@/constants/theme"
import { INPUT } from "../../base/Field"
import { useColours } from "../../base/useColours"

const IN_BROWSER = Platform.OS === "web"
const PROMPTS = ["found", "worn", "who"] as const

type Props = { text: string; readOnly: boolean; onType(text: string): void }

/** Fills its parent. It has no `maxLength`, which would cut a paste. */
export function StoryPaper({ text, readOnly, onType }: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const input = useRef<TextInput>(null)

  // A browser's own focus comes before the page follows its draft, which
  // loses a quick first key. It would also start before the first word.
  useEffect(() => {
    if (!IN_BROWSER) return
    const area = input.current as unknown as HTMLTextAreaElement
    area.setSelectionRange(area.value.length, area.value.length)
    area.focus()
    area.scrollTo(0, area.scrollHeight)
  }, [])
  return (
    <View style={styles.paper}>
      <TextInput
        testID="field-story"
        aria-label={t("pair.field.story")}
        ref={input}
        autoFocus={!IN_BROWSER}
        multiline
        readOnly={readOnly}
        value={text}
        onChangeText={onType}
        placeholder={t("pairPage.story.placeholder")}
        placeholderTextColor={colours.muted}
        cursorColor={colours.accent}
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
