import * as idb from "idb-keyval"

import type { KeyValueStore } from "@/types/device"
import { batches } from "@/utils/lists"

const KEYS_PER_PAGE = 250

export function createKeyValueStore(): KeyValueStore {
  const store = idb.createStore("sneakers", "values")
  return {
    getAllKeys: () => idb.keys<string>(store),
    getItem: async (key) => (await idb.get<string>(key, store)) ?? null,
    setItem: (key, value) => idb.set(key, value, store),
    // One transaction, so the values line up with the keys. All are asked for at
    // once: the browser then reads each page while the one before is taken.
    scan: (choose, take) =>
      store("readonly", async (table) => {
        const keys = (await idb.promisifyRequest(
          table.getAllKeys()
        )) as string[]
        const pages = batches(keys, KEYS_PER_PAGE).map(async (page) => {
          const range = IDBKeyRange.bound(page[0], page.at(-1))
          const values = await idb.promisifyRequest<string[]>(
            table.getAll(range)
          )
          page.forEach((key, at) => {
            const one = chosen.get(key)
            if (one) take(one, values[at] ?? null)
          })
        })
        const chosen = new Map(choose(keys).map((one) => [one.key, one]))
        await Promise.all(pages)
      }),
    multiSet: (entries) => idb.setMany([...entries], store),
    multiRemove: (keys) => idb.delMany([...keys], store),
  }
}
