import { readFileSync, statSync } from "node:fs"
import path from "node:path"

import { DIST } from "../lib/paths"
import { checkPrebuilds } from "../lib/prebuild"
import { expo, CommandError, nodeSucceeds } from "../lib/process"
import { filesIn } from "../web/inputs"

const OUTPUT = path.join(DIST, "production")
/** Its storage key, its switch and its label. */
const TEST_SUBSCRIPTION = ["test-subscription", "test-pro", "Test subscription"]
const ANDROID_LIMIT_BYTES = 9_750_000
const OFFLINE = { EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" }

/** Catches what only the browser accepts, with no platform SDK. */
export function main(): void {
  const healthy = nodeSucceeds([require.resolve("expo-doctor")], {
    ...OFFLINE,
    EXPO_DOCTOR_WARN_ON_NETWORK_ERRORS: "1",
    EXPO_DOCTOR_ENABLE_DIRECTORY_CHECK: "0",
    // It reads the errors of `npm explain`, which `npm run --silent` would hide.
    npm_config_loglevel: "error",
  })
  if (!healthy) throw new CommandError("expo-doctor found problems.")

  checkPrebuilds(OFFLINE)

  const args = ["export", "--platform", "all", "--output-dir", OUTPUT]
  // Hermes ships no compiler for Linux on Arm.
  const compiles = !(process.platform === "linux" && /^arm/.test(process.arch))
  if (!compiles) args.push("--no-bytecode")
  expo("production", args, OFFLINE)
  checkNoTestSubscription()
  if (compiles) checkAndroidSize()
  else console.log("The Android size was not checked: it needs bytecode.")
}

function checkAndroidSize(): void {
  const { bundle, assets }: { bundle: string; assets: { path: string }[] } =
    JSON.parse(readFileSync(path.join(OUTPUT, "metadata.json"), "utf8"))
      .fileMetadata.android
  const sizeOf = (file: string): number =>
    statSync(path.join(OUTPUT, file)).size
  const megabytes = (bytes: number): string => `${(bytes / 1e6).toFixed(3)} MB`
  const files = new Set([bundle, ...assets.map((asset) => asset.path)])
  const total = [...files].reduce((sum, file) => sum + sizeOf(file), 0)
  const figure = `Android's bytecode (${megabytes(sizeOf(bundle))}) and assets total ${megabytes(total)}. The limit is ${megabytes(ANDROID_LIMIT_BYTES)}.`
  if (total > ANDROID_LIMIT_BYTES) throw new CommandError(figure)
  console.log(figure)
}

function checkNoTestSubscription(): void {
  for (const platform of ["ios", "android", "web"]) {
    const folder = path.join(OUTPUT, "_expo/static/js", platform)
    const code = filesIn(folder)
      .map((name) => readFileSync(path.join(folder, name), "latin1"))
      .join()
    // Proves that texts can be found in this bundle at all.
    if (!code.includes("upgrade-screen")) {
      throw new CommandError(`The ${platform} bundle has no Upgrade screen.`)
    }
    const leak = TEST_SUBSCRIPTION.find((text) => code.includes(text))
    if (leak) {
      throw new CommandError(
        `The production ${platform} bundle holds "${leak}".`
      )
    }
  }
  console.log("The production bundles hold no test subscription.")
}
