import type { BackupState, SnapshotList } from "@sneakers/contract/api"
import { isSameUser } from "@/domain/cloud/designation"
import type { Entry } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import type { Restore, Restored, RestoreNote } from "@/types/transfer/restore"
import { inTurnUnlessAborted, unlessAborted } from "@/utils/async/abort"
import { DONE, Refusal, fail, orRefuse, succeed } from "@/utils/outcome"
import { createSerial, type Serial } from "@/utils/async/serial"
import type { ImportService } from "../backup/import-service"
import { RESTORE_CLAIM } from "../backup/interruption"
import { CANCELLED } from "../failures"
import type { ReleaseService } from "../media/release-service"
import { attempt, type Wiring } from "../wiring"
import type { BackendClient } from "./backend-client"
import {
  downloadMedia,
  downloadRecords,
  withRetries,
  type RestoreTask,
} from "./snapshot-download"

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
  list(): Promise<Outcome<SnapshotList>>
  /** It starts only in an empty collection. What is added meanwhile is kept too. */
  start(snapshotId?: string): Promise<Outcome>
  /** Starts again on the snapshot of the restore that did not finish. */
  resume(): Promise<Outcome>
  /** Stops a restore and deletes what it fetched, or closes its result. */
  cancel(): Promise<Outcome>
}

type Parts = {
  client: BackendClient
  cloud: RestoreLink
  files: ReleaseService
  importer: ImportService
}

type Choice = Pick<RestoreNote, "snapshotId">

export function createRestoreService(
  wiring: Wiring,
  { client, cloud, files, importer }: Parts
): RestoreService {
  const { stores, device } = wiring
  const { settings, records } = wiring.database
  const show = (restore: Restore) => stores.restore.setState(restore, true)
  const isRunning = () => stores.restore.getState().step === "running"
  const serial = createSerial()
  let last: { controller: AbortController; ended: Promise<Outcome> } | undefined

  /** Runs `job` while nothing else, in any tab, touches the note or its files. */
  const alone = <T>(job: () => Promise<T>) =>
    serial(() =>
      attempt(wiring, "storage.writeFailed", async () => {
        const unclaim = await device.instances.claim(RESTORE_CLAIM)
        if (!unclaim) return fail("restore.otherTab")
        return succeed(await job().finally(unclaim))
      })
    )

  async function dropNote(): Promise<void> {
    const fetched = await files.fetched()
    await settings.write("restoring", null)
    files.release(fetched)
  }

  async function bringBack(
    choice: Choice,
    task: RestoreTask
  ): Promise<Restored> {
    const { pairs, wishes } = stores.collection.getState()
    if (pairs.length + wishes.length > 0) throw new Refusal("restore.notEmpty")
    const note = {
      prefix: `${device.crypto.newId().slice(-12)}-`,
      ...(await settings.read("restoring")),
      ...choice,
    }
    await settings.write("restoring", note)

    const { snapshot: latest } = await withRetries(task, () =>
      unlessAborted(task.signal, cloud.askState)
    )
    if (!latest) throw new Refusal("cloud.noBackup")
    const snapshot = await downloadRecords(client, note.snapshotId, task)
    const { entries, missing } = await downloadMedia(
      wiring,
      client,
      snapshot,
      note.prefix,
      task
    )

    const isEarlier = !!note.snapshotId && snapshot.id !== latest.id
    if (isEarlier) {
      // A backup asks before it replaces another device's snapshot that was not
      // restored here, or its own when none of that one's records count as here.
      const isOwn =
        latest.installationId === stores.account.getState().installationId
      await cloud.adopt(isOwn ? latest.id : snapshot.id, [])
    }
    const storing = entries[0]?.record.id
    await settings.write("restoring", { ...note, storing })
    const counts = orRefuse(await importer.store(entries))
    if (!isEarlier) await cloud.adopt(snapshot.id, entries).catch(wiring.report)
    await dropNote().catch(wiring.report)
    return { counts, missing, isEarlier }
  }

  async function run(choice: Choice, signal: AbortSignal): Promise<Outcome> {
    // Whatever aborts a restore also shows what comes after it.
    const tell = (restore: Restore) => void (signal.aborted || show(restore))
    let progress = { done: 0, total: 0 }
    const task: RestoreTask = {
      signal,
      isCancelled: () => signal.aborted,
      onProgress(done, total) {
        progress = { done, total }
        tell({ step: "running", ...progress })
      },
      onRetry: () => tell({ step: "running", ...progress, isRetrying: true }),
    }
    task.onProgress(0, 0)
    const outcome = await alone(() =>
      inTurnUnlessAborted(cloud.inTurn, signal, () =>
        bringBack(choice, task)
      ).catch((error: unknown) => {
        throw signal.aborted ? new Refusal(CANCELLED) : error
      })
    )
    if (outcome.ok) {
      show({ step: "restored", ...outcome.value })
      return DONE
    }
    const { key, values } = outcome.problem
    tell({ step: "failed", problem: { key, values } })
    return outcome
  }

  function begin(choice: Choice): Promise<Outcome> {
    if (last && isRunning()) return last.ended
    const controller = new AbortController()
    last = { controller, ended: run(choice, controller.signal) }
    return last.ended
  }

  stores.account.subscribe((state, before) => {
    if (isSameUser(state, before)) return
    const { step } = stores.restore.getState()
    last?.controller.abort()
    show({ step: step === "running" || step === "failed" ? "failed" : "idle" })
  })

  /** Another tab may have finished the restore that shows as failed here. */
  async function closeIfFinished(): Promise<void> {
    const shown = stores.restore.getState()
    if (shown.step !== "failed") return
    const note = await settings.read("restoring")
    const isOver =
      !note ||
      records.entries().some(({ record }) => record.id === note.storing)
    if (isOver && stores.restore.getState() === shown) show({ step: "idle" })
  }

  stores.collection.subscribe(() => void closeIfFinished().catch(wiring.report))

  return {
    list: () =>
      attempt(wiring, "cloud.failed", async () =>
        succeed(await client.json<SnapshotList>("GET /backup/snapshots"))
      ),
    start: (snapshotId) => begin({ snapshotId }),
    resume: () => begin({}),
    cancel() {
      last?.controller.abort()
      show({ step: "idle" })
      return alone(dropNote)
    },
  }
}
