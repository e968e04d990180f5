import { createServices, type ServiceOptions } from "@/api/services"
import { createTestBilling } from "@/device/billing/test-billing"
import { createFakeDevice, type FakeDevice } from "@/device/fakes"
import type { Stores } from "@/stores"

export type Rig = Awaited<ReturnType<typeof launch>>

const withOffers = new Set<Stores["undo"]>()

/** Ends every Undo offer, whose timer would keep the process running. */
export function dropOffers(): void {
  withOffers.forEach((undo) => undo.setState({ offer: null }))
}

// The benches use this rig too, outside Jest.
globalThis.afterAll?.(dropOffers)

/** The real services on a fake device, opened as at a launch. */
export async function launch(
  device: FakeDevice = createFakeDevice(),
  options: Partial<ServiceOptions> = {}
) {
  const reported: unknown[] = []
  const billing = createTestBilling(device)
  const services = createServices({
    device,
    billing,
    appVersion: "1.0.0",
    report: (error) => void reported.push(error),
    ...options,
  })
  const { undo } = services.stores
  undo.subscribe(({ offer }) => withOffers[offer ? "add" : "delete"](undo))
  await services.launch.open()
  await services.launch.catchUp()
  return {
    ...services,
    device,
    billing,
    reported,
    offerFiles: device.controls.offerFiles,
    allPairs: () => services.stores.collection.getState().pairs,
    /** Once the released ones have gone. */
    async mediaFiles() {
      await services.collection.settled()
      await services.files.settled()
      return (await device.files.list("media")).sort()
    },
    async setPro(isPro: boolean) {
      await (isPro ? billing.subscribe() : billing.expire())
      await services.plan.check()
    },
  }
}

/** A second tab on the same storage, with the same clock. */
export function launchBeside(rig: Rig, options?: Partial<ServiceOptions>) {
  const device = createFakeDevice(rig.device.storage)
  device.controls.now = rig.device.controls.now
  return launch(device, options)
}

export function relaunch(rig: Rig, options?: Partial<ServiceOptions>) {
  rig.device.controls.kill()
  return launchBeside(rig, options)
}
