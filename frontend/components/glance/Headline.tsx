import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Summary } from "@/types/collection/glance"
import { Copy } from "../base/Copy"
import { type OnOpen, SliceButton } from "./SliceButton"

type Props = Pick<Summary, "pairs" | "grails"> & { onOpen: OnOpen }

const NOUNS = { pairs: "collection.pairs", grails: "glance.grails" } as const

export function Headline({ onOpen, ...slices }: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <View style={styles.headline}>
      {(["pairs", "grails"] as const).map((name) => {
        const { count } = slices[name]
        const isGold = name === "grails" && count > 0
        const noun = t(NOUNS[name], { count })
        return (
          <SliceButton
            key={name}
            testID={`glance-${name}`}
            slice={slices[name]}
            spoken={`${count} ${noun}`}
            onOpen={onOpen}
            style={styles.figure}
          >
            <Copy kind="title" role="none" colour={isGold ? "gold" : "text"}>
              {t("glance.figure", { count })}
            </Copy>
            <Copy kind="smallStrong" colour={isGold ? "gold" : "muted"}>
              {noun}
            </Copy>
          </SliceButton>
        )
      })}
    </View>
  )
}

const styles = StyleSheet.create({
  headline: { flexDirection: "row", gap: SPACE.lg, marginVertical: -SPACE.sm },
  figure: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: SPACE.sm,
  },
})
