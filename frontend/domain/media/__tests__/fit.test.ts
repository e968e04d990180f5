import fc from "fast-check"
import { fitInside, fitPhoto, fitReceipt, shrinkInto } from "../fit"

const fitThumbnail = (size) => shrinkInto(size, { width: 840, height: 420 })

const edge = fc.oneof(
  fc.integer({ min: 1, max: 60_000 }),
  fc.integer({ min: 1, max: 3000 }),
  fc.constantFrom(1023, 1024, 1025, 2047, 2048, 2049)
)
const size = fc.record({ width: edge, height: edge })
const long = ({ width, height }) => Math.max(width, height)
const short = ({ width, height }) => Math.min(width, height)

function always(check) {
  fc.assert(fc.property(size, size, check), { seed: 1, numRuns: 500 })
}

test.each([fitPhoto, fitReceipt, fitThumbnail])(
  "%p gives whole pixels, never enlarged or squashed",
  (fit) => {
    always((from) => {
      const to = fit(from)
      const scale = long(to) / long(from)
      expect(scale).toBeLessThanOrEqual(1)
      for (const side of ["width", "height"]) {
        expect(Number.isInteger(to[side]) && to[side] >= 1).toBe(true)
        expect(Math.abs(to[side] - from[side] * scale)).toBeLessThanOrEqual(1)
      }
    })
  }
)

test("a photo's long edge is 2048, or its own if that is less", () => {
  always((from) => {
    expect(long(fitPhoto(from))).toBe(Math.min(2048, long(from)))
  })
})

test("a receipt is sized like a photo, unless its short edge would fall under 1024", () => {
  always((from) => {
    const floor = Math.min(1024, short(from))
    expect(short(fitReceipt(from))).toBe(Math.max(floor, short(fitPhoto(from))))
  })
})

test("a thumbnail is small whatever the shape", () => {
  always((from) => {
    expect(long(fitThumbnail(from))).toBeLessThanOrEqual(840)
    expect(short(fitThumbnail(from))).toBeLessThanOrEqual(420)
  })
})

test("an image fitted to a frame keeps its shape and just touches it", () => {
  always((from, frame) => {
    const { width, height } = fitInside(from, frame)
    expect(Math.max(width / frame.width, height / frame.height)).toBeCloseTo(1)
    expect((width * from.height) / (height * from.width)).toBeCloseTo(1)
  })
})
