/** @jest-environment node */
import { mkdtempSync, readFileSync, rmSync } from "node:fs"
import { tmpdir } from "node:os"
import path from "node:path"

import sharp from "sharp"

import { writeSampleFirebaseFiles } from "@/config/sample-firebase-files"
import { COLOURS } from "@/constants/theme"
import { IS_FULL } from "@/testing/depth"

import { FRONTEND, introspect, node } from "./introspect"

let production, development
beforeAll(() => {
  production = introspect("")
  development = introspect("development")
}, 120_000)

describe("variants", () => {
  it("is production by default, for tablets and both themes", () => {
    expect(production.config).toMatchObject({
      name: "Sneaker Collection",
      extra: { variant: "production" },
      ios: { supportsTablet: true },
    })
    expect(production.plist.UIUserInterfaceStyle).toBe("Automatic")
  })

  it("shares no name, id or link scheme between the two", () => {
    const identity = ({ config, plist }) => [
      config.name,
      config.android.package,
      config.ios.bundleIdentifier,
      ...plist.CFBundleURLTypes.flatMap((type) => type.CFBundleURLSchemes),
    ]
    const taken = identity(production)
    expect(identity(development).filter((id) => taken.includes(id))).toEqual([])
  })

  it("refuses a misspelt variant", () => {
    expect(() => introspect("dev")).toThrow('APP_VARIANT is "dev"')
  })

  it("bundles .development files into the development variant only", () => {
    const script = `const { resolver, cacheVersion } = require("./metro.config.js")
      JSON.stringify({ extensions: resolver.sourceExts, cacheVersion })`
    const [released, developed] = ["", "development"].map((variant) =>
      JSON.parse(node(["--print", script], variant))
    )
    expect(released.extensions.join()).not.toContain("development")
    expect(developed.extensions.slice(0, 2)).toEqual([
      "development.ts",
      "development.tsx",
    ])
    expect(developed.cacheVersion).not.toBe(released.cacheVersion)
  })
})

describe("records and files", () => {
  it("lifts Android's storage cap", () => {
    expect(production.gradle).toContainEqual({
      type: "property",
      key: "AsyncStorage_db_size_in_MB",
      value: "1024",
    })
  })

  it("keeps records in iOS device backups", () => {
    expect(production.plist.RCTAsyncStorageExcludeFromBackup).toBe(false)
  })

  it("backs up records and media together on Android, and nothing else", () => {
    // Introspection skips the step that writes files, so run that step alone.
    const folder = mkdtempSync(path.join(tmpdir(), "backup-rules-"))
    const script = `require("tsx/cjs")
      const { withAndroidStorage } = require("./config/with-android-storage")
      withAndroidStorage({}).mods.android.dangerous({ modRequest: { platformProjectRoot: process.argv[1] } })`
    node(["--eval", script, folder], "")
    const [older, newer] = ["fullBackupContent", "dataExtractionRules"].map(
      (attribute) => {
        const resource = production.application[`android:${attribute}`].slice(1)
        const file = path.join(folder, `app/src/main/res/${resource}.xml`)
        return readFileSync(file, "utf8")
      }
    )
    rmSync(folder, { recursive: true })

    const both = `<include domain="database" path="." /><include domain="file" path="." />`
    expect(production.application["android:allowBackup"]).toBe("true")
    expect(older).toContain(`<full-backup-content>${both}</`)
    expect(newer).toContain(`<cloud-backup>${both}</`)
    expect(newer).toContain(`<device-transfer>${both}</`)
  })
})

describe("permissions", () => {
  const named = (blocked) =>
    production.permissions
      .filter((permission) => permission.blocked === blocked)
      .map(({ name }) => name)
      .sort()

  it("explains the camera and the photo library on iOS", () => {
    expect(production.plist).toMatchObject({
      NSCameraUsageDescription: expect.stringContaining("Take photos"),
      NSPhotoLibraryUsageDescription: expect.stringContaining("Choose photos"),
      NSPhotoLibraryAddUsageDescription:
        expect.stringContaining("Save a photo"),
    })
    expect(production.plist).not.toHaveProperty("NSMicrophoneUsageDescription")
  })

  it("can add photos on old Android, and can neither read media nor record", () => {
    expect(named(false)).toEqual([
      "INTERNET",
      "SCHEDULE_EXACT_ALARM",
      "VIBRATE",
      "WRITE_EXTERNAL_STORAGE",
      "com.android.vending.BILLING",
    ])
    expect(named(true)).toEqual([
      "READ_EXTERNAL_STORAGE",
      "READ_MEDIA_VISUAL_USER_SELECTED",
      "RECORD_AUDIO",
      "SYSTEM_ALERT_WINDOW",
    ])
  })

  it("can write to Android 10's photo library", () => {
    expect(production.application["android:requestLegacyExternalStorage"]).toBe(
      "true"
    )
  })

  it("has no iOS permission text but these", () => {
    expect(
      Object.keys(production.plist)
        .filter((key) => /UsageDescription$/.test(key))
        .sort()
    ).toEqual([
      "NSCameraUsageDescription",
      // The development client's. Its build phase removes it from a release.
      "NSLocalNetworkUsageDescription",
      "NSPhotoLibraryAddUsageDescription",
      "NSPhotoLibraryUsageDescription",
    ])
  })

  it("allows no plain HTTP in release", () => {
    expect(production.application["android:usesCleartextTraffic"]).toBe("false")
    expect(production.plist.NSAppTransportSecurity).toEqual({
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: false,
    })
  })
})

it("hands Android's back button and keyboard to the app", () => {
  expect(production.application["android:enableOnBackInvokedCallback"]).toBe(
    "false"
  )
  expect(production.activity["android:windowSoftInputMode"]).toBe(
    "adjustResize"
  )
})

describe("sharing into the app", () => {
  it("takes images and PDFs on Android, in the running app", () => {
    expect(production.shareFilters).toEqual([
      ["android.intent.action.SEND", "image/*", "application/pdf"],
      ["android.intent.action.SEND_MULTIPLE", "image/*", "application/pdf"],
    ])
    expect(production.activity["android:launchMode"]).toBe("singleTask")
  })

  it("gives each variant on iOS its own extension and app group", () => {
    for (const { config, entitlements, plist } of [production, development]) {
      const id = config.ios.bundleIdentifier
      const group = { "com.apple.security.application-groups": [`group.${id}`] }
      expect(entitlements).toMatchObject(group)
      expect(plist.ExpoShareIntoAppGroupId).toBe(`group.${id}`)
      expect(
        config.extra.eas.build.experimental.ios.appExtensions
      ).toMatchObject([
        { bundleIdentifier: `${id}.share`, entitlements: group },
      ])
    }
  })

  it("writes an iOS extension with the app's name, for images and PDFs", () => {
    const folder = mkdtempSync(path.join(tmpdir(), "share-extension-"))
    const { name, scheme, ios, plugins } = production.config
    const [, options] = plugins.find(([plugin]) => plugin === "expo-sharing")
    const script = `require("tsx/cjs")
      const [platformProjectRoot, config, options] = JSON.parse(process.argv[1])
      const plugin = require("expo-sharing/app.plugin")
      const { withShareName } = require("./config/share-extension")
      const { dangerous, finalized } = withShareName((plugin.default ?? plugin)(config, options)).mods.ios
      const request = { modRequest: { platformProjectRoot } }
      dangerous(request).then(() => finalized(request))`
    const config = { name, scheme, ios, _internal: { projectRoot: FRONTEND } }
    node(["--eval", script, JSON.stringify([folder, config, options])], "")
    const plist = readFileSync(
      path.join(folder, "expo-sharing-extension/Info.plist"),
      "utf8"
    )
    rmSync(folder, { recursive: true })

    const valueOf = (key) => plist.match(`${key}</key>\\s*<string>([^<]*)`)[1]
    expect(valueOf("CFBundleDisplayName")).toBe("Sneaker Collection")
    expect(valueOf("MainTargetUrlScheme")).toBe("app.sneakercollection")
    expect(valueOf("NSExtensionActivationRule").match(/"[\w.]+"/g)).toEqual([
      '"public.image"',
      '"com.adobe.pdf"',
    ])
  })
})

describe("reminders", () => {
  it("draws a white icon in the accent colour", async () => {
    expect(production.metaData).toMatchObject({
      "expo.modules.notifications.default_notification_icon":
        "@drawable/notification_icon",
      "expo.modules.notifications.default_notification_color":
        "@color/notification_icon_color",
    })
    expect(production.colours).toContainEqual({
      $: { name: "notification_icon_color" },
      _: COLOURS.light.accent,
    })
    const [, { icon }] = production.config.plugins.find(
      ([name]) => name === "expo-notifications"
    )
    const image = sharp(path.join(FRONTEND, icon))
    expect((await image.stats()).isOpaque).toBe(false)
    const onWhite = await image
      .flatten({ background: "white" })
      .raw()
      .toBuffer()
    expect(Math.min(...onWhite)).toBeGreaterThan(250)
  })

  it("neither asks for push nor registers for it", () => {
    expect(production.entitlements).not.toHaveProperty("aps-environment")
    expect(production.plist).not.toHaveProperty("UIBackgroundModes")
    expect(production.metaData.firebase_messaging_auto_init_enabled).toBe(
      "false"
    )
  })
})

// Each of these starts Expo's command line again.
if (IS_FULL)
  describe("crash reports", () => {
    const folder = mkdtempSync(path.join(tmpdir(), "firebase-"))
    const files = writeSampleFirebaseFiles(folder)
    afterAll(() => rmSync(folder, { recursive: true }))

    const traces = ({ config, pods }) => ({
      on: config.extra.crashReports,
      plugins: config.plugins.filter((plugin) => /firebase/.test(plugin)),
      frameworks: pods["ios.useFrameworks"],
    })

    function linked(platform, settings) {
      const cli = require.resolve("expo/bin/autolinking")
      const args = [
        cli,
        "react-native-config",
        "--json",
        "--platform",
        platform,
      ]
      const { dependencies } = JSON.parse(node(args, "", settings))
      return Object.keys(dependencies)
        .filter((name) => /firebase/.test(name))
        .sort()
    }

    const PACKAGES = [
      "@react-native-firebase/app",
      "@react-native-firebase/crashlytics",
    ]

    it("is off without Google's files, and in the development variant", () => {
      expect(traces(production)).toEqual({ plugins: [] })
      expect(traces(introspect("development", files))).toEqual({ plugins: [] })
    })

    it.each(["ios", "android"])("links Firebase on %s only with them", (os) => {
      expect(linked(os, {})).toEqual([])
      expect(linked(os, files)).toEqual(PACKAGES)
    })

    it("is on with them, with no analytics, advertising id or push", () => {
      const reporting = introspect("", files)
      expect(traces(reporting)).toEqual({
        on: true,
        plugins: PACKAGES,
        frameworks: "dynamic",
      })
      expect(reporting.metaData).toMatchObject({
        firebase_analytics_collection_deactivated: "true",
        firebase_sessions_enabled: "false",
        firebase_messaging_auto_init_enabled: "false",
      })
      expect(reporting.plist).toMatchObject({
        FIREBASE_ANALYTICS_COLLECTION_DEACTIVATED: true,
        FirebaseSessionsEnabled: false,
      })
      expect(reporting.permissions).toContainEqual({
        name: "com.google.android.gms.permission.AD_ID",
        blocked: true,
      })
      expect(reporting.entitlements).not.toHaveProperty("aps-environment")
    })

    it.each([
      ["a wrong path", "missing.json", "missing.json, which does not exist"],
      ["one file alone", "", "Crash reports need both"],
    ])("refuses %s", (_case, GOOGLE_SERVICES_JSON, message) => {
      expect(() => introspect("", { ...files, GOOGLE_SERVICES_JSON })).toThrow(
        message
      )
    })
  })
