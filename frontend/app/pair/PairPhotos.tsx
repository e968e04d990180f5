import { useRoute } from "@react-navigation/native"
import { useState, type ReactElement } from "react"
import { StyleSheet } from "react-native"
import { Filmstrip } from "@/components/files/Filmstrip"
import { PairHero } from "@/components/pair/PairHero"
import { SPACE } from "@/constants/theme"
import { usePhotoActions } from "@/hooks/editor/useAttachments"
import { useLateRefusals } from "@/hooks/files/useLateRefusals"
import { useServices } from "@/hooks/useServices"
import type { Photo } from "@/types/media"
import type { Pair } from "@/types/pair"
import { IntakeNews } from "../editor/IntakeNews"

type Props = {
  pair: Pair
  /** The place of the photo that the viewer showed last. */
  viewed?: number
}

/** Give it the pair's id as its key. */
export function PairPhotos({ pair, viewed }: Props): ReactElement {
  const { photos } = pair
  const files = useServices().pairFiles.of(pair.id)
  const route = useRoute()
  const actions = usePhotoActions(files, () => ({
    kind: "pair",
    names: pair,
    photos,
    saved: photos,
    detail: route.key,
  }))
  const [index, show] = useShownPhoto(photos, viewed)
  useLateRefusals(pair.id)

  return (
    <>
      <PairHero
        pair={pair}
        index={index}
        onShow={show}
        onOpenPhoto={actions.view}
        onAddPhoto={actions.add}
      />
      {photos.length > 0 && (
        <Filmstrip
          photos={photos}
          index={index}
          needsPro={actions.needsPro}
          onPress={(at) => (at === index ? actions.menu(at) : show(at))}
          onMove={actions.move}
          onAdd={actions.add}
          onOptions={() => actions.menu(index)}
        />
      )}
      <IntakeNews
        intake={files}
        list="photos"
        framing={{ cover: photos[0], open: actions.frame }}
        style={styles.news}
      />
    </>
  )
}

/** The photo on show stays so when it moves. When it goes, the one in its place follows. */
function useShownPhoto(
  photos: readonly Photo[],
  viewed?: number
): [number, (index: number) => void] {
  const [shown, setShown] = useState({ photos, viewed, index: 0 })
  let { index } = shown
  if (viewed !== undefined && viewed !== shown.viewed) index = viewed
  else if (photos !== shown.photos) {
    const moved = photos.findIndex(
      ({ id }) => id === shown.photos[shown.index]?.id
    )
    if (moved >= 0) index = moved
  }
  index = Math.max(0, Math.min(index, photos.length - 1))
  if (photos !== shown.photos || viewed !== shown.viewed)
    setShown({ photos, viewed, index })
  return [index, (at) => setShown((last) => ({ ...last, index: at }))]
}

const styles = StyleSheet.create({
  news: { paddingHorizontal: SPACE.lg, paddingTop: SPACE.sm },
})
