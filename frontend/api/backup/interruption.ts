import type { Wiring } from "../wiring"

/** Held by the copy of the app that is importing, so that no other takes it for killed. */
const CLAIM = "import"

function note(
  { database, report }: Wiring,
  isImporting: boolean
): Promise<void> {
  return database.settings.write("importing", isImporting || null).catch(report)
}

/** Runs an import under a stored note, which only a kill leaves behind. */
export async function whileNoted<T>(
  wiring: Wiring,
  job: () => Promise<T>
): Promise<T> {
  const unclaim = await wiring.device.instances.claim(CLAIM)
  await note(wiring, true)
  try {
    return await job()
  } finally {
    await note(wiring, false)
    unclaim?.()
  }
}

/** At a launch, shows that an import was cut off. It does until the user has closed that. */
export async function showInterruption({
  device,
  database,
  stores,
}: Wiring): Promise<void> {
  if (!(await database.settings.read("importing"))) return
  const unclaim = await device.instances.claim(CLAIM)
  unclaim?.()
  if (unclaim && stores.transfer.getState().step === "idle") {
    stores.transfer.setState({ step: "interrupted" }, true)
  }
}

export function forgetInterruption(wiring: Wiring): Promise<void> {
  return note(wiring, false)
}
