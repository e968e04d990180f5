import { launch, relaunch } from "@/testing/app-rig"
import { seedWish } from "@/testing/backups"
import { valueOf } from "@/testing/pairs"

async function typeWish(rig, fields) {
  const session = await rig.wishes.open({ job: "add" })
  session.setFields({ brand: "Nike", model: "Dunk", ...fields })
  return session
}

it("keeps the day that tomorrow meant when a draft was typed", async () => {
  const rig = await launch()
  rig.device.controls.now = new Date("2025-06-15T12:00:00Z")
  await (await typeWish(rig, { dropAt: "tomorrow 10am ET" })).leave()
  rig.device.controls.now = new Date("2025-06-18T12:00:00Z")
  const later = await relaunch(rig)
  const session = await later.wishes.open({ job: "add" })
  const { dropAt } = valueOf(await session.save(later.wishes.save))
  expect(dropAt).toBe("2025-06-16T14:00:00.000Z")
})

it("has nothing unsaved once a typed drop is taken out again", async () => {
  const session = await (await launch()).wishes.open({ job: "add" })
  for (const dropAt of ["tomorrow", ""]) session.setFields({ dropAt })
  expect(session.isUnsaved()).toBe(false)
})

it("saves an edit whose draft opened with no zone, as 1.0.0 wrote it", async () => {
  const rig = await launch()
  const { id } = await seedWish(rig, 1, { dropAt: "2025-08-01T20:00:00.000Z" })
  const request = { job: "edit", wishId: id } as const
  const session = await rig.wishes.open(request)
  session.setFields({ dropAt: "2025-08-02 10:00", zone: "Asia/Tokyo" })
  await session.leave()
  const { values } = rig.device.storage
  const [key, text] = [...values].find(([name]) => name.startsWith("draft/"))
  const draft = JSON.parse(text)
  draft.start.form.zone = ""
  delete draft.now.form.typedAt
  values.set(key, JSON.stringify(draft))

  const later = await relaunch(rig)
  const resumed = await later.wishes.open(request)
  expect(valueOf(await resumed.save(later.wishes.save))).toMatchObject({
    dropAt: "2025-08-02T01:00:00.000Z",
    dropZone: "Asia/Tokyo",
  })
})

it("remembers a picked zone past a wish without one", async () => {
  const rig = await launch()
  expect(await rig.wishes.lastZone()).toBe("")
  for (const zone of ["Asia/Tokyo", ""]) {
    const session = await typeWish(rig, { dropAt: "tomorrow", zone })
    valueOf(await session.save(rig.wishes.save))
  }
  expect(await (await relaunch(rig)).wishes.lastZone()).toBe("Asia/Tokyo")
})
