import { createHash } from "node:crypto"

import JSZip from "jszip"

import type { Wish } from "@/types/wish"
import { entriesOf, storedFilesOf, wishEntry } from "@/domain/entries"
import { DONE } from "@/utils/outcome"

import type { Rig } from "./app-rig"
import { FRAME, addPair, pairAt, setFrame, valueOf } from "./pairs"

function sha256(bytes: Uint8Array): string {
  return createHash("sha256").update(bytes).digest("hex")
}

/** Every record with the hash of what is on disk in place of each file's name. */
export function contentsOf(rig: Rig) {
  const { media } = rig.device.storage.folders
  return entriesOf(rig.stores.collection.getState()).map(({ kind, record }) => {
    for (const stored of storedFilesOf(record)) {
      const bytes = media.get(stored.file)
      if (!bytes || sha256(bytes) !== stored.sha256) {
        throw new Error(`${record.model} names a missing or changed file`)
      }
    }
    const json = JSON.stringify(record, (name, value) =>
      name === "file" ? undefined : value
    )
    return { kind, ...JSON.parse(json) }
  })
}

export async function seedWish(
  rig: Rig,
  index: number,
  fields: Partial<Wish> = {}
) {
  const { id, brand, model, createdAt, updatedAt } = pairAt(index)
  const wish: Wish = {
    ...{ id, brand, model, createdAt, updatedAt },
    links: [],
    reminderEnabled: false,
    reminderLeadMin: 60,
    photos: [],
    ...fields,
  }
  valueOf(
    await rig.collection.write(async (commit) => {
      await commit({ put: [wishEntry(wish)] })
      return DONE
    })
  )
  return wish
}

/** Three pairs and a wish that use every field between them. */
export async function fillCollection(rig: Rig): Promise<void> {
  await rig.setPro(true)
  const tick = () =>
    (rig.device.controls.now = new Date(+rig.device.controls.now + 1000))
  await addPair(
    rig,
    {
      brand: "Jordan",
      model: "3 Retro",
      colourway: "A Ma Maniére",
      styleCode: "DH3434-110",
      size: "8W",
      condition: "like_new",
      purchaseDate: "2021-06-03",
      price: "1299.50 SEK",
      store: "Тест",
      storageLocation: "Box 10",
      story: "=1+1\n\nWorn once 👟",
      isGrail: true,
    },
    { photos: 2, receipts: 1 }
  )
  tick()
  const framed = await addPair(
    rig,
    { size: "EU 42 2/3", isFavorite: true },
    { photos: 1 }
  )
  await setFrame(rig, framed, FRAME)
  tick()
  const [photo] = (await addPair(rig, { model: "Dunk" }, { photos: 1 })).photos
  await seedWish(rig, 1, {
    colourway: "Sail",
    targetSize: "US 10",
    targetPrice: "180.00",
    currency: "USD",
    retailer: "SNKRS",
    links: ["https://example.com/drop"],
    dropAt: "2031-03-30T08:00:00.000Z",
    dropZone: "America/New_York",
    reminderEnabled: true,
    notes: "Raffle",
    photos: [valueOf(await rig.media.copyPhoto(photo))],
  })
  await rig.setPro(false)
}

export async function exportZips(rig: Rig) {
  await rig.backup.export("share")
  return rig.device.controls.shared.splice(0)
}

/** Chooses the files, applies `mode` if they pass, and gives what the panel shows. */
export async function importZips(
  rig: Rig,
  files: (Uint8Array | { bytes: Uint8Array })[],
  mode?: "merge" | "replace"
) {
  rig.device.controls.offerFiles(
    files.map((file) => ({
      name: "backup.zip",
      ...("bytes" in file ? file : { bytes: file }),
    }))
  )
  await rig.backup.choose()
  if (mode === "merge") await rig.backup.merge()
  if (mode === "replace") await rig.backup.replace(async () => true)
  return rig.stores.transfer.getState()
}

type Unpacked = {
  manifest: any
  data: any
  files: Record<string, Uint8Array | string>
}

/** Unpacks a backup, lets `edit` change it, and zips it again. */
export async function rezip(
  bytes: Uint8Array,
  edit: (backup: Unpacked) => unknown,
  { rename = (name: string) => name, compression = "STORE" } = {}
): Promise<Uint8Array> {
  const files: Unpacked["files"] = {}
  for (const entry of Object.values((await JSZip.loadAsync(bytes)).files)) {
    files[entry.name] = await entry.async("uint8array")
  }
  const parse = (name: string) =>
    JSON.parse(Buffer.from(files[name]).toString())
  const backup = {
    manifest: parse("manifest.json"),
    data: parse("data.json"),
    files,
  }
  delete files["manifest.json"]
  delete files["data.json"]
  edit(backup)
  const all = {
    "manifest.json": JSON.stringify(backup.manifest),
    "data.json": JSON.stringify(backup.data),
    ...files,
  }
  const zip = new JSZip()
  for (const [name, content] of Object.entries(all)) {
    if (content !== undefined) zip.file(rename(name), Buffer.from(content))
  }
  return zip.generateAsync({
    type: "uint8array",
    compression: compression as "STORE",
  })
}
