import type { Instances } from "@/types/device"

import { type Contract, rejects } from "./contract"

const UUID = /^[\da-f]{8}-[\da-f]{4}-4[\da-f]{3}-[89ab][\da-f]{3}-[\da-f]{12}$/
const pause = () => new Promise((resolve) => setTimeout(resolve, 5))
const isStale = (copy: Instances) => copy.exclusive(async (stale) => stale)

async function overlap(first: Instances, second: Instances) {
  const steps: string[] = []
  const job = (name: string) => async () => {
    steps.push(name)
    await pause()
    steps.push(name)
  }
  await Promise.all([first.exclusive(job("a")), second.exclusive(job("b"))])
  return steps.join("")
}

export const crypto: Contract = {
  "makes distinct UUIDs": {
    async run({ device }) {
      const ids = Array.from({ length: 50 }, device.crypto.newId)
      return new Set(ids.filter((id) => UUID.test(id))).size
    },
    gives: 50,
  },
  "hashes only the bytes of a view": {
    run: ({ device }) =>
      device.crypto.sha256(Uint8Array.of(0, 97, 98, 99, 0).subarray(1, 4)),
    gives: "ba7816bf8f01cfea414140de5dae2223b00361a396177a9cb410ff61f20015ad",
  },
}

export const system: Contract = {
  "tells the time and the region": {
    run: async ({ device: { system } }) => [
      system.now().getFullYear() >= 2025,
      system.region(),
    ],
    gives: [true, { locale: "en-GB", currency: "GBP" }],
  },
  "names a time zone that Intl accepts": {
    async run({ device: { system } }) {
      const timeZone = system.timeZone()
      const format = new Intl.DateTimeFormat("en", { timeZone })
      return format.resolvedOptions().timeZone === timeZone
    },
    gives: true,
  },
}

export const instances: Contract = {
  "run one job at a time": {
    run: ({ device }) => overlap(device.instances, device.instances),
    gives: "aabb",
  },
  "are not stale after their own change or a failed job": {
    async run({ device: { instances } }) {
      await instances.exclusive(instances.markChanged)
      const failed = await rejects(
        instances.exclusive(() => Promise.reject(new Error("failed")))
      )
      return [failed, await isStale(instances), await instances.isAlone()]
    },
    gives: [true, false, true],
  },
  "let a copy claim what it already holds": {
    run: async ({ device: { instances } }) => [
      typeof (await instances.claim("draft")),
      typeof (await instances.claim("draft")),
    ],
    gives: ["function", "function"],
  },
}

export const twoCopies: Contract = {
  "take turns": {
    async run({ device, otherCopy }) {
      const other = otherCopy!()
      return [await overlap(device.instances, other), await other.isAlone()]
    },
    gives: ["aabb", false],
  },
  "hear of a change, and stay stale until a job succeeds": {
    async run({ device: { instances }, otherCopy }) {
      // Before any change, a copy that is not alone may count as stale.
      await instances.exclusive(instances.markChanged)
      const other = otherCopy!()
      await isStale(other)
      const before = await isStale(other)
      const heard = new Promise<void>((resolve) =>
        other.onChangedElsewhere(resolve)
      )
      await instances.exclusive(instances.markChanged)
      await heard
      await rejects(other.exclusive(() => Promise.reject(new Error("failed"))))
      return [
        before,
        await isStale(other),
        await isStale(other),
        await isStale(instances),
      ]
    },
    gives: [false, true, false, false],
  },
  "cannot claim a name until the other releases it": {
    async run({ device: { instances }, otherCopy }) {
      const other = otherCopy!()
      const release = await instances.claim("draft")
      const refused = await other.claim("draft")
      release!()
      await instances.claim("another draft")
      return [refused, typeof (await other.claim("draft"))]
    },
    gives: [null, "function"],
  },
}
