import { existsSync, readdirSync, readFileSync } from "node:fs"
import path from "node:path"

import type { JSONReport } from "@playwright/test/reporter"

import { instrumentedCopy, NYC } from "../lib/backend-coverage"
import { ensureChromium } from "../lib/chromium"
import { FRONTEND, ROOT, throwawayFolder } from "../lib/paths"
import { CommandError, nodeSucceeds, nodeWillSucceed } from "../lib/process"

type Tally = { passed: number; failed: number }
type JestReport = Record<
  "numPassedTests" | "numFailedTests" | "numRuntimeErrorTestSuites",
  number
>

const BROKEN: Tally = { passed: 0, failed: 1 }

/** A runner that fails outside any test still counts as a failure. */
function tally<Report>(
  succeeded: boolean,
  file: string,
  count: (report: Report) => Tally,
  parse: (text: string) => Report = JSON.parse
): Tally {
  if (!existsSync(file)) return BROKEN
  const { passed, failed } = count(parse(readFileSync(file, "utf8")))
  return { passed, failed: Math.max(failed, succeeded ? 0 : 1) }
}

async function runJest(file: string, coverage: boolean): Promise<Tally> {
  const cli = require.resolve("jest/bin/jest")
  const args = [
    "--json",
    "--outputFile",
    file,
    ...(coverage ? ["--coverage"] : []),
  ]
  const succeeded = await nodeWillSucceed(
    [cli, "--maxWorkers=100%", ...args],
    FRONTEND
  )
  return tally<JestReport>(succeeded, file, (report) => ({
    passed: report.numPassedTests,
    failed: report.numFailedTests + report.numRuntimeErrorTestSuites,
  }))
}

async function runBackend(file: string, coverage: boolean): Promise<Tally> {
  const source = path.join(coverage ? instrumentedCopy() : ROOT, "backend/src")
  const tests = readdirSync(source, { recursive: true, encoding: "utf8" })
    .filter((name) => /__tests__[\\/][^\\/]+\.test\.ts$/.test(name))
    .map((name) => path.join(source, name))
  const args = [
    ...(coverage ? [NYC, process.execPath] : []),
    "--import=tsx",
    "--test",
    "--test-timeout=300000",
    "--test-reporter=spec",
    "--test-reporter-destination=stdout",
    "--test-reporter=tap",
    `--test-reporter-destination=${file}`,
    ...tests,
  ]
  const succeeded = await nodeWillSucceed(args)
  const total = (report: string, name: string): number =>
    Number(new RegExp(`^# ${name} (\\d+)$`, "m").exec(report)?.[1] ?? 0)
  return tally(
    succeeded,
    file,
    (report) => ({
      passed: total(report, "pass"),
      failed: total(report, "fail") + total(report, "cancelled"),
    }),
    String
  )
}

/** Jest drives the same screens, so a quick run takes only these from the browser. */
const ESSENTIAL = "--grep=acceptance|launch\\.spec|device-twins|report\\.spec"

function runPlaywright(file: string, isQuick: boolean): Tally {
  ensureChromium()
  const cli = require.resolve("@playwright/test/cli")
  const args = ["test", "--reporter=list,json", ...(isQuick ? [ESSENTIAL] : [])]
  const succeeded = nodeSucceeds([cli, ...args], {
    PLAYWRIGHT_JSON_OUTPUT_FILE: file,
  })
  return tally<JSONReport>(succeeded, file, ({ stats }) => ({
    passed: stats.expected,
    failed: stats.unexpected,
  }))
}

const SUITES = ["unit", "backend", "browser"]
const FLAGS = ["--full", "--coverage"]

/**
 * Takes a suite's name. --full adds the exhaustive checks, and with --coverage
 * a suite fails under its threshold.
 */
export async function main(args: string[]): Promise<void> {
  const coverage = args.includes("--coverage")
  const wanted = args.find((one) => !FLAGS.includes(one))
  if (wanted && !SUITES.includes(wanted)) {
    throw new CommandError(
      `There is no suite "${wanted}". Choose from: ${SUITES.join(", ")}.`
    )
  }
  const runs = (suite: string): boolean => !wanted || suite === wanted
  const report = path.join(throwawayFolder(), "report")
  const tallies: Tally[] = []

  if (args.includes("--full")) process.env.FULL_TESTS = "1"
  // Babel makes much short-lived garbage, and runs faster with room for it.
  process.env.NODE_OPTIONS = `--max-semi-space-size=64 ${process.env.NODE_OPTIONS ?? ""}`

  // Jest often waits for a server, so the browser build and the backend run beside it.
  const unit = runs("unit") && runJest(`${report}-unit`, coverage)
  const built =
    runs("browser") && (await nodeWillSucceed(["scripts/run.mjs", "build"]))
  if (runs("backend"))
    tallies.push(await runBackend(`${report}-backend`, coverage))
  if (unit) tallies.push(await unit)
  if (runs("browser")) {
    const isQuick = !wanted && !process.env.FULL_TESTS
    tallies.push(built ? runPlaywright(`${report}-browser`, isQuick) : BROKEN)
  }

  const sum = (kind: keyof Tally): number =>
    tallies.reduce((all, one) => all + one[kind], 0)
  console.log(`${sum("passed")} passed, ${sum("failed")} failed`)
  process.exitCode = sum("failed") > 0 ? 1 : 0
}
