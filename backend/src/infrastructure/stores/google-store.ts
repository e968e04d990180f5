import { z } from "zod"
import type { AppStore, StoreStatus } from "../../application/ports/app-store"
import { digest } from "../../domain/digest"
import { createGoogleAccess } from "./google-access"
import { askStore, type StoreAnswer } from "./store-request"
import type { GoogleSettings } from "./store-settings"

// The token is user text in a URL's path. Escaping would let `..` through.
const PURCHASE_TOKEN = /^[\w-][\w.-]{0,1999}$/
const PAID_STATES = [
  "SUBSCRIPTION_STATE_ACTIVE",
  "SUBSCRIPTION_STATE_CANCELED",
  "SUBSCRIPTION_STATE_IN_GRACE_PERIOD",
]

const subscriptionPurchase = z.object({
  subscriptionState: z.string(),
  lineItems: z.array(
    z.object({
      productId: z.string(),
      expiryTime: z.iso.datetime({ offset: true }).optional(),
    })
  ),
  linkedPurchaseToken: z.string().optional(),
  testPurchase: z.object({}).optional(),
  canceledStateContext: z
    .object({ replacementCancellation: z.object({}).optional() })
    .optional(),
})
const errorResponse = z.object({
  error: z.object({
    errors: z.array(z.object({ reason: z.string() })).default([]),
  }),
})

/** A reference is the purchase token, which renewals keep. */
export function createGoogleStore(settings: GoogleSettings): AppStore {
  let access = createGoogleAccess(settings.account)
  const tokensUrl = `${settings.apiUrl}/androidpublisher/v3/applications/${settings.appId}/purchases/subscriptionsv2/tokens`

  async function check(token: string): Promise<StoreStatus | null> {
    if (!PURCHASE_TOKEN.test(token)) return null
    const granted = await access.getAccessToken()
    const answer = await askStore(`${tokensUrl}/${token}`, granted.token ?? "")
    if (answer.status === 200)
      return toStatus(token, subscriptionPurchase.parse(answer.body), settings)
    if (isUnknownPurchase(answer)) return null
    if (answer.status === 401) access = createGoogleAccess(settings.account)
    throw new Error(`Google Play answered ${answer.status}.`)
  }

  return { verify: check, refresh: check }
}

function isUnknownPurchase({ status, body }: StoreAnswer): boolean {
  if (status === 410) return true
  const errors = errorResponse.safeParse(body).data?.error.errors
  if (!errors || ![400, 404].includes(status)) return false
  // This one is about our package name, not about the purchase.
  return !errors.some(({ reason }) => reason === "applicationNotFound")
}

function toStatus(
  token: string,
  purchase: z.infer<typeof subscriptionPurchase>,
  settings: GoogleSettings
): StoreStatus | null {
  if (purchase.testPurchase && !settings.allowsSandbox) return null
  // Never paid for, so it must not displace the purchase that it links to.
  if (purchase.subscriptionState.startsWith("SUBSCRIPTION_STATE_PENDING"))
    return null
  const item = purchase.lineItems.find(
    ({ productId }) => productId === settings.productId
  )
  if (!item) return null

  const expiresAt = item.expiryTime ? new Date(item.expiryTime) : null
  const isReplaced =
    purchase.canceledStateContext?.replacementCancellation !== undefined
  // Signing up again gives a new token that names the old one. Only that one
  // link is followed: Google forgets a token 60 days after it ends, so the
  // start of a longer chain would move, and the id with it.
  const boundToken = purchase.linkedPurchaseToken ?? token
  return {
    purchaseId: digest(boundToken),
    reference: token,
    isPro:
      PAID_STATES.includes(purchase.subscriptionState) &&
      !isReplaced &&
      expiresAt !== null &&
      expiresAt.getTime() > Date.now(),
    expiresAt,
  }
}
