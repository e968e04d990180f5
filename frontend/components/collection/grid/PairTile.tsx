import { memo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { titleOf } from "@/domain/entries"
import { isPast } from "@/domain/parting/past"
import { formatSize } from "@/domain/size/size"
import type { Layout } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { Touch } from "../../base/Touch"
import type { FaceProps } from "./TileFaces"
import { LAYOUT_RULES } from "./layouts"

export type TileProps = {
  layout: Layout
  /** Give it to show what each pair is sorted by. */
  noteOf?(pair: Pair): string
  onPress(pair: Pair): void
  onLongPress(pair: Pair): void
}

export const PairTile = memo(function PairTile({
  pair,
  selected,
  layout,
  noteOf,
  onPress,
  onLongPress,
}: TileProps & Pick<FaceProps, "pair" | "selected">): ReactElement {
  const { t } = useTranslation()
  const { Face } = LAYOUT_RULES[layout]
  const size = formatSize(pair)
  const note = noteOf?.(pair)
  const label = [
    titleOf(pair),
    pair.colourway,
    size,
    layout === "list" && !isPast(pair) && pair.storageLocation,
    note,
    pair.isFavorite && t("pair.favourite"),
    pair.isGrail && t("pair.grail"),
  ]
  return (
    <Touch
      testID="pair-tile"
      role={selected === undefined ? "button" : "checkbox"}
      aria-checked={selected}
      aria-label={label.filter(Boolean).join(", ")}
      repeats={selected !== undefined && pair.id}
      onPress={() => onPress(pair)}
      onLongPress={() => onLongPress(pair)}
    >
      <Face pair={pair} size={size} note={note} selected={selected} />
    </Touch>
  )
})
