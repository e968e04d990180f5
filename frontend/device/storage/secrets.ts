import {
  WHEN_UNLOCKED_THIS_DEVICE_ONLY,
  deleteItemAsync,
  getItemAsync,
  setItemAsync,
} from "expo-secure-store"
import type { Secrets } from "@/types/transfer/cloud"

export function createSecrets(): Secrets {
  return {
    read: (name) => getItemAsync(name),
    write: (name, value) =>
      setItemAsync(name, value, {
        keychainAccessible: WHEN_UNLOCKED_THIS_DEVICE_ONLY,
      }),
    remove: (name) => deleteItemAsync(name),
  }
}
