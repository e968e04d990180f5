import type { Failure, Outcome } from "@/types/outcome"
import type { Size, SizeCategory, SizeSystem } from "@/types/pair"
import { fail, succeed } from "@/utils/outcome"
import { withoutWidth } from "./size-labels"
import { RANGES, inRange, sizeParts } from "./size-parts"
import { plainText, readTyped } from "../typed"

export const SMALLEST_ADULT_EU = 33
/** A whole box label is longer than any other typed value. */
export const LONGEST_LABEL = 120

const SUFFIXES: Record<SizeCategory, string> = {
  men: "M",
  women: "W",
  youth: "Y",
  child: "C",
}

const REGIONS: [SizeSystem, string][] = [
  ["US", "US CA AU NZ PH SG HK PR"],
  ["UK", "GB IE IN ZA MY PK"],
  ["CM", "JP KR MX TW"],
]
const LIKELY_REGIONS: Record<string, string> = { en: "US", ja: "JP", ko: "KR" }

/**
 * A system in the text wins over `chosen`. W, M, Y and C alone mean US. Of the
 * sizes that a box prints for one shoe, the first in a system of ours is read.
 */
export function readSize(
  text: string,
  chosen: SizeSystem
): Outcome<Size | undefined> {
  return readTyped(
    text,
    (plain) => {
      const size = withoutWidth(text)
      if (size === text) return readPlainSize(plain, chosen)
      const rest = sizeParts(plainText(size))
      return rest.ok ? fail("input.size.width", { size }) : rest
    },
    LONGEST_LABEL
  )
}

function readPlainSize(plain: string, chosen: SizeSystem): Outcome<Size> {
  const parts = sizeParts(plain)
  if (!parts.ok) return parts
  const first = parts.value.find(({ isForeign }) => !isForeign)
  if (!first) return fail("input.size.foreign")
  const { value, digits, category, inMillimetres, system } = first
  const sizeSystem = system ?? chosen
  if (!inRange(value, sizeSystem)) {
    return inMillimetres
      ? fail("input.size.outOfRange", { system: "CM", ...RANGES.CM })
      : outOfRange(value, sizeSystem)
  }
  const sizeValue = madeSize(value, sizeSystem)
  if (sizeValue === undefined) {
    const size = inMillimetres ? value : digits
    return fail("input.size.step", { system: sizeSystem, size })
  }
  return succeed<Size>({
    sizeValue,
    sizeSystem,
    ...(category && { sizeCategory: category }),
  })
}

/** "US 8W" or "EU 42 2/3", and "" for no size. */
export function formatSize(size: Partial<Size>): string {
  const { sizeValue, sizeSystem, sizeCategory } = size
  if (sizeValue === undefined) return ""
  const system = sizeSystem ? `${sizeSystem} ` : ""
  const suffix = sizeCategory ? SUFFIXES[sizeCategory] : ""
  return system + numberText(sizeValue, sizeSystem) + suffix
}

/** For the editor's field. "UK 6W" keeps its system, as "6W" reads as US. */
export function sizeText(size: Partial<Size>): string {
  const full = formatSize(size)
  if (size.sizeCategory && size.sizeSystem !== "US") return full
  return full.replace(/^[A-Z]+ /, "")
}

export function usualSizeSystem(locale: string): SizeSystem {
  const [language = "", ...rest] = locale.split(/[-_]/)
  const region =
    rest.find((part) => /^[A-Z]{2}$/.test(part)) ?? LIKELY_REGIONS[language]
  const found = REGIONS.find(
    ([, regions]) => region && regions.includes(region)
  )
  return found?.[0] ?? "EU"
}

function outOfRange(value: number, system: SizeSystem): Failure {
  const isMetric = value < SMALLEST_ADULT_EU && !nearestThird(value)
  const likely = inRange(value, "US") ? "US" : isMetric ? "CM" : "EU"
  if (!inRange(value, likely)) {
    return fail("input.size.outOfRange", { system, ...RANGES[system] })
  }
  const size = numberText(value, likely)
  return fail("input.size.otherSystem", { system, likely, size })
}

/** The size that makers sell under this number, if there is one. */
function madeSize(value: number, system: SizeSystem): number | undefined {
  const stepsPerSize = system === "CM" ? 20 : 2
  if (Math.round(value * stepsPerSize) / stepsPerSize === value) return value
  const thirds = system === "EU" && nearestThird(value)
  return thirds ? Math.floor(value) + thirds / 3 : undefined
}

/** 1 or 2 for the ways in which thirds get written: 42.3, 42.67, 42.7. */
function nearestThird(value: number): number | undefined {
  return [1, 2].find((thirds) => Math.abs((value % 1) - thirds / 3) < 0.04)
}

function numberText(value: number, system: SizeSystem | undefined): string {
  const thirds = (system ?? "EU") === "EU" && nearestThird(value)
  return thirds ? `${Math.floor(value)} ${thirds}/3` : String(value)
}

/** One name for sizes that are the same: with no category, a size is a men's. */
export function sizeKey(size: Partial<Size>): string {
  return formatSize(
    size.sizeCategory === "men" ? { ...size, sizeCategory: undefined } : size
  )
}
