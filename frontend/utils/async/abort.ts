import type { Serial } from "./serial"

/** Settles as `job` does, or rejects as soon as `signal` aborts. An aborted signal starts no job. */
export async function unlessAborted<T>(
  signal: AbortSignal | undefined,
  job: () => Promise<T>
): Promise<T> {
  if (signal?.aborted) throw new Error("Aborted")
  let stop = (): void => undefined
  try {
    return await new Promise<T>((resolve, reject) => {
      stop = () => reject(new Error("Aborted"))
      signal?.addEventListener("abort", stop)
      job().then(resolve, reject)
    })
  } finally {
    signal?.removeEventListener("abort", stop)
  }
}

/** An abort ends the wait for a turn. A job that has begun is left to end by itself. */
export async function inTurnUnlessAborted<T>(
  inTurn: Serial,
  signal: AbortSignal,
  job: () => Promise<T>
): Promise<T> {
  let leave = (): void => undefined
  const left = new Promise<void>((resolve) => (leave = resolve))
  const entered = new Promise<void>((enter) => {
    void inTurn(() => {
      enter()
      return left
    })
  })
  return unlessAborted(signal, () => entered)
    .then(job)
    .finally(leave)
}
