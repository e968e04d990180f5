import { startServer } from "@/testing/cloud-rig"
import { startProxy } from "@/testing/faulty-proxy"
import { addPair, photoFile, valueOf } from "@/testing/pairs"

import { kindOf } from "@/utils/outcome"

let server, proxy, rig, client
beforeAll(async () => {
  server = await startServer()
  proxy = await startProxy(server.address)
  rig = await server.phone()
  await addPair(rig, {}, { photos: 1 })
  await server.enrol(rig)
  rig.device.transport.address = proxy.address
  client = rig.account.client
}, 120_000)
afterEach(() => {
  proxy.mend()
  rig.device.transport.patienceMs = 10_000
})
afterAll(() => Promise.all([proxy.stop(), server.stop()]))

/** How a call, an upload and a download each end. */
function tryEach(signal?) {
  const { sha256, file } = rig.allPairs()[0].photos[0]
  return Promise.all(
    [
      client.json("GET /backup/state", undefined, signal),
      client.upload(sha256, { folder: "media", name: file }, signal),
      client.download(sha256, signal),
    ].map((sent) => sent.then(() => "sound", kindOf))
  )
}

it.each([
  ["html", "garbled", "garbled", "garbled"],
  ["html502", "garbled", "garbled", "refused"],
  ["garble", "garbled", "sound", "garbled"],
  ["drop", "unanswered", "unanswered", "unanswered"],
  ["loseReply", "unanswered", "unanswered", "unanswered"],
  ["stall", "unanswered", "unanswered", "unanswered"],
  ["stallHalfway", "unanswered", "unanswered", "unanswered"],
])("tells the kind of the fault %s", async (fault, ...kinds) => {
  if (fault.startsWith("stall")) rig.device.transport.patienceMs = 200
  proxy.spoil(fault)
  expect(await tryEach()).toEqual(kinds)
})

it("sends nothing from a device that is offline", async () => {
  const isOnline = jest
    .spyOn(rig.device.system, "isOnline")
    .mockResolvedValue(false)
  const before = proxy.seen.length
  expect(await tryEach()).toEqual(Array(3).fill("offline"))
  expect(proxy.seen).toHaveLength(before)
  isOnline.mockRestore()
})

it("waits for a reply that is slow but moving", async () => {
  rig.device.transport.patienceMs = 1500
  proxy.spoil("trickle", /^GET/)
  expect(await tryEach()).toEqual(Array(3).fill("sound"))
})

it("stops a stalled transfer when it is cancelled", async () => {
  rig.device.transport.patienceMs = 600_000
  proxy.spoil("stall")
  const controller = new AbortController()
  setTimeout(() => controller.abort(), 50)
  expect(await tryEach(controller.signal)).toEqual(Array(3).fill("cancelled"))
})

it("sends the photo of a pair that is deleted during the backup", async () => {
  const { id, photos } = await addPair(rig, {}, { photos: [photoFile(7)] })
  rig.device.transport.beforeCall = async ({ path }) => {
    if (!path.endsWith("/missing")) return
    await rig.pairs.remove([id])
    rig.undo.endOffer()
    await rig.mediaFiles()
  }
  valueOf(await rig.cloud.backUp())
  expect(await client.download(photos[0].sha256)).not.toHaveLength(0)
  expect(await rig.mediaFiles()).not.toContain(photos[0].file)
})
