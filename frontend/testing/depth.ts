/** Set by `npm test -- --full`, which CI runs. */
export const IS_FULL = process.env.FULL_TESTS === "1"

/** For a slow property. A quick run tries the first fifth of its cases. */
export function cases(all: number): number {
  return IS_FULL ? all : Math.ceil(all / 5)
}
