import type { Instances } from "@/types/device"

import { createSerial } from "@/utils/async/serial"

/** A phone runs one copy of the app. */
export function createInstances(): Instances {
  const inTurn = createSerial()
  return {
    exclusive: (job) => inTurn(() => job(false)),
    markChanged: async () => {},
    onChangedElsewhere: () => () => {},
    isAlone: async () => true,
    isClaimedElsewhere: async () => false,
    claim: async () => () => {},
  }
}
