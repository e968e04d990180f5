import { useRoute } from "@react-navigation/native"
import { useEffect, useRef, type ReactElement } from "react"
import type { CarouselRef } from "react-native-reanimated-carousel"
import { PairHero } from "@/components/pair/PairHero"
import { titleOf } from "@/domain/entries"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import type { Pair } from "@/types/pair"

type Props = {
  pair: Pair
  /** The place of the photo that the viewer showed last. */
  viewed?: number
}

export function PairPhotos({ pair, viewed }: Props): ReactElement {
  const navigation = useAppNavigation()
  const detail = useRoute().key
  const carousel = useRef<CarouselRef>(null)
  useEffect(() => {
    if (viewed === undefined) return
    carousel.current?.scrollTo({ index: viewed, animated: false })
  }, [viewed])
  const open = (index: number) =>
    navigation.navigate("PhotoViewer", {
      title: titleOf(pair),
      photos: pair.photos,
      index,
      detail,
    })
  return <PairHero pair={pair} carousel={carousel} onOpenPhoto={open} />
}
