import { FREE_SPACE_FLOOR_BYTES } from "@/constants/limits"
import type { Files } from "@/types/device"
import type { Outcome } from "@/types/outcome"
import { DONE } from "@/utils/outcome"
import { NO_SPACE } from "./failures"

/** Fails unless `bytes` can be stored with the floor still free. Unknown is enough. */
export async function checkSpace(files: Files, bytes = 0): Promise<Outcome> {
  const free = await files.freeBytes().catch(() => null)
  return free !== null && free - bytes < FREE_SPACE_FLOOR_BYTES
    ? NO_SPACE
    : DONE
}
