import type { Size, SizeSystem } from "@/types/pair"
import { LONGEST_LABEL, formatSize, sizeText } from "./size"
import { inRange, sizeParts, type Part } from "./size-parts"
import { readTyped } from "../typed"

/**
 * The text after a tap on another system. One size is relabelled, and a box label
 * gives its own number. Undefined for a label that has none in that system.
 */
export function withSystem(
  text: string,
  chosen: SizeSystem,
  picked: SizeSystem
): string | undefined {
  const parts = partsOf(text)
  const [first] = parts
  if (!first || (first.isForeign && parts.length === 1)) return text
  if (parts.length > 1) {
    const isBare = !first.system && !first.isForeign
    return leadWith(text, chosen, picked) ?? (isBare ? text : undefined)
  }
  const size = sizeOf(first, chosen)
  return sizeText(size.sizeCategory ? { ...size, sizeSystem: picked } : size)
}

/** A box label with its size in `picked` moved to the front, if it has one. */
export function leadWith(
  text: string,
  chosen: SizeSystem,
  picked: SizeSystem
): string | undefined {
  const all = partsOf(text)
  const parts = all.filter(({ isForeign }) => !isForeign)
  const own = parts.find(({ system }) => system === picked)
  if (!own || all.length === 1) return undefined
  if (own === parts[0]) return text

  // A child's UK 10 is not an adult's, though a box marks only the US size.
  const isChilds =
    picked === "UK" && parts.some(({ category }) => category === "child")
  const lead: Part = isChilds ? { ...own, category: "child" } : own
  return [lead, ...parts.filter((part) => part !== own)]
    .filter(({ value, system = chosen }) => inRange(value, system))
    .map((part) => formatSize(sizeOf(part, chosen)))
    .join(" / ")
}

function partsOf(text: string): Part[] {
  const read = readTyped(text, sizeParts, LONGEST_LABEL)
  return (read.ok && read.value) || []
}

function sizeOf({ value, system, category }: Part, chosen: SizeSystem): Size {
  return {
    sizeValue: value,
    sizeSystem: system ?? chosen,
    sizeCategory: category,
  }
}
