import { createHash, randomInt } from "node:crypto"
import { once } from "node:events"
import { after, DAY } from "../../domain/time"
import type { Context } from "../context"
import type { Finding, MediaFile } from "../ports/database"

/** A disk can decay without changing a stamp, so every file is read this often. */
const READ_EVERY = 30 * DAY
/** Well within the 10 seconds that the app waits for an answer. */
const SURVEY_MS = 3000
const SURVEYORS = 32

/**
 * Marks the files that the media store has lost or damaged. It deletes none, so a
 * disk that was only unmounted comes back whole.
 */
type MediaChecker = {
  /** Reads the whole file, and tells whether it matches its hash. */
  verify(file: MediaFile, take?: (chunk: Buffer) => void): Promise<boolean>
  /** Reads only the files whose stamp has changed, as far as time allows. */
  survey(files: MediaFile[]): Promise<void>
}

export function soundAt(time: Date, stamp: string | null): Finding {
  return { stamp, isDamaged: false, readDueAt: after(time, READ_EVERY) }
}

export function createMediaChecker({
  database,
  mediaStore,
  now,
  warn,
}: Context): MediaChecker {
  const verify: MediaChecker["verify"] = async (file, take) => {
    const stamp = await mediaStore.stampOf(file.key)
    const finding = { ...soundAt(now(), null), isDamaged: true }
    try {
      if (!stamp) return false
      const hash = createHash("sha256")
      for await (const chunk of await mediaStore.read(file.key)) {
        hash.update(chunk)
        take?.(chunk)
      }
      finding.stamp = stamp
      finding.isDamaged = hash.digest("hex") !== file.sha256
      return !finding.isDamaged
    } finally {
      // A failed read leaves no stamp, so the next survey tries it again.
      await database.media.record(file, finding)
      if (finding.isDamaged && !file.isDamaged) {
        warn("A media file is lost or damaged", file.key)
      }
    }
  }

  return {
    verify,

    async survey(files) {
      // Where time runs out, it must not always be the same files that are left.
      const start = randomInt(files.length + 1)
      const queue = [...files.slice(start), ...files.slice(0, start)].values()
      const deadline = AbortSignal.timeout(SURVEY_MS)
      let failure: unknown
      async function work(): Promise<void> {
        for (const file of queue) {
          if (deadline.aborted) return
          try {
            const stamp = await mediaStore.stampOf(file.key)
            if (!stamp || stamp !== file.stamp) await verify(file)
          } catch (error) {
            failure = error
          }
        }
      }
      const workers = Array.from({ length: SURVEYORS }, work)
      await Promise.race([Promise.all(workers), once(deadline, "abort")])
      if (failure) warn("Some media could not be checked", failure)
    },
  }
}
