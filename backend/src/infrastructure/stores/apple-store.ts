import { SignJWT } from "jose"
import { z } from "zod"
import type { AppStore, StoreStatus } from "../../application/ports/app-store"
import { readAppleSigned } from "./apple-signature"
import { askStore } from "./store-request"
import type { AppleSettings } from "./store-settings"

const ACTIVE = 1
const GRACE_PERIOD = 4
// Invalid transaction id; account, original transaction or transaction not
// found. Apple's other 404s mean "try again" or that our settings are wrong.
const UNKNOWN_PURCHASE_CODES = [4000006, 4040001, 4040005, 4040010]

const environmentName = z.enum(["Production", "Sandbox"])
const referenceParts = z.tuple([environmentName, z.string().regex(/^\d+$/)])
const transactionInfo = z.object({
  originalTransactionId: z.string(),
  bundleId: z.string(),
  productId: z.string(),
  environment: environmentName,
  expiresDate: z.number(),
  revocationDate: z.number().optional(),
})
const renewalInfo = z.object({ gracePeriodExpiresDate: z.number() })
const lastTransaction = z.object({
  originalTransactionId: z.string(),
  status: z.number(),
  signedTransactionInfo: z.string(),
  signedRenewalInfo: z.string(),
})
const statusResponse = z.object({
  data: z.array(z.object({ lastTransactions: z.array(lastTransaction) })),
})
const errorResponse = z.object({ errorCode: z.number() })

type Transaction = z.infer<typeof transactionInfo>
type LastTransaction = z.infer<typeof lastTransaction>

/** A reference is `<environment>:<original transaction id>`, which renewals keep. */
export function createAppleStore(settings: AppleSettings): AppStore {
  async function readProTransaction(jws: string): Promise<Transaction | null> {
    const transaction = transactionInfo.parse(
      await readAppleSigned(jws, settings.root)
    )
    const isOurs =
      transaction.bundleId === settings.appId &&
      transaction.productId === settings.productId
    return isOurs ? transaction : null
  }

  async function verify(token: string): Promise<StoreStatus | null> {
    const transaction = await readProTransaction(token).catch(() => null)
    return (
      transaction &&
      refresh(`${transaction.environment}:${transaction.originalTransactionId}`)
    )
  }

  async function refresh(reference: string): Promise<StoreStatus | null> {
    const parts = referenceParts.safeParse(reference.split(":"))
    if (!parts.success) return null
    const [environment, id] = parts.data
    const isSandbox = environment === "Sandbox"
    if (isSandbox && !settings.allowsSandbox) return null

    const latest = await fetchLatest(
      isSandbox ? settings.sandboxApiUrl : settings.apiUrl,
      id,
      settings
    )
    const transaction =
      latest && (await readProTransaction(latest.signedTransactionInfo))
    if (!latest || !transaction) return null

    const end =
      latest.status === GRACE_PERIOD
        ? renewalInfo.parse(
            await readAppleSigned(latest.signedRenewalInfo, settings.root)
          ).gracePeriodExpiresDate
        : (transaction.revocationDate ?? transaction.expiresDate)
    return {
      purchaseId: reference,
      reference,
      isPro: [ACTIVE, GRACE_PERIOD].includes(latest.status) && end > Date.now(),
      expiresAt: new Date(end),
    }
  }

  return { verify, refresh }
}

async function fetchLatest(
  apiUrl: string,
  id: string,
  settings: AppleSettings
): Promise<LastTransaction | undefined> {
  const { status, body } = await askStore(
    `${apiUrl}/inApps/v1/subscriptions/${id}`,
    await signRequestToken(settings)
  )
  if (status !== 200) {
    const code = errorResponse.safeParse(body).data?.errorCode
    if (code && UNKNOWN_PURCHASE_CODES.includes(code)) return undefined
    throw new Error(
      `The App Store answered ${status} (${code ?? "no error code"}).`
    )
  }
  // The answer lists all of the customer's subscriptions, and another of them
  // may be bound to another account.
  return statusResponse
    .parse(body)
    .data.flatMap((group) => group.lastTransactions)
    .find((each) => each.originalTransactionId === id)
}

function signRequestToken(settings: AppleSettings): Promise<string> {
  return new SignJWT({ bid: settings.appId })
    .setProtectedHeader({ alg: "ES256", kid: settings.keyId, typ: "JWT" })
    .setIssuer(settings.issuerId)
    .setAudience("appstoreconnect-v1")
    .setIssuedAt()
    .setExpirationTime("5m")
    .sign(settings.privateKey)
}
