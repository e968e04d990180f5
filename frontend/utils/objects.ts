/** A copy with the edits made. An edit to undefined removes the field. */
export function applyEdits<T extends object>(record: T, edits: Partial<T>): T {
  return Object.fromEntries(
    Object.entries({ ...record, ...edits }).filter(
      ([, value]) => value !== undefined
    )
  ) as T
}
