import { mediaFile } from "@/database/media-repository"
import {
  inThumbs,
  keepThumbnails,
  thumbnailName,
} from "@/database/thumbnail-files"
import type { FramedFile, ImageSources } from "@/types/media"
import { createSerial } from "@/utils/async/serial"
import type { Wiring } from "../wiring"
import { framedJpeg } from "./framed-jpeg"

/** A tile's width at three pixels a point. */
const SIZE = { width: 560, height: 560 }
const QUALITY = 0.75
const REMEMBERED = 200

/** Addresses for stored images. A thumbnail is made when it is first wanted. */
export function createThumbnailService({
  device,
  database,
  report,
}: Wiring): ImageSources {
  const { files, crypto } = device
  const oneAtATime = createSerial()
  const known = new Map<string, string>()

  /** The saved frame's thumbnail stays, since the grid shows it while a draft tries others. */
  function dropOthers(image: FramedFile): Promise<void> {
    const kept = [thumbnailName(image)]
    for (const { record } of database.records.entries()) {
      for (const photo of record.photos)
        if (photo.file === image.file) kept.push(thumbnailName(photo))
    }
    for (const name of known.keys()) {
      if (name.startsWith(image.file) && !kept.includes(name))
        known.delete(name)
    }
    return keepThumbnails(files, image.file, kept)
  }

  async function build(image: FramedFile): Promise<string | null> {
    const thumbnail = inThumbs(thumbnailName(image))
    const ready = await files.uri(thumbnail)
    if (ready) return ready
    // Renamed into place, so that a kill cannot leave half a thumbnail.
    const unfinished = inThumbs(`${crypto.newId()}.tmp`)
    try {
      const jpeg = await framedJpeg(device, image, SIZE, QUALITY)
      if (!jpeg) return null
      if (thumbnail.name !== image.file) await dropOthers(image)
      await files.write(unfinished, jpeg.bytes)
      await files.move(unfinished, thumbnail)
      // A photo that was deleted meanwhile must not live on in the cache.
      if ((await files.size(mediaFile(image.file))) === null) {
        await files.remove(thumbnail)
        await keepThumbnails(files, image.file, [])
      }
      return await files.uri(thumbnail)
    } catch (error) {
      report(error)
      await files.remove(unfinished).catch(report)
      return files.uri(mediaFile(image.file))
    }
  }

  function orNull(error: unknown): null {
    report(error)
    return null
  }

  return {
    original: (file) => files.uri(mediaFile(file)).catch(orNull),

    knownThumbnail: (file, frame) => known.get(thumbnailName({ file, frame })),

    async thumbnail(file, stillWanted, frame) {
      const name = thumbnailName({ file, frame })
      const uri =
        (await files.uri(inThumbs(name)).catch(orNull)) ??
        (await oneAtATime(async () =>
          stillWanted() ? build({ file, frame }).catch(orNull) : null
        ))
      known.delete(name)
      if (uri) known.set(name, uri)
      const [oldest] = known.keys()
      if (oldest && known.size > REMEMBERED) known.delete(oldest)
      return uri
    },
  }
}
