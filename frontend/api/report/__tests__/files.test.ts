import { invoice } from "@/testing/invoice"
import { reportRig } from "./rig"

let rig
beforeEach(async () => {
  rig = await reportRig()
  await rig.seed([{ receipts: [await rig.stored(invoice(["Paid in full"]))] }])
})

const outbox = () => rig.device.files.list("outbox")

test("a report goes when its share sheet closes, if that waits for delivery", async () => {
  rig.device.exits.waitsForDelivery = true
  expect(await rig.make()).toMatchObject({ ok: true })
  expect(rig.device.controls.shared).toHaveLength(1)
  expect(await outbox()).toEqual([])
})

test("elsewhere it has an hour to arrive", async () => {
  await rig.make()
  await rig.launch.tidy()
  expect(await outbox()).toEqual(["sneaker-report-2025-06-15.pdf"])
  rig.device.controls.now = new Date("2025-06-15T13:00:00Z")
  await rig.launch.tidy()
  expect(await outbox()).toEqual([])
})

test("a pair that is deleted meanwhile keeps its receipt in the report", async () => {
  const { font } = rig.device.lettering
  jest
    .spyOn(rig.device.lettering, "font")
    .mockImplementationOnce(async (weight) => {
      await rig.pairs.remove(rig.allPairs().map(({ id }) => id))
      await rig.undo.dismiss()
      await rig.files.settled()
      return font(weight)
    })
  expect((await rig.read()).text).toContain("Paid in full")
  await rig.files.settled()
  expect(await rig.mediaFiles()).toEqual([])
})
