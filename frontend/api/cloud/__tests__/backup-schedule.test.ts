import { createFakeDevice } from "@/device/fakes"
import { createStores } from "@/stores"

import { scheduleBackups } from "../backup-schedule"

const MINUTE = 60_000
const wait = (minutes) => jest.advanceTimersByTimeAsync(minutes * MINUTE)

function scheduled(designated = "mine") {
  jest.useFakeTimers({ now: 0 })
  const [device, stores] = [createFakeDevice(), createStores()]
  stores.account.setState({
    installationId: "mine",
    account: {
      me: { userId: "sam" },
      cloud: { device: { installationId: designated } },
    },
    log: { userId: "sam" },
  })
  const server = { isUp: true, minutes: [] }
  const backUp = async () => {
    server.minutes.push(Date.now() / MINUTE)
    stores.cloud.setState({ job: { name: "backup" } })
    stores.cloud.setState({
      job: null,
      failure: server.isUp ? null : { kind: "other" },
    })
  }
  scheduleBackups({ device, stores }, { backUp })
  return {
    backUp,
    device,
    server,
    stores,
    edit: () => stores.collection.setState({ pairs: [] }),
  }
}

it("backs up at launch, then every 5 minutes of steady editing, then rests", async () => {
  const { server, edit } = scheduled()
  for (let minute = 0; minute < 10; minute++) {
    await wait(1)
    edit()
  }
  await wait(60)
  expect(server.minutes).toEqual([0, 6, 11])
})

it("looks again at once after a change while backups are paused", async () => {
  const { server, stores, edit } = scheduled()
  await wait(1)
  edit()
  stores.account.setState({ log: { userId: "sam", pause: {} } })
  await wait(1)
  edit()
  await wait(60)
  expect(server.minutes).toEqual([0, 2])
})

it("retries with backoff, up to 30 minutes", async () => {
  const { server } = scheduled()
  server.isUp = false
  await wait(62)
  server.isUp = true
  await wait(200)
  expect(server.minutes).toEqual([
    0, 0.5, 1.5, 3.5, 7.5, 15.5, 31.5, 61.5, 91.5,
  ])
})

it("waits 5 minutes again once a manual backup has ended an outage", async () => {
  const { server, edit, backUp } = scheduled()
  server.isUp = false
  await wait(62)
  server.isUp = true
  await backUp()
  await wait(1)
  edit()
  server.isUp = false
  await wait(6)
  expect(server.minutes.slice(-4)).toEqual([61.5, 62, 68, 68.5])
})

it("does not make an edit wait for a long backoff", async () => {
  const { server, edit } = scheduled()
  server.isUp = false
  await wait(62)
  server.isUp = true
  edit()
  await wait(60)
  expect(server.minutes.slice(-2)).toEqual([61.5, 67])
})

it("waits for the foreground", async () => {
  const { server, edit, device } = scheduled()
  await wait(1)
  edit()
  device.controls.setForeground(false)
  await wait(20)
  device.controls.setForeground(true)
  expect(server.minutes).toEqual([0, 21])
})

it("does nothing on a device that is not designated", async () => {
  const { server, edit } = scheduled("another")
  edit()
  await wait(60)
  expect(server.minutes).toEqual([])
})
