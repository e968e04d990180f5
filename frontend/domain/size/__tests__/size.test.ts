import { SIZE_SYSTEMS } from "@/types/pair"
import { formatSize, readSize, sizeText, usualSizeSystem } from "../size"
import { withSystem } from "../size-system"

function reading(text, chosen) {
  const size = readSize(text, chosen)
  return size.ok ? formatSize(size.value ?? {}) : size.problem.key
}

test.each([
  "10.5",
  "10,5",
  "10½",
  "10 ½",
  "10 1/2",
  "10-1/2",
  " 10.5 ",
  "10.50",
  "１０．５",
  "١٠٫٥",
  "Size 10.5",
  "sz. 10.5",
])("%s is 10.5 in the chosen system", (text) => {
  expect(reading(text, "US")).toBe("US 10.5")
  expect(reading(text, "UK")).toBe("UK 10.5")
})

test.each(
  Object.entries({
    "US 10.5": [
      "US 10.5",
      "us10.5",
      "U.S. 10.5",
      "10.5 (US)",
      "Size: US 10½",
      "US-10.5",
    ],
    "UK 9": ["UK 9", "9 UK", "9uk", "UK size 9"],
    "EU 42 2/3": ["EU 42 2/3", "eu 42⅔", "EU 42.67", "42,7 EU", "FR 42 2/3"],
    "EU 42.5": ["EUR 42.5", "Größe 42,5 EU"],
    "CM 27.5": ["27.5 cm", "27,5cm", "２７．５cm", "27.5㎝", "JP 27.5"],
    "US 8W": [
      "8W",
      "W8",
      "8w",
      "W 8",
      "WMNS 8",
      "Women’s 8",
      "US W 8",
      "USW8",
      "8 (W)",
    ],
    "US 5.5Y": ["5.5Y", "GS 5.5", "5.5Y (GS)", "youth 5½", "kids 5.5"],
    "US 10C": ["10C", "10K", "TD 10", "PS 10C", "kids 10"],
    "US 9.5M": ["M9.5", "9.5M", "Men's US 9.5"],
    "UK 6W": ["UK 6W", "womens uk 6", "UK 6 W EU 39"],
    "CM 28": ["280mm", "280 mm", "２８０ｍｍ", "JP 280", "28cm / 280mm"],
    "US 10.5M": [
      "10.5M/12W",
      "10.5 M / 12 W",
      "10.5M 12W",
      "10½M-12W",
      "Men's 10.5 (Women's 12)",
    ],
    "US 9M": ["M 9 / W 10.5", "M9W11", "US M 9 US W 10.5", "M 9 EU 42.5 CM 27"],
    "US 10": [
      "US 10 / UK 9 / EU 44",
      "US 10 EU 44",
      "10 US 44 EU",
      "US 10, UK 9",
      "10 US (44 EU)",
      "10/11.5W",
      "US 10 Women's US 11.5",
      "US 10 UK 9½ FR 44 JP 280",
    ],
    "US 11": [
      "US 11 UK 10 EUR 45 CM 29 BR 43",
      "US 11\nUK 10\nEUR 45\ncm 29\nBR 43\nCN 290 (2.5)",
      "BR 43 US 11",
      "11 US 10 UK 43 BRA 29 MEX",
      "US 11 • UK 10 • KR 290",
      "US: 11, UK: 10½, FR: 45⅓, JP: 290, CHN: 280, AU: 10, RU: 44, MX: 9",
    ],
    "US 8": ["US 8 UK 7½ F 41⅓ J 260", "US 8 F41 1/3 J260 CHN255"],
    "US 7M": [
      "MEN'S 7 WO'S 9",
      "MEN’S 7 WO’S 9 UK 7 EUR 40 CM 25.5",
      "US MEN 7 US WOMEN 8.5 UK 6 EUR 39 MEX 25 CM 25",
    ],
    "US 7Y": ["7Y/8.5W", "7Y | 8.5W"],
    "US 12W": ["12W/10.5M", "US 12 W UK 9.5"],
    "EU 43 1/3": ["EU 43 1/3 / UK 9"],
  })
)("%s wins over any chosen system", (shown, texts) => {
  for (const chosen of SIZE_SYSTEMS) {
    expect(texts.map((text) => reading(text, chosen))).toEqual(
      texts.map(() => shown)
    )
  }
})

test("a women's size too large for US stays in the chosen system", () => {
  expect(reading("38W", "EU")).toBe("EU 38W")
})

test.each([
  ["43", "US", "EU"],
  ["42 2/3", "UK", "EU"],
  ["43", "CM", "EU"],
  ["27.5", "US", "CM"],
  ["10.5", "EU", "US"],
])("%s with %s chosen suggests %s", (text, system, likely) => {
  expect(readSize(text, system)).toEqual({
    ok: false,
    problem: {
      key: "input.size.otherSystem",
      values: { system, likely, size: text },
    },
  })
})

test.each(
  Object.entries({
    unreadable: [
      "abc",
      "-3",
      "−3",
      "US -3",
      ".5",
      "10.5.5",
      "9-10",
      "1e1",
      "US 9 UK",
      "W 9 M",
      "10 3/2",
      "wide",
      "2E",
      "abc 10 D",
      "10+",
      "7J",
      "8F",
      "US BR 9",
    ],
    foreign: ["BR 43", "W 8 AU", "CN 280 KR 280"],
    outOfRange: ["0", "105", "EU 420", "28mm", "2800 mm"],
    step: ["10.3", "10 2/3", "EU 42.1", "280.3mm"],
    several: [
      "9/10",
      "10 5",
      "US 9/10",
      "9/10 US",
      "5/6Y",
      "US 9 / US 10",
      "9M/10M",
      "M 10 / W 8",
      "US 10 / EU 9",
      "US 10 / abc 9",
      "9/10 wide",
      "US 9 or 10",
      "BR 43 10",
      "9 m m m ".repeat(14) + "x",
    ],
  })
)("refuses as %s", (cause, texts) => {
  expect(texts.map((text) => reading(text, "US"))).toEqual(
    texts.map(() => `input.size.${cause}`)
  )
})

test.each([
  ["US 10C UK 9.5 EUR 27", "UK", "UK 9.5C"],
  ["US 5.5Y UK 5 EUR 38", "UK", "UK 5"],
  ["BR 43 UK 10 US 11", "US", "US 11"],
  ["9 (EU 44)", "EU", "EU 44"],
  ["9 (EU 44)", "UK", "UK 9"],
  ["44 / US 10", "US", "US 10"],
  ["8W", "UK", "UK 8W"],
  ["EU 42 2/3", "US", "input.size.otherSystem"],
  ["BR 43", "EU", "input.size.foreign"],
])("%s, then a tap on %s, is %s", (text, picked, shown) => {
  expect(reading(withSystem(text, "US", picked), picked)).toBe(shown)
})

test.each(["US 11 BR 43", "10.5M/12W", "US 11 EU 45"])(
  "%s has no number to give to UK",
  (text) => expect(withSystem(text, "US", "UK")).toBeUndefined()
)

test("a bare first size stays in the chosen system", () => {
  expect(reading("9 (EU 44)", "UK")).toBe("UK 9")
  expect(reading("44 / US 10", "EU")).toBe("EU 44")
})

test.each([
  ["10 2E", "10"],
  ["10.5 D", "10.5"],
  ["10 wide", "10"],
  ["10.5D", "10.5"],
  ["10½EE", "10½"],
  ["US 10 (4E) Extra Wide", "US 10"],
  ["8W B(M)", "8W"],
  ["Men's 11 D - Medium", "Men's 11"],
  ["Größe 44 wide fit", "Größe 44"],
  ["27cm ２Ｅ", "27cm"],
  ["10 (US, 2E)", "10 (US)"],
  ["10M/11.5W 2E", "10M/11.5W"],
])("%s is refused for its width, and offers %s", (text, size) => {
  expect(readSize(text, "US")).toEqual({
    ok: false,
    problem: { key: "input.size.width", values: { size } },
  })
})

test("formats stored sizes that lack a part", () => {
  expect(formatSize({ sizeSystem: "US" })).toBe("")
  expect(formatSize({ sizeValue: 42.67 })).toBe("42 2/3")
  expect(formatSize({ sizeValue: 27.3, sizeSystem: "CM" })).toBe("CM 27.3")
  expect(
    sizeText({ sizeValue: 8, sizeSystem: "US", sizeCategory: "women" })
  ).toBe("8W")
})

test.each(
  Object.entries({
    "en-US": "US",
    en: "US",
    "fr-CA": "US",
    "en-GB": "UK",
    "de-DE": "EU",
    "en-DE": "EU",
    fr: "EU",
    "ja-JP": "CM",
    "zh-Hant-TW": "CM",
  })
)("%s starts with %s sizes", (locale, system) => {
  expect(usualSizeSystem(locale)).toBe(system)
})
