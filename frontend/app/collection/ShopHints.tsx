import { type ReactElement, useMemo } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet } from "react-native"
import { useStore } from "zustand"
import { Icon } from "@/components/base/Icon"
import { Hint } from "@/components/collection/controls/Hint"
import { Cover } from "@/components/media/Cover"
import { RADIUS } from "@/constants/theme"
import { usualSize, type UsualSize } from "@/domain/browse/usual-size"
import { titleOf } from "@/domain/entries"
import { findWishes } from "@/domain/search/wish-search"
import type { Browse } from "@/hooks/collection/useBrowse"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"

/** What someone in a shop wants beside the matches: their size in the brand, and whether the shoe is wished for. */
export function ShopHints({ browse }: { browse: Browse }): ReactElement {
  const { pairs, view, shown, found, near, isSized, isSearching } = browse
  const usual = useMemo(
    () => usualSize(pairs, view, shown),
    [pairs, view, shown]
  )
  // "jordan 11" is a miss too when it only finds other Jordans in size 11.
  const mayBeMiss = isSearching && (found.length === 0 || near || isSized)
  return (
    <>
      {mayBeMiss && <WishHint query={view.query} />}
      {usual && <SizeHint usual={usual} />}
    </>
  )
}

function SizeHint({
  usual: { brand, sizes, sized, fits },
}: {
  usual: UsualSize
}): ReactElement {
  const { t } = useTranslation()
  const count = sizes[0]?.pairs.length ?? 0
  const size = sizes.map(({ label }) => label).join(", ")
  const [text, detail] =
    sizes.length > 1
      ? (["browse.size.tied", "browse.size.each"] as const)
      : count === sized
        ? (["browse.size.always", "browse.count"] as const)
        : (["browse.size.mostly", "browse.size.share"] as const)
  return (
    <Hint
      testID="usual-size"
      lead={<Icon name="footsteps-outline" colour="accent" />}
      text={t(text, { brand, size })}
      detail={[
        t(detail, { count, sized }),
        ...fits.map((one) =>
          t(`details.fits.${one.fit}`, { count: one.count })
        ),
      ].join(" · ")}
    />
  )
}

function WishHint({ query }: { query: string }): ReactElement | null {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const all = useStore(useServices().stores.collection, ({ wishes }) => wishes)
  const wishes = useMemo(() => findWishes(all, query), [all, query])
  const [wish] = wishes
  if (!wish) return null
  return (
    <Hint
      testID="wished"
      lead={<Cover photo={wish.photos[0]} of={wish} style={styles.cover} />}
      text={t("browse.wished", { count: wishes.length })}
      detail={[titleOf(wish), wish.colourway, wish.targetSize]
        .filter(Boolean)
        .join(" · ")}
      onPress={() =>
        wishes.length > 1
          ? navigation.navigate("Tabs", { screen: "Wishlist" })
          : navigation.navigate("WishEditor", { job: "edit", wishId: wish.id })
      }
    />
  )
}

const styles = StyleSheet.create({
  cover: { width: 56, borderRadius: RADIUS.control },
})
