import * as idb from "idb-keyval"

import type { Instances } from "@/types/device"

import { createSerial } from "@/utils/async/serial"

const OPEN_LOCK = "open"
const WRITE_LOCK = "write"
const CLAIM = "claim:"
const REVISION = "revision"

type Unlock = () => Promise<unknown>

/** Takes a lock and keeps it until it is unlocked or the tab closes. */
function hold(name: string, options: LockOptions): Promise<Unlock | null> {
  return new Promise((resolve, reject) => {
    const released = navigator.locks
      .request(name, options, (lock) => {
        if (!lock) return resolve(null)
        return new Promise<void>((release) =>
          resolve(() => {
            release()
            return released
          })
        )
      })
      .catch(reject)
  })
}

/** A Web Lock refuses its own holder too, so this tab's claims share one. */
function createClaims(): Pick<Instances, "claim" | "isClaimedElsewhere"> {
  const inTurn = createSerial()
  const held = new Map<string, { unlock: Unlock; claims: Set<object> }>()
  const claim: Instances["claim"] = (name) =>
    inTurn(async () => {
      const unlock =
        held.get(name)?.unlock ??
        (await hold(CLAIM + name, { ifAvailable: true }))
      if (!unlock) return null
      const claim = {}
      const claims = (held.get(name)?.claims ?? new Set<object>()).add(claim)
      held.set(name, { unlock, claims })
      return () =>
        void inTurn(async () => {
          if (!claims.delete(claim) || claims.size > 0) return
          held.delete(name)
          await unlock()
        })
    })

  return {
    claim,
    isClaimedElsewhere: (prefix) =>
      inTurn(async () => {
        const { held: locks = [] } = await navigator.locks.query()
        return locks.some(
          ({ name = "" }) =>
            name.startsWith(CLAIM + prefix) &&
            !held.has(name.slice(CLAIM.length))
        )
      }),
  }
}

export function createInstances(): Instances {
  // A message can arrive after the lock does, so the revision lives in storage.
  const store = idb.createStore("sneakers-tabs", "values")
  const channel = new BroadcastChannel("changes")
  const opened = hold(OPEN_LOCK, { mode: "shared" })
  let seen: Promise<unknown> = idb.get(REVISION, store).catch(() => undefined)
  let changed = false
  let wasTold = false
  channel.addEventListener("message", () => (wasTold = true))

  async function isAlone(): Promise<boolean> {
    await opened
    const { held = [] } = await navigator.locks.query()
    return held.filter((lock) => lock.name === OPEN_LOCK).length === 1
  }

  return {
    exclusive: async (job) =>
      await navigator.locks.request(WRITE_LOCK, async () => {
        const revision = await idb.get<string>(REVISION, store)
        changed = false
        try {
          // With no revision, any other tab may have written.
          const isUnknown =
            revision === undefined && (wasTold || !(await isAlone()))
          wasTold = false
          const result = await job(isUnknown || revision !== (await seen))
          // A job that failed may not have caught up, so the next is stale too.
          if (!changed) seen = Promise.resolve(revision)
          return result
        } finally {
          if (changed) channel.postMessage(null)
        }
      }),
    async markChanged() {
      const revision = crypto.randomUUID()
      // Over its quota a browser stores nothing, but it still removes.
      const stored = await idb.set(REVISION, revision, store).then(
        () => revision,
        () => idb.del(REVISION, store)
      )
      seen = Promise.resolve(stored)
      changed = true
    },
    onChangedElsewhere(listener) {
      const notify = (): void => listener()
      channel.addEventListener("message", notify)
      return () => channel.removeEventListener("message", notify)
    },
    isAlone,
    ...createClaims(),
  }
}
