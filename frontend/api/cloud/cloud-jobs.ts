import type { Outcome, Problem } from "@/types/outcome"
import type { Task } from "@/types/transfer/backup"
import type { CloudFailure, CloudJob } from "@/types/transfer/cloud"
import { unlessAborted } from "@/utils/async/abort"
import { isSameUser } from "@/domain/cloud/designation"
import { DONE, Refusal } from "@/utils/outcome"
import { createSerial, type Serial } from "@/utils/async/serial"
import { CANCELLED } from "../failures"
import { attempt, type Wiring } from "../wiring"
import type { BackupLogWriter } from "./backup-log"

export type CloudTask = Task & {
  signal: AbortSignal
  /** Waits for `work`, but throws as soon as the job is cancelled. */
  step<T>(work: () => Promise<T>): Promise<T>
}

/** Runs cloud jobs one at a time, and records how each ended. */
export type CloudJobs = {
  inTurn: Serial
  run(
    name: CloudJob,
    job: (task: CloudTask) => Promise<unknown>
  ): Promise<Outcome>
  /** Runs the last job again. */
  retry(): Promise<Outcome>
  /** Ends the running job at once, and those that wait for it. */
  cancel(): void
}

export function createCloudJobs(
  wiring: Wiring,
  log: BackupLogWriter
): CloudJobs {
  const { stores } = wiring
  const store = stores.cloud
  const inTurn = createSerial()
  let controller = new AbortController()
  let again = async (): Promise<Outcome> => DONE

  const run: CloudJobs["run"] = (name, job) => {
    const { signal } = controller
    const task: CloudTask = {
      signal,
      isCancelled: () => signal.aborted,
      step: (work) => unlessAborted(signal, work),
      onProgress(done, total) {
        if (!signal.aborted) store.setState({ job: { name, done, total } })
      },
    }
    return inTurn(async () => {
      again = () => run(name, job)
      store.setState({ failure: null })
      task.onProgress(0, 0)
      const outcome = await attempt(wiring, "cloud.failed", async () => {
        await job(task).catch((error: unknown) => {
          throw signal.aborted ? new Refusal(CANCELLED) : error
        })
        return DONE
      })
      const failure =
        outcome.ok || signal.aborted ? null : failureOf(outcome.problem)
      if (failure && (name === "backup" || failure.kind === "needsPro"))
        await log.failed(failure)
      store.setState({ job: null, failure })
      return outcome
    })
  }

  function cancel(): void {
    controller.abort()
    controller = new AbortController()
  }

  // A job that began for one account must not go on in the next.
  stores.account.subscribe((state, before) => {
    if (isSameUser(state, before)) return
    // A job that met the end of the session is already on its way out, with the reason.
    if (state.account || !state.ending) cancel()
    store.setState({ failure: null, missing: [] })
  })

  return { inTurn, run, cancel, retry: () => again() }
}

function failureOf({ kind, ...problem }: Problem): CloudFailure | null {
  if (kind === "moved") return null
  const isNamed = kind === "needsPro" || kind === "offline"
  return { kind: isNamed ? kind : "other", problem }
}
