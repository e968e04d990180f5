import { createDevice } from "@/device"
import { createInstances } from "@/device/platform/instances"

import type { Rig } from "./contract"
import { allContracts } from "./index"

/** Functions that the browser test exposes to the page. */
declare const offerToChooser: (
  files: { name: string; bytes: number[] }[]
) => Promise<void>
declare const nextDownload: Rig["lastExit"]

const rig: Rig = {
  device: createDevice(),
  offer: (files) =>
    offerToChooser(
      files.map(({ name, bytes }) => ({ name, bytes: [...bytes] }))
    ),
  send(files) {
    const dataTransfer = new DataTransfer()
    for (const { name, bytes } of files)
      dataTransfer.items.add(new File([bytes], name))
    dispatchEvent(new DragEvent("drop", { dataTransfer }))
  },
  async image(width, height) {
    const canvas = new OffscreenCanvas(width, height)
    canvas.getContext("2d")
    return new Uint8Array(await (await canvas.convertToBlob()).arrayBuffer())
  },
  lastExit: () => nextDownload(),
  otherCopy: createInstances,
}

Object.assign(globalThis, {
  device: rig.device,
  runContract: (module: string, name: string) =>
    allContracts[module][name].run(rig),
})
