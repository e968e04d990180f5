import { readFileSync } from "node:fs"
import path from "node:path"

import { createFakeDevice } from "@/device/fakes"

/** What a release stored. These files must never be edited or made again. */
export function releasedFile(name: string): Uint8Array {
  return new Uint8Array(readFileSync(path.join(__dirname, "fixtures", name)))
}

export function releasedJson(name: string) {
  return JSON.parse(Buffer.from(releasedFile(name)).toString())
}

/** A device that holds what a release left on it. */
export function releasedDevice(name: string) {
  const { values, files, secrets = [], savedAt } = releasedJson(name)
  const device = createFakeDevice()
  if (savedAt) device.controls.now = new Date(savedAt)
  for (const [key, value] of values) device.storage.values.set(key, value)
  for (const [key, value] of secrets) device.storage.secrets.set(key, value)
  for (const [folder, file, base64] of files) {
    device.storage.folders[folder].set(file, Buffer.from(base64, "base64"))
  }
  return device
}
