import fc from "fast-check"
import { ZONES } from "@/constants/zones"
import { phone } from "@/testing/phone-mocks/state"
import { dayOf, instantOf } from "../clock"
import { formatDay, readDay } from "../day"

const LOCALES = [
  "en-US",
  "en-GB",
  "de-DE",
  "fr-FR",
  "es-ES",
  "pt-BR",
  "pl-PL",
  "ru-RU",
  "fi-FI",
  "hu-HU",
  "tr-TR",
  "ja-JP",
  "ko-KR",
  "zh-CN",
  "th-TH",
  "vi-VN",
  "ar-SA",
  "hi-IN",
  "fa-IR",
  "en-US-u-mu-celsius",
  "ja-JP-u-ca-japanese",
]

function reading(text, locale = "en-US", order?) {
  const day = readDay(text, { locale, order })
  return day.ok ? day.value : day.problem.key
}

test.each([
  "2023-04-17",
  "2023/4/17",
  "20230417",
  "17.04.2023",
  "17.4.23",
  "4/17/23",
  "17-04-2023",
  "17 Apr 2023",
  "17-Apr-23",
  "17apr2023",
  "April 17, 2023",
  "Apr. 17th '23",
  "Monday, 17th of April 2023",
  "2023年4月17日",
  "２０２３－０４－１７",
  "2023-04-17T23:30:00-10:00",
  "4/17/2023 9:05 PM",
])("%s is 17 April 2023", (text) => {
  for (const locale of ["en-US", "en-GB", "de-DE"])
    expect(reading(text, locale)).toBe("2023-04-17")
})

test.each([
  ["04/05/2024", "en-US", undefined, "2024-04-05"],
  ["04/05/2024", "en-GB", undefined, "2024-05-04"],
  ["04/05/2024", "en-US", "dmy", "2024-05-04"],
  ["24/04/05", "ja-JP", undefined, "2024-04-05"],
  ["4/17/23", "ja-JP", undefined, "2023-04-17"],
  ["2024-04-05", "en-GB", "dmy", "2024-04-05"],
  ["17/04/2024", "en-GB", "mdy", "input.day.impossible"],
  ["3. März 98", "de-DE", undefined, "1998-03-03"],
  ["29 Feb 2024", "de-DE", undefined, "2024-02-29"],
  ["Sept 1 2020", "en-US", undefined, "2020-09-01"],
])("%s in %s with order %s is %s", (text, locale, order, day) => {
  expect(reading(text, locale, order)).toBe(day)
})

test.each(
  Object.entries({
    impossible: [
      "2023-02-29",
      "31 April 2023",
      "13/13/2023",
      "2023-00-10",
      "0/1/2023",
      "2023-004-17",
    ],
    year: ["0202-04-17", "17/4/202", "17/4/2", "9999-01-01", "1/1/1850"],
    unreadable: [
      "abc",
      "2023",
      "April 2023",
      "17/4",
      "1/2/3/4",
      "17 Ju 2023",
      "17 Foo 2023",
      "-2023-04-17",
    ],
  })
)("refuses as %s", (cause, texts) => {
  expect(texts.map((text) => reading(text))).toEqual(
    texts.map(() => `input.day.${cause}`)
  )
})

const days = fc
  .date({
    min: new Date("1970-01-01"),
    max: new Date("2099-12-31"),
    noInvalidDate: true,
  })
  .map((date) => date.toISOString().slice(0, 10))

test.each(LOCALES)("a day shown in %s reads back", (locale) => {
  fc.assert(
    fc.property(days, (day) => {
      expect(reading(formatDay(day, locale), locale)).toBe(day)
    }),
    { seed: 1, numRuns: 60 }
  )
})

test("a day survives the date picker in any zone", () => {
  fc.assert(
    fc.property(
      days,
      fc.constantFrom(...ZONES),
      (day, zone) => dayOf(instantOf(day, zone), zone) === day
    ),
    { seed: 1 }
  )
  expect(dayOf("2024-03-22T15:00:00Z", "Asia/Tokyo")).toBe("2024-03-23")
  expect(dayOf("2024-03-23T14:59:00Z", "Asia/Tokyo")).toBe("2024-03-23")
})

test("no order is guessed where the phone's own date cannot be read", () => {
  const tibetanDigits = "dz-BT"
  expect(reading("3/4/2024", tibetanDigits)).toBe("input.day.unreadable")
  expect(reading("23/4/2024", tibetanDigits)).toBe("2024-04-23")
})

test.each([
  ["Pacific/Honolulu", "en-AU"],
  ["Australia/Sydney", "en-NZ"],
  ["Pacific/Kiritimati", "en-IE"],
])("a phone in %s shows the same day", (timeZone, locale) => {
  phone.timeZone = timeZone
  expect(formatDay("2024-03-23", locale)).toBe("23 March 2024")
})
