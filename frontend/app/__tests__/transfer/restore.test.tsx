import { screen } from "@testing-library/react-native"
import { rmSync } from "node:fs"

import { openSettings, server, shows, signIn } from "@/testing/cloud-screens"
import { startProxy } from "@/testing/faulty-proxy"
import { addPair, photoFile, valueOf } from "@/testing/pairs"
import { choose, settle, tap, until } from "@/testing/screen-rig"
import { serverFileOf } from "@/testing/server-files"

let proxy
beforeAll(async () => void (proxy = await startProxy(server.address)))
afterAll(() => proxy.stop())

/** On the Cloud backup screen of an account that backed up one pair, then two. */
async function onNewPhone(seed) {
  const old = await server.phone()
  const { photos } = await addPair(
    old,
    { model: "First" },
    { photos: [photoFile(seed)] }
  )
  const email = await server.enrol(old)
  await addPair(old)
  valueOf(await old.cloud.backUp())

  const app = await openSettings()
  app.device.transport.address = proxy.address
  await tap("open-account")
  await signIn(email)
  await tap("to-cloud")
  await until(() => expect(screen.getByTestId("cloud-restore")).toBeEnabled())
  return { app, photo: old.device.storage.folders.media.get(photos[0].file) }
}

const gridNotice = () =>
  screen.queryByTestId("cloud-notice", { includeHiddenElements: true })

it("restores an earlier backup, and names the pair whose photo the server lost", async () => {
  const { photo } = await onNewPhone(1)
  rmSync(serverFileOf(server.dataDir, photo))
  await tap("restore-earlier")
  await until(() => screen.getByText("2 pairs · Latest"))
  await choose(/1 pair/)
  await shows(
    "cloud-restored",
    /Restored 1 pair.*left out: Nike First.*keeps its latest backup/
  )
  // The grid draws its notices a frame after its tiles.
  await settle()
  expect(gridNotice()).toHaveTextContent(/left out: Nike First/)

  await tap("cloud-designate")
  await shows("cloud-conflict", /Backups are paused/)
  const [message] = screen.getByTestId("cloud-conflict").children
  expect(message.props.role).toBe("alert")
  await tap("cloud-overwrite")
  await tap("confirm")
  await shows("cloud-status", /Up to date/)
  expect(screen.queryByText(/keeps its latest backup/)).toBeNull()
})

it("says that it is trying again, then that it did not finish, and goes on", async () => {
  const { app } = await onNewPhone(2)
  proxy.spoil("drop", /media/)
  await tap("cloud-restore")
  await until(() => screen.getByText(/Trying again/))
  app.device.system.isOnline = async () => false
  await settle(8000)
  await shows("restore-problem", /You're offline/)
  expect(gridNotice()).toHaveTextContent(/did not finish.*You're offline/)

  app.device.system.isOnline = async () => true
  proxy.mend()
  await tap("restore-retry")
  await shows("cloud-restored", /2 pairs, 1 photo/)
  expect(gridNotice()).toBeNull()
})
