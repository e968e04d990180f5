import { execFileSync } from "node:child_process"
import path from "node:path"

export const FRONTEND = path.resolve(__dirname, "../..")

export function node(args, variant, settings = {}) {
  const output = execFileSync(process.execPath, args, {
    cwd: FRONTEND,
    env: {
      ...process.env,
      APP_VARIANT: variant,
      GOOGLE_SERVICES_JSON: "",
      GOOGLE_SERVICE_INFO_PLIST: "",
      ...settings,
      EXPO_OFFLINE: "1",
      EXPO_NO_TELEMETRY: "1",
    },
    stdio: "pipe",
  })
  return output.toString()
}

export function introspect(variant, settings = {}) {
  const cli = require.resolve("expo/bin/cli")
  const config = JSON.parse(
    node([cli, "config", "--type", "introspect", "--json"], variant, settings)
  )
  const { ios, android } = config._internal.modResults
  const { manifest } = android.manifest
  return {
    config,
    plist: ios.infoPlist,
    entitlements: ios.entitlements,
    pods: ios.podfileProperties,
    colours: android.colors.resources.color,
    metaData: Object.fromEntries(
      manifest.application[0]["meta-data"].map(({ $ }) => [
        $["android:name"],
        $["android:value"] ?? $["android:resource"],
      ])
    ),
    gradle: android.gradleProperties,
    application: manifest.application[0].$,
    activity: manifest.application[0].activity[0].$,
    shareFilters: manifest.application[0].activity[0]["intent-filter"]
      .map(({ action, data = [] }) => [
        action[0].$["android:name"],
        ...data.map(({ $ }) => $["android:mimeType"]),
      ])
      .filter(([action]) => action.includes("SEND")),
    permissions: manifest["uses-permission"].map(({ $ }) => ({
      name: $["android:name"].replace("android.permission.", ""),
      blocked: $["tools:node"] === "remove",
    })),
  }
}
