import fc from "fast-check"
import {
  compareNatural,
  countCharacters,
  groupKey,
  isBlank,
} from "@/utils/text"

test("counts code points", () => {
  expect(countCharacters("a👟\n")).toBe(3)
  fc.assert(
    fc.property(
      fc.string({ unit: "binary" }),
      (text) => countCharacters(text) === [...text].length
    ),
    { seed: 1 }
  )
})

test.each([
  ["adidas", "ADIDAS "],
  ["New Balance", " new  balance"],
  ["New Balance", "NewBalance"],
  ["Off-White", "off white"],
  ["Stüssy", "STUSSY"],
  ["Straße", "STRASSE"],
  ["Box 2", "box2"],
  ["Тест", "тЕСТ"],
  ["ＮＩＫＥ", "Nike®"],
  ["Dad’s", "dad's"],
  ["ΟΔΟΣ 1", "οδοσ1"],
])("%s and %s are one name", (a, b) => {
  expect(groupKey(a)).toBe(groupKey(b))
})

test("different names keep different keys", () => {
  const names = [
    "",
    "李宁",
    "安踏",
    "Тест",
    "+",
    "???",
    "👟",
    "®",
    "´",
    "バス",
    "パス",
    "Shelf 1 2",
    "Shelf 12",
    "Level -1",
    "Level 1",
  ]
  expect(new Set(names.map(groupKey)).size).toBe(names.length)
})

test("only a blank name has an empty key", () => {
  fc.assert(
    fc.property(fc.string({ unit: "binary", maxLength: 3 }), (text) => {
      expect(groupKey(text) === "").toBe(text.trim() === "")
    }),
    { seed: 1 }
  )
})

test("orders numbers by value and ignores case", () => {
  const ordered = [
    "adidas",
    "ASICS",
    "Box 2",
    "box 10",
    "Étonic",
    "Jordan 4",
    "Jordan 11",
  ]
  expect([...ordered].reverse().sort(compareNatural)).toEqual(ordered)
})

test("every character that draws nothing is blank, and one letter is not", () => {
  const unseen = /[\p{Default_Ignorable_Code_Point}\p{White_Space}\p{Cc}]/u
  const all = Array.from({ length: 0xe1000 }, (_, code) =>
    String.fromCodePoint(code)
  ).filter((character) => unseen.test(character))
  expect(all.filter((character) => !isBlank(character))).toEqual([])
  for (const seen of ["a", "語", "👟", "❤️", "-", "\ufffd"]) {
    expect(isBlank(`\u{e0041}\u200b${seen}\u2060`)).toBe(false)
  }
})
