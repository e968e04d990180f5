export type OfferedFile = { name: string; bytes: Uint8Array; takenAt?: number }

/** What an Android provider holds behind a content: address. */
export type ProvidedFile = OfferedFile & { folder?: string; isStream?: boolean }

const zoneAtLaunch = new Intl.DateTimeFormat().resolvedOptions().timeZone

function initialState() {
  return {
    permissions: { camera: true, photos: true },
    /** Every permission that the app asked for, in order. */
    asked: [] as ("camera" | "add-photos" | "read-photos")[],
    /** Undefined is what iOS can report. */
    freeBytes: 500_000_000 as number | undefined,
    locale: { languageTag: "en-GB", currencyCode: "GBP" as string | null },
    timeZone: zoneAtLaunch,
    offers: [] as OfferedFile[][],
    pending: null as OfferedFile[] | null,
    /** The one share that expo-sharing holds: each file's address. */
    sent: [] as string[],
    /** The address that the folder picker gives. Null is a cancel. */
    folder: null as string | null,
    /** Room on whatever storage that folder is on. */
    folderFreeBytes: Infinity,
    /** How Android's file browser hands over a file that it does not copy. */
    handsOver: "a document" as "a document" | "another address" | "a stream",
    provided: new Map<string, ProvidedFile>(),
    savedToPhotos: [] as Uint8Array[],
    shared: [] as (OfferedFile & { mimeType?: string })[],
    /** The manipulator's contexts and bitmaps that were not released yet. */
    unreleased: new Set<object>(),
  }
}

/** The native side of the mocked phone. Tests read it and set it. */
export const phone = initialState()

export function resetState(): void {
  Object.assign(phone, initialState())
}
