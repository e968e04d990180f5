import type { Device, PickedFile } from "@/types/device"

type Offered = { name: string; bytes: Uint8Array }

/** What a contract needs from the place that it runs in: Jest or a browser. */
export type Rig = {
  device: Device
  /** Sets what the user chooses in the next picker. */
  offer(files: Offered[]): Promise<void>
  /** Sends files as another app does. */
  send(files: Offered[]): void
  /** An image that this device can decode. */
  image(width: number, height: number): Promise<Uint8Array>
  /** The last file that left the app. */
  lastExit(): Promise<{ name?: string; bytes: number[] }>
  /** The files in the folder that the user chooses, where one can be chosen. */
  folderContents?: () => Record<string, number[]>
  /** Another running copy, where there can be one. */
  otherCopy?: () => Device["instances"]
}

/** `run` returns plain data, so that it can be compared outside the browser. */
export type Contract = Record<
  string,
  { run(rig: Rig): Promise<unknown>; gives: unknown }
>

export function rejects(promise: Promise<unknown>): Promise<boolean> {
  return promise.then(
    () => false,
    () => true
  )
}

export async function pickOne(
  rig: Rig,
  bytes: Uint8Array
): Promise<PickedFile> {
  await rig.offer([{ name: "picked.jpg", bytes }])
  const [picked] = await rig.device.pickers.library(1)
  return picked
}
