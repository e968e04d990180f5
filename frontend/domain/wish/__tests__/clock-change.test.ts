/** @jest-environment node */
import { execFileSync } from "node:child_process"
import path from "node:path"

// London's clocks skip 01:00 to 02:00 on this day, and Paris's 02:00 to 03:00.
const CASES = [
  ["01:30", "America/New_York", "2030-03-31T05:30:00.000Z"],
  ["00:00", "America/New_York", "2030-03-31T04:00:00.000Z"],
  ["01:30", "+09:00", "2030-03-30T16:30:00.000Z"],
  ["01:30", "Europe/Paris", "2030-03-31T00:30:00.000Z"],
  ["02:30", "Europe/Paris", "wishlist.skippedTime"],
  ["03:30", "Europe/Paris", "2030-03-31T01:30:00.000Z"],
  ["01:30", "Europe/London", "wishlist.skippedTime"],
  ["02:30", "Europe/London", "2030-03-31T01:30:00.000Z"],
]

// A process keeps the zone that it started in, so each phone is a new one.
test.each(["Europe/London", "Europe/Paris", "America/Los_Angeles"])(
  "a phone in %s reads other zones' times as the clocks change",
  (TZ) => {
    const script = `require("tsx/cjs")
      const { readDropTime } = require("./domain/wish/drop-time")
      JSON.stringify(${JSON.stringify(CASES)}.map(([time, zone]) => {
        const read = readDropTime("2030-03-31 " + time, zone, "en-GB")
        return [time, zone, read.ok ? read.value : read.problem.key]
      }))`
    const output = execFileSync(process.execPath, ["--print", script], {
      cwd: path.resolve(__dirname, "../../.."),
      env: { ...process.env, TZ },
    })
    expect(JSON.parse(output.toString())).toEqual(CASES)
  }
)
