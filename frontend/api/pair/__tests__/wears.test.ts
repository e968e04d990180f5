import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import { seedPairs, valueOf } from "@/testing/pairs"

async function start(fields = {}) {
  const app = await launch()
  const [{ id }] = await seedPairs(app, [fields])
  const wearAt = async (instant, timeZone) => {
    Object.assign(app.device.controls, { now: new Date(instant), timeZone })
    valueOf(await app.wears.woreToday(id))
    return app.pairs.find(id).wears
  }
  return { app, id, wearAt, pair: () => app.pairs.find(id) }
}

test("twice in a day is one wear, in any tab, and one Undo takes it back", async () => {
  const { app, id, pair } = await start()
  const other = await launchBeside(app)
  const outcomes = await Promise.all(
    [app, app, other].map(({ wears }) => wears.woreToday(id))
  )
  expect(outcomes.map(valueOf)).toEqual([true, false, false])
  expect(pair().wears).toEqual(["2025-06-15"])
  valueOf(await app.undo.undo())
  expect(pair()).not.toHaveProperty("wears")
})

test("a wear is the phone's day on both sides of midnight, in every zone", async () => {
  const { app, wearAt } = await start()
  for (const timeZone of Intl.supportedValuesOf("timeZone")) {
    const [, offset] = new Date("2025-06-16T00:00Z")
      .toLocaleString("en", { timeZone, timeZoneName: "longOffset" })
      .split("GMT")
    const midnight = Date.parse(`2025-06-16T00:00${offset || "Z"}`)
    for (const [instant, day] of [
      [midnight - 1, "2025-06-15"],
      [midnight, "2025-06-16"],
    ]) {
      expect([timeZone, await wearAt(instant, timeZone)]).toEqual([
        timeZone,
        [day],
      ])
      await app.undo.undo()
    }
  }
})

test("a day whose midnight the clocks skip is still a new day", async () => {
  const { wearAt } = await start()
  await wearAt("2025-09-07T03:59:59Z", "America/Santiago")
  expect(await wearAt("2025-09-07T04:00Z", "America/Santiago")).toEqual([
    "2025-09-06",
    "2025-09-07",
  ])
})

test("after a flight west, tomorrow's wear stays, and can be removed but not entered", async () => {
  const { app, id, wearAt } = await start()
  await wearAt("2025-06-15T21:00Z", "Pacific/Auckland")
  expect(await wearAt("2025-06-16T06:00Z", "Pacific/Honolulu")).toEqual([
    "2025-06-15",
    "2025-06-16",
  ])
  valueOf(await app.wears.setEarlier(id, "3"))
  valueOf(await app.wears.toggleDay(id, "2025-06-16"))
  expect((await app.wears.toggleDay(id, "2025-06-16")).problem.key).toBe(
    "wears.future"
  )
  expect((await relaunch(app)).allPairs()).toMatchObject([
    { wears: ["2025-06-15"], earlierWears: 3 },
  ])
})

test("every way to a first wear waits for a deadstock pair's condition", async () => {
  const { app, id, pair } = await start({ condition: "deadstock" })
  const before = pair()
  for (const outcome of [
    await app.wears.woreToday(id),
    await app.wears.toggleDay(id, "2025-01-01"),
    await app.wears.setEarlier(id, "2"),
  ])
    expect(outcome.problem.kind).toBe("firstWear")
  expect(pair()).toBe(before)
  valueOf(await app.wears.woreToday(id, "deadstock"))
  expect(valueOf(await app.wears.toggleDay(id, "2025-01-01"))).toBe(true)
})

test("a past pair takes no new wear", async () => {
  const { app, id } = await start({ parting: { how: "sold" } })
  for (const outcome of [
    await app.wears.woreToday(id),
    await app.wears.toggleDay(id, "2025-01-01"),
    await app.wears.setEarlier(id, "2"),
  ])
    expect(outcome.problem.key).toBe("wears.past")
})

test("the 5,001st dated wear is refused with the limit", async () => {
  const wears = Array.from({ length: 5000 }, (_, day) =>
    new Date(Date.UTC(2000, 0, day)).toISOString().slice(0, 10)
  )
  const { app, id, pair } = await start({ wears })
  expect((await app.wears.woreToday(id)).problem).toEqual({
    key: "wears.tooMany",
    values: { limit: 5000 },
  })
  expect(pair().wears).toEqual(wears)
})

test.each([
  [" 12 ", true, 12],
  ["١٢", true, 12],
  ["0", true, undefined],
  ["", true, undefined],
  ["-1", false, 4],
  ["1.5", false, 4],
  ["1e3", false, 4],
  ["100000", false, 4],
])("%j earlier wears", async (typed, ok, stored) => {
  const { app, id, pair } = await start({ earlierWears: 4 })
  expect((await app.wears.setEarlier(id, typed)).ok).toBe(ok)
  expect(pair().earlierWears).toBe(stored)
})

test("an editor that was open before a wear keeps it", async () => {
  const { app, id, pair } = await start()
  const session = await app.pairEditor.open({ job: "edit", pairId: id })
  session.setFields({ model: "Dunk" })
  await app.wears.woreToday(id)
  valueOf(await session.save(app.pairs.save))
  expect(pair()).toMatchObject({ model: "Dunk", wears: ["2025-06-15"] })
})
