import fc from "fast-check"

import { cases } from "@/testing/depth"

import { createTranslator } from ".."
import { en } from "../en"

const { t } = createTranslator()

function textsIn(texts, path = []) {
  return Object.entries(texts).flatMap(([name, text]) =>
    typeof text === "string"
      ? [[[...path, name].join("."), text]]
      : textsIn(text, [...path, name])
  )
}

/** Each text with the names of its blanks, less those that are formatted or choose a text. */
const WITH_BLANKS = textsIn(en)
  .map(([key, text]) => [
    key,
    [...text.replace(/\$t\(.*?\)/g, "").matchAll(/{{(\w+)}}/g)]
      .map(([, name]) => name)
      .filter((name) => name !== "count"),
  ])
  .filter(([, blanks]) => blanks.length > 0)

const typed = fc.string({
  unit: fc.constantFrom(
    ...["$t(", "$t(plan.pro)", "$", "t(", "(", ")", "$&", "$'", "\uffff"],
    ...["{{", "}}", "{{name}}", "{{- list}}", "<b>", "&", '"', "'", "a", " "]
  ),
  minLength: 1,
  maxLength: 4,
})

test("what a user typed stays as it is in every message", () => {
  fc.assert(
    fc.property(typed, (text) => {
      for (const [key, blanks] of WITH_BLANKS) {
        const say = (value) =>
          t(key, {
            list: "pairs",
            field: "brand",
            ...Object.fromEntries(blanks.map((name) => [name, value])),
          })
        expect(say(text)).toBe(say("§").split("§").join(text))
      }
    }),
    { seed: 1, numRuns: cases(60), examples: [["$t(plan.pro)"], ["$t("]] }
  )
})
