import type { Frame } from "@sneakers/contract/frame"

export type StoredFile = {
  id: string
  /** A name inside the media folder, never a path. One record owns it. */
  file: string
  sha256: string
}

export type Photo = StoredFile & {
  width: number
  height: number
  /** The part that tiles and the page show. The file never changes. */
  frame?: Frame
}

export type FramedFile = Pick<Photo, "file" | "frame">

export type Receipt = StoredFile & {
  mimeType: string
  fileName?: string
  addedAt: string
}

export type Dimensions = { width: number; height: number }

/** Each gives null for a file that is missing or cannot be shown. */
export type ImageSources = {
  original(file: string): Promise<string | null>
  /** `stillWanted` lets a tile that has scrolled away give up its turn. */
  thumbnail(
    file: string,
    stillWanted: () => boolean,
    frame?: Frame
  ): Promise<string | null>
  /** A recent answer, so that a tile that comes back shows at once. */
  knownThumbnail(file: string, frame?: Frame): string | undefined
}
