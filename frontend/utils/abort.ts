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
