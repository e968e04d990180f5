import { numberedName } from "@/device/media/outgoing-name"
import type { NewFile } from "@/types/device"
import type { FileRef } from "@/types/file"
import { Refusal } from "@/utils/outcome"
import { NO_SPACE } from "./failures"
import type { Wiring } from "./wiring"

/** Another app may go on reading a shared file well after the share sheet has closed. */
const DELIVERY_MS = 60 * 60 * 1000

/** Files on their way to another app. */
export type OutboxService = {
  /** A file of about `bytes`, which is sent when it is closed. */
  open(name: string, mimeType: string, bytes: number): Promise<NewFile>
  /** Removes what has had time to arrive. */
  tidy(): Promise<void>
}

export function createOutboxService({ device, report }: Wiring): OutboxService {
  const { files, exits, system } = device
  /** When each file of this launch was sent. One that is being written has no time yet. */
  const sent = new Map<string, number>()

  async function clear(): Promise<void> {
    for (const name of await files.list("outbox")) {
      const age = system.now().getTime() - (sent.get(name) ?? 0)
      if (age < DELIVERY_MS) continue
      await files.remove({ folder: "outbox", name })
      sent.delete(name)
    }
  }

  return {
    tidy: () => clear().catch(report),
    async open(wanted, mimeType, bytes) {
      if (exits.downloads) return exits.downloads.create(wanted, mimeType)
      await clear()
      // No floor here: a backup is how the owner of a full phone gets safe.
      if (((await files.freeBytes()) ?? Infinity) < bytes)
        throw new Refusal(NO_SPACE)
      let copy = 1
      while (sent.has(numberedName(wanted, copy))) copy++
      const name = numberedName(wanted, copy)
      const file: FileRef = { folder: "outbox", name }
      const out = await files.openWriter(file)
      sent.set(name, Infinity)
      return {
        name,
        write: out.write,
        async close() {
          await out.close()
          await exits.share(file, { name, mimeType })
          sent.set(name, system.now().getTime())
        },
        async discard() {
          sent.delete(name)
          await out.close().catch(() => undefined)
          await files.remove(file)
        },
      }
    },
  }
}
