import { spawn, spawnSync, type ChildProcessByStdio } from "node:child_process"
import { once } from "node:events"
import { createInterface } from "node:readline"
import type { Readable } from "node:stream"

import { FRONTEND, ROOT } from "./paths"

type Env = Record<string, string>

/** A failure that its message explains, so it is shown without a stack. */
export class CommandError extends Error {}

export function exitWith(error: unknown): never {
  console.error(error instanceof CommandError ? error.message : error)
  process.exit(1)
}

/** Runs Node. Tools run this way need no shell on any system. */
export function nodeSucceeds(
  args: string[],
  env: Env = {},
  cwd: string = FRONTEND
): boolean {
  const { status } = spawnSync(process.execPath, args, {
    cwd,
    env: { ...process.env, ...env },
    stdio: "inherit",
  })
  return status === 0
}

/** Runs Node beside whatever is started next. */
export async function nodeWillSucceed(
  args: string[],
  cwd: string = ROOT
): Promise<boolean> {
  const child = spawn(process.execPath, args, { cwd, stdio: "inherit" })
  const [status] = await once(child, "exit")
  return status === 0
}

export function expo(
  variant: "development" | "production",
  args: string[],
  env: Env = {}
): void {
  const cli = require.resolve("expo/bin/cli")
  const settings = { APP_VARIANT: variant, EXPO_NO_TELEMETRY: "1", ...env }
  if (!nodeSucceeds([cli, ...args], settings)) {
    throw new CommandError(`expo ${args[0]} failed.`)
  }
}

/** Gives `job` the address that a starting server prints, then stops the server. */
export async function whileServing<T>(
  server: ChildProcessByStdio<null, Readable, null>,
  job: (address: string) => Promise<T>
): Promise<T> {
  const exited = once(server, "exit")
  try {
    for await (const line of createInterface(server.stdout)) {
      const address = /running at (http\S+)/.exec(line)?.[1]
      if (address) return await job(address)
    }
    throw new CommandError("The server did not start.")
  } finally {
    server.kill()
    await exited
  }
}
