import { readFrame } from "@sneakers/contract/frame"
import fc from "fast-check"
import { frameKey, shownSize, uncropped, windowIn, withFrame } from "../frame"
import { firstPose, frameAt, magnify, move, reset, turn } from "../pose"

const portrait = {
  id: "a",
  file: "a.jpg",
  sha256: "",
  width: 1200,
  height: 1800,
}
const framed = (pose) => withFrame(portrait, frameAt(pose))
const start = firstPose(portrait)

test("framing starts on the middle, at 4:3", () => {
  expect(framed(start).frame).toEqual({
    turns: 0,
    x: 0,
    y: 0.25,
    width: 1,
    height: 0.5,
  })
  expect(shownSize(framed(start))).toEqual({ width: 1200, height: 900 })
})

test("the photo follows the finger, and stops at its edge", () => {
  expect(framed(move(start, { x: 0.3, y: -0.2 })).frame).toMatchObject({
    x: 0,
    y: 0.35,
  })
  expect(framed(move(start, { x: 0, y: -9 })).frame.y).toBe(0.5)
})

test("a pinch keeps the point between the fingers in place", () => {
  expect(framed(magnify(start, 2, { x: -0.5, y: -0.5 })).frame).toEqual({
    turns: 0,
    x: 0,
    y: 0.25,
    width: 0.5,
    height: 0.25,
  })
})

test("a turn keeps the same spot in the window", () => {
  const topLeft = move(magnify(start, 4), { x: 9, y: 9 })
  const { x, y, width } = frameAt(turn(topLeft))
  expect([x + width, y]).toEqual([expect.closeTo(1), 0])
})

test("a photo can be turned with nothing cut, and Reset leaves no frame", () => {
  expect(framed(turn(reset(start))).frame).toEqual({
    turns: 1,
    x: 0,
    y: 0,
    width: 1,
    height: 1,
  })
  expect(framed(reset(turn(start)))).toStrictEqual(portrait)
  expect(shownSize(uncropped(framed(turn(start))))).toEqual({
    width: 1800,
    height: 1200,
  })
})

test("any moves on any shape give a sound frame, which opens as it was left", () => {
  const side = fc.integer({ min: 1, max: 2048 })
  const part = fc.double({ min: -1, max: 1, noNaN: true })
  const point = fc.record({ x: part, y: part })
  const step = fc.oneof(
    fc.constantFrom(turn, reset),
    point.map((by) => (pose) => move(pose, by)),
    fc.tuple(part, point).map(
      ([by, about]) =>
        (pose) =>
          magnify(pose, 5 ** by, about)
    )
  )
  fc.assert(
    fc.property(side, side, fc.array(step), (width, height, steps) => {
      const photo = { ...portrait, width, height }
      const frame = frameAt(
        steps.reduce((pose, change) => change(pose), firstPose(photo))
      )
      const stored = withFrame(photo, frame)
      if (!stored.frame) return
      expect(readFrame(stored.frame)).toEqual(stored.frame)
      const cut = windowIn(photo, stored.frame)
      expect(cut.originX + cut.width).toBeLessThanOrEqual(
        frame.turns % 2 ? height : width
      )
      expect(cut.originY + cut.height).toBeLessThanOrEqual(
        frame.turns % 2 ? width : height
      )
      const again = frameAt(firstPose(stored))
      for (const name in frame) expect(again[name]).toBeCloseTo(frame[name], 2)
      expect(frameKey(stored.frame)).toMatch(/^\w+$/)
    }),
    { seed: 16, numRuns: 500 }
  )
})
