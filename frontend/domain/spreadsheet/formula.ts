/**
 * Where a spreadsheet could start a formula: at the start of a cell, or after
 * what another region's Excel takes for a separator. There a list's "- item" is
 * left alone, if nothing in its line could make a call.
 */
const FORMULA = "[=+\\-@＝＋－＠]"
const LIST_ITEM = "- [A-Za-z][^\\n|(]*(?:\\n|$)"
const AT_START = `(^)('*\\s*${FORMULA})`
const INSIDE = `([;,\\t\\n]"*)('*(?!${LIST_ITEM})${FORMULA})`

const ANY_SIGN = new RegExp(FORMULA)
const RISKS = [AT_START, INSIDE].map((source) => new RegExp(source, "g"))
/** In the reverse order, since a guard inside can hide the one at the start. */
const GUARDED = [INSIDE, AT_START].map(
  (source) => new RegExp(source.replace(")('*", ")'('*"), "g")
)

/** Adds an apostrophe at each such place, also before one that was typed. */
export function defuse(text: string): string {
  if (!ANY_SIGN.test(text)) return text
  return RISKS.reduce((all, risk) => all.replace(risk, "$1'$2"), text)
}

/** The reverse of `defuse`. It also opens `="0162050"`, which is how a code keeps its zeros. */
export function restore(text: string): string {
  if (text[0] === "=") text = text.replace(/^="([^"]*)"$/, "$1")
  if (!text.includes("'")) return text
  return GUARDED.reduce((all, guard) => all.replace(guard, "$1$2"), text)
}
