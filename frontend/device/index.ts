import type { Device } from "@/types/device"

import { createIncoming } from "./incoming/incoming"
import { createPickStore } from "./incoming/pick-store"
import { createExits } from "./media/exits"
import { createImages } from "./media/images"
import { createPickers } from "./media/pickers"
import { createTransport } from "./network/transport"
import { createCrypto } from "./platform/crypto"
import { createInstances } from "./platform/instances"
import { createSystem } from "./platform/system"
import { createReminders } from "./reminders/reminders"
import { createLettering } from "./report/lettering"
import { createFiles } from "./storage/files"
import { createKeyValueStore } from "./storage/key-value"
import { createSecrets } from "./storage/secrets"

/** The bundler swaps each module for its `.web.ts` twin in the browser build. */
export function createDevice(): Device {
  const files = createFiles()
  return {
    keyValue: createKeyValueStore(),
    files,
    pickers: createPickers(),
    pickStore: createPickStore(files),
    incoming: createIncoming(),
    images: createImages(),
    lettering: createLettering(),
    crypto: createCrypto(),
    exits: createExits(files),
    instances: createInstances(),
    reminders: createReminders(),
    secrets: createSecrets(),
    transport: createTransport(files),
    system: createSystem(),
  }
}
