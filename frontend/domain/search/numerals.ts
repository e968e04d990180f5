import { ROMAN_NUMERALS } from "@/constants/sneaker-names"

/** I, V and X are more often words, so they count only after one of these. */
const BEFORE_A_NUMERAL = ["jordan", "jordans", "aj", "retro", "lyte", "kobe"]

let numbers: Map<string, string> | undefined

/** The number that the word at `at` stands for, if it is a Roman numeral. */
export function numberAt(
  words: readonly string[],
  at: number
): string | undefined {
  const word = words[at] ?? ""
  numbers ??= new Map(ROMAN_NUMERALS)
  const number = numbers.get(word)
  if (!number || word.length > 1) return number
  if (!BEFORE_A_NUMERAL.includes(words[at - 1] ?? "")) return undefined
  const next = words[at + 1]
  if (next === undefined) return number
  // "Jordan x Union" is a collaboration, and "Retro V2" a version.
  const isOther = word === "x" ? next !== "retro" : /^\d/.test(next)
  return isOther ? undefined : number
}
