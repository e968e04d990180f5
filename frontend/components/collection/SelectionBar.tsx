import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import {
  View,
  ActivityIndicator,
  StyleSheet,
  useWindowDimensions,
  type LayoutChangeEvent,
} from "react-native"
import { SPACE, TOUCH_TARGET } from "@/constants/theme"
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
  share: { icon: "share-outline", label: "card.share", atWork: "card.share" },
  report: {
    icon: "document-text-outline",
    label: "report.short",
    atWork: "report.short",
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
  const { width, fontScale } = useWindowDimensions()
  const room = width / fontScale
  // Words that need a second line give way, which leaves the screen to the pairs.
  const [tightRoom, setTightRoom] = useState(0)
  const hasWords = room > tightRoom

  function noteWrap({ nativeEvent }: LayoutChangeEvent): void {
    if (nativeEvent.layout.height >= 2 * TOUCH_TARGET) setTightRoom(room)
  }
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
      <View testID="selection-jobs" onLayout={noteWrap} style={styles.jobs}>
        {(Object.keys(JOBS) as BulkJob[]).map((job) => {
          if (job === without) return null
          const { icon, label, atWork } = JOBS[job]
          const words = t(busy === job ? atWork : label)
          const ink = job === "delete" ? "danger" : "accent"
          return (
            <Touch
              key={job}
              testID={`${job}-selected`}
              aria-label={words}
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
              {hasWords && (
                <Copy
                  kind="smallStrong"
                  colour={ink}
                  maxFontSizeMultiplier={1.4}
                >
                  {words}
                </Copy>
              )}
            </Touch>
          )
        })}
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  bar: { borderTopWidth: StyleSheet.hairlineWidth },
  hidden: { paddingTop: SPACE.sm, textAlign: "center" },
  jobs: { flexDirection: "row", flexWrap: "wrap", paddingHorizontal: SPACE.xs },
  job: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "flex-end",
    paddingHorizontal: SPACE.xs,
    paddingVertical: SPACE.sm,
  },
})
