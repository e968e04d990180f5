import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Batch } from "@/types/draft"
import { Button } from "../../base/Button"
import { Copy } from "../../base/Copy"

type Props = {
  batch?: Batch
  needsPro: boolean
  disabled: boolean
  onPress(): void
}

export function NextBar({ batch, ...button }: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <View style={styles.bar}>
      {batch && (
        <View role="status" style={styles.words}>
          <Copy
            testID="added-count"
            kind="smallStrong"
            maxFontSizeMultiplier={1.4}
          >
            {t("editor.added", { count: batch.added })}
          </Copy>
          <Copy
            kind="meta"
            colour="muted"
            numberOfLines={1}
            maxFontSizeMultiplier={1.4}
          >
            {t("editor.saved", { name: batch.last })}
          </Copy>
        </View>
      )}
      <Button
        testID="save-and-add"
        look="soft"
        label={t("editor.saveAndAdd")}
        {...button}
        style={styles.button}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: SPACE.md,
  },
  words: { flexGrow: 20, flexBasis: 88, minWidth: 0 },
  button: { flexGrow: 1 },
})
