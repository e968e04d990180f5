import { Directory, File } from "expo-file-system"
import { Asset, requestPermissionsAsync } from "expo-media-library"
import { shareAsync } from "expo-sharing"
import { Platform, Share } from "react-native"

import type { Exits, FileRef, Files } from "@/types/device"

import { addressOf, writableFile } from "../storage/locations"
import { outgoingName } from "./outgoing-name"
import { toPickedFolder } from "./picked-folder"

const ANDROID_11 = 30

function nullIfCancelled(error: unknown): null {
  if (/cancelled/i.test(String(error))) return null
  throw error
}

export function createExits(files: Files): Exits {
  // On Android the other app may still be reading when `shareAsync` resolves,
  // so a copy stays until the next share.
  let lastCopy: FileRef | undefined

  async function underName(file: FileRef, name: string): Promise<string> {
    const copy: FileRef = {
      folder: "outbox",
      name: outgoingName(name, file.name),
    }
    if (addressOf(copy) !== addressOf(file)) {
      if (lastCopy) await files.remove(lastCopy)
      lastCopy = copy
      await new File(addressOf(file)).copy(writableFile(copy), {
        overwrite: true,
      })
    }
    return addressOf(copy)
  }

  return {
    async saveToPhotos(file) {
      // Android 11 and later need no permission to add a photo. On 11 and 12
      // the library would still ask, for access to all of the user's media.
      if (Platform.OS !== "android" || Platform.Version < ANDROID_11) {
        const addOnly = true
        const { granted } = await requestPermissionsAsync(addOnly)
        if (!granted) return "denied"
      }
      await Asset.create(addressOf(file))
      return "saved"
    },
    waitsForDelivery: Platform.OS === "ios",
    downloads: null,
    async pickFolder() {
      const folder = await Directory.pickDirectoryAsync().catch(nullIfCancelled)
      return folder && toPickedFolder(folder)
    },
    async shareText(message) {
      await Share.share({ message })
      return "shared"
    },

    async share(file, { name, mimeType }) {
      await shareAsync(await underName(file, name), { mimeType })
    },
  }
}
