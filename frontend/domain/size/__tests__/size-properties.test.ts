import fc from "fast-check"
import { SIZE_CATEGORIES, SIZE_SYSTEMS } from "@/types/pair"
import { formatSize, readSize, sizeText } from "../size"
import { withSystem } from "../size-system"

const steps = (min, max, per) =>
  fc.integer({ min: min * per, max: max * per }).map((n) => n / per)
const thirds = fc
  .tuple(steps(15, 59, 1), fc.constantFrom(0, 1 / 3, 0.5, 2 / 3))
  .map(([whole, part]) => whole + part)
const values = {
  US: steps(1, 22, 2),
  UK: steps(1, 22, 2),
  EU: thirds,
  CM: steps(7, 40, 20),
}
const systems = fc.constantFrom(...SIZE_SYSTEMS)
const sizes = systems.chain((system) =>
  fc.record({
    sizeSystem: fc.constant(system),
    sizeValue: values[system],
    sizeCategory: fc.constantFrom(undefined, ...SIZE_CATEGORIES),
  })
)

test("every size reads back from both of its texts", () => {
  fc.assert(
    fc.property(sizes, systems, (size, chosen) => {
      expect(readSize(formatSize(size), chosen)).toEqual({
        ok: true,
        value: size,
      })
      expect(readSize(sizeText(size), size.sizeSystem)).toEqual({
        ok: true,
        value: size,
      })
    }),
    { seed: 1, numRuns: 500 }
  )
})

test("a second system on the box never changes the size", () => {
  const dividers = fc.constantFrom("/", " / ", " | ", "; ")
  fc.assert(
    fc.property(
      sizes,
      sizes,
      dividers,
      systems,
      (size, other, mark, chosen) => {
        fc.pre(size.sizeSystem !== other.sizeSystem)
        const text = formatSize(size) + mark + formatSize(other)
        expect(readSize(text, chosen)).toEqual({ ok: true, value: size })
      }
    ),
    { seed: 1, numRuns: 500 }
  )
})

test("after any taps on its systems, a label gives the last one's own number", () => {
  const order = fc.shuffledSubarray([...SIZE_SYSTEMS], { minLength: 2 })
  fc.assert(
    fc.property(
      fc.record(values),
      order,
      fc.array(systems),
      (numbers, printed, taps) => {
        const own = (system) =>
          formatSize({ sizeSystem: system, sizeValue: numbers[system] })
        let text = `${printed.map(own).join(" / ")} / BR 40`
        let [chosen] = printed
        for (const system of taps) {
          const next = withSystem(text, chosen, system)
          expect(next !== undefined).toBe(printed.includes(system))
          if (next) [text, chosen] = [next, system]
        }
        expect(formatSize(readSize(text, chosen).value)).toBe(own(chosen))
      }
    ),
    { seed: 1, numRuns: 300 }
  )
})

test("any size with a width gives back the size alone", () => {
  const widths = fc.constantFrom(
    "2E",
    "4e",
    "D",
    "B",
    "EE",
    "(D)",
    "Wide",
    "narrow"
  )
  fc.assert(
    fc.property(sizes, widths, systems, (size, width, chosen) => {
      expect(readSize(`${formatSize(size)} ${width}`, chosen).problem).toEqual({
        key: "input.size.width",
        values: { size: formatSize(size) },
      })
    }),
    { seed: 1, numRuns: 500 }
  )
})

test("millimetres are tenths of the CM size, and two bare numbers no size", () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 70, max: 400 }),
      values.US,
      values.EU,
      (mm, a, b) => {
        expect(formatSize(readSize(`${mm} mm`, "US").value)).toBe(
          `CM ${mm / 10}`
        )
        expect(readSize(`${a}/${Math.floor(b)}`, "US").problem.key).toBe(
          "input.size.several"
        )
      }
    ),
    { seed: 1, numRuns: 500 }
  )
})
