import fc from "fast-check"
import { defuse, restore } from "../formula"

it("restores whatever it defused", () => {
  const unit = fc.constantFrom(..."'\n =-a,\"")
  fc.assert(
    fc.property(fc.string({ unit }), (text) => {
      expect(restore(defuse(text))).toBe(text)
    }),
    { seed: 3, numRuns: 3000, examples: [["'\n="]] }
  )
})
