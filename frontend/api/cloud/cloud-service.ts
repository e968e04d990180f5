import type { BackupState } from "@sneakers/contract/api"
import type { Entry } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import type { Billing } from "@/types/plan"
import { backedUpRecords, isUnchanged } from "@/domain/cloud/cloud-loss"
import { isSameUser } from "@/domain/cloud/designation"
import { entriesOf, filesOf } from "@/domain/entries"
import { Refusal, failAs } from "@/utils/outcome"
import type { ReleaseService } from "../media/release-service"
import type { Wiring } from "../wiring"
import type { AccountService } from "./account-service"
import { hasStatus } from "./backend-client"
import { consentOrPause, type Consent } from "./backup-check"
import { createBackupLogWriter } from "./backup-log"
import { createCloudJobs, type CloudJobs, type CloudTask } from "./cloud-jobs"
import type { RestoreLink } from "./restore-service"
import { uploadSnapshot } from "./snapshot-upload"

const NEEDS_PRO = failAs("needsPro", "cloud.needsPro")
const MOVED = failAs("moved", "cloud.status.moved")

export type CloudService = RestoreLink &
  Pick<CloudJobs, "retry" | "cancel"> & {
    /** Asks what the server holds. It leaves a backup's failure or pause as it is. */
    refresh(): Promise<Outcome>
    /** Makes this the backup device, and backs up unless that needs consent. */
    designate(): Promise<Outcome>
    /** `overwrite` is the snapshot that the user has agreed to replace. */
    backUp(overwrite?: string): Promise<Outcome>
    /** Accepts that this device no longer backs up, which ends the warning. */
    dismiss(): Promise<void>
  }

export function createCloudService(
  wiring: Wiring & { files: ReleaseService },
  { client, session }: AccountService,
  billing: Billing
): CloudService {
  const { device, stores } = wiring
  const log = createBackupLogWriter(wiring, session)
  const { run, ...jobs } = createCloudJobs(wiring, log)
  let linked: string | undefined

  /** Offers this phone's purchase to the server. Gives the refusal, if there is one. */
  async function linkPurchase(): Promise<unknown> {
    const reply = await billing.getEntitlement()
    const proof = reply.ok ? reply.value.proof : undefined
    if (!proof || proof.token === linked) return undefined
    try {
      await client.json("PUT /me/purchase", proof)
      linked = proof.token
      return undefined
    } catch (error) {
      // The account may have Pro through another purchase.
      if (hasStatus(error, 400, 403, 409, 429, 503)) return error
      throw error
    }
  }

  async function askState(
    step: CloudTask["step"] = (work) => work()
  ): Promise<BackupState> {
    const before = stores.account.getState()
    const unlinked = await step(linkPurchase)
    const state = await step(() =>
      client.json<BackupState>("GET /backup/state")
    ).catch((error: unknown) => {
      throw hasStatus(error, 403) ? (unlinked ?? new Refusal(NEEDS_PRO)) : error
    })
    if (isSameUser(before, stores.account.getState()))
      await log.serverSaid(state)
    return state
  }

  const rememberRecords = (snapshotId: string, entries: readonly Entry[]) =>
    wiring.database.settings
      .write("cloudRoll", backedUpRecords(snapshotId, entries))
      .catch(wiring.report)

  async function backUp(
    { device: designated, snapshot }: BackupState,
    task: CloudTask,
    overwrite?: string
  ): Promise<void> {
    const { installationId } = stores.account.getState()
    const collection = stores.collection.getState()
    if (designated?.installationId !== installationId) throw new Refusal(MOVED)
    if (collection.status !== "ready") throw new Refusal("storage.notOpen")

    const entries = entriesOf(collection)
    // Held before any wait, so that a file that is removed or renamed meanwhile does not count as lost.
    const letGo = wiring.files.hold(() =>
      entries.flatMap(({ record }) => filesOf(record))
    )
    try {
      const { consent, pause } = await task.step(() =>
        consentOrPause(wiring, client, snapshot, entries, overwrite)
      )
      await log.setPause(pause)
      if (!consent) return
      await send(entries, consent, task)
    } finally {
      letGo()
    }
    await log.succeeded(() =>
      isUnchanged(collection, stores.collection.getState())
    )
  }

  async function send(
    entries: readonly Entry[],
    consent: Consent,
    task: CloudTask
  ): Promise<void> {
    const { installationId } = stores.account.getState()
    const { state, missing } = await task
      .step(() => uploadSnapshot(wiring, client, entries, consent, task))
      .catch(async (error: unknown) => {
        if (!hasStatus(error, 409)) throw error
        const now = await askState(task.step)
        throw now.device?.installationId === installationId
          ? error
          : new Refusal(MOVED)
      })
    stores.cloud.setState({ missing })
    if (state.snapshot) await rememberRecords(state.snapshot.id, entries)
    await task.step(() => log.serverSaid(state))
  }

  stores.account.subscribe((state, before) => {
    if (!isSameUser(state, before)) linked = undefined
  })

  stores.collection.subscribe((collection, before) => {
    if (isUnchanged(collection, before)) return
    if (stores.account.getState().log) void log.changed()
  })

  return {
    ...jobs,
    askState: () => askState(),
    async adopt(snapshotId, entries) {
      await rememberRecords(snapshotId, entries)
      await log.setPause(undefined)
    },
    dismiss: log.forget,
    refresh: () => run("ask", ({ step }) => askState(step)),

    designate: () =>
      run("backup", async (task) => {
        await askState(task.step)
        await log.designating()
        const { installationId } = stores.account.getState()
        const name = device.system.deviceName().slice(0, 100)
        const state = await task.step(() =>
          client.json<BackupState>("PUT /backup/device", {
            installationId,
            name,
          })
        )
        await log.serverSaid(state)
        await backUp(state, task)
      }),

    backUp: (overwrite) =>
      run("backup", async (task) =>
        backUp(await askState(task.step), task, overwrite)
      ),
  }
}
