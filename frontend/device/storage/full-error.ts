import { Paths } from "expo-file-system"

import { MEGABYTE } from "@/constants/limits"

export const SAVED_IN_PART = "ENOSPC: the image was saved only in part"

// The libraries give these no code of their own, and pass on the system's words.
const NO_SPACE = [
  // The system's own error, on both.
  /ENOSPC|EDQUOT|No space left on device|Dis[ck] quota exceeded|Quota exceeded/,
  // SQLite, under Android's AsyncStorage. 4874: its shared memory could not grow.
  /database or disk is full|\(code 4874\b/,
  // An NSError, by its code or in the app's language, which is English.
  /NSCocoaErrorDomain Code=640\b|is out of space|isn.t enough space/,
]
// All that is said when a folder or an empty file cannot be made.
const NO_CAUSE =
  /could not be created|Failed to (create the|write a) file|Writing image data to the file has failed/

export function isFullError(error: unknown): boolean {
  // AsyncStorage's `multiSet` rejects with a list, which this joins.
  const text = String(error)
  return (
    NO_SPACE.some((wording) => wording.test(text)) ||
    (NO_CAUSE.test(text) && (Paths.availableDiskSpace ?? Infinity) < MEGABYTE)
  )
}
