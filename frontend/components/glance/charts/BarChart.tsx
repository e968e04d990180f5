import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { RADIUS, SPACE } from "@/constants/theme"
import type { Slice } from "@/types/collection/glance"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { useColours } from "@/components/base/useColours"
import { SliceButton, type OnOpen } from "../SliceButton"

const BARS_AT_FIRST = 5
/** Every bar is mounted, so a list of thousands unfolds in steps. */
const BARS_PER_STEP = 250

type Words = { label: string; value: string; aside: string; spoken: string }

type Props<T> = {
  title: string
  /** The slice with no value, if there is one, comes last. */
  slices: T[]
  isBlank(slice: T): boolean
  sizeOf(slice: T): number
  /** The least size that fills the width. */
  leastScale?: number
  wordsFor(slice: T): Words
  onOpen: OnOpen
}

export function BarChart<T extends Slice>({
  title,
  slices,
  isBlank,
  sizeOf,
  leastScale = 0,
  wordsFor,
  onOpen,
}: Props<T>): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const [limit, setLimit] = useState(BARS_AT_FIRST)
  const named = slices.filter((slice) => !isBlank(slice)).length
  // The button would take as much room as one hidden bar.
  const folds = named > BARS_AT_FIRST + 1
  const shown = slices.filter(
    (slice, at) => !folds || at < limit || isBlank(slice)
  )
  const longest = slices.reduce(
    (most, one) => Math.max(most, sizeOf(one)),
    leastScale
  )
  const isWhole = limit >= named
  const action = isWhole
    ? t("glance.showFewer")
    : named > limit + BARS_PER_STEP
      ? t("glance.showMore")
      : t("collection.showAll", { count: named })

  return (
    <View>
      <View role="list" aria-label={title}>
        {shown.map((slice) => {
          const { label, value, aside, spoken } = wordsFor(slice)
          const size = sizeOf(slice)
          const blank = isBlank(slice)
          const fill = size > 0 && {
            width: `${(100 * size) / longest}%` as const,
            backgroundColor: colours[blank ? "outline" : "accent"],
          }
          return (
            <View key={JSON.stringify(slice.filters)} role="listitem">
              <SliceButton
                testID="glance-bar"
                slice={slice}
                spoken={spoken}
                onOpen={onOpen}
                style={styles.bar}
              >
                <View style={styles.words}>
                  <Copy
                    colour={blank ? "muted" : "text"}
                    numberOfLines={2}
                    style={styles.label}
                  >
                    {label}
                  </Copy>
                  <Copy kind="meta" colour="muted">
                    {aside}
                  </Copy>
                  <Copy kind="strong" style={styles.value}>
                    {value}
                  </Copy>
                </View>
                <View style={styles.plot}>
                  <View
                    style={[styles.rule, { backgroundColor: colours.divider }]}
                  />
                  {fill && <View style={[styles.fill, fill]} />}
                </View>
              </SliceButton>
            </View>
          )
        })}
      </View>
      {folds && (
        <Button
          look="plain"
          label={action}
          aria-label={t("glance.ofChart", { action, chart: title })}
          onPress={() =>
            setLimit(isWhole ? BARS_AT_FIRST : limit + BARS_PER_STEP)
          }
          style={styles.fold}
        />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  bar: { gap: SPACE.xs, paddingVertical: 6 },
  words: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: SPACE.sm,
  },
  label: { flexShrink: 1, maxWidth: "100%" },
  value: { marginLeft: "auto", maxWidth: "100%" },
  plot: { height: 8 },
  // A rule rather than a track, whose full length would read as 100%.
  rule: { position: "absolute", top: 3.5, left: 0, right: 0, height: 1 },
  fill: { height: 8, minWidth: 8, borderRadius: RADIUS.pill },
  fold: {
    alignSelf: "flex-start",
    marginLeft: -SPACE.sm,
    marginBottom: -SPACE.sm,
  },
})
