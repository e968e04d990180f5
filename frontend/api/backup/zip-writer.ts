import type JSZip from "jszip"
import type { FileWriter } from "@/types/device"
import type { Advance } from "./task"

/** jszip sums a slice in one go, so this bounds how long the interface waits. */
const SLICE_BYTES = 256 * 1024
const WRITE_BYTES = 1024 * 1024

export type ZipContent = {
  bytes: Uint8Array
  /** Goes into the zip unchecked. */
  crc32?: number
  /** Gets the CRC that the entry was written with. */
  onWritten?(crc32: number): void
}

/** `load` is called in order, once the entries before it are written. */
export type ZipInput = { name: string; load(): Promise<ZipContent> }

type Checksum = Pick<ZipContent, "crc32">
type Emit = (event: "data" | "end", bytes?: Uint8Array) => void

/** Writes an uncompressed zip, holding one entry in memory at a time. */
export async function writeZip(
  inputs: readonly ZipInput[],
  date: Date,
  out: FileWriter,
  advance: Advance
): Promise<void> {
  const zip = new (await loadJsZip())()
  let waiting: Uint8Array[] = []
  let waitingBytes = 0

  async function flush(least: number): Promise<void> {
    if (waitingBytes < least) return
    const joined = new Uint8Array(waitingBytes)
    let at = 0
    for (const chunk of waiting) {
      joined.set(chunk, at)
      at += chunk.length
    }
    waiting = []
    waitingBytes = 0
    await out.write(joined)
  }

  async function feed(input: ZipInput, checksum: Checksum, emit: Emit) {
    await flush(WRITE_BYTES)
    const { bytes, crc32, onWritten } = await input.load()
    checksum.crc32 = crc32
    for (let at = 0; at < bytes.length; at += SLICE_BYTES) {
      const slice = bytes.subarray(at, at + SLICE_BYTES)
      emit("data", slice)
      await advance(slice.length)
    }
    emit("end")
    if (checksum.crc32 !== undefined) onWritten?.(checksum.crc32)
  }

  await new Promise<void>((resolve, reject) => {
    for (const input of inputs) {
      // The patched jszip takes a CRC from this, or leaves its own here.
      const checksum: Checksum = {}
      const stream = lazyStream((emit) => feed(input, checksum, emit), reject)
      zip.file(input.name, stream, {
        binary: true,
        createFolders: false,
        date,
        checksum,
      })
    }
    // Without `streamFiles`, sizes stand before each entry, which every reader takes.
    zip
      .generateInternalStream({ type: "uint8array", compression: "STORE" })
      .on("data", (chunk) => {
        waiting.push(chunk)
        waitingBytes += chunk.length
      })
      .on("error", reject)
      .on("end", resolve)
      .resume()
  })
  await flush(1)
}

async function loadJsZip(): Promise<JSZip> {
  // jszip takes a stream only if it saw a global Buffer when it loaded.
  const scope = globalThis as { Buffer?: unknown }
  scope.Buffer ??= (await import("buffer")).Buffer
  return (await import("jszip")).default
}

/** The part of a Node stream that jszip uses. It resumes each when its turn comes. */
function lazyStream(
  produce: (emit: Emit) => Promise<void>,
  onError: (error: unknown) => void
): NodeJS.ReadableStream {
  const handlers: Record<string, (bytes?: Uint8Array) => void> = {}
  let started = false
  const stream = {
    on(event: string, handler: () => void) {
      handlers[event] = handler
      return stream
    },
    pause: () => stream,
    resume() {
      if (started) return
      started = true
      produce((event, bytes) => handlers[event]?.(bytes)).catch(onError)
    },
  }
  return stream as unknown as NodeJS.ReadableStream
}
