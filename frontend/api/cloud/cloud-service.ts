import type { BackupState } from "@sneakers/contract/api"
import { needsConsent } from "@sneakers/contract/overwrite"
import type { Task } from "@/types/transfer/backup"
import type { CloudJob } from "@/types/transfer/cloud"
import type { Entry } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import type { Billing } from "@/types/plan"
import { dropsMost, rollOf } from "@/utils/backup/cloud-loss"
import { entriesOf } from "@/utils/entries"
import { DONE, Refusal } from "@/utils/outcome"
import { createSerial } from "@/utils/serial"
import { attempt, type Wiring } from "../wiring"
import type { AccountService } from "./account-service"
import { hasStatus } from "./backend-client"
import type { RestoreLink } from "./restore-service"
import { uploadSnapshot } from "./snapshot-upload"

/** Each leaves its progress and its problem in the cloud store. */
export type CloudService = RestoreLink & {
  refresh(): Promise<Outcome>
  /** Makes this the backup device, and backs up unless that needs consent. */
  designate(): Promise<Outcome>
  /** `overwrite` is the snapshot that the user has agreed to replace. */
  backUp(overwrite?: string, isCancelled?: () => boolean): Promise<Outcome>
  /** Runs the last job again. */
  retry(): Promise<Outcome>
}

export function createCloudService(
  wiring: Wiring,
  { client, remember }: AccountService,
  billing: Billing
): CloudService {
  const { device, stores } = wiring
  const { settings } = wiring.database
  const store = stores.cloud
  const serial = createSerial()
  let linked: string | undefined
  let again = () => run("ask", askState)

  function run(
    name: CloudJob,
    job: (task: Task) => Promise<unknown>,
    isCancelled = () => false
  ): Promise<Outcome> {
    return serial(async () => {
      again = () => run(name, job)
      const onProgress = (done: number, total: number) =>
        store.setState({ job: { name, done, total } })
      store.setState({ lastJob: name, problem: null })
      onProgress(0, 0)
      const outcome = await attempt(wiring, "cloud.failed", async () => {
        await job({ onProgress, isCancelled })
        return DONE
      })
      const isShown = !outcome.ok && outcome.problem.key !== "backup.cancelled"
      store.setState({ job: null, problem: isShown ? outcome.problem : null })
      return outcome
    })
  }

  /** The server decides who has Pro. This phone's purchase is offered to it first. */
  async function ask(
    request: () => Promise<BackupState>
  ): Promise<BackupState> {
    const reply = await billing.getEntitlement()
    const proof = reply.ok ? reply.value.proof : undefined
    let unlinked: unknown
    if (proof && proof.token !== linked) {
      try {
        await client.json("PUT /me/purchase", proof)
        linked = proof.token
      } catch (error) {
        // The account may have Pro through another purchase.
        if (!hasStatus(error, 400, 403, 409, 429, 503)) throw error
        unlinked = error
      }
    }
    const cloud = await request().catch((error: unknown) => {
      throw hasStatus(error, 403)
        ? (unlinked ?? new Refusal("cloud.needsPro"))
        : error
    })
    await remember({ cloud })
    return cloud
  }

  const askState = () => ask(() => client.json("GET /backup/state"))

  const keepRoll = (id: string, entries: readonly Entry[]) =>
    settings.write("cloudRoll", rollOf(id, entries)).catch(wiring.report)

  async function backUp(state: BackupState, task: Task, overwrite?: string) {
    const { account, installationId } = stores.account.getState()
    const collection = stores.collection.getState()
    if (collection.status !== "ready") throw new Refusal("storage.notOpen")
    if (state.device?.installationId !== installationId)
      throw new Refusal("cloud.moved")

    const entries = entriesOf(collection)
    const consent = { restored: account?.restored, overwrite }
    const upload = { installationId, isEmpty: entries.length === 0, ...consent }
    const { snapshot } = state
    const roll = await settings.read("cloudRoll").catch(() => null)
    const isLoss =
      snapshot &&
      snapshot.id !== overwrite &&
      dropsMost(snapshot, roll, entries)
    const conflict = isLoss || needsConsent(snapshot, upload) ? snapshot : null
    store.setState({ conflict })
    if (conflict) return
    try {
      const sent = await uploadSnapshot(wiring, client, entries, consent, task)
      store.setState({ missing: sent.missing })
      await remember({ cloud: sent.state })
      if (sent.state.snapshot) await keepRoll(sent.state.snapshot.id, entries)
    } catch (error) {
      if (!hasStatus(error, 409)) throw error
      await askState()
      throw new Refusal("cloud.moved")
    }
  }

  stores.account.subscribe(({ account }, before) => {
    if (account?.me.userId === before.account?.me.userId) return
    linked = undefined
    store.setState({
      problem: null,
      conflict: null,
      missing: [],
    })
  })

  // A refusal for want of Pro is stale once Pro is on.
  stores.plan.subscribe(({ isPro }, before) => {
    const wasRefused = store.getState().problem?.key === "cloud.needsPro"
    if (isPro && !before.isPro && wasRefused) store.setState({ problem: null })
  })

  return {
    inTurn: serial,
    askState,
    async adopt(id, entries) {
      store.setState({ conflict: null })
      await remember({ restored: id })
      await keepRoll(id, entries)
    },

    refresh: () => run("ask", askState),
    retry: () => again(),

    designate: () =>
      run("backup", async (task) => {
        const { installationId } = stores.account.getState()
        const name = device.system.deviceName().slice(0, 100)
        const state = await ask(() =>
          client.json("PUT /backup/device", { installationId, name })
        )
        await remember({ wasDesignated: true })
        await backUp(state, task)
      }),

    backUp: (overwrite, isCancelled) =>
      run(
        "backup",
        async (task) => backUp(await askState(), task, overwrite),
        isCancelled
      ),
  }
}
