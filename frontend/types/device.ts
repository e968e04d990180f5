import type { Frame } from "@sneakers/contract/frame"
import type { Secrets } from "./transfer/cloud"
import type { Transport } from "./transfer/network"
import type { FileRef, Folder } from "./file"
import type { Dimensions } from "./media"
import type { Reminders } from "./reminders"

/** The subset of AsyncStorage that the app uses. */
export interface KeyValueStore {
  getAllKeys(): Promise<readonly string[]>
  getItem(key: string): Promise<string | null>
  setItem(key: string, value: string): Promise<void>
  /**
   * Reads most of the store. `choose` picks from all the keys, and `take` gets
   * each value as it comes, so that they are never all held as text.
   */
  scan<T extends { key: string }>(
    choose: (keys: readonly string[]) => readonly T[],
    take: (chosen: T, value: string | null) => void
  ): Promise<void>
  /** Not atomic: it can stop halfway. */
  multiSet(entries: readonly [string, string][]): Promise<void>
  multiRemove(keys: readonly string[]): Promise<void>
}

export type { FileRef, Folder }

export interface FileWriter {
  write(bytes: Uint8Array): Promise<void>
  close(): Promise<void>
}

export interface Files {
  /** For a file too large to hold in memory. It starts empty. */
  openWriter(file: FileRef): Promise<FileWriter>
  /** Not atomic: a kill can leave part of the file. */
  write(file: FileRef, content: Uint8Array | string): Promise<void>
  read(file: FileRef): Promise<Uint8Array>
  readText(file: FileRef): Promise<string>
  /** Bytes, or null when there is no such file. */
  size(file: FileRef): Promise<number | null>
  /** An address that image views can show, or null when there is no such file. */
  uri(file: FileRef): Promise<string | null>
  list(folder: Folder): Promise<string[]>
  /** The bytes of all its files together. */
  folderSize(folder: Folder): Promise<number>
  /** Replaces a file at `to`. */
  move(from: FileRef, to: FileRef): Promise<void>
  /** A file that is already gone is no error. */
  remove(file: FileRef): Promise<void>
  /** Null when the system does not say. */
  freeBytes(): Promise<number | null>
  /** Whether a call to any module of the device failed for lack of space. */
  isFullError(error: unknown): boolean
}

/** A file that the user chose. Its name and type are not to be trusted. */
export interface PickedFile {
  name: string
  size: number
  uri: string
  /** In milliseconds, where the picker tells. Good only for comparing photos. */
  takenAt?: number
  /** Shorter than `length` only at the end of the file. It rejects otherwise. */
  read(offset: number, length: number): Promise<Uint8Array>
  /** Frees the picker's temporary copy. It never touches the user's original. */
  release(): Promise<void>
}

/** Each resolves with no files when the user cancels. */
export interface Pickers {
  camera(): Promise<PickedFile[] | "denied">
  library(most: number, options?: { withTimes: boolean }): Promise<PickedFile[]>
  /** Images and PDFs from the file browser. */
  documents(): Promise<PickedFile[]>
  /** Files of any type, which stay readable until they are released. */
  backups(): Promise<PickedFile[]>
  /** One file of any type, since apps label CSV files and workbooks in many ways. */
  spreadsheet(): Promise<PickedFile[]>
  /** What was picked while Android had the app killed. */
  pending(): Promise<PickedFile[]>
  /** Removes the copies that an earlier run of the app did not release. */
  clearLeftovers(options: { keepPending: boolean }): Promise<void>
}

/** Picked files that have to outlive the app. Neither call holds one in memory. */
export interface PickStore {
  /** Afterwards `picked` is good only for releasing. */
  keep(picked: PickedFile, as: FileRef): Promise<void>
  /** Releasing the result leaves the kept file. */
  open(file: FileRef, name: string): Promise<PickedFile>
}

/** One share, drop or paste. `unreadable` counts the files that did not come through. */
export type Delivery = { files: PickedFile[]; unreadable: number }

/** Files that other apps send to this one. */
export interface Incoming {
  /**
   * Hands over each delivery once, starting with any that launched the app.
   * Its files last until `take` resolves.
   */
  watch(
    take: (delivery: Delivery) => Promise<void>,
    onError: (error: unknown) => void
  ): () => void
}

export type Jpeg = Dimensions & { bytes: Uint8Array }

export interface Images {
  /**
   * An upright JPEG with no metadata and white behind transparent parts, or
   * null when `uri` cannot be read or decoded. `fit` gets the upright decoded size,
   * or with a `frame`, the size of the part that is cut out.
   */
  toJpeg(
    uri: string,
    fit: (decoded: Dimensions) => Dimensions,
    quality: number,
    frame?: Frame
  ): Promise<Jpeg | null>
}

export type TextStyle = {
  weight: "regular" | "bold"
  size: number
  colour: string
}

/** Type for the files that the app makes. */
export interface Lettering {
  /** The app's own TrueType file. */
  font(weight: TextStyle["weight"]): Promise<Uint8Array>
  /** One line in any script, as a transparent PNG with the line in the middle. `size` is in pixels. */
  draw(text: string, style: TextStyle): Promise<Uint8Array>
}

export interface Crypto {
  newId(): string
  sha256(bytes: Uint8Array): Promise<string>
}

/** A file that is being written, and is whole once `close` has resolved. */
export interface NewFile extends FileWriter {
  /** The name that it got: the wanted one, numbered if that was taken. */
  name: string
  /** Removes the unfinished file, also after a failed `write` or `close`. */
  discard(): Promise<void>
}

/** A folder that the user chose, which may be on other storage than the app. */
export interface PickedFolder {
  /** Never touches a file that is already there. */
  create(name: string, mimeType: string): Promise<NewFile>
}

/** The ways in which a stored file leaves the app. */
export interface Exits {
  saveToPhotos(file: FileRef): Promise<"saved" | "denied">
  /** Resolves the same way when the user cancels. */
  share(file: FileRef, as: { name: string; mimeType: string }): Promise<void>
  /** Whether the other app has finished with a file by the time that `share` resolves. */
  waitsForDelivery: boolean
  /** A cancel counts as shared. A browser with no share sheet copies the text. */
  shareText(text: string): Promise<"shared" | "copied">
  /** Resolves with null on cancel. A browser has none. */
  pickFolder: (() => Promise<PickedFolder | null>) | null
  /** A browser's downloads, which take none of the app's own storage. A phone has none. */
  downloads: PickedFolder | null
}

/** Other running copies of the app on the same storage: tabs, in a browser. */
export interface Instances {
  /**
   * Runs `job` while no other copy runs one. `stale` is true when another copy
   * has called `markChanged` since this copy's last job. Calls never nest.
   */
  exclusive<T>(job: (stale: boolean) => Promise<T>): Promise<T>
  /** Called inside `exclusive`, before a write. */
  markChanged(): Promise<void>
  onChangedElsewhere(listener: () => void): () => void
  isAlone(): Promise<boolean>
  /** Holds a name until released or killed. Null when another copy holds it. */
  claim(name: string): Promise<(() => void) | null>
  /** Whether another copy holds a name that starts like this. */
  isClaimedElsewhere(prefix: string): Promise<boolean>
}

export interface System {
  now(): Date
  deviceName(): string
  /** The phone's language tag and its region's currency. */
  region(): { locale: string; currency: string | null }
  /** The IANA zone that the phone is in now. Ask at each use. */
  timeZone(): string
  /** The day on which the phone's week starts. Sunday is 0. */
  firstWeekday(): number
  /** From the system's own state, with no request. Unknown counts as online. */
  isOnline(): Promise<boolean>
  /** Takes an http or https address. */
  openLink(url: string): Promise<void>
  openSettings(): Promise<void>
  onForegroundChange(listener: (inForeground: boolean) => void): () => void
  /** Asks a browser not to evict the app's storage. */
  keepStorage(): Promise<void>
}

export interface Device {
  keyValue: KeyValueStore
  files: Files
  pickers: Pickers
  pickStore: PickStore
  incoming: Incoming
  images: Images
  lettering: Lettering
  crypto: Crypto
  exits: Exits
  instances: Instances
  reminders: Reminders
  secrets: Secrets
  transport: Transport
  system: System
}
