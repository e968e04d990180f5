import type { ReactElement } from "react"
import { View } from "react-native"
import { titleOf } from "@/domain/entries"
import type { Pair } from "@/types/pair"
import { Copy } from "../base/Copy"

/** A longer name would fill the screen at a title's size. */
const LONGEST_TITLE = 44

export function PairHeading({ pair }: { pair: Pair }): ReactElement {
  const name = titleOf(pair)
  return (
    <View>
      <Copy
        testID="pair-name"
        id={`name-${pair.id}`}
        kind={name.length > LONGEST_TITLE ? "subtitle" : "title"}
        selectable
      >
        {name}
      </Copy>
      {!!pair.colourway && (
        <Copy kind="prose" colour="muted" selectable>
          {pair.colourway}
        </Copy>
      )}
    </View>
  )
}
