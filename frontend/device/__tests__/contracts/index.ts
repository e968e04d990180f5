import type { Contract } from "./contract"
import { incoming, pickStore } from "./incoming"
import { exits, images, pickers } from "./media"
import { crypto, instances, system, twoCopies } from "./platform"
import { files, keyValue } from "./storage"

export const phoneContracts: Record<string, Contract> = {
  keyValue,
  files,
  pickers,
  pickStore,
  incoming,
  images,
  exits,
  crypto,
  system,
  instances,
}

/** Only a browser and the fake can run the app twice. */
export const allContracts: Record<string, Contract> = {
  ...phoneContracts,
  twoCopies,
}
