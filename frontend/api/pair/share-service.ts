import { titleOf } from "@/domain/entries"
import type { Pair } from "@/types/pair"
import type { Outcome } from "@/types/outcome"
import { JPEG } from "@/utils/files/file-type"
import { succeed } from "@/utils/outcome"
import { framedFile } from "../media/framed-jpeg"
import { type Wiring, attempt } from "../wiring"

/** A browser with no share sheet copies a text instead. */
export type Shared = Outcome<"shared" | "copied">

export type ShareService = {
  /** The cover photo, as framed, under the pair's name, or else the name alone. Nothing else of the pair leaves. */
  pair(pair: Pair): Promise<Shared>
  text(text: string): Promise<Shared>
}

export function createShareService(wiring: Wiring): ShareService {
  const { files, exits } = wiring.device

  const text: ShareService["text"] = (words) =>
    attempt(wiring, "pairPage.shareFailed", async () =>
      succeed(await exits.shareText(words))
    )

  return {
    text,
    pair: (pair) =>
      attempt(wiring, "pairPage.shareFailed", async () => {
        const name = [titleOf(pair), pair.colourway].filter(Boolean).join(" ")
        const [photo] = pair.photos
        const cover = photo && (await framedFile(wiring.device, photo))
        if (!cover || (await files.size(cover)) === null) return text(name)
        await exits.share(cover, { name, mimeType: JPEG })
        return succeed("shared")
      }),
  }
}
