import { mediaFile, thumbnailFile } from "@/database/media-repository"
import type { FileRef } from "@/types/device"
import type { ImageSources } from "@/types/media"
import { fitThumbnail } from "@/domain/media/fit"
import { createSerial } from "@/utils/async/serial"
import type { Wiring } from "../wiring"

const QUALITY = 0.75
const REMEMBERED = 200

/** Addresses for stored images. A thumbnail is made when it is first wanted. */
export function createThumbnailService({
  device: { files, images, crypto },
  report,
}: Wiring): ImageSources {
  const oneAtATime = createSerial()
  const known = new Map<string, string>()

  async function build(name: string): Promise<string | null> {
    const thumbnail = thumbnailFile(name)
    const ready = await files.uri(thumbnail)
    if (ready) return ready
    const original = await files.uri(mediaFile(name))
    if (!original) return null
    // Renamed into place, so that a kill cannot leave half a thumbnail.
    const unfinished: FileRef = thumbnailFile(`${crypto.newId()}.tmp`)
    try {
      const jpeg = await images.toJpeg(original, fitThumbnail, QUALITY)
      if (!jpeg) return null
      await files.write(unfinished, jpeg.bytes)
      await files.move(unfinished, thumbnail)
      // A photo that was deleted meanwhile must not live on in the cache.
      if ((await files.size(mediaFile(name))) === null) {
        await files.remove(thumbnail)
      }
      return await files.uri(thumbnail)
    } catch (error) {
      report(error)
      await files.remove(unfinished).catch(report)
      return original
    }
  }

  function orNull(error: unknown): null {
    report(error)
    return null
  }

  return {
    original: (name) => files.uri(mediaFile(name)).catch(orNull),

    knownThumbnail: (name) => known.get(name),

    async thumbnail(name, stillWanted) {
      const uri =
        (await files.uri(thumbnailFile(name)).catch(orNull)) ??
        (await oneAtATime(async () =>
          stillWanted() ? build(name).catch(orNull) : null
        ))
      known.delete(name)
      if (uri) known.set(name, uri)
      const [oldest] = known.keys()
      if (oldest && known.size > REMEMBERED) known.delete(oldest)
      return uri
    },
  }
}
