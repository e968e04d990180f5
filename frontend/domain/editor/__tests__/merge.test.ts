import fc from "fast-check"
import { moveItem } from "@/utils/lists"
import { mergeList } from "../merge"

const items = (ids) => [...ids].map((id) => ({ id }))
const idsOf = (list) => list.map(({ id }) => id)
const list = (pool) => fc.shuffledSubarray([...pool]).map(items)

/** A list, and what two editors made of it. Each adds only its own items. */
const histories = list("abcde").chain((start) => {
  const kept = idsOf(start).join("")
  return fc.tuple(fc.constant(start), list(`${kept}mn`), list(`${kept}xy`))
})

function always(check) {
  fc.assert(
    fc.property(histories, (lists) => check(...lists)),
    { seed: 1, numRuns: 300 }
  )
}

test("what either side added stays, once, and what either removed goes", () => {
  always((start, edited, stored) => {
    const [before, mine, theirs] = [start, edited, stored].map(idsOf)
    const expected = [...new Set([...mine, ...theirs])].filter(
      (id) => !before.includes(id) || (mine.includes(id) && theirs.includes(id))
    )
    expect(idsOf(mergeList(start, edited, stored)).sort()).toEqual(
      expected.sort()
    )
  })
})

test("a side that changed nothing yields to the other, order and all", () => {
  always((start, edited, stored) => {
    expect(mergeList(start, start, stored)).toEqual(stored)
    expect(mergeList(start, edited, start)).toEqual(edited)
  })
})

test("saving the same edit again changes nothing", () => {
  always((start, edited, stored) => {
    const once = mergeList(start, edited, stored)
    expect(mergeList(start, edited, once)).toEqual(once)
  })
})

test("a moved item lands at its place, and the rest keep their order", () => {
  const all = [0, 1, 2, 3, 4]
  for (const from of all) {
    for (const to of all) {
      const moved = moveItem(all, from, to)
      expect(moved.splice(to, 1)).toEqual([from])
      expect(moved).toEqual(all.filter((one) => one !== from))
    }
  }
})

test("a field that the editor set or cleared is kept, beside those changed elsewhere", () => {
  const start = [
    { id: "a", file: "old" },
    { id: "b", frame: { x: 1 } },
    { id: "c", frame: { x: 1 } },
  ]
  const edited = [
    { id: "a", file: "old", frame: { x: 2 } },
    { id: "b" },
    { id: "c", frame: { x: 1 } },
  ]
  const stored = [
    { id: "a", file: "mended" },
    start[1],
    { id: "c", frame: { x: 3 } },
  ]
  const merged = [
    { id: "a", file: "mended", frame: { x: 2 } },
    { id: "b" },
    stored[2],
  ]
  expect(mergeList(start, edited, stored)).toStrictEqual(merged)
  expect(mergeList(start, edited.reverse(), stored)).toStrictEqual(
    merged.reverse()
  )
})
