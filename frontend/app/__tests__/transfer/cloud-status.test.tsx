import { randomUUID } from "node:crypto"
import { rmSync, writeFileSync } from "node:fs"
import path from "node:path"
import { act, screen } from "@testing-library/react-native"

import { PASSWORD } from "@/testing/cloud-rig"
import { openSettings, server, shows, signIn } from "@/testing/cloud-screens"
import { startProxy } from "@/testing/faulty-proxy"
import { addPair } from "@/testing/pairs"
import {
  choose,
  fill,
  renderApp,
  settle,
  tap,
  until,
} from "@/testing/screen-rig"

let proxy
beforeAll(async () => void (proxy = await startProxy(server.address)))
afterEach(() => proxy.mend())
afterAll(() => proxy.stop())

const idle = ({ stores }) =>
  until(() => expect(stores.cloud.getState().job).toBeNull())

async function onGrid() {
  let email
  const app = await renderApp(
    async (phone) => {
      await addPair(phone)
      email = await server.enrol(phone)
    },
    { serverAddress: proxy.address }
  )
  await idle(app)
  expect(screen.queryByTestId("cloud-notice")).toBeNull()
  return { app, email }
}

it("shows one failure on the grid, in Settings and on the screen, after a relaunch too", async () => {
  const words = /Cloud backup failed\s*You're offline.*server did not answer/
  const { app } = await onGrid()
  proxy.spoil("drop", /snapshot/)
  await act(() => addPair(app))
  await settle(5 * 60_000)
  await shows("cloud-notice", words)

  const later = await app.restart()
  await shows("cloud-notice", words)
  await tap("tab-settings")
  await shows("open-cloud", words)
  await tap("open-cloud")
  await idle(later)
  await shows("cloud-problem", words)

  proxy.mend()
  await tap("cloud-retry")
  await shows("cloud-status", /Up to date/)
  expect(screen.queryByTestId("cloud-problem")).toBeNull()
})

it("leads from the grid to a sign-in, and backs up again", async () => {
  const { app, email } = await onGrid()
  await act(() => app.account.signOut())
  await act(() => addPair(app))
  await app.device.keyValue.setItem("setting/importing", "true")
  await app.restart()
  await shows("import-stopped", /did not finish/)
  await shows("cloud-notice", /Cloud backup has stopped.*signed out/)
  await choose("Review")
  await tap("to-account")
  await signIn(email)
  await tap("to-cloud")
  await shows("cloud-status", /Up to date/)
  expect(screen.getByTestId("cloud-last")).toHaveTextContent(/2 pairs/)
})

it("cancels a stalled backup at once", async () => {
  const { app } = await onGrid()
  await tap("tab-settings", "open-cloud")
  await idle(app)
  proxy.spoil("stall")
  await tap("cloud-back-up", "cloud-cancel-backup")
  expect(screen.getByTestId("cloud-back-up")).toBeEnabled()
  expect(screen.queryByTestId("cloud-problem")).toBeNull()
})

it("says that the mail failed at sign-up, and can try again", async () => {
  const outbox = path.join(server.dataDir, "outbox")
  rmSync(outbox, { recursive: true, force: true })
  writeFileSync(outbox, "A file, where the server needs a folder")
  await openSettings()
  await tap("open-account")
  await fill({
    "field-email": `${randomUUID()}@example.com`,
    "field-password": PASSWORD,
  })
  await tap("sign-up")
  await shows("account-screen", /email could not be sent/)
  expect(screen.queryByTestId("field-code")).toBeNull()

  rmSync(outbox)
  await tap("sign-up")
  await shows("account-screen", /code that we sent/)
})
