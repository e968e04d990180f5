import { pairAt, valueOf } from "@/testing/pairs"
import { SORT_RULES } from "../../browse/sort-rules"
import {
  formatPurchaseDate,
  purchaseDateText,
  readPurchaseDate,
} from "../purchase-date"

const read = (text, locale = "en-GB") =>
  readPurchaseDate(text, { locale, today: "2024-03-01" })

it.each([
  ["2019", "2019-01-01", "2019"],
  ["May 2019", "2019-05-01", "May 2019"],
  ["5/2019", "2019-05-01", "May 2019"],
  ["2019-05", "2019-05-01", "May 2019"],
  ["2019年5月", "2019-05-01", "May 2019"],
  ["1 May 2019", "2019-05-01", "1 May 2019"],
  [" Today ", "2024-03-01", "1 March 2024"],
  ["yesterday", "2024-02-29", "29 February 2024"],
])("%s is stored as %s, shown as %s, and reads back", (text, day, shown) => {
  const date = valueOf(read(text))
  expect(date.purchaseDate).toBe(day)
  expect(formatPurchaseDate(date, "en-GB")).toBe(shown)
  expect(valueOf(read(purchaseDateText(date)))).toEqual(date)
})

it("reads a month in the phone's language", () => {
  expect(purchaseDateText(valueOf(read("mayo de 2019", "es-ES")))).toBe(
    "2019-05"
  )
})

it.each([
  "19",
  "1850",
  "May 19",
  "5/19",
  "13/2019",
  "0/2019",
  "2019-20",
  "2018-2019",
  "2019 2019",
  "2019-05-",
  "5th 2019",
  "summer 2019",
  "tomorrow",
])("%s is refused", (text) => expect(read(text).ok).toBe(false))

it("sorts a year before its months, and a month before its days", () => {
  const order = ["2018-12-31", "2019", "2019-01", "2019-01-01", "2019-02"]
  const pairs = order.map((text, at) => pairAt(at, valueOf(read(text))))
  expect(SORT_RULES.bought.order([...pairs].reverse(), 1)).toEqual(pairs)
})
