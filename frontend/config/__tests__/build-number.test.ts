/** @jest-environment node */
import { IS_FULL } from "@/testing/depth"

import { buildNumberOf } from "../build-number"
import { introspect } from "./introspect"

test("each later version has a higher number, above the 1 of a plain prebuild", () => {
  const versions = ["1.0.0", "1.0.1", "1.0.99", "1.1.0", "1.10.0", "2.0.0"]
  expect(versions.map((version) => buildNumberOf(version))).toEqual([
    1_000_000, 1_000_100, 1_009_900, 1_010_000, 1_100_000, 2_000_000,
  ])
})

test.each(["1.100.0", "1.0.0-beta.1"])("%s needs a chosen one", (version) => {
  expect(() => buildNumberOf(version)).toThrow("Set BUILD_NUMBER")
  expect(buildNumberOf(version, "7")).toBe(7)
})

test.each(["0", "1.5", "next", "2100000001"])("%s is refused", (chosen) => {
  expect(() => buildNumberOf("1.0.0", chosen)).toThrow("BUILD_NUMBER is")
})

if (IS_FULL)
  test.each(["", "1000001"])(
    "both stores get it, with BUILD_NUMBER=%p",
    (BUILD_NUMBER) => {
      const { config, plist } = introspect("", { BUILD_NUMBER })
      const number = buildNumberOf(config.version, BUILD_NUMBER)
      expect(config.android.versionCode).toBe(number)
      expect(plist.CFBundleVersion).toBe(String(number))
    }
  )
