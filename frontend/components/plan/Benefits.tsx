import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { Copy } from "../base/Copy"
import { Row } from "../layout/Row"
import { Cover } from "../media/Cover"

const SHELF = [
  { colourway: "White/Red/Black", model: "High" },
  { colourway: "Sail/Pine Green/Gum", model: "Low" },
  { colourway: "Black/Royal", model: "High" },
]

const BENEFITS = [
  { name: "pairs", icon: "infinite" },
  { name: "photos", icon: "images-outline" },
  { name: "cloud", icon: "cloud-outline" },
  { name: "keep", icon: "lock-open-outline" },
] as const

type Props = {
  reason: string
  /** False in a build with no server, which must not sell cloud backup. */
  hasCloud: boolean
}

/** The drawings come first, as a toast from the screen before may lie over them. */
export function Benefits({ reason, hasCloud }: Props): ReactElement {
  const { t } = useTranslation()
  const offered = BENEFITS.filter(({ name }) => hasCloud || name !== "cloud")
  return (
    <View>
      <View style={styles.shelf}>
        {SHELF.map((shoe) => (
          <Cover
            key={shoe.colourway}
            photo={undefined}
            of={shoe}
            style={styles.shoe}
          />
        ))}
      </View>
      <Copy colour="muted">{reason}</Copy>
      {offered.map(({ name, icon }) => (
        <Row
          key={name}
          icon={icon}
          label={t(`plan.benefit.${name}.title`)}
          detail={t(`plan.benefit.${name}.body`)}
        />
      ))}
    </View>
  )
}

const styles = StyleSheet.create({
  shelf: { flexDirection: "row", gap: SPACE.sm, marginBottom: SPACE.md },
  shoe: { flex: 1 },
})
