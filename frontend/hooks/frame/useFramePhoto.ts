import { useCallback } from "react"
import type { Photo } from "@/types/media"
import { useAppNavigation } from "../useAppNavigation"

/** Its model shapes the outline. */
type Shoe = { model?: string; colourway?: string }

export type FrameRequest = {
  photo: Photo
  of: Shoe
  /** Only the first answer counts. */
  answer(reframed?: Photo): void
}

/** Kept out of the route, whose params must survive as an address. */
let waiting: FrameRequest | undefined

export function waitingRequest(): FrameRequest | undefined {
  return waiting
}

/**
 * Opens the framing screen, and gives the reframed photo for the caller to
 * store. It gives nothing when the frame stays as it was, or when the caller's
 * screen is no longer in front.
 */
export function useFramePhoto(): (
  photo: Photo,
  of: Shoe
) => Promise<Photo | undefined> {
  const navigation = useAppNavigation()
  return useCallback(
    (photo, of) =>
      new Promise((resolve) => {
        if (!navigation.isFocused()) return resolve(undefined)
        const answer = (reframed?: Photo) => {
          if (waiting?.answer === answer) waiting = undefined
          resolve(reframed)
        }
        waiting = { photo, of, answer }
        navigation.navigate("Frame")
      }),
    [navigation]
  )
}
