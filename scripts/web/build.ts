import * as fs from "node:fs"
import path from "node:path"
import { brotliCompressSync, constants, gzipSync } from "node:zlib"

import { DIST } from "../lib/paths"
import { expo } from "../lib/process"
import { preloadFonts } from "./fonts"
import { filesIn, hashInputs } from "./inputs"
import { addOfflineSupport } from "./offline"

const BUILDS = path.join(DIST, "web")
const HOUR = 60 * 60 * 1000

function compress(folder: string): void {
  for (const name of filesIn(folder)) {
    if (!/\.(m?js|css|html|ttf|svg)$/.test(name)) continue
    const file = path.join(folder, name)
    const bytes = fs.readFileSync(file)
    // Higher qualities take seconds on the main bundle, for a few per cent.
    const params = { [constants.BROTLI_PARAM_QUALITY]: 6 }
    fs.writeFileSync(`${file}.br`, brotliCompressSync(bytes, { params }))
    fs.writeFileSync(`${file}.gz`, gzipSync(bytes))
  }
}

function build(inputs: string): string {
  fs.mkdirSync(BUILDS, { recursive: true })
  const draft = fs.mkdtempSync(path.join(BUILDS, "draft-"))
  expo("development", ["export", "--platform", "web", "--output-dir", draft], {
    EXPO_OFFLINE: "1",
  })
  preloadFonts(draft)
  addOfflineSupport(draft)
  compress(draft)
  // Edited while building: fit to serve now, but not to be found again.
  if (hashInputs() !== inputs) return draft

  const folder = path.join(BUILDS, inputs)
  try {
    fs.renameSync(draft, folder)
  } catch (error) {
    // A parallel build of the same inputs may have finished first.
    if (!fs.existsSync(folder)) throw error
  }
  return folder
}

/** Marks a build as in use for as long as this process lives, and removes abandoned ones. */
function keep(folder: string): void {
  const touch = (): void => fs.utimesSync(folder, new Date(), new Date())
  touch()
  setInterval(touch, HOUR).unref()
  for (const name of fs.readdirSync(BUILDS)) {
    const other = path.join(BUILDS, name)
    const stats = fs.statSync(other, { throwIfNoEntry: false })
    if (stats && Date.now() - stats.mtimeMs > 24 * HOUR) {
      fs.rmSync(other, { recursive: true, force: true })
    }
  }
}

/**
 * The folder with the browser build of the current sources. Each build has its
 * own, so a new one never disturbs a server that is running.
 */
export function webBuild(): string {
  const inputs = hashInputs()
  const finished = path.join(BUILDS, inputs)
  const folder = fs.existsSync(finished) ? finished : build(inputs)
  keep(folder)
  return folder
}
