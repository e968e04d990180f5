import type { Wiring } from "../wiring"

/** Held by the copy of the app that is importing, so that no other takes it for killed. */
const CLAIM = "import"
export const RESTORE_CLAIM = "restore"

export function noteImport(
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
  await noteImport(wiring, true)
  try {
    return await job()
  } finally {
    await noteImport(wiring, false)
    unclaim?.()
  }
}

async function isAbandoned(
  { device }: Wiring,
  claim: string
): Promise<boolean> {
  const unclaim = await device.instances.claim(claim)
  unclaim?.()
  return !!unclaim
}

async function showImport(wiring: Wiring): Promise<void> {
  const { transfer } = wiring.stores
  if (!(await wiring.database.settings.read("importing"))) return
  if (!(await isAbandoned(wiring, CLAIM))) return
  if (transfer.getState().step === "idle")
    transfer.setState({ step: "interrupted" }, true)
}

async function showRestore(wiring: Wiring): Promise<void> {
  const { restore } = wiring.stores
  const { settings, records } = wiring.database
  const left = await settings.read("restoring")
  if (!left || !(await isAbandoned(wiring, RESTORE_CLAIM))) return
  if (records.entries().some(({ record }) => record.id === left.storing))
    await settings.write("restoring", null)
  else if (restore.getState().step === "idle")
    restore.setState({ step: "failed" }, true)
}

/** At a launch, shows that an import or a restore was cut off. It does until the user has closed that. */
export async function showInterruption(wiring: Wiring): Promise<void> {
  await Promise.all([showImport(wiring), showRestore(wiring)])
}
