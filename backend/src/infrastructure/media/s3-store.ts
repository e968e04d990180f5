import { open, rm, writeFile, type FileHandle } from "node:fs/promises"
import { tmpdir } from "node:os"
import path from "node:path"
import type { Readable } from "node:stream"
import { finished } from "node:stream/promises"
import { setTimeout as pause } from "node:timers/promises"
import {
  DeleteObjectCommand,
  GetObjectCommand,
  HeadBucketCommand,
  HeadObjectCommand,
  NotFound,
  PutObjectCommand,
  S3Client,
  type S3ClientConfig,
} from "@aws-sdk/client-s3"
import type { MediaStore } from "../../application/ports/media-store"
import { SetupError } from "../setup-error"

export type S3Settings = {
  bucket: string
  region: string
  endpoint?: string
  /** Without them, the SDK looks for the machine's own role. */
  credentials?: S3ClientConfig["credentials"]
}

/** A download holds its socket at the phone's pace, so the default of 50 is too few. */
const AGENT = { maxSockets: 1000 }
const ATTEMPTS = 4

export async function openS3Store({
  bucket: Bucket,
  ...connection
}: S3Settings): Promise<MediaStore> {
  const client = new S3Client({
    ...connection,
    forcePathStyle: !!connection.endpoint,
    // Its default prints plain text among the JSON logs.
    logger: { debug() {}, info() {}, warn() {}, error() {} },
    // Not every compatible store reads the SDK's trailing checksums.
    requestChecksumCalculation: "WHEN_REQUIRED",
    responseChecksumValidation: "WHEN_REQUIRED",
    requestHandler: {
      connectionTimeout: 5000,
      socketTimeout: 60_000,
      httpAgent: AGENT,
      httpsAgent: AGENT,
    },
  })
  await client.send(new HeadBucketCommand({ Bucket })).catch((error: Error) => {
    throw new SetupError(
      `The bucket "${Bucket}" cannot be reached (${error.name}: ${error.message}). Check the S3_ settings.`
    )
  })

  /** S3 expects its errors to be retried, and the SDK does not do that for a stream. */
  async function put(
    Key: string,
    file: FileHandle,
    attempt = 1
  ): Promise<void> {
    const { size: ContentLength } = await file.stat()
    const Body = file.createReadStream({ start: 0, autoClose: false })
    const request = new AbortController()
    try {
      await client.send(
        new PutObjectCommand({ Bucket, Key, Body, ContentLength }),
        { abortSignal: request.signal }
      )
    } catch (error) {
      request.abort()
      if (attempt === ATTEMPTS) throw error
      await pause(100 * 2 ** attempt)
      return put(Key, file, attempt + 1)
    }
    // The answer can come before the stream's end, which is what frees the socket.
    await finished(Body.resume())
  }

  return {
    // S3 wants the length first, so the content passes through a file. That file
    // has no name once it is open, and so cannot outlive the process.
    async write(Key, content) {
      const name = path.join(tmpdir(), `sneakers-${Key}`)
      const spool = await open(name, "wx+", 0o600)
      try {
        await rm(name)
        await writeFile(spool, content)
        await put(Key, spool)
      } finally {
        await spool.close()
      }
    },
    async read(Key) {
      const { Body } = await client.send(new GetObjectCommand({ Bucket, Key }))
      return Body as Readable
    },
    async stampOf(Key) {
      try {
        const head = await client.send(new HeadObjectCommand({ Bucket, Key }))
        return `${head.ContentLength} ${head.ETag}`
      } catch (error) {
        if (error instanceof NotFound) return null
        throw error
      }
    },
    async remove(Key) {
      await client.send(new DeleteObjectCommand({ Bucket, Key }))
    },
  }
}
