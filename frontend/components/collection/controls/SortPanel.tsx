import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { SORT_RULES } from "@/domain/browse/sort-rules"
import { type Sort, SORT_FIELDS } from "@/types/collection/browse"
import { Copy } from "../../base/Copy"
import { useColours } from "../../base/useColours"
import { Row } from "../../layout/Row"
import { SheetBody } from "../../sheet/Sheet"
import { type Segment, Segments } from "./Segments"

type Props = {
  /** Null while the best matches come first. */
  sort: Sort | null
  isSearching: boolean
  onSort(sort: Sort | null): void
}

export function SortPanel({ sort, isSearching, onSort }: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  return (
    <SheetBody>
      <View>
        {isSearching && (
          <Row
            label={t("collection.bestMatch")}
            chosen={!sort}
            onPress={() => onSort(null)}
          />
        )}
        {SORT_FIELDS.map((by) => {
          const key = t(`browse.sortBy.${by}.name`)
          const { descends } = SORT_RULES[by]
          const segments = [descends, !descends].map((descending): Segment => {
            const words =
              `browse.sortBy.${by}.${descending ? "down" : "up"}` as const
            return {
              label: t("browse.sortChoice", {
                key,
                direction: t(`${words}.long`),
              }),
              text: t(`${words}.short`),
              chosen: sort?.by === by && sort.descending === descending,
              onPress: () => onSort({ by, descending }),
            }
          })
          return (
            <View key={by} style={[styles.row, { borderColor }]}>
              <Copy kind="strong" style={styles.name}>
                {key}
              </Copy>
              <Segments label={key} segments={segments} />
            </View>
          )
        })}
      </View>
    </SheetBody>
  )
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    columnGap: SPACE.sm,
    paddingVertical: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  name: { flexGrow: 1 },
})
