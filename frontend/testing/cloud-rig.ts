import { fork } from "node:child_process"
import { randomUUID } from "node:crypto"
import { once } from "node:events"
import { mkdtempSync, rmSync } from "node:fs"
import { tmpdir } from "node:os"
import path from "node:path"

import { createFakeDevice } from "@/device/fakes"
import { cloudStatus } from "@/domain/cloud/cloud-status"

import { launch, type Rig } from "./app-rig"
import { codeFor } from "./outbox"
import { valueOf } from "./pairs"

export const PASSWORD = "correct horse battery"

export function statusOf({ stores, system }: Pick<Rig, "stores" | "system">) {
  return cloudStatus(
    stores.account.getState(),
    stores.cloud.getState().job,
    +system.now()
  )
}

export type Server = Awaited<ReturnType<typeof startServer>>

/** The real backend on loopback, with its own data. Run it from the frontend folder. */
export async function startServer() {
  const dataDir = mkdtempSync(path.join(tmpdir(), "sneakers-server-"))
  const child = fork("testing/local-server.ts", [dataDir], {
    execArgv: ["--import", "tsx"],
    stdio: ["ignore", "ignore", "inherit", "ipc"],
  })
  const [address] = await once(child, "message")

  async function phone(device = createFakeDevice()): Promise<Rig> {
    device.transport.address = address
    device.controls.now = new Date()
    return launch(device)
  }

  return {
    phone,
    dataDir,
    address: address as string,
    codeFor: (email: string, used?: string) => codeFor(dataDir, email, used),
    /** A verified Pro account whose backup device is `rig`. Gives its email. */
    async enrol(rig: Rig): Promise<string> {
      const email = `${randomUUID()}@example.com`
      await rig.setPro(true)
      valueOf(await rig.account.signUp({ email, password: PASSWORD }))
      valueOf(await rig.account.verify({ code: await codeFor(dataDir, email) }))
      valueOf(await rig.cloud.designate())
      return email
    },
    async stop() {
      child.kill()
      await once(child, "exit")
      rmSync(dataDir, { recursive: true })
    },
  }
}
