import { queuedFiles } from "@/domain/waiting/shoots"
import type { PickedFile, Device } from "@/types/device"
import type { FileRef } from "@/types/file"
import type { Tray, Original, Shoot } from "@/types/transfer/waiting"
import { type FileType, extensionOf } from "@/utils/files/file-type"
import { parseJson, isObject } from "@/utils/json"
import { mediaFile } from "./media-repository"
import { namesFiles } from "./records/record-reader"
import type { SettingsRepository } from "./settings-repository"

const NOTE = ".json"

export function waitingFile(name: string): FileRef {
  return { folder: "waiting", name }
}

/**
 * Files that have no pair yet. Each original has a note beside it and no key,
 * so one can arrive while the records cannot be opened.
 */
export type WaitingRepository = {
  /** Names a pick or a share, so that it sorts after those that are waiting. */
  newBatch(tray: Tray): Promise<string>
  add(
    batch: string,
    place: number,
    picked: PickedFile,
    type: FileType
  ): Promise<void>
  /** Oldest first. */
  list(tray: Tray): Promise<Original[]>
  read<T>(original: Original, job: (file: PickedFile) => Promise<T>): Promise<T>
  remove(source: string): Promise<void>
  clear(tray: Tray): Promise<void>
  /** The prepared photos, whose files are in the media folder. */
  shoots(): Promise<Shoot[]>
  saveShoots(shoots: Shoot[]): Promise<void>
  /** Of the originals and the prepared photos together. */
  bytes(): Promise<number>
}

export function createWaitingRepository(
  { files, pickStore, crypto, system }: Device,
  settings: SettingsRepository
): WaitingRepository {
  async function namesIn(tray: Tray): Promise<string[]> {
    const names = await files.list("waiting")
    return names.filter((name) => name.startsWith(tray)).sort()
  }

  async function describe(source: string): Promise<Original> {
    const note = parseJson(
      await files.readText(waitingFile(source + NOTE)).catch(() => null)
    )
    const { name, takenAt } = isObject(note) ? note : {}
    return {
      source,
      batch: source.slice(0, source.lastIndexOf("_")),
      name: typeof name === "string" ? name : source,
      takenAt: typeof takenAt === "number" ? takenAt : undefined,
      isPdf: source.endsWith(".pdf"),
    }
  }

  async function remove(source: string): Promise<void> {
    await files.remove(waitingFile(source))
    await files.remove(waitingFile(source + NOTE))
  }

  async function shoots(): Promise<Shoot[]> {
    const stored = await settings.read("shoots")
    return Array.isArray(stored) ? stored.filter(isShoot) : []
  }

  return {
    async newBatch(tray) {
      const last = Number((await namesIn(tray)).at(-1)?.split("_")[1]) || 0
      const order = String(Math.max(system.now().getTime(), last + 1))
      return [tray, order.padStart(14, "0"), crypto.newId()].join("_")
    },
    async add(batch, place, picked, type) {
      const source = `${batch}_${String(place).padStart(4, "0")}.${extensionOf(type)}`
      const { name, takenAt } = picked
      try {
        await pickStore.keep(picked, waitingFile(source))
        await files.write(
          waitingFile(source + NOTE),
          JSON.stringify({ name, takenAt })
        )
      } catch (error) {
        await remove(source).catch(() => undefined)
        throw error
      }
    },
    async list(tray) {
      const names = await namesIn(tray)
      const sources = names.filter((name) => !name.endsWith(NOTE))
      // A kill can leave a note without its file.
      for (const name of names) {
        if (!sources.includes(name.replace(NOTE, "")))
          await files.remove(waitingFile(name))
      }
      return Promise.all(sources.map(describe))
    },
    async read({ source, name }, job) {
      const file = await pickStore.open(waitingFile(source), name)
      try {
        return await job(file)
      } finally {
        await file.release()
      }
    },
    remove,
    async clear(tray) {
      for (const name of await namesIn(tray))
        await files.remove(waitingFile(name))
    },
    shoots,
    saveShoots: (all) => settings.write("shoots", all.length > 0 ? all : null),
    async bytes() {
      let total = 0
      for (const file of [
        ...(await files.list("waiting")).map(waitingFile),
        ...queuedFiles(await shoots()).map(mediaFile),
      ])
        total += (await files.size(file).catch(() => null)) ?? 0
      return total
    },
  }
}

function isShoot(value: unknown): boolean {
  return (
    isObject(value) &&
    Array.isArray(value.items) &&
    namesFiles(value.items.map((item) => isObject(item) && item.photo))
  )
}
