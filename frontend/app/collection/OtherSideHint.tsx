import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet } from "react-native"
import { Hint } from "@/components/collection/controls/Hint"
import { Cover } from "@/components/media/Cover"
import { RADIUS } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { sideOf } from "@/domain/parting/past"
import type { Browse } from "@/hooks/collection/useBrowse"
import { useServices } from "@/hooks/useServices"

const NAMED = 2

/** Says when the search finds a past pair or, among the past pairs, an owned one. */
export function OtherSideHint({
  browse: state,
}: {
  browse: Browse
}): ReactElement | null {
  const { t } = useTranslation()
  const { browse } = useServices()
  const { found, near } = browse.elsewhere()
  const [first] = found
  const hasBetter = near && !state.near && state.found.length > 0
  if (!first || hasBetter) return null
  const names = found.slice(0, NAMED).map(titleOf).join(", ")

  return (
    <Hint
      testID="other-side"
      lead={<Cover photo={first.photos[0]} of={first} style={styles.cover} />}
      text={t(`parting.${sideOf(first)}Matches`, { count: found.length })}
      detail={found.length > NAMED ? `${names}…` : names}
      onPress={browse.turn}
    />
  )
}

const styles = StyleSheet.create({
  cover: { width: 56, borderRadius: RADIUS.control },
})
