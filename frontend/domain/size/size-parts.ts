import type { Outcome } from "@/types/outcome"
import type { SizeSystem } from "@/types/pair"
import { fail, succeed } from "@/utils/outcome"
import { readSizeLabels, type Labels } from "./size-labels"

export const RANGES: Record<SizeSystem, { least: number; most: number }> = {
  US: { least: 0.5, most: 22 },
  UK: { least: 0.5, most: 22 },
  EU: { least: 15, most: 60 },
  CM: { least: 7, most: 40 },
}

const NUMBER = /(\d+)(?:[.,](\d+)|[ -]([1-3]) ?\/ ?([2-4])(?!\d))?/g
const DIVIDER = /^([^/|;=•·]*)[/|;=•·](.*)$/
/** The width that follows a Chinese size, as in "CN 280 (2.5)". */
const CHINESE_WIDTH = /(ch?n ?\d{3}) ?\(\d(?:\.\d)?\)/
/** Far more than a label needs. Repeated words could otherwise take millions. */
const MOST_TRIES = 300

/** One number, with what the words round it say. */
export type Part = Labels & { value: number; digits: string }

export function inRange(value: number, system: SizeSystem): boolean {
  return value >= RANGES[system].least && value <= RANGES[system].most
}

/** The only size in plain text, or the several that name one shoe. */
export function sizeParts(text: string): Outcome<Part[]> {
  const plain = text.replace(CHINESE_WIDTH, "$1")
  const numbers = [...plain.matchAll(NUMBER)]
  const before = plain.slice(0, numbers[0]?.index)
  if (/(^|\s)-\s?$|(^|\s)[.,]$/.test(before)) {
    return fail("input.size.unreadable")
  }

  let tries = 0
  function read(parts: Part[], lead: string): Part[] | undefined {
    const number = numbers[parts.length]
    if (!number) return parts
    const next = numbers[parts.length + 1]
    const gap = plain.slice(number.index + number[0].length, next?.index)
    for (const [own, rest = ""] of next ? waysToShare(gap) : [[gap]]) {
      if (++tries > MOST_TRIES) return undefined
      const part = readPart(number, `${lead} ${own}`)
      const joined = part && join(parts, part)
      const all = joined && read(joined, rest)
      if (all) return all
    }
    return undefined
  }

  const parts = read([], before)
  if (parts?.length) return succeed(parts)
  const isList = numbers.length > 1 && /\d\D*[/| ]\D*\d/.test(plain)
  return fail(isList ? "input.size.several" : "input.size.unreadable")
}

/** Words between two numbers can label either: "10 US 44 EU", "US 10 EU 44". */
function waysToShare(gap: string): string[][] {
  const divided = DIVIDER.exec(gap)
  if (divided) return [divided.slice(1)]
  const starts = [...gap.matchAll(/[a-z][a-z'.]*/g)].map(({ index }) => index)
  return [gap.length, ...starts.reverse()].map((at) => [
    gap.slice(0, at),
    gap.slice(at),
  ])
}

function readPart(number: RegExpMatchArray, words: string): Part | undefined {
  const [digits, whole, decimals = "0", over = "0", under = "1"] = number
  const typed = Number(`${whole}.${decimals}`) + Number(over) / Number(under)
  const labels = readSizeLabels(words, typed)
  if (!labels || Number(over) >= Number(under)) return undefined
  const value = labels.inMillimetres ? Math.round(typed * 100) / 1000 : typed
  const impliesUs = labels.category && !labels.isForeign && inRange(value, "US")
  const system = labels.system ?? (impliesUs ? "US" : undefined)
  return { ...labels, system, value, digits }
}

/** The parts with one more, unless that one is a different shoe. */
function join(parts: Part[], part: Part): Part[] | undefined {
  const [first, ...others] = parts
  if (!first || part.isForeign) return [...parts, part]
  if (!part.system || !inRange(part.value, part.system)) return undefined
  // A bare number is told apart in "10/11.5W" and "44 / US 10", not in "9/10 US".
  const isAlike =
    !first.system && !first.isForeign && inRange(first.value, part.system)
  if (isAlike && part.category !== "women") return undefined
  const earlier = [
    isAlike ? { ...first, system: part.system } : first,
    ...others,
  ]
  return earlier.every((one) => agree(one, part))
    ? [...earlier, part]
    : undefined
}

function agree(a: Part, b: Part): boolean {
  if (a.system !== b.system || a.value === b.value) return true
  if ((a.category ?? "men") === (b.category ?? "men")) return false
  // The women's number for a shoe is never the smaller.
  const [smaller, larger] = a.value < b.value ? [a, b] : [b, a]
  return smaller.category !== "women" || larger.category === "child"
}
