export function addTo<T>(groups: Map<string, T[]>, key: string, item: T): void {
  const group = groups.get(key)
  if (group) group.push(item)
  else groups.set(key, [item])
}

/** The list cut into runs of `size`, with a shorter one last. */
export function batches<T>(list: readonly T[], size: number): T[][] {
  return Array.from({ length: Math.ceil(list.length / size) }, (_, at) =>
    list.slice(at * size, (at + 1) * size)
  )
}

export function sum<T>(
  list: readonly T[],
  amountOf: (item: T) => number
): number {
  return list.reduce((total, item) => total + amountOf(item), 0)
}

/** Items by key, both in first-seen order. Items with no key are left out. */
export function groupBy<T>(
  items: readonly T[],
  keyOf: (item: T) => string | undefined
): Map<string, T[]> {
  const groups = new Map<string, T[]>()
  items.forEach((item) => {
    const key = keyOf(item)
    if (key !== undefined) addTo(groups, key, item)
  })
  return groups
}

export function sameIds(
  a: readonly { id: string }[],
  b: readonly { id: string }[]
): boolean {
  return a.length === b.length && a.every(({ id }, at) => b[at]?.id === id)
}

export function moveItem<T>(list: readonly T[], from: number, to: number): T[] {
  const moved = [...list]
  moved.splice(to, 0, ...moved.splice(from, 1))
  return moved
}
