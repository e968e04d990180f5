const SLICE_MS = 40

/** Await the result often in a long job: every so often it lets the interface draw. */
export function createPace(): () => Promise<void> | undefined {
  let since = Date.now()
  return () => {
    if (Math.abs(Date.now() - since) < SLICE_MS) return undefined
    return new Promise((resolve) =>
      setTimeout(() => {
        since = Date.now()
        resolve()
      }, 0)
    )
  }
}
