import { randomUUID } from "node:crypto"
import { extname } from "node:path"

import { File } from "expo-file-system"
import { Platform } from "react-native"

import { writeToCache } from "./cache-file"
import { provide } from "./providers"
import { type OfferedFile, phone } from "./state"

const INBOX_LIFE_MS = 60_000

type Hand = (file: OfferedFile) => string

const copyTo =
  (folder: string): Hand =>
  ({ name, bytes }) =>
    writeToCache(folder, extname(name), bytes)

/** Android's picker copies only a file whose type it knows. */
const handImage: Hand = (file) =>
  Platform.OS === "android" && !extname(file.name)
    ? provide(file, "another address")
    : copyTo("ImagePicker")(file)

/** iOS makes a copy of its own, and soon deletes it. */
const handUncopied: Hand = (offered) => {
  if (Platform.OS === "android") return provide(offered)
  const file = new File("file:///mock/tmp/app-Inbox", randomUUID())
  file.create({ intermediates: true })
  file.write(offered.bytes)
  setTimeout(() => file.exists && file.delete(), INBOX_LIFE_MS)
  return file.uri
}

const exifTime = (time: number) =>
  new Date(time)
    .toISOString()
    .slice(0, 19)
    .replaceAll("-", ":")
    .replace("T", " ")

function resultOf(
  hand: Hand,
  offered?: OfferedFile[] | null,
  withExif = false
) {
  if (!offered?.length) return { canceled: true, assets: null }
  const assets = offered.map(({ name, bytes, takenAt }) => ({
    exif: withExif && takenAt ? { DateTimeOriginal: exifTime(takenAt) } : null,
    uri: hand({ name, bytes }),
    name,
    fileName: name,
    // The picker's own measurements cannot be relied on.
    width: 0,
    height: 0,
  }))
  return { canceled: false, assets }
}

async function askForPhotos(writeOnly = false) {
  phone.asked.push(writeOnly ? "add-photos" : "read-photos")
  return { granted: phone.permissions.photos }
}

/** The native module behind expo-image-picker. */
export const imagePicker = {
  requestMediaLibraryPermissionsAsync: askForPhotos,
  async requestCameraPermissionsAsync() {
    phone.asked.push("camera")
    return { granted: phone.permissions.camera }
  },
  async launchCameraAsync() {
    if (!phone.permissions.camera) throw new Error("Missing camera permission")
    return resultOf(handImage, phone.offers.shift())
  },
  async launchImageLibraryAsync({
    allowsMultipleSelection = false,
    selectionLimit = 0,
    exif = false,
  }) {
    if (!Number.isInteger(selectionLimit) || selectionLimit > 100) {
      throw new Error(
        "Max items must be less or equals MediaStore.getPickImagesMaxLimit()"
      )
    }
    const most = allowsMultipleSelection ? selectionLimit || Infinity : 1
    return resultOf(handImage, phone.offers.shift()?.slice(0, most), exif)
  },
  async getPendingResultAsync() {
    const { pending } = phone
    phone.pending = null
    return pending && resultOf(handImage, pending)
  },
}

export const documentPicker = {
  getDocumentAsync: async ({ multiple = false, copyToCacheDirectory = true }) =>
    resultOf(
      copyToCacheDirectory ? copyTo("DocumentPicker") : handUncopied,
      phone.offers.shift()?.slice(0, multiple ? Infinity : 1)
    ),
}

export const mediaLibrary = {
  requestPermissionsAsync: askForPhotos,
  Asset: {
    async create(uri: string) {
      if (!phone.permissions.photos) throw new Error("Missing permission")
      if (!extname(uri)) throw new Error("Could not get the file's extension")
      phone.savedToPhotos.push(await new File(uri).bytes())
    },
  },
}

export const sharing = {
  getSharedPayloads: () =>
    phone.sent.map((value) => ({ value, shareType: "file" })),
  /** Android's: it gives Java's form of an address, even for a copy that failed. */
  getResolvedSharedPayloadsAsync: async () =>
    phone.sent.map((value) => {
      const file = phone.provided.get(value)
      const copy = file
        ? copyTo("expo-sharing")(file)
        : "file:///mock/cache/none"
      return {
        value,
        shareType: "file",
        originalName: file?.name,
        contentUri: copy.replace("///", "/"),
      }
    }),
  clearSharedPayloads: () => void (phone.sent = []),
  async shareAsync(uri: string, { mimeType }: { mimeType?: string } = {}) {
    const file = new File(uri)
    phone.shared.push({ name: file.name, mimeType, bytes: await file.bytes() })
  },
}
