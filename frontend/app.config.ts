// Expo compiles only this file; tsx lets it import other TypeScript.
import "tsx/cjs"

import type { ExpoConfig } from "expo/config"

import { buildNumberOf } from "./config/build-number"
import { findFirebaseFiles } from "./config/firebase-files"
import { ANY_IMAGE_OR_PDF, withShareName } from "./config/share-extension"
import { withAndroidStorage } from "./config/with-android-storage"
import { withCrashReports } from "./config/with-crash-reports"
import { withoutPush } from "./config/without-push"
import { COLOURS } from "./constants/theme"
import { version } from "./package.json"

const variant = process.env.APP_VARIANT || "production"
if (variant !== "production" && variant !== "development") {
  throw new Error(
    `APP_VARIANT is "${variant}". Use "development" or "production".`
  )
}
const development = variant === "development"
const appId = `app.sneakercollection${development ? ".dev" : ""}`
const apiUrl = process.env.EXPO_PUBLIC_API_URL?.replace(/\/+$/, "") || undefined
if (apiUrl && !development && !apiUrl.startsWith("https://")) {
  throw new Error(
    "EXPO_PUBLIC_API_URL must start with https:// in a production build."
  )
}
const buildNumber = buildNumberOf(version, process.env.BUILD_NUMBER)
const firebase = findFirebaseFiles()

const photosPermission =
  "Choose photos of your sneakers and receipts to keep with your collection."

const sharedTypes = ["image/*", "application/pdf"]

const config: ExpoConfig = {
  name: development ? "Sneaker Collection Dev" : "Sneaker Collection",
  slug: "sneaker-collection",
  version,
  scheme: appId,
  icon: "./assets/images/icon.png",
  userInterfaceStyle: "automatic",
  extra: {
    variant,
    apiUrl,
    termsUrl: process.env.EXPO_PUBLIC_TERMS_URL,
    privacyUrl: process.env.EXPO_PUBLIC_PRIVACY_URL,
  },
  ios: {
    bundleIdentifier: appId,
    buildNumber: String(buildNumber),
    supportsTablet: true,
    infoPlist: {
      // Otherwise a device backup holds the photos without their records.
      RCTAsyncStorageExcludeFromBackup: false,
      NSAppTransportSecurity: {
        NSAllowsArbitraryLoads: false,
        // Metro serves the development build over plain HTTP.
        NSAllowsLocalNetworking: development,
      },
    },
  },
  android: {
    package: appId,
    versionCode: buildNumber,
    adaptiveIcon: {
      foregroundImage: "./assets/images/adaptive-icon.png",
      monochromeImage: "./assets/images/monochrome-icon.png",
      backgroundColor: COLOURS.light.accent,
    },
    // Without it, Android 12 and later may remind up to an hour late.
    permissions: ["android.permission.SCHEDULE_EXACT_ALARM"],
    // The system picker needs no permission, and the app only adds to the library.
    blockedPermissions: [
      "android.permission.READ_EXTERNAL_STORAGE",
      "android.permission.READ_MEDIA_VISUAL_USER_SELECTED",
      "android.permission.SYSTEM_ALERT_WINDOW",
    ],
  },
  web: {
    name: "Sneaker Collection",
    lang: "en-GB",
    output: "single",
    favicon: "./assets/images/favicon.png",
  },
  plugins: [
    // The generated scheme comes from the slug, which both variants share.
    ["expo-dev-client", { addGeneratedScheme: development }],
    [
      "expo-build-properties",
      {
        // Android 8 and older allow plain HTTP by default. The debug manifest turns it back on for Metro.
        android: { usesCleartextTraffic: false },
        ios: {
          // The iOS 27 SDK requires it.
          enableSceneSupport: true,
          // Firebase's Swift packages collide when linked statically.
          ...(firebase && { useFrameworks: "dynamic" }),
        },
      },
    ],
    "expo-localization",
    "expo-iap",
    [
      "expo-sharing",
      {
        ios: {
          enabled: true,
          appGroupId: `group.${appId}`,
          extensionBundleIdentifier: `${appId}.share`,
          activationRule: ANY_IMAGE_OR_PDF,
        },
        android: {
          enabled: true,
          singleShareMimeTypes: sharedTypes,
          multipleShareMimeTypes: sharedTypes,
        },
      },
    ],
    [
      "expo-secure-store",
      { configureAndroidBackup: false, faceIDPermission: false },
    ],
    "@react-native-community/datetimepicker",
    [
      "expo-image-picker",
      {
        photosPermission,
        cameraPermission:
          "Take photos of your sneakers and receipts to keep with your collection.",
        microphonePermission: false,
      },
    ],
    [
      "expo-media-library",
      {
        photosPermission,
        savePhotosPermission:
          "Save a photo from your collection to your photo library.",
        granularPermissions: [],
      },
    ],
    [
      "expo-notifications",
      {
        icon: "./assets/images/notification-icon.png",
        color: COLOURS.light.accent,
      },
    ],
    [
      "expo-splash-screen",
      {
        image: "./assets/images/splash.png",
        imageWidth: 200,
        backgroundColor: COLOURS.light.background,
        dark: { backgroundColor: COLOURS.dark.background },
      },
    ],
  ],
}

const base = withShareName(withoutPush(withAndroidStorage(config)))

export default firebase ? withCrashReports(base, firebase) : base
