import AsyncStorage from "@react-native-async-storage/async-storage"

import type { KeyValueStore } from "@/types/device"
import { batches } from "@/utils/lists"

// AsyncStorage.multiGet looks for duplicate keys in quadratic time.
const KEYS_PER_READ = 250

export function createKeyValueStore(): KeyValueStore {
  return {
    getAllKeys: () => AsyncStorage.getAllKeys(),
    getItem: (key) => AsyncStorage.getItem(key),
    setItem: (key, value) => AsyncStorage.setItem(key, value),
    async scan(choose, take) {
      const chosen = choose(await AsyncStorage.getAllKeys())
      for (const batch of batches(chosen, KEYS_PER_READ)) {
        const read = await AsyncStorage.multiGet(batch.map(({ key }) => key))
        batch.forEach((one, at) => take(one, read[at]?.[1] ?? null))
      }
    },
    // AsyncStorage treats an empty list as an error.
    async multiSet(entries) {
      if (entries.length > 0) await AsyncStorage.multiSet(entries)
    },
    async multiRemove(keys) {
      if (keys.length > 0) await AsyncStorage.multiRemove(keys)
    },
  }
}
