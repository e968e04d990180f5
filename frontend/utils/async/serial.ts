export type Serial = <T>(job: () => Promise<T>) => Promise<T>

/** Runs jobs one at a time, in the order of the calls. */
export function createSerial(): Serial {
  let last: Promise<unknown> = Promise.resolve()
  return async (job) => {
    const before = last
    let finish = (): void => undefined
    last = new Promise<void>((resolve) => (finish = resolve))
    await before
    try {
      return await job()
    } finally {
      finish()
    }
  }
}
