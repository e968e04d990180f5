import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"

type Props = { count: number; onPress(): void }

/** Stands beside the count of pairs. */
export function PastLink({ count, onPress }: Props): ReactElement {
  const { t } = useTranslation()

  return (
    <Touch
      testID="past-pairs"
      aria-label={t("parting.count", { count })}
      onPress={onPress}
      style={styles.link}
    >
      <Copy kind="smallStrong" colour="accent">
        {t("parting.beside", { count })}
      </Copy>
      <Icon name="chevron-forward" size={14} colour="accent" />
    </Touch>
  )
}

const styles = StyleSheet.create({
  link: { flexDirection: "row", alignItems: "center", paddingLeft: SPACE.xs },
})
