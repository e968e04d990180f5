import { randomUUID } from "node:crypto"

import { File } from "expo-file-system"
import { Linking, Platform } from "react-native"

import { provide } from "./phone-mocks/providers"
import { type OfferedFile, phone } from "./phone-mocks/state"

const listeners = new Set<(event: { url: string }) => void>()

beforeEach(() => {
  listeners.clear()
  jest.spyOn(Linking, "addEventListener").mockImplementation((_, listener) => {
    listeners.add(listener)
    return { remove: () => listeners.delete(listener) } as never
  })
})

function copyToAppGroup({ name, bytes }: OfferedFile): string {
  const file = new File("file:///mock/group", randomUUID(), name)
  file.create({ intermediates: true })
  file.write(bytes)
  return file.uri
}

/** Shares files from another app on the mocked phone. It replaces a share that was not collected. */
export function shareToApp(files: OfferedFile[]): void {
  phone.sent = files.map((file) =>
    Platform.OS === "ios"
      ? copyToAppGroup(file)
      : provide(file, "another address")
  )
  listeners.forEach((listener) => listener({ url: "app://expo-sharing" }))
}
