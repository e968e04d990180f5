import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { Row } from "../layout/Row"

const BENEFITS = [
  { name: "pairs", icon: "infinite" },
  { name: "photos", icon: "images-outline" },
  { name: "cloud", icon: "cloud-outline" },
  { name: "keep", icon: "lock-open-outline" },
] as const

type Props = {
  /** The places come first, as a toast from the screen before may lie over them. */
  children: ReactNode
  /** False in a build with no server, which must not sell cloud backup. */
  hasCloud: boolean
}

export function Benefits({ children, hasCloud }: Props): ReactElement {
  const { t } = useTranslation()
  const offered = BENEFITS.filter(({ name }) => hasCloud || name !== "cloud")
  return (
    <View>
      {children}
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
