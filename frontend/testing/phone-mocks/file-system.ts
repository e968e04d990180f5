import { nativeError, noSpaceError } from "./native-errors"
import * as providers from "./providers"
import { phone } from "./state"

// Expo's own mock knows only file: addresses on a disk that never fills.
const native = jest.requireActual(
  "../../../node_modules/expo-file-system/src/ExpoFileSystem"
).default

const { isProvided, providedAt } = providers

/** No one file grows past the free space. */
function checkRoom(uri: string, size: number): void {
  const isInFolder = phone.folder && uri.startsWith(phone.folder)
  const room = isInFolder ? phone.folderFreeBytes : phone.freeBytes
  if (size > (room ?? Infinity)) throw noSpaceError()
}

class FileSystemFile extends native.FileSystemFile {
  get exists() {
    return isProvided(this.uri) ? phone.provided.has(this.uri) : super.exists
  }
  get size() {
    if (!this.exists) return null
    return isProvided(this.uri) ? providedAt(this.uri).bytes.length : super.size
  }
  bytesSync() {
    return isProvided(this.uri)
      ? providedAt(this.uri).bytes.slice()
      : super.bytesSync()
  }
  write(content, options: { append?: boolean } = {}) {
    const bytes = Buffer.from(content)
    if (isProvided(this.uri)) {
      return providers.writeTo(this.uri, bytes, options.append)
    }
    checkRoom(this.uri, bytes.length)
    super.write(content, options)
  }
  open(mode) {
    if (isProvided(this.uri)) return providers.openProvided(this.uri, mode)
    const handle = super.open(mode)
    const write = handle.writeBytes.bind(handle)
    handle.writeBytes = (bytes) => {
      checkRoom(this.uri, handle.offset + bytes.length)
      write(bytes)
    }
    return handle
  }
  delete() {
    if (isProvided(this.uri)) phone.provided.delete(this.uri)
    else super.delete()
  }
  /** A copy that fails leaves its target behind. Returns the target's address. */
  copySync(to, { overwrite = false } = {}) {
    // It copies as many bytes as the descriptor says it has.
    const { isStream } = phone.provided.get(this.uri) ?? {}
    const bytes = isStream ? new Uint8Array() : this.bytesSync()
    const isFolder = to instanceof FileSystemDirectory
    const name = decodeURIComponent(this.uri.split("/").at(-1))
    let uri = isFolder ? to.uri + encodeURIComponent(name) : to.uri
    if (isProvided(uri)) uri = providers.findIn(to.uri, name) ?? uri
    const existing = new FileSystemFile(uri)
    if (existing.exists && !overwrite) {
      const code = "ERR_DESTINATION_ALREADY_EXISTS"
      throw nativeError("Destination already exists", code)
    }
    if (existing.exists) existing.delete()
    if (isProvided(uri)) uri = providers.createIn(to.uri, name)
    else existing.create()
    new FileSystemFile(uri).write(bytes)
    return uri
  }
  moveSync(to, options) {
    if (isProvided(to.uri)) {
      const uri = this.copySync(to, options)
      this.delete()
      this.uri = uri
      return
    }
    // A move within a disk takes no room.
    const { freeBytes } = phone
    phone.freeBytes = undefined
    try {
      super.moveSync(to, options)
    } finally {
      phone.freeBytes = freeBytes
    }
  }
}

class FileSystemDirectory extends native.FileSystemDirectory {
  constructor(uri: string) {
    super(uri.replace(/\/?$/, "/"))
  }
  listAsRecords() {
    if (!isProvided(this.uri)) return super.listAsRecords()
    return providers
      .childrenOf(this.uri)
      .map((uri) => ({ uri, isDirectory: false }))
  }
  createFile(name, mimeType) {
    return isProvided(this.uri)
      ? { uri: providers.createIn(this.uri, name) }
      : super.createFile(name, mimeType)
  }
}

/** The native module behind expo-file-system. */
export const fileSystem = {
  ...native,
  FileSystemFile,
  FileSystemDirectory,
  async pickDirectoryAsync() {
    if (phone.folder) return { uri: phone.folder }
    throw nativeError("The file picker was cancelled by the user")
  },
}

export const legacyFileSystem = {
  async copyAsync({ from, to }) {
    const copy = new FileSystemFile(to)
    const bytes = new FileSystemFile(from).bytesSync()
    copy.create({ overwrite: true })
    copy.write(bytes)
  },
}
