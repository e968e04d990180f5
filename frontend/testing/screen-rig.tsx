import { setTimeout as pause } from "node:timers/promises"
import { act, fireEvent, render, screen } from "@testing-library/react-native"
import type { ReactTestInstance } from "react-test-renderer"
import { createServices, type ServiceOptions } from "@/api/services"
import { App } from "@/app/root/App"
import { createDevice } from "@/device"
import { createTestBilling } from "@/device/billing/test-billing"
import { createFakeTransport } from "@/device/fakes/fake-network"
import { filesOnPhone, offerFiles, resetPhone } from "./phone-mocks"

// A file that imports this gets a new phone and fake timers for each test.
beforeEach(async () => {
  jest.useFakeTimers({ now: new Date("2025-06-15T12:00:00Z") })
  await resetPhone()
})
afterEach(() => jest.clearAllTimers())

/** With a `serverAddress`, the app's calls go to that server on loopback. */
type Setting = Partial<ServiceOptions> & { serverAddress?: string }

export type Phone = Awaited<ReturnType<typeof openOnPhone>>
export type RunningApp = Phone & {
  /** Kills the app with no chance to clean up, then launches it again. */
  restart(options?: Setting): Promise<RunningApp>
}

/** The real services on the phone's own device modules, with no screen yet. */
export async function openOnPhone({ serverAddress, ...options }: Setting = {}) {
  let alive = true
  const mortal = <T extends object>(module: T): T =>
    Object.fromEntries(
      Object.entries(module).map(([name, call]) => [
        name,
        (...given: unknown[]) =>
          alive ? call(...given) : new Promise(() => {}),
      ])
    ) as T

  const parts = createDevice()
  const device = {
    ...parts,
    keyValue: mortal(parts.keyValue),
    files: mortal(parts.files),
    transport: serverAddress
      ? Object.assign(createFakeTransport(parts.files), {
          address: serverAddress,
        })
      : parts.transport,
  }
  const reported: unknown[] = []
  const billing = createTestBilling(device)
  const services = createServices({
    device,
    billing,
    appVersion: "1.0.0",
    report: (error) => void reported.push(error),
    ...options,
  })
  await services.launch.open()
  return {
    ...services,
    device,
    billing,
    reported,
    offerFiles,
    kill: () => void (alive = false),
    allPairs: () => services.stores.collection.getState().pairs,
    mediaFiles: () =>
      filesOnPhone().flatMap((path) => path.split("document/media/").slice(1)),
    async setPro(isPro: boolean) {
      await (isPro ? billing.subscribe() : billing.expire())
      await services.plan.check()
    },
  }
}

/**
 * Launches the whole app. `prepare` runs before the first screen. After it, a
 * call that changes a store belongs in `act`.
 */
export async function renderApp(
  prepare?: (phone: Phone) => unknown,
  options?: Setting
): Promise<RunningApp> {
  const phone = await openOnPhone(options)
  await prepare?.(phone)
  const view = render(<App services={phone} opening={Promise.resolve()} />)
  await settle()
  return {
    ...phone,
    restart(next = options) {
      phone.kill()
      view.unmount()
      return renderApp(undefined, next)
    },
  }
}

/** Lets storage, navigation and sheets finish, while `ms` pass. */
export async function settle(ms = 20): Promise<void> {
  // Effects run when `act` ends, and start work of their own.
  for (const step of [0, 0, ms, 0]) {
    await act(() => jest.advanceTimersByTimeAsync(step))
  }
}

/** Waits for a real server until `check` passes. The app's clock stands still. */
export async function until(check: () => unknown): Promise<void> {
  for (let tries = 1; ; tries++) {
    await act(() => pause(20))
    await settle(0)
    try {
      return void check()
    } catch (error) {
      if (tries === 1000) throw error
    }
  }
}

export type Target = string | ReactTestInstance

export function find(target: Target): ReactTestInstance {
  return typeof target === "string" ? screen.getByTestId(target) : target
}

/** Presses each in turn. A string is a test id. */
export async function tap(...targets: Target[]): Promise<void> {
  for (const target of targets) {
    fireEvent.press(find(target), { nativeEvent: {} })
    await settle()
  }
}

/** Presses the control with this accessible name. */
export function choose(name: string | RegExp): Promise<void> {
  return tap(screen.getByRole(/^(button|radio|checkbox|switch)$/, { name }))
}

export async function fire(target: Target, event: string, ...data: unknown[]) {
  fireEvent(find(target), event, ...data)
  await settle()
}

/** Sets inputs by test id, such as `{ "field-brand": "Nike" }`. */
export async function fill(texts: Record<string, string>): Promise<void> {
  for (const [id, text] of Object.entries(texts)) {
    await act(async () => fireEvent.changeText(find(id), text))
  }
  await settle()
}

/** Gives a size to the views that draw nothing until they have one. */
export async function layOut(target: Target): Promise<void> {
  const nativeEvent = { layout: { x: 0, y: 0, width: 400, height: 600 } }
  const views = find(target).findAll(
    ({ type, props }) => typeof type === "string" && props.onLayout
  )
  await act(async () => {
    for (const view of views) view.props.onLayout({ nativeEvent })
  })
  await settle()
}

/** What the grid's tiles say, in the order of the screen. */
export function tiles(): string[] {
  // The list recycles its cells, so their order in the tree means nothing.
  const placeOf = (node: ReactTestInstance): number =>
    node.props.index ?? placeOf(node.parent as ReactTestInstance)
  return screen
    .queryAllByTestId("pair-tile")
    .sort((a, b) => placeOf(a) - placeOf(b))
    .map(({ props }) => props.accessibilityLabel)
}
