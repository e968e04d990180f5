import type { Frame } from "@sneakers/contract/frame"
import { createContext, use, useEffect, useEffectEvent, useState } from "react"
import { frameKey, frameOf, isWhole } from "@/domain/media/frame"
import type { ImageSources } from "@/types/media"

export const ImageSourcesContext = createContext<ImageSources | null>(null)

export type ImageSize = "thumbnail" | "original"

type Address = {
  /** Differs for each file, and for each frame of it. */
  picture: string
  /** Undefined while it is looked up, null if the file is missing. */
  uri: string | null | undefined
  /** From memory: the system may have emptied the cache since. */
  isGuess: boolean
}

export function useImageUri(
  file: string,
  size: ImageSize,
  frame?: Frame
): Address {
  const sources = use(ImageSourcesContext)
  const [found, setFound] = useState<Address>()
  const cut = frameOf({ frame })
  const picture = isWhole(cut) ? file : `${file} ${frameKey(cut)}`
  const lookUp = useEffectEvent((stillWanted: () => boolean) =>
    sources?.[size](file, stillWanted, frame)
  )

  useEffect(() => {
    let wanted = true
    void lookUp(() => wanted)?.then((uri) => {
      if (wanted) setFound({ picture, uri, isGuess: false })
    })
    return () => {
      wanted = false
    }
  }, [picture, size])

  // A recycled tile must not show the photo that it had before.
  if (found?.picture === picture) return found
  const uri =
    size === "thumbnail" ? sources?.knownThumbnail(file, frame) : undefined
  return { picture, uri, isGuess: true }
}
