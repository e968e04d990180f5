import type { Outcome } from "@/types/outcome"
import { succeed } from "@/utils/outcome"
import { type Wiring, attempt } from "../wiring"

/** A browser with no share sheet copies a text instead. */
export type Shared = Outcome<"shared" | "copied">

export type ShareService = { text(text: string): Promise<Shared> }

export function createShareService(wiring: Wiring): ShareService {
  return {
    text: (words) =>
      attempt(wiring, "pairPage.shareFailed", async () =>
        succeed(await wiring.device.exits.shareText(words))
      ),
  }
}
