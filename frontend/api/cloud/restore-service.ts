import type { BackupState } from "@sneakers/contract/api"
import type { Entry } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import type { Counts } from "@/types/transfer/backup"
import type { Restore } from "@/types/transfer/restore"
import { DONE, Refusal, orRefuse, succeed } from "@/utils/outcome"
import type { Serial } from "@/utils/serial"
import type { ImportService } from "../backup/import-service"
import { attempt, type Wiring } from "../wiring"
import type { BackendClient } from "./backend-client"
import { downloadSnapshot } from "./snapshot-download"

/** What a restore needs from the service that backs up. */
export type RestoreLink = {
  /** No backup runs while a job of this does. */
  inTurn: Serial
  /** Offers this phone's purchase, then asks what the server holds. It throws a refusal. */
  askState(): Promise<BackupState>
  /** Notes that the collection now holds this snapshot's records. */
  adopt(snapshotId: string, entries: readonly Entry[]): Promise<void>
}

/** Leaves its progress and its result in the restore store. */
export type RestoreService = {
  /** It starts only in an empty collection. What is added meanwhile is kept too. */
  start(): Promise<Outcome>
  cancel(): void
}

type Parts = {
  client: BackendClient
  cloud: RestoreLink
  importer: ImportService
}

export function createRestoreService(
  wiring: Wiring,
  { client, cloud, importer }: Parts
): RestoreService {
  const { stores } = wiring
  const show = (restore: Restore) => stores.restore.setState(restore, true)
  const onProgress = (done: number, total: number) =>
    show({ step: "running", done, total })
  let isCancelled = false

  async function bringBack(): Promise<Outcome<Counts>> {
    const { pairs, wishes } = stores.collection.getState()
    if (pairs.length + wishes.length > 0) throw new Refusal("restore.notEmpty")
    const { snapshot } = await cloud.askState()
    if (!snapshot) throw new Refusal("cloud.noBackup")
    const { id, arrivals } = await downloadSnapshot(client)
    const task = { onProgress, isCancelled: () => isCancelled }
    const counts = orRefuse(await importer.bringIn(arrivals, [], task))
    await cloud.adopt(
      id,
      arrivals.map(({ entry }) => entry)
    )
    return succeed(counts)
  }

  stores.account.subscribe(({ account }, before) => {
    if (account?.me.userId !== before.account?.me.userId) show({ step: "idle" })
  })

  return {
    async start() {
      isCancelled = false
      onProgress(0, 0)
      const outcome = await cloud.inTurn(() =>
        attempt(wiring, "cloud.failed", bringBack)
      )
      if (outcome.ok) show({ step: "restored", counts: outcome.value })
      else if (isCancelled) show({ step: "idle" })
      else show({ step: "failed", problem: outcome.problem })
      return outcome.ok ? DONE : outcome
    },
    cancel: () => void (isCancelled = true),
  }
}
