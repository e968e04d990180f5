import { createHash, randomUUID } from "node:crypto"
import type { MissingMedia } from "@sneakers/contract/api"
import { BACKUP_LIMITS, MEGABYTE } from "@sneakers/contract/limits"
import { requireDesignated, type Account } from "../../domain/account"
import { Refusal } from "../../domain/refusal"
import { after, DAY } from "../../domain/time"
import type { Context } from "../context"
import { createMediaChecker, soundAt } from "./media-checker"

type Upload = {
  installationId: string
  sha256: string
  /** Zero when the client did not say. */
  declaredBytes: number
  content: AsyncIterable<Uint8Array>
}

export type MediaService = {
  missing(account: Account, hashes: string[]): Promise<MissingMedia>
  store(account: Account, upload: Upload): Promise<void>
  /** The whole file, since only its end tells whether it is sound. */
  read(account: Account, sha256: string): Promise<Buffer>
}

function requireFileSize(bytes: number): void {
  if (bytes <= BACKUP_LIMITS.mediaBytes) return
  throw new Refusal(
    "tooLarge",
    `A photo or receipt can be at most ${BACKUP_LIMITS.mediaBytes / MEGABYTE} MB.`
  )
}

export function createMediaService(context: Context): MediaService {
  const { database, mediaStore, limits, now, warn } = context
  const checker = createMediaChecker(context)

  function requireRoom({ mediaBytes }: Account, bytes: number): void {
    if (mediaBytes + bytes <= limits.quotaBytes) return
    const gigabytes = +(limits.quotaBytes / (1024 * MEGABYTE)).toPrecision(6)
    throw new Refusal(
      "tooLarge",
      `Your ${gigabytes} GB of cloud storage is full. Export a backup file instead.`
    )
  }

  /** Streams the upload to the media store, and gives its size. */
  async function write(key: string, upload: Upload): Promise<number> {
    const hash = createHash("sha256")
    let bytes = 0
    async function* checked(): AsyncIterable<Uint8Array> {
      for await (const chunk of upload.content) {
        requireFileSize((bytes += chunk.length))
        hash.update(chunk)
        yield chunk
      }
      if (hash.digest("hex") !== upload.sha256) {
        throw new Refusal("invalid", "A file arrived damaged. Try again.")
      }
    }
    await mediaStore.write(key, checked())
    return bytes
  }

  async function discard(key: string): Promise<void> {
    try {
      await mediaStore.remove(key)
      await database.discards.forget(key)
    } catch (error) {
      warn("An unwanted upload is left for the upkeep", error)
    }
  }

  return {
    async missing({ id }, hashes) {
      await checker.survey(await database.media.find(id, hashes))
      const held = await database.withAccount(id, ({ media }) =>
        media.touch(id, hashes, now())
      )
      return { missing: [...new Set(hashes)].filter((one) => !held.has(one)) }
    },

    async store(account, upload) {
      const { id } = account
      const { sha256, declaredBytes, installationId } = upload
      requireFileSize(declaredBytes)
      const [held] = await database.media.find(id, [sha256])
      if (held) {
        await checker
          .verify(held)
          .catch((error) => warn("A media file could not be read", error))
      } else {
        requireRoom(account, declaredBytes)
      }

      // A fresh key never meets a deletion of the same content. It starts as a
      // discard, so whatever a crash leaves behind is cleared up.
      const key = randomUUID()
      await database.discards.add(key, after(now(), DAY))
      let isKept = false
      try {
        const bytes = await write(key, upload)
        const finding = soundAt(now(), await mediaStore.stampOf(key))
        const file = { ...finding, accountId: id, sha256, key, bytes }
        await database.withAccount(id, async (tables, current) => {
          requireDesignated(current, installationId)
          if ((await tables.media.touch(id, [sha256], now())).size > 0) return
          const growth = bytes - (await tables.media.discard(id, sha256))
          if (growth > 0) requireRoom(current, growth)
          await tables.media.add(file, now())
          await tables.discards.forget(key)
          const mediaBytes = current.mediaBytes + growth
          await tables.accounts.change(id, { mediaBytes })
          // Set before the commit, which can succeed and still report a failure.
          isKept = true
        })
      } finally {
        if (!isKept) await discard(key)
      }
    },

    async read({ id }, sha256) {
      const [file] = await database.media.find(id, [sha256])
      if (!file) {
        throw new Refusal("notFound", "That file is not in your backup.")
      }
      const chunks: Buffer[] = []
      if (!(await checker.verify(file, (chunk) => chunks.push(chunk)))) {
        throw new Refusal(
          "notFound",
          "That file was lost or damaged on the server."
        )
      }
      return Buffer.concat(chunks)
    },
  }
}
