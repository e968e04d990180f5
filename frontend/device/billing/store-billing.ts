import Constants from "expo-constants"
import type { Purchase as StorePurchase } from "expo-iap"
import { Platform } from "react-native"
import type { Device } from "@/types/device"
import type { Billing, BillingReply, Entitlement, Purchase } from "@/types/plan"
import { succeed } from "@/utils/outcome"
import {
  PRODUCT_ID,
  entitlementOf,
  isPaid,
  monthlyOffer,
} from "./store-records"

type Iap = typeof import("expo-iap")

/** The App Store and Google Play. Nothing here needs an account of ours. */
export function createStoreBilling({
  system,
}: Pick<Device, "system">): Billing {
  const listeners = new Set<() => void>()
  let library: Promise<Iap> | undefined
  let connected = false

  async function load(): Promise<Iap> {
    const iap = await import("expo-iap")
    // Renewals and approved purchases arrive here, and so does what a kill left open.
    iap.purchaseUpdatedListener(async (purchase) => {
      await finish(iap, purchase)
      listeners.forEach((listener) => listener())
    })
    return iap
  }

  async function call<T>(
    job: (iap: Iap) => Promise<BillingReply<T>>
  ): Promise<BillingReply<T>> {
    // Offline, the stores answer from a cache that knows nothing of a renewal.
    if (!(await system.isOnline())) return { ok: false, fault: "offline" }
    const iap = await (library ??= load())
    try {
      connected ||= await iap.initConnection()
      return await job(iap)
    } catch (error) {
      connected = false
      const offline = codeOf(error) === iap.ErrorCode.NetworkError
      return { ok: false, fault: offline ? "offline" : "unavailable" }
    }
  }

  async function offer(iap: Iap) {
    const found = await iap.fetchProducts({ skus: [PRODUCT_ID], type: "subs" })
    return monthlyOffer(found?.[0])
  }

  async function entitlement(iap: Iap): Promise<BillingReply<Entitlement>> {
    const paid = (await iap.getAvailablePurchases()).find(isPaid)
    if (paid) {
      if (Platform.OS === "android") await finish(iap, paid)
      return succeed(entitlementOf(paid, system.now()))
    }
    // The list leaves out an expired subscription even while Apple retries its payment.
    // Only the current entitlement carries the date on which that ends.
    const held =
      Platform.OS === "ios" ? await iap.currentEntitlementIOS(PRODUCT_ID) : null
    const graceEnds = new Date(
      held?.renewalInfoIOS?.gracePeriodExpirationDate ?? 0
    )
    if (!held || !isPaid(held) || graceEnds <= system.now()) {
      return succeed({ isPro: false })
    }
    const expiresAt = graceEnds.toISOString()
    return succeed({ ...entitlementOf(held, system.now()), expiresAt })
  }

  async function purchase(iap: Iap): Promise<BillingReply<Purchase>> {
    const monthly = await offer(iap)
    if (!monthly) return { ok: false, fault: "unavailable" }
    try {
      const bought = await request(iap, monthly.offerToken)
      if (bought.purchaseState === "pending") return succeed("pending")
      await finish(iap, bought)
    } catch (error) {
      const { ErrorCode } = iap
      switch (codeOf(error)) {
        case ErrorCode.UserCancelled:
          return succeed("cancelled")
        case ErrorCode.DeferredPayment:
        case ErrorCode.Pending:
          return succeed("pending")
        case ErrorCode.AlreadyOwned:
          break
        case ErrorCode.NetworkError:
        case ErrorCode.ServiceDisconnected:
        case ErrorCode.ServiceTimeout:
          throw error
        default:
          return { ok: false, fault: "refused" }
      }
    }
    // The App Store can hand back an old transaction, so the store has the last word.
    return entitlement(iap)
  }

  return {
    getEntitlement: () => call(entitlement),
    purchase: () => call(purchase),

    getProduct: () =>
      call(async (iap) => {
        const monthly = await offer(iap)
        return monthly
          ? succeed({ price: monthly.price })
          : { ok: false, fault: "unavailable" }
      }),

    restore: () =>
      call(async (iap) => {
        await iap.restorePurchases()
        return entitlement(iap)
      }),

    manage: () =>
      call(async (iap) => ({
        ok: true,
        value: await iap.deepLinkToSubscriptions({
          skuAndroid: PRODUCT_ID,
          packageNameAndroid: Constants.expoConfig?.android?.package,
        }),
      })),

    onChange(listener) {
      listeners.add(listener)
      return () => void listeners.delete(listener)
    },
  }
}

/** The outcome comes through the listeners, and sometimes through the promise alone. */
async function request(iap: Iap, offerToken?: string): Promise<StorePurchase> {
  const subscriptions: { remove(): void }[] = []
  const sku = PRODUCT_ID
  const subscriptionOffers = offerToken ? [{ sku, offerToken }] : []
  try {
    return await new Promise((resolve, reject) => {
      const take = (purchase: StorePurchase | null | undefined) => {
        if (purchase?.productId === sku) resolve(purchase)
      }
      subscriptions.push(
        iap.purchaseUpdatedListener(take),
        iap.purchaseErrorListener(reject)
      )
      iap
        .requestPurchase({
          type: "subs",
          request: {
            apple: { sku },
            google: { skus: [sku], subscriptionOffers },
          },
        })
        .then((result) => [result].flat().forEach(take), reject)
    })
  } finally {
    subscriptions.forEach((subscription) => subscription.remove())
  }
}

/** Google refunds a purchase left open for 3 days. A failure is retried at the next check. */
async function finish(iap: Iap, purchase: StorePurchase): Promise<void> {
  const isOpen =
    purchase.purchaseState === "purchased" &&
    !("isAcknowledgedAndroid" in purchase && purchase.isAcknowledgedAndroid)
  if (isOpen) await iap.finishTransaction({ purchase }).catch(() => undefined)
}

function codeOf(error: unknown): unknown {
  return (error as { code?: unknown } | null)?.code
}
