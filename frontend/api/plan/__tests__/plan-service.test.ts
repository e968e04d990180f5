import { createTestBilling } from "@/device/billing/test-billing"
import { createFakeDevice } from "@/device/fakes"
import { launch, relaunch } from "@/testing/app-rig"

const DAY = 24 * 60 * 60 * 1000

async function subscribedAndOffline() {
  const rig = await launch()
  await rig.setPro(true)
  await rig.billing.answerWith("fail")
  const expiry = Date.parse(rig.stores.plan.getState().entitlement.expiresAt)
  const setClock = (time) => (rig.device.controls.now = new Date(time))
  return { rig, expiry, setClock }
}

describe("when checks fail", () => {
  it.each([
    [0, true],
    [7 * DAY - 1, true],
    [7 * DAY, true],
    [7 * DAY + 1, false],
  ])("%d ms past the expiry, Pro is %s", async (past, isPro) => {
    const { rig, expiry, setClock } = await subscribedAndOffline()
    setClock(expiry + past)
    expect(rig.plan.isPro()).toBe(isPro)
    expect((await relaunch(rig)).stores.plan.getState().isPro).toBe(isPro)
  })

  it("does not bring Pro back when the clock is set back", async () => {
    const { rig, expiry, setClock } = await subscribedAndOffline()
    setClock(expiry + 8 * DAY)
    await rig.plan.check()
    setClock(expiry - 20 * DAY)
    expect((await relaunch(rig)).plan.isPro()).toBe(false)
  })

  it("goes on counting days after the clock was set back", async () => {
    const { rig, expiry, setClock } = await subscribedAndOffline()
    setClock(expiry + 6 * DAY)
    await rig.plan.check()
    setClock(expiry - 400 * DAY)
    await rig.plan.check()
    expect(rig.plan.isPro()).toBe(true)
    setClock(expiry - 398 * DAY)
    expect(rig.plan.isPro()).toBe(false)
  })

  it("forgives a clock that ran ahead, once the store answers", async () => {
    const { rig, expiry, setClock } = await subscribedAndOffline()
    setClock(expiry + 400 * DAY)
    await rig.plan.check()
    setClock(expiry - 20 * DAY)
    await rig.billing.answerWith("approve")
    await rig.plan.check()
    const { isPro, entitlement } = rig.stores.plan.getState()
    expect(isPro).toBe(true)
    expect(entitlement.steadyAt).toBeLessThan(expiry)
  })
})

it("ends Pro at once on 'not subscribed'", async () => {
  const rig = await launch()
  await rig.setPro(true)
  await rig.setPro(false)
  await rig.billing.answerWith("fail")
  expect((await relaunch(rig)).plan.isPro()).toBe(false)
})

it("opens on the cached plan without waiting for the store", async () => {
  const rig = await launch()
  await rig.setPro(true)
  const billing = {
    ...rig.billing,
    getEntitlement: () => new Promise(() => {}),
  }
  expect((await relaunch(rig, { billing })).plan.isPro()).toBe(true)
})

it("checks again on a return to the foreground", async () => {
  const rig = await launch()
  await rig.setPro(true)
  rig.launch.watch()
  rig.device.controls.now = new Date("2025-07-16T12:00:00Z")
  const lapsed = new Promise<void>((resolve) =>
    rig.stores.plan.subscribe(({ isPro }) => !isPro && resolve())
  )
  rig.device.controls.setForeground(true)
  await lapsed
  expect(rig.plan.isPro()).toBe(false)
})

it("does not let a slow, older answer undo a purchase", async () => {
  const device = createFakeDevice()
  let answer
  const late = new Promise((resolve) => (answer = resolve))
  const billing = { ...createTestBilling(device), getEntitlement: () => late }
  const rig = await launch(device, {
    billing: { ...billing, onChange: () => {} },
  })
  const check = rig.plan.check()
  await rig.plan.subscribe()
  answer({ ok: true, value: { isPro: false } })
  await check
  expect(rig.plan.isPro()).toBe(true)
})

it.each([
  ["cancel", { ok: true, value: "cancelled" }],
  ["hold", { ok: true, value: "pending" }],
  ["refuse", { ok: false, problem: { key: "plan.fault.refused" } }],
  ["fail", { ok: false, problem: { key: "plan.fault.unavailable" } }],
])("leaves the plan alone when the store says %s", async (answer, outcome) => {
  const rig = await launch()
  await rig.billing.answerWith(answer)
  expect(await rig.plan.subscribe()).toEqual(outcome)
  expect(rig.plan.isPro()).toBe(false)
})

it("says when there is nothing to restore", async () => {
  expect(await (await launch()).plan.restore()).toMatchObject({
    problem: { key: "plan.nothingToRestore" },
  })
})
