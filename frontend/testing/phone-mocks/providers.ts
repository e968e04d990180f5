import { nativeError, noSpaceError } from "./native-errors"
import { phone, type OfferedFile, type ProvidedFile } from "./state"

// Android's content providers, as expo-file-system reaches them.

let lastId = 0

export const isProvided = (uri: string) => uri.startsWith("content:")
const isSystems = (uri: string) => uri.startsWith("content://com.android.")

export function providedAt(uri: string): ProvidedFile {
  const file = phone.provided.get(uri)
  if (!file) throw nativeError(`java.io.FileNotFoundException: ${uri}`)
  return file
}

/** The address of a file that the user picked, which stays the user's. */
export function provide(file: OfferedFile, how = phone.handsOver): string {
  const kind = how === "another address" ? "external" : "document"
  const uri = `content://com.example.files/${kind}/${++lastId}`
  phone.provided.set(uri, { ...file, isStream: how === "a stream" })
  return uri
}

export function childrenOf(folder: string): string[] {
  return [...phone.provided.keys()].filter(
    (uri) => providedAt(uri).folder === folder
  )
}

export function findIn(folder: string, name: string): string | undefined {
  return childrenOf(folder).find((uri) => providedAt(uri).name === name)
}

/** A provider changes a name that is taken. Only one puts names in addresses. */
export function createIn(folder: string, wanted: string): string {
  let name = wanted
  for (let copy = 1; findIn(folder, name); copy++) {
    name = wanted.replace(/(\.\w+)?$/, ` (${copy})$&`)
  }
  const id = folder.includes("externalstorage")
    ? folder.split("/").at(-2) + encodeURIComponent(`/${name}`)
    : `msf%3A${++lastId}`
  const uri = `${folder}document/${id}`
  phone.provided.set(uri, { name, folder, bytes: new Uint8Array() })
  return uri
}

export function writeTo(uri: string, bytes: Uint8Array, append = false): void {
  if (append && !isSystems(uri)) throw nativeError("Unsupported mode: wa")
  const file = providedAt(uri)
  const whole = Buffer.concat(append ? [file.bytes, bytes] : [bytes])
  file.bytes = new Uint8Array(whole.subarray(0, phone.folderFreeBytes))
  if (whole.length > phone.folderFreeBytes) throw noSpaceError()
}

export function openProvided(uri: string, mode = "r") {
  if (!/^content:\/\/[^/]+\/(document|tree)\//.test(uri)) {
    throw nativeError(`File handle is not supported for ${uri}`)
  }
  const { bytes, isStream } = providedAt(uri)
  let isCollected = false
  let at = 0
  return {
    size: isStream ? 0 : bytes.length,
    set offset(offset: number) {
      if (isStream) throw nativeError("java.io.IOException: Illegal seek")
      at = offset
    },
    readBytes: (length: number) => bytes.slice(at, (at += length)),
    // Nothing holds the descriptor's owner, so it lasts until a garbage collection.
    writeBytes(piece: Uint8Array) {
      if (mode === "r" || isCollected) throw nativeError("Bad file descriptor")
      writeTo(uri, piece)
      isCollected = true
    },
    close() {},
  }
}
