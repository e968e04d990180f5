import AsyncStorage from "@react-native-async-storage/async-storage"
import { Directory, File, Paths } from "expo-file-system"

import { notificationCentre } from "./notifications"
import { type OfferedFile, phone, resetState } from "./state"

export { notificationCentre, phone }

/** A phone with the app freshly installed. */
export async function resetPhone(): Promise<void> {
  resetState()
  notificationCentre.reset()
  for (const root of [Paths.document, Paths.cache]) {
    root.list().forEach((entry) => entry.delete())
  }
  await AsyncStorage.clear()
}

/** Queues what one picker returns. With nothing queued, the user cancels. */
export function offerFiles(files: OfferedFile[]): void {
  phone.offers.push(files)
}

const FOLDERS = {
  "an iPhone's folder": "file:///mock/elsewhere/",
  "an SD card":
    "content://com.android.externalstorage.documents/tree/1A2B%3ABackups/",
  "Android's Downloads":
    "content://com.android.providers.downloads.documents/tree/msd%3A7/",
  "a cloud app's folder": "content://com.example.cloud/tree/9f2/",
}

export type FolderKind = keyof typeof FOLDERS
export const FOLDER_KINDS = Object.keys(FOLDERS) as FolderKind[]

/** Sets what the folder picker gives, and returns a look at its files by name. */
export function offerFolder(kind: FolderKind): () => Record<string, number[]> {
  const folder = new Directory((phone.folder = FOLDERS[kind]))
  if (folder.uri.startsWith("file:")) {
    folder.create({ intermediates: true, overwrite: true })
  }
  return () =>
    Object.fromEntries(
      filesUnder(folder).map((file) => [
        phone.provided.get(file.uri)?.name ?? file.name,
        [...file.bytesSync()],
      ])
    )
}

/** What was picked while Android had the app killed. */
export function offerPending(files: OfferedFile[]): void {
  phone.pending = files
}

function filesUnder(directory: Directory): File[] {
  return directory
    .list()
    .flatMap((entry) => (entry instanceof File ? [entry] : filesUnder(entry)))
}

/** Every file on the phone, such as `document/media/a.jpg` or `cache/thumbs/a.jpg`. */
export function filesOnPhone(): string[] {
  return [...filesUnder(Paths.document), ...filesUnder(Paths.cache)]
    .map(({ uri }) => decodeURIComponent(uri.replace("file:///mock/", "")))
    .sort()
}
