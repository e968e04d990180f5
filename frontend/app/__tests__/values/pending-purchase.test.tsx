import { act, screen } from "@testing-library/react-native"

import { choose, renderApp, settle, tap } from "@/testing/screen-rig"

const notices = () => screen.queryAllByText(/^The purchase is waiting/)

async function withPendingPurchase() {
  const app = await renderApp(({ billing }) => billing.answerWith("hold"))
  await tap("tab-settings", "upgrade", "subscribe", "close")
  return app
}

async function restarted(app) {
  const next = await app.restart()
  await settle(3000)
  await tap("tab-settings")
  return next
}

it("a pending purchase outlasts Upgrade and a restart, and another asks first", async () => {
  const first = await withPendingPurchase()
  expect(notices()).toHaveLength(1)
  const app = await restarted(first)
  expect(notices()).toHaveLength(1)
  await act(() => app.billing.answerWith("approve"))
  await tap("upgrade", "subscribe")
  await choose("Cancel")
  expect(app.plan.isPro()).toBe(false)
  await tap("subscribe", "confirm")
  expect(app.stores.plan.getState().isPro).toBe(true)
})

it("an approved one is not pending when Pro ends", async () => {
  const app = await withPendingPurchase()
  await act(() => app.setPro(true))
  await act(() => app.setPro(false))
  await restarted(app)
  expect(notices()).toHaveLength(0)
})

it("one that the store never answers is given up after three days", async () => {
  const app = await withPendingPurchase()
  jest.setSystemTime(new Date("2025-06-18T12:01:00Z"))
  await restarted(app)
  expect(notices()).toHaveLength(0)
})
