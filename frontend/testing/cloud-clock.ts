import { setTimeout as pause } from "node:timers/promises"

import { createFakeDevice } from "@/device/fakes"

import { launch, type Rig } from "./app-rig"

/** A rig whose schedule runs, on Jest's fake timers. */
export type OpenApp = Rig & { close(): void }

const open = new Set<OpenApp>()

// A file that imports this gets a fake clock that starts at the server's time.
beforeEach(() =>
  jest.useFakeTimers({
    doNotFake: ["nextTick", "setImmediate", "queueMicrotask"],
  })
)
afterEach(() => {
  closeAll()
  jest.useRealTimers()
})

export function closeAll(): void {
  open.forEach((app) => app.close())
}

export async function openApp(address: string, device = createFakeDevice()) {
  device.transport.address = address
  device.controls.now = new Date()
  const rig = await launch(device)
  const stop = rig.launch.watch()
  const app: OpenApp = {
    ...rig,
    close() {
      stop()
      device.controls.kill()
      device.transport.address = undefined
      open.delete(app)
    },
  }
  open.add(app)
  return app
}

/** Kills the app and opens it again, on the same network. No timer has run yet. */
export function reopen(app: OpenApp): Promise<OpenApp> {
  const { storage, controls, transport } = app.device
  const { address } = transport
  const device = createFakeDevice(storage)
  device.controls.online = controls.online
  device.transport.patienceMs = transport.patienceMs
  app.close()
  return openApp(address, device)
}

/** Moves every open app's clock, then waits for the server to answer what fell due. */
export async function pass(minutes: number): Promise<void> {
  const now = new Date(Date.now() + minutes * 60_000)
  open.forEach(({ device }) => (device.controls.now = now))
  await jest.advanceTimersByTimeAsync(minutes * 60_000)
  do {
    await pause(1)
    await jest.advanceTimersByTimeAsync(1)
  } while ([...open].some(({ stores }) => stores.cloud.getState().job))
}
