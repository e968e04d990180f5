import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, ActivityIndicator, ScrollView, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"

const JOBS = {
  move: {
    icon: "cube-outline",
    label: "collection.move",
    atWork: "collection.moving",
  },
  condition: {
    icon: "sparkles-outline",
    label: "browse.bulk.condition",
    atWork: "browse.bulk.saving",
  },
  tag: {
    icon: "pricetags-outline",
    label: "tags.title",
    atWork: "browse.bulk.saving",
  },
  mark: {
    icon: "heart-outline",
    label: "browse.bulk.marks",
    atWork: "browse.bulk.saving",
  },
  delete: {
    icon: "trash-outline",
    label: "common.delete",
    atWork: "collection.deleting",
  },
} as const

export type BulkJob = keyof typeof JOBS

type Props = {
  count: number
  /** How many of them the search or the filters hide. */
  hidden: number
  /** The job that is being written, if any. */
  busy?: BulkJob
  /** A job that does not apply to these pairs. */
  without?: BulkJob
  onRun(job: BulkJob): void
}

export function SelectionBar({
  count,
  hidden,
  busy,
  without,
  onRun,
}: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  return (
    <View
      style={[
        styles.bar,
        { borderColor: colours.divider, backgroundColor: colours.surface },
      ]}
    >
      {hidden > 0 && (
        <Copy
          aria-live="polite"
          kind="meta"
          colour="muted"
          style={styles.hidden}
        >
          {t("collection.hidden", { count: hidden })}
        </Copy>
      )}
      {/* One line at any text size, which leaves the screen to the pairs. */}
      <ScrollView
        horizontal
        alwaysBounceHorizontal={false}
        persistentScrollbar
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.jobs}
      >
        {(Object.keys(JOBS) as BulkJob[]).map((job) => {
          if (job === without) return null
          const { icon, label, atWork } = JOBS[job]
          const ink = job === "delete" ? "danger" : "accent"
          return (
            <Touch
              key={job}
              testID={`${job}-selected`}
              aria-busy={busy === job}
              disabled={count === 0 || busy !== undefined}
              onPress={() => onRun(job)}
              style={styles.job}
            >
              {busy === job ? (
                <ActivityIndicator aria-hidden color={colours[ink]} />
              ) : (
                <Icon name={icon} colour={ink} />
              )}
              <Copy kind="smallStrong" colour={ink} maxFontSizeMultiplier={1.4}>
                {t(busy === job ? atWork : label)}
              </Copy>
            </Touch>
          )
        })}
      </ScrollView>
    </View>
  )
}

const styles = StyleSheet.create({
  bar: { borderTopWidth: StyleSheet.hairlineWidth },
  hidden: { paddingTop: SPACE.sm, textAlign: "center" },
  jobs: { flexGrow: 1, paddingHorizontal: SPACE.xs },
  job: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "flex-end",
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.sm,
  },
})
