import { mkdtempSync } from "node:fs"
import { availableParallelism, tmpdir } from "node:os"
import path from "node:path"

import { defineConfig } from "@playwright/test"

import { findChromium } from "../scripts/lib/chromium"
import { IS_FULL } from "./testing/depth"

const baseURL = process.env.BASE_URL
// The server and the workers inherit it, so tests can read the mail that was sent.
if (!baseURL)
  process.env.DATA_DIR = mkdtempSync(path.join(tmpdir(), "sneakers-"))

const FEATURES_OFF = [
  // Each window would load two pages for its address bar.
  "WebUIOmniboxPopup",
  "WebUIOmniboxAimPopup",
  // Playwright's own choices, which a second --disable-features replaces.
  "AimEnabled",
  "AvoidCorsURLLoaderRestartOnRedirect",
  "AvoidUnnecessaryBeforeUnloadCheckSync",
  "DestroyProfileOnBrowserClose",
  "HttpsFirstBalancedModeAutoEnable",
  "HttpsUpgrades",
  "LensOverlay",
  "MediaRouter",
  "NetworkTimeServiceQuerying",
  "OptimizationHints",
  "PaintHolding",
  "PreconnectToSearch",
  "SuppressFullscreenFromUnfocusedView",
  "ThirdPartyStoragePartitioning",
]

export default defineConfig({
  testDir: "e2e",
  testMatch: "*.spec.ts",
  grepInvert: IS_FULL ? undefined : /@full/,
  fullyParallel: true,
  workers: availableParallelism(),
  forbidOnly: Boolean(process.env.CI),
  timeout: 60_000,
  expect: { timeout: 10_000 },
  reporter: "list",
  use: {
    baseURL,
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    isMobile: true,
    locale: "en-US",
    screenshot: "only-on-failure",
    launchOptions: {
      executablePath: findChromium(),
      args: [
        "--disable-gpu",
        "--disable-quic",
        "--no-first-run",
        "--disable-background-networking",
        "--disable-component-update",
        "--disable-sync",
        `--disable-features=${FEATURES_OFF.join()}`,
      ],
    },
  },
  webServer: baseURL
    ? undefined
    : {
        command: "node ../scripts/run.mjs start",
        env: { PORT: "0" },
        // Playwright hands the named group to its workers as BASE_URL.
        wait: { stdout: /running at (?<base_url>http\S+)/ },
        timeout: 600_000,
      },
})
