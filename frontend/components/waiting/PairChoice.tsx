import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { isPast } from "@/domain/parting/past"
import { formatSize } from "@/domain/size/size"
import type { Pair } from "@/types/pair"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { Cover } from "../media/Cover"

type Props = {
  pair: Pair
  /** Undefined where a tap acts at once. */
  chosen?: boolean
  disabled: boolean
  onPress(): void
}

export function PairChoice({
  pair,
  chosen,
  disabled,
  onPress,
}: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  const count = pair.photos.length
  const toggles = chosen !== undefined
  const facts = [
    isPast(pair) && t("waiting.past"),
    formatSize(pair),
    count > 0 ? t("waiting.photos", { count }) : t("waiting.noPhoto"),
    pair.storageLocation,
  ].filter(Boolean)

  return (
    <Touch
      testID="pair-choice"
      role={toggles ? "checkbox" : "button"}
      aria-checked={chosen}
      aria-label={[titleOf(pair), pair.colourway, ...facts]
        .filter(Boolean)
        .join(", ")}
      repeats={toggles ? pair.id : undefined}
      disabled={disabled}
      onPress={onPress}
      style={[styles.line, { borderColor }]}
    >
      <Cover photo={pair.photos[0]} of={pair} style={styles.cover} />
      <View style={styles.words}>
        <Copy kind="strong" numberOfLines={2}>
          {titleOf(pair)}
        </Copy>
        {!!pair.colourway && (
          <Copy kind="meta" numberOfLines={1}>
            {pair.colourway}
          </Copy>
        )}
        <Copy kind="meta" colour="muted" numberOfLines={1}>
          {facts.join(" · ")}
        </Copy>
      </View>
      {toggles ? (
        <Icon
          name={chosen ? "checkmark-circle" : "ellipse-outline"}
          size={26}
          colour={chosen ? "accent" : "outline"}
        />
      ) : (
        <Icon name="add" colour="accent" />
      )}
    </Touch>
  )
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    marginHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  cover: { width: 68, borderRadius: RADIUS.control },
  words: { flex: 1 },
})
