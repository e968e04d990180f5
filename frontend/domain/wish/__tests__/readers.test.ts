import fc from "fast-check"

import { ZONES, ZONE_NAMES } from "@/constants/zones"
import { wallTime } from "@/domain/dates/clock"

import { readDropTime, withFullDay } from "../drop-time"
import { groupWishes } from "../groups"
import { readLead } from "../lead"
import { readLink } from "../link"

const shown = (outcome) => (outcome.ok ? outcome.value : outcome.problem.key)

describe("drop times", () => {
  it.each([
    ["2027-03-14 10:00", "2027-03-14T10:00"],
    ["2027-03-14T10:00", "2027-03-14T10:00"],
    ["14 Mar 2027, 9:30 pm", "2027-03-14T21:30"],
    ["March 14, 2027 at 12am", "2027-03-14T00:00"],
    ["14.03.2027 18h30", "2027-03-14T18:30"],
    ["14/3/27 10 AM", "2027-03-14T10:00"],
    ["2027-03-14 18:30 UTC", "2027-03-14T18:30"],
    ["2027-03-14T18:30:00.000Z", "2027-03-14T18:30"],
    ["2027-03-14 18:30 +01:00", "2027-03-14T17:30"],
    ["2027-03-14T18:30:00-0500", "2027-03-14T23:30"],
    ["2027-03-14", "2027-03-14T09:00"],
    ["2027-03-14T10:00:00+09:00", "2027-03-14T01:00"],
  ])("reads %s", (typed, instant) => {
    expect(shown(readDropTime(typed, "UTC", "en-GB"))).toBe(
      `${instant}:00.000Z`
    )
  })

  it.each([
    "soon",
    "2027-02-30T10:00Z",
    "2027-03-14 10:00 XYZ",
    "today 14 Mar 10am",
    "tomorrow 25:00",
    "today 10am +99:99",
    "3/4 10am",
    "30 Feb 10am",
    "2027-03-14 10:00 +99:99",
    "10:00",
    "2027-03-14 25:00",
    "2027-03-14 13pm",
    "2027-02-30 10:00",
  ])("refuses %s", (typed) =>
    expect(readDropTime(typed, "UTC", "en-GB").ok).toBe(false)
  )

  // Still the 14th in New York, and the 15th in London.
  const now = new Date("2027-01-15T02:00:00Z")

  it.each([
    ["today 5pm", "2027-01-15T17:00"],
    ["Tomorrow 10am", "2027-01-16T10:00"],
    ["tomorrow at 10:30", "2027-01-16T10:30"],
    ["10am tomorrow", "2027-01-16T10:00"],
    ["tomorrow", "2027-01-16T09:00"],
    ["today 11pm ET", "2027-01-15T04:00"],
    ["tomorrow, 7 a.m. PT", "2027-01-15T15:00"],
    ["Saturday 10am", "2027-01-16T10:00"],
    ["this Sat. 10am", "2027-01-16T10:00"],
    ["Weds 9am", "2027-01-20T09:00"],
    ["fri", "2027-01-15T09:00"],
    ["Friday 1am", "2027-01-22T01:00"],
    ["Thurs 11pm ET", "2027-01-15T04:00"],
    ["14 Mar 10am", "2027-03-14T10:00"],
    ["Sat, Mar 13 @ 10am (EST)", "2027-03-13T15:00"],
    ["7 Feb 2030 10am", "2030-02-07T10:00"],
    ["2 Jan 10am", "2028-01-02T10:00"],
    ["2027-02-01 10:00 EST", "2027-02-01T15:00"],
    ["2027-07-01 10:00 EST", "2027-07-01T14:00"],
    ["2027-02-01 7am pst", "2027-02-01T15:00"],
    ["2027-02-01 9h00 CET", "2027-02-01T08:00"],
    ["2027-07-01 8am GMT", "2027-07-01T08:00"],
    ["2027-07-01 9:00 JST", "2027-07-01T00:00"],
    ["2027-07-01 9:00 GMT+9", "2027-07-01T00:00"],
    ["2027-07-01 9:00 UTC+5:30", "2027-07-01T03:30"],
  ])("reads %s, and means the same when written out", (typed, instant) => {
    const read = (text, at) =>
      shown(readDropTime(text, "Europe/London", "en-GB", at))
    expect(read(typed, now)).toBe(`${instant}:00.000Z`)
    const full = withFullDay(typed, "Europe/London", "en-GB", now)
    expect(read(full, new Date("2031"))).toBe(`${instant}:00.000Z`)
  })

  it.each([
    ["20 Mar 10:00-12:00", "timeRange"],
    ["20 Mar 10:00 -12:00", "timeRange"],
    ["20 Mar 22:00-02:00", "timeRange"],
    ["2027-03-20 10:00-1200", "timeRange"],
    ["tomorrow 10am-11:00", "timeRange"],
    ["20 Mar 10:00–12:00", "badTime"],
    ["20 Mar 10:00-12:00 ET", "badTime"],
    ["20 Mar 10-12pm", "badTime"],
    ["20 Mar 10:00 +18:00", "badTime"],
    ["20 Mar 10", "yearOrTime"],
    ["Mar 20 at 10", "badTime"],
    ["Mar 20, 10", "yearOrTime"],
    ["20/3 10", "yearOrTime"],
    ["20 Mar 10 - 12pm", "yearOrTime"],
    ["20 Mar 1930", "yearOrTime"],
    ["7 Aug 2015", "yearOrTime"],
    ["7 Aug 2030", "yearOrTime"],
    ["Fri 20 Mar 10am", "wrongWeekday"],
    ["Friday, 20 March 2027", "wrongWeekday"],
  ])("does not guess at %s", (typed, reason) => {
    expect(shown(readDropTime(typed, "UTC", "en-GB", now))).toBe(
      `wishlist.${reason}`
    )
  })

  it("takes a near year with no time as a year", () => {
    expect(shown(readDropTime("7 Feb 2028", "UTC", "en-GB", now))).toBe(
      "2028-02-07T09:00:00.000Z"
    )
  })

  it("asks for the zone when its name is shared", () => {
    expect(readDropTime("tomorrow 10am cst", "UTC", "en-US").problem).toEqual({
      key: "wishlist.sharedZone",
      values: { name: "CST" },
    })
  })

  it("reads each zone's names as that zone", () => {
    for (const [zone, names] of Object.entries(ZONE_NAMES)) {
      const { value } = readDropTime("2027-07-01 10:00", zone, "en-US")
      for (const name of names.split(" ")) {
        expect(
          shown(readDropTime(`2027-07-01 10:00 ${name}`, "UTC", "en-US"))
        ).toBe(value)
      }
    }
  })

  it("follows a zone across its daylight-saving change", () => {
    const inNewYork = (typed) =>
      shown(readDropTime(typed, "America/New_York", "en-US"))
    expect(inNewYork("2027-03-13 10:00")).toBe("2027-03-13T15:00:00.000Z")
    expect(inNewYork("2027-03-14 10:00")).toBe("2027-03-14T14:00:00.000Z")
    expect(inNewYork("2027-03-14 02:30")).toBe("wishlist.skippedTime")
  })

  it("knows every zone that it offers", () => {
    for (const zone of ZONES) {
      expect(readDropTime("2027-07-01 10:00", zone, "en-US").ok).toBe(true)
    }
  })

  it("reads back what it writes, and never throws", () => {
    const dates = fc.date({
      min: new Date("2000"),
      max: new Date("2090"),
      noInvalidDate: true,
    })
    fc.assert(
      fc.property(
        dates,
        fc.constantFrom(...ZONES),
        fc.string(),
        (date, zone, noise) => {
          const text = wallTime(date, zone)
          const instant = shown(readDropTime(text, zone, "de-DE"))
          expect(wallTime(instant, zone)).toBe(text)
          readDropTime(noise, "Asia/Tokyo", "en-US")
        }
      ),
      { seed: 6 }
    )
  })
})

describe("links", () => {
  it.each([
    ["nike.com/launch", "https://nike.com/launch"],
    [" HTTP://shop.example/A?b=c ", "http://shop.example/A?b=c"],
    ["shop.example:8080/x", "https://shop.example:8080/x"],
    ["javascript:alert(1)", "wishlist.badScheme"],
    ["snkrs://product/1", "wishlist.badScheme"],
    ["nike", "wishlist.badLink"],
    ["shop..test", "wishlist.badLink"],
    ["10.5", "wishlist.badLink"],
    ["US10.5W", "wishlist.badLink"],
    ["a.example,b.example", "wishlist.badLink"],
    ["-shop.example", "wishlist.badLink"],
    ["https://shop.example:x", "wishlist.badLink"],
    ["43einhalb.com", "https://43einhalb.com"],
    ["кеды.рф/1", "https://кеды.рф/1"],
    ["https://", "wishlist.badLink"],
    ["ask my friend.", "wishlist.badLink"],
    ["https://nike.com@evil.example", "wishlist.badLink"],
  ])("reads %s as %s", (typed, result) => {
    expect(shown(readLink(typed))).toBe(result)
  })

  it("only ever gives http or https", () => {
    fc.assert(
      fc.property(
        fc.oneof(fc.string(), fc.webUrl({ validSchemes: ["ftp", "https"] })),
        (typed) => {
          const read = readLink(typed)
          expect((read.ok && read.value) || "https://").toMatch(/^https?:\/\//)
        }
      ),
      { seed: 6 }
    )
  })
})

it.each([
  ["1,5", "hours", 90],
  ["2", "days", 2880],
  ["1.1", "hours", 66],
  ["1,440", "minutes", "wishlist.groupedLead"],
  ["1.440", "minutes", "wishlist.groupedLead"],
  ["1,000", "hours", "wishlist.groupedLead"],
  ["0.4", "minutes", "wishlist.partMinute"],
  ["", "minutes", "wishlist.badLead"],
  ["-5", "minutes", "wishlist.badLead"],
  ["366", "days", "wishlist.badLead"],
])("reads a lead of %s %s", (typed, unit, result) => {
  expect(shown(readLead(typed, unit))).toBe(result)
})

it("groups the soonest drops first, then the undated, then the past", () => {
  const wishes = ["2031", undefined, "2020", "2030", "2024"].map((dropAt) => ({
    dropAt,
  }))
  expect(groupWishes(wishes, "2025").map((row) => row.dropAt ?? row)).toEqual([
    "upcoming",
    "2030",
    "2031",
    "undated",
    {},
    "past",
    "2024",
    "2020",
  ])
})
