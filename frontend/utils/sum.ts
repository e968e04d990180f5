export function sum<T>(
  list: readonly T[],
  amountOf: (item: T) => number
): number {
  return list.reduce((total, item) => total + amountOf(item), 0)
}
