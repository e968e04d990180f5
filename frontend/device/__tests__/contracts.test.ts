import { createDevice } from "@/device"
import { createFakeDevice, fakeImage } from "@/device/fakes"
import {
  FOLDER_KINDS,
  offerFiles,
  offerFolder,
  phone,
  resetPhone,
} from "@/testing/phone-mocks"
import { shareToApp } from "@/testing/share-sheet"

import { allContracts, phoneContracts } from "./contracts"
import type { Rig } from "./contracts/contract"
import { pickedFolder } from "./contracts/media"

const image: Rig["image"] = async (width, height) => fakeImage(width, height)

function lastExitOf(exits: {
  shared: { name: string; bytes: Uint8Array }[]
  savedToPhotos: Uint8Array[]
}): Rig["lastExit"] {
  return async () => {
    const shared = exits.shared.at(-1)
    return {
      name: shared?.name,
      bytes: [...(shared?.bytes ?? exits.savedToPhotos.at(-1)!)],
    }
  }
}

async function phoneRig(): Promise<Rig> {
  await resetPhone()
  return {
    device: createDevice(),
    image,
    offer: async (files) => offerFiles(files),
    send: shareToApp,
    lastExit: lastExitOf(phone),
  }
}

async function fakeRig(): Promise<Rig> {
  const device = createFakeDevice()
  return {
    device,
    image,
    offer: async (files) => device.controls.offerFiles(files),
    send: device.controls.sendFiles,
    lastExit: lastExitOf(device.controls),
    folderContents: () =>
      Object.fromEntries(
        [...device.controls.folder!].map(([name, bytes]) => [name, [...bytes]])
      ),
    otherCopy: () => createFakeDevice(device.storage).instances,
  }
}

describe.each<any[]>([
  ["the phone", phoneRig, phoneContracts],
  ["the fake", fakeRig, { ...allContracts, pickedFolder }],
  ...FOLDER_KINDS.map((kind) => [
    kind,
    async () => ({ ...(await phoneRig()), folderContents: offerFolder(kind) }),
    { pickedFolder },
  ]),
])("%s", (_name, createRig, contracts) => {
  describe.each(Object.entries(contracts))("%s", (_module, contract) => {
    test.each(Object.entries(contract))("%s", async (_case, { run, gives }) => {
      expect(await run(await createRig())).toEqual(gives)
    })
  })
})
