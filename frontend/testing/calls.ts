import { fakeImage } from "@/device/fakes"

import type { Rig } from "./app-rig"
import { seedPairs } from "./pairs"

/** Pairs with five photos each, all different. */
export async function seedWithPhotos(rig: Rig, count: number) {
  const { crypto, storage } = rig.device
  async function photo(seed: number) {
    const [id, bytes] = [crypto.newId(), fakeImage(4, 3, seed)]
    storage.folders.media.set(`${id}.jpg`, bytes)
    const sha256 = await crypto.sha256(bytes)
    return { id, file: `${id}.jpg`, sha256, width: 4, height: 3 }
  }
  const wanted = Array.from({ length: count }, async (_, at) => ({
    photos: await Promise.all([0, 1, 2, 3, 4].map((n) => photo(5 * at + n))),
  }))
  const pairs = await seedPairs(rig, await Promise.all(wanted))
  await rig.collection.settled()
  return pairs
}

const UNSTEPPED = { secrets: "read", system: "isOnline", crypto: "sha256" }

/** How often a job, with the work that it leaves running, would cross to native code. */
export async function callsOf(rig: Rig, job: () => Promise<unknown>) {
  const { device } = rig
  const counts: Record<string, number> = {}
  device.controls.beforeCall = ({ name }) =>
    (counts[name] = (counts[name] ?? 0) + 1)
  const spies = Object.entries(UNSTEPPED).map(
    ([part, call]) =>
      [`${part}.${call}`, jest.spyOn(device[part], call)] as const
  )
  await job()
  await rig.collection.settled()
  await rig.files.settled()
  device.controls.beforeCall = undefined
  for (const [name, spy] of spies) {
    counts[name] = spy.mock.calls.length
    spy.mockRestore()
  }
  return counts
}

/** The calls made for each of `count` things, leaving out those made only a few times. */
export function per(count: number, calls: Record<string, number>) {
  return Object.fromEntries(
    Object.entries(calls)
      .filter(([, made]) => made > count / 2)
      .map(([name, made]) => [name, Math.round(made / count)])
  )
}
