import type { Kind } from "@/types/entry"
import type { Photo } from "@/types/media"
import type { Failure, Outcome } from "@/types/outcome"
import type {
  Billing,
  BillingReply,
  CachedEntitlement,
  Entitlement,
  Product,
} from "@/types/plan"
import { DONE, fail, succeed, failAs } from "@/utils/outcome"
import { allowsPhotos, photoLimit, pairRoom } from "@/domain/plan/allowance"
import { aged, confirmed, grantsPro } from "@/domain/plan/grace"
import { PAIR_LIMIT } from "../failures"
import { attempt, type Wiring } from "../wiring"

/** Neither store tells the app when a pending purchase is declined or lapses. */
const PENDING_MS = 3 * 24 * 60 * 60 * 1000

export type PlanService = {
  /** Reads the cache. It never waits for the store. */
  load(): Promise<void>
  /** Asks the store. When that fails, the cache stands and goes on ageing. */
  check(): Promise<void>
  /** The plan at this moment. */
  isPro(): boolean
  checkPairs(adding: number): Outcome
  /** Why a record can take no further photo. */
  photosFull(kind: Kind): Failure
  checkPhotos(
    kind: Kind,
    before: readonly Photo[],
    after: readonly Photo[]
  ): Outcome
  product(): Promise<Outcome<Product>>
  subscribe(): Promise<Outcome<"subscribed" | "cancelled" | "pending">>
  restore(): Promise<Outcome>
  manage(): Promise<Outcome>
}

export function createPlanService(
  wiring: Wiring,
  billing: Billing
): PlanService {
  const { system } = wiring.device
  const { settings } = wiring.database
  const store = wiring.stores.plan
  let asked = 0
  let answered = 0

  function show(entitlement: CachedEntitlement | null): void {
    store.setState({ entitlement, isPro: grantsPro(entitlement) })
  }

  async function keep(entitlement: CachedEntitlement): Promise<void> {
    show(entitlement)
    await settings.write("entitlement", entitlement).catch(wiring.report)
  }

  async function setPending(isPending: boolean): Promise<void> {
    store.setState({ isPending })
    const since = isPending ? system.now().toISOString() : null
    await settings.write("pendingSince", since).catch(wiring.report)
  }

  async function loadPending(): Promise<void> {
    const since = await settings.read("pendingSince").catch(() => null)
    if (!since) return
    const age = Math.abs(system.now().getTime() - Date.parse(since))
    store.setState({ isPending: age < PENDING_MS })
  }

  function isPro(): boolean {
    const { entitlement } = store.getState()
    if (entitlement?.isPro) show(aged(entitlement, system.now()))
    return store.getState().isPro
  }

  /** A slow answer to an earlier question must not undo a later one. */
  async function accept(answer: Entitlement, question: number): Promise<void> {
    if (question < answered) return
    answered = question
    const cached = store.getState().entitlement
    if (answer.isPro || cached?.isPro)
      await keep(confirmed(cached, answer, system.now()))
    if (answer.isPro && store.getState().isPending) await setPending(false)
  }

  function ask<T>(call: () => Promise<BillingReply<T>>): Promise<Outcome<T>> {
    return attempt(wiring, "plan.fault.unavailable", async () => {
      const reply = await call()
      if (reply.ok) return reply
      const key = `plan.fault.${reply.fault}` as const
      return reply.fault === "phoneOnly"
        ? failAs("notSoldHere", key)
        : fail(key)
    })
  }

  async function check(): Promise<void> {
    const question = ++asked
    await loadPending()
    const { entitlement } = store.getState()
    if (entitlement?.isPro) await keep(aged(entitlement, system.now()))
    const reply = await ask(() => billing.getEntitlement())
    if (reply.ok) await accept(reply.value, question)
  }

  function photosFull(kind: Kind): Failure {
    return isPro()
      ? fail("plan.proPhotoLimit", { limit: photoLimit(true, kind) })
      : failAs("photoLimit", "plan.photoLimit")
  }

  return {
    async load() {
      const cached = await settings.read("entitlement").catch(() => null)
      if (cached && answered === 0) show(aged(cached, system.now()))
    },
    check,
    isPro,
    checkPairs(adding) {
      const { pairs } = wiring.stores.collection.getState()
      return adding > pairRoom(isPro(), pairs.length) ? PAIR_LIMIT : DONE
    },
    photosFull,

    checkPhotos: (kind, before, after) =>
      allowsPhotos(isPro(), kind, before, after) ? DONE : photosFull(kind),

    product: () => ask(() => billing.getProduct()),

    async subscribe() {
      const reply = await ask(() => billing.purchase())
      if (!reply.ok) return reply
      if (reply.value === "pending") await setPending(true)
      if (typeof reply.value === "string") return succeed(reply.value)
      if (!reply.value.isPro) return fail("plan.fault.refused")
      await accept(reply.value, ++asked)
      return succeed("subscribed")
    },

    async restore() {
      const reply = await ask(() => billing.restore())
      if (!reply.ok) return reply
      await accept(reply.value, ++asked)
      return reply.value.isPro ? DONE : fail("plan.nothingToRestore")
    },

    manage: () => ask(() => billing.manage()),
  }
}
