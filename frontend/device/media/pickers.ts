import { getDocumentAsync } from "expo-document-picker"
import {
  UIImagePickerPreferredAssetRepresentationMode,
  getPendingResultAsync,
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
  type ImagePickerErrorResult,
  type ImagePickerResult,
} from "expo-image-picker"
import { Platform } from "react-native"

import type { PickedFile, Pickers } from "@/types/device"

import { SCRATCH, clearCacheFolder } from "../storage/locations"
import { keepPicked, type Place } from "./picked-file"

// Android's photo picker throws when it is given a higher limit.
const HIGHEST_LIMIT = 100
const NO_LIMIT = 0

/** Both systems give EXIF's own `2025:06:15 12:00:00`, which has no zone. */
function timeOf(
  exif: Record<string, unknown> | null | undefined
): number | undefined {
  const [, year, month, day, time] =
    /^(\d{4}):(\d\d):(\d\d) (\d\d:\d\d:\d\d)/.exec(
      String(exif?.DateTimeOriginal)
    ) ?? []
  return (time && Date.parse(`${year}-${month}-${day}T${time}Z`)) || undefined
}

async function toPickedFiles(
  result: ImagePickerResult | ImagePickerErrorResult | null
): Promise<PickedFile[]> {
  const assets = result && "assets" in result ? result.assets : null
  const files = await keepPicked(
    (assets ?? []).map(({ uri, fileName }) => ({
      uri,
      name: fileName,
      // Android's picker does not copy a file whose type it does not know.
      place: uri.startsWith("file:") ? "cache" : "original",
    }))
  )
  return files.map((file, at) => ({
    ...file,
    takenAt: timeOf(assets?.[at]?.exif),
  }))
}

async function browse(
  type: string[],
  copyToCacheDirectory: boolean,
  multiple = true
): Promise<PickedFile[]> {
  const { assets } = await getDocumentAsync({
    type,
    multiple,
    copyToCacheDirectory,
  })
  const uncopied: Place = Platform.OS === "ios" ? "inbox" : "original"
  const place = copyToCacheDirectory ? "cache" : uncopied
  return keepPicked(
    (assets ?? []).map(({ uri, name }) => ({ uri, name, place }))
  )
}

async function camera(): ReturnType<Pickers["camera"]> {
  const { granted } = await requestCameraPermissionsAsync()
  if (!granted) return "denied"
  try {
    return await toPickedFiles(
      await launchCameraAsync({ mediaTypes: "images", quality: 1 })
    )
  } catch (error) {
    // Android 9 and older ask for storage permission as well.
    const { code } = error as { code?: string }
    if (code === "ERR_USER_REJECTED_PERMISSIONS") return "denied"
    throw error
  }
}

/** The system's picker runs outside the app, so it needs no permission. */
async function library(most: number, exif = false): Promise<PickedFile[]> {
  const result = await launchImageLibraryAsync({
    mediaTypes: "images",
    allowsMultipleSelection: most > 1,
    selectionLimit: most > HIGHEST_LIMIT ? NO_LIMIT : most,
    orderedSelection: true,
    exif,
    // With these two the picker copies files without decoding them, so one
    // bad file cannot fail the whole pick.
    quality: 1,
    preferredAssetRepresentationMode:
      UIImagePickerPreferredAssetRepresentationMode.Current,
  })
  return toPickedFiles(result)
}

async function pending(): Promise<PickedFile[]> {
  return toPickedFiles(await getPendingResultAsync())
}

export function createPickers(): Pickers {
  // From the first pick on, the cache may hold files that are in use.
  let hasPicked = false
  function noted<T>(picking: T): T {
    hasPicked = true
    return picking
  }

  return {
    camera: () => noted(camera()),
    library: (most, options) => noted(library(most, options?.withTimes)),
    pending: () => noted(pending()),
    documents: () => noted(browse(["image/*", "application/pdf"], true)),
    // Providers disagree on a zip's type. The picker's own copy would double a
    // large file, and block the interface while it is made.
    backups: () => noted(browse(["*/*"], false)),
    spreadsheet: () => noted(browse(["*/*"], false, false)),
    async clearLeftovers({ keepPending }) {
      if (hasPicked) return
      clearCacheFolder(SCRATCH)
      clearCacheFolder("DocumentPicker")
      if (!keepPending) clearCacheFolder("ImagePicker")
    },
  }
}
