import { pairAt } from "@/testing/pairs"
import fc from "fast-check"
import { nextUpdate, oldestFirst, withChanges } from "../entries"

// Few distinct times, so that many records share one.
const record = (index, version) => ({
  id: `id-${index}`,
  createdAt: `2024-01-0${1 + (index % 4)}T00:00:00.000Z`,
  version,
})
const records = (version, maxLength) =>
  fc
    .uniqueArray(fc.nat(20), { maxLength })
    .map((indexes) => indexes.map((index) => record(index, version)))

test("a change gives the list that a fresh load would, from the same objects", () => {
  fc.assert(
    fc.property(
      records("held", 15),
      records("put", 3),
      records("removed", 2),
      (held, put, removed) => {
        const stored = new Map(held.map((one) => [one.id, one]))
        for (const { id } of removed) stored.delete(id)
        for (const one of put) stored.set(one.id, one)
        const list = Object.freeze(held.sort(oldestFirst))
        const changed = withChanges(list, put, removed)
        expect(changed).toEqual([...stored.values()].sort(oldestFirst))
        expect(changed.every((one) => stored.get(one.id) === one)).toBe(true)
      }
    ),
    { seed: 1, numRuns: 1000 }
  )
})

test("no change gives the same list, so nothing is redrawn", () => {
  const list = [record(1, "held")]
  expect(withChanges(list, [], [])).toBe(list)
})

test("an update is later than the last, even when the clock was set back", () => {
  const last = { updatedAt: "2025-01-01T00:00:00.000Z" }
  expect(nextUpdate(last, new Date(0))).toBe("2025-01-01T00:00:00.001Z")
  expect(nextUpdate(last, new Date("2026-01-01"))).toMatch(/^2026-01-01/)
})

test("one record that is put with another creation time is listed once", () => {
  const list = [0, 1, 2, 3].map((index) => pairAt(index))
  const again = pairAt(9, { id: list[0].id })
  expect(withChanges(list, [again], [])).toEqual([...list.slice(1), again])
})
