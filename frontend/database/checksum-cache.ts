import type { Crypto, FileRef, Files } from "@/types/device"

const FILE: FileRef = { folder: "thumbs", name: "checksums.txt" }
/** Part of the seal, so that a cache in another layout is not believed. */
const LAYOUT = "sha256,crc32,bytes"
const SEAL_LENGTH = 64

/** By SHA-256. The same hash always means the same bytes, so no entry goes stale. */
export type Checksums = Map<string, { crc32: number; bytes: number }>

/** What exports have worked out about the media. Losing it costs only time. */
export type ChecksumCache = {
  /** Empty unless the file is exactly what `write` wrote. */
  read(): Promise<Checksums>
  /** Does nothing on a device that cannot store it. */
  write(checksums: Checksums): Promise<void>
}

export function createChecksumCache(
  files: Files,
  crypto: Crypto
): ChecksumCache {
  const sealOf = (json: string) =>
    crypto.sha256(new TextEncoder().encode(LAYOUT + json))

  return {
    async read() {
      const text = await files.readText(FILE).catch(() => "")
      const json = text.slice(SEAL_LENGTH)
      const isWhole = text.startsWith(await sealOf(json))
      return new Map(isWhole ? JSON.parse(json) : [])
    },
    async write(checksums) {
      const json = JSON.stringify([...checksums])
      const sealed = (await sealOf(json)) + json
      await files.write(FILE, sealed).catch(() => undefined)
    },
  }
}
