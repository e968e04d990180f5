import {
  CONDITION_JARGON,
  CONDITION_MARKS,
  CONDITION_WORDS,
  USED_WORDS,
} from "@/constants/spreadsheet/condition-words"
import { CONDITIONS, type Condition } from "@/types/pair"
import { foldText } from "@/utils/text"

const MARK = /(?:^|[^\d/.,])(\d\d?(?:[.,]\d)?) ?\/ ?10(?![\d/])/
const BREAK = /\/(?! ?10\b)(?!o\b)|[;()|+]|,(?!\d)| [-–—] /
/** "Box 9/10" and "DS box" grade the box, where "DS no box" grades the shoes. */
const OF_THE_BOX =
  /^(?:og |the )?box(?: is| cond[a-z]*)?:? ?[\d.,]+ ?\/ ?10$|^(?:[a-z]+|\d+\/10) box$/i
const OF_THE_SHOES = /^(?:shoes?|pair):? (?:is |are )?/i

const WORDS = new Map<string, Condition | "used">([
  ...CONDITIONS.flatMap((condition) =>
    CONDITION_WORDS[condition]
      .split(", ")
      .map((words) => [keyOf(words), condition] as const)
  ),
  ...USED_WORDS.split(", ").map((words) => [keyOf(words), "used"] as const),
])

function keyOf(words: string): string {
  return foldText(words).replace(/\bcond(?:ition)?\b|[\s._!()-]/g, "")
}

/** `rest` is what the cell says beyond the condition, for the story. */
export function readCondition(text: string): {
  condition?: Condition
  rest: string
} {
  const exact = WORDS.get(keyOf(text))
  if (exact) {
    return { condition: exact === "used" ? "used_good" : exact, rest: "" }
  }
  let condition: Condition | undefined
  let isUsed = false
  let ofShoes = text
  const rest: string[] = []
  // "w/" is short for "with", and parts nothing.
  for (const part of text.replace(/\bw\/(?!o\b) ?/gi, "with ").split(BREAK)) {
    const phrase = part.trim().replace(OF_THE_SHOES, "")
    if (OF_THE_BOX.test(phrase)) {
      ofShoes = ofShoes.replace(phrase, "")
      rest.push(phrase)
      continue
    }
    const jargon = CONDITION_JARGON.exec(phrase)?.[0]
    const whole = WORDS.get(keyOf(phrase))
    const meaning = whole ?? (jargon && WORDS.get(keyOf(jargon)))
    if (meaning === "used") isUsed = true
    else if (meaning && meaning === (condition ?? meaning)) {
      condition = meaning
      if (!whole) rest.push(phrase.slice(jargon?.length).trim())
    } else if (phrase) rest.push(phrase)
  }

  const mark = Number(MARK.exec(ofShoes)?.[1]?.replace(",", "."))
  const marked = CONDITION_MARKS.find(([least]) => mark >= least && mark <= 10)
  // "Worn" beside a mark only says that the pair is not new.
  if (marked && condition === "used_worn")
    return { condition: marked[1], rest: text }
  if (condition) return { condition, rest: rest.join(", ") }
  if (isUsed) {
    return { condition: marked?.[1] ?? "used_good", rest: rest.join(", ") }
  }
  return { condition: marked?.[1], rest: text }
}
