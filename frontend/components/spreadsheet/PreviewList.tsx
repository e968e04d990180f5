import { FlashList } from "@shopify/flash-list"
import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE, TOUCH_TARGET } from "@/constants/theme"
import type { Skipped } from "@/types/transfer/spreadsheet"
import {
  type GroupHead,
  type Listed,
  groupOf,
} from "@/domain/spreadsheet/listing"
import { Button } from "../base/Button"
import { Copy } from "../base/Copy"
import { COLUMN } from "../layout/Page"
import { CandidateLine, type LineProps } from "./CandidateLine"
import { UpdateLine } from "./UpdateLine"
import { useSpreadsheetWords } from "./useSpreadsheetWords"

const NO_ANCHOR = { disabled: true }

type Props = Omit<LineProps, "candidate"> & {
  listing: Listed[]
  header: ReactElement
}

function kindOf(item: Listed): string {
  if ("group" in item) return "head"
  return "cause" in item ? "skipped" : groupOf(item)
}

export function PreviewList({ listing, header, ...line }: Props): ReactElement {
  return (
    <FlashList
      testID="sheet-preview"
      data={listing}
      keyExtractor={(item) =>
        "group" in item ? item.group : "key" in item ? item.key : `${item.row}`
      }
      getItemType={kindOf}
      renderItem={({ item }) => (
        <View style={[COLUMN, styles.inset]}>
          {"group" in item ? (
            <Head
              head={item}
              ticked={line.ticked}
              onTickAll={
                item.group === "changed" ? line.onTickChanges : line.onTickPairs
              }
            />
          ) : "cause" in item ? (
            <SkippedLine skipped={item} />
          ) : item.match && groupOf(item) === "changed" ? (
            <UpdateLine candidate={item} match={item.match} {...line} />
          ) : (
            <CandidateLine candidate={item} {...line} />
          )}
        </View>
      )}
      ListHeaderComponent={<View style={[COLUMN, styles.inset]}>{header}</View>}
      maintainVisibleContentPosition={NO_ANCHOR}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    />
  )
}

function Head({
  head: { group, count, keys },
  ticked,
  onTickAll,
}: Pick<Props, "ticked"> & {
  head: GroupHead
  onTickAll: Props["onTickPairs"]
}): ReactElement {
  const { t } = useTranslation()
  const hasAny = keys.some((key) => ticked.has(key))
  const title = t(`spreadsheet.group.${group}`)
  const action = t(hasAny ? "spreadsheet.untickAll" : "spreadsheet.tickAll")
  return (
    <View style={styles.head}>
      <Copy kind="label" colour="muted" style={styles.grow}>
        {t("spreadsheet.groupCount", { title, number: count })}
      </Copy>
      {keys.length > 1 && (
        <Button
          testID={`tick-${group}`}
          look="plain"
          label={action}
          aria-label={`${action}: ${title}`}
          onPress={() => onTickAll(keys, !hasAny)}
        />
      )}
    </View>
  )
}

function SkippedLine({ skipped }: { skipped: Skipped }): ReactElement {
  const { t } = useTranslation()
  const place = useSpreadsheetWords().place(skipped)
  const { cause, count, text } = skipped
  return (
    <View testID="sheet-skipped" accessible style={styles.skipped}>
      <Copy kind="small">
        {`${place} · ${t(`spreadsheet.skipped.${cause}`, { count })}`}
      </Copy>
      {!!text && (
        <Copy kind="small" colour="muted" numberOfLines={2}>
          {text}
        </Copy>
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  content: { paddingBottom: SPACE.xl },
  inset: { paddingHorizontal: SPACE.lg },
  head: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    minHeight: TOUCH_TARGET + SPACE.md,
    paddingTop: SPACE.md,
  },
  grow: { flexGrow: 1, flexShrink: 1 },
  skipped: { paddingBottom: SPACE.md },
})
