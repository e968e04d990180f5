import { toBase64 } from "@exodus/bytes/base64.js"
import { useEffect, useState } from "react"

import type { CardPhotos } from "@/components/card/canvas"
import { PIXELS_PER_UNIT, scaledCard } from "@/domain/card/layout"
import type { CardPhoto } from "@/types/card"
import type { Jpeg } from "@/types/device"
import type { Pair } from "@/types/pair"
import { JPEG } from "@/utils/files/file-type"
import { useServices } from "../useServices"

/** From three pairs on, no picture takes more of the card's width than this. */
const LARGEST_TILE = 2 / 3

type Loading = CardPhotos & {
  /** Every photo is on the card, or has given way to a drawing. */
  isReady: boolean
  unreadable: number
}

function inMemory({ bytes, ...size }: Jpeg): CardPhoto {
  return { ...size, uri: `data:${JPEG};base64,${toBase64(bytes)}` }
}

/** Reads the covers of `pairs`, which must not change. */
export function useCardPhotos(pairs: readonly Pair[]): Loading {
  const { cards } = useServices()
  const ids = pairs.filter(({ photos }) => photos[0]).map(({ id }) => id)
  const [byPair, setByPair] = useState<CardPhotos["byPair"]>(() =>
    Object.fromEntries(ids.map((id) => [id, null]))
  )
  const [shown, setShown] = useState<string[]>([])

  useEffect(() => {
    let isOpen = true
    const within = scaledCard(
      "square",
      PIXELS_PER_UNIT * (pairs.length > 2 ? LARGEST_TILE : 1)
    )
    async function read(): Promise<void> {
      for (const { id, photos } of pairs) {
        if (!photos[0] || !isOpen) continue
        const jpeg = await cards.photo(photos[0], within)
        const photo = jpeg ? inMemory(jpeg) : undefined
        setByPair((before) => ({ ...before, [id]: photo }))
      }
    }
    void read()
    return () => void (isOpen = false)
  }, [cards, pairs])

  const readable = ids.filter((id) => byPair[id] !== undefined)
  return {
    byPair,
    isReady: readable.every((id) => shown.includes(id)),
    unreadable: ids.length - readable.length,
    onShown: (id) =>
      setShown((before) => (before.includes(id) ? before : [...before, id])),
    onBroken: (id) => setByPair((before) => ({ ...before, [id]: undefined })),
  }
}
