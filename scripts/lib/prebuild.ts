import { cpSync, readFileSync, symlinkSync } from "node:fs"
import path from "node:path"

import { writeSampleFirebaseFiles } from "@/config/sample-firebase-files"

import { FRONTEND, ROOT, throwawayFolder } from "./paths"
import { CommandError, expo } from "./process"

const INPUTS = [
  "app.config.ts",
  "assets",
  "config",
  "constants",
  "package.json",
]
const NO_FILES = { GOOGLE_SERVICES_JSON: "", GOOGLE_SERVICE_INFO_PLIST: "" }
const DELEGATE = "ios/SneakerCollection/AppDelegate.swift"

/** A generated file, and a text that it holds only with Google's files. */
const FIREBASE_TRACES = [
  // Scene support removes the line that Firebase's plugin puts this beside.
  [DELEGATE, "FirebaseApp.configure()"],
  ["ios/Podfile.properties.json", '"ios.useFrameworks": "dynamic"'],
  [
    "ios/SneakerCollection.xcodeproj/project.pbxproj",
    "GoogleService-Info.plist",
  ],
  ["android/app/build.gradle", "com.google.gms.google-services"],
  ["android/app/build.gradle", "com.google.firebase.crashlytics"],
] as const

/** Generates both native projects in a scratch folder, without and with Firebase. */
export function checkPrebuilds(env: Record<string, string>): void {
  for (const reporting of [false, true]) {
    const folder = throwawayFolder()
    for (const name of INPUTS) {
      cpSync(path.join(FRONTEND, name), path.join(folder, name), {
        recursive: true,
      })
    }
    symlinkSync(
      path.join(ROOT, "node_modules"),
      path.join(folder, "node_modules"),
      "junction"
    )
    const files = reporting ? writeSampleFirebaseFiles(folder) : NO_FILES
    expo(
      "production",
      ["prebuild", folder, "--no-install", "--platform", "all"],
      { ...env, ...files }
    )
    checkProjects(folder, reporting)
  }
  console.log("The native projects start Firebase only with Google's files.")
}

function checkProjects(folder: string, reporting: boolean): void {
  function check(file: string, text: string, wanted: boolean): void {
    const code = readFileSync(path.join(folder, file), "utf8")
    if (code.includes(text) === wanted) return
    throw new CommandError(
      `${reporting ? "With" : "Without"} Google's files, ${file} ${wanted ? "lacks" : "holds"} ${text}.`
    )
  }
  for (const [file, text] of FIREBASE_TRACES) check(file, text, reporting)
  check(DELEGATE, "ExpoReactNativeFactoryProvider", true)
  check(
    "ios/SneakerCollection/SneakerCollection.entitlements",
    "aps-environment",
    false
  )
}
