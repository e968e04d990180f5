import { createPublicKey, randomUUID } from "node:crypto"
import type { IncomingMessage } from "node:http"
import { text } from "node:stream/consumers"
import type { TestContext } from "node:test"
import { jwtVerify } from "jose"
import { createAppStores } from "../.."
import { newRsaKey, pem } from "./certificates"
import { APP_ID, DAY, serve, type Reply } from "./loopback"

const EMAIL = "backend@example.test"
const ROUTE =
  /^\/androidpublisher\/v3\/applications\/([^/]+)\/purchases\/subscriptionsv2\/tokens\/([^/]+)$/
const accountKey = newRsaKey()

export const TOKEN = "abcdefgh.AO-J1Oz_first"
export const PAID_UNTIL = Date.now() + 20 * DAY

export const purchase = (
  state: string,
  expiry = PAID_UNTIL,
  more: object = {}
) => ({
  kind: "androidpublisher#subscriptionPurchaseV2",
  subscriptionState: `SUBSCRIPTION_STATE_${state}`,
  lineItems: [
    { productId: "pro_monthly", expiryTime: new Date(expiry).toISOString() },
  ],
  ...more,
})

export const refusal = (code: number, reason: string): Reply => [
  code,
  { error: { code, errors: [{ reason }] } },
]

async function isOurAccount(request: IncomingMessage) {
  const form = new URLSearchParams(await text(request))
  const { payload } = await jwtVerify(
    form.get("assertion") ?? "",
    createPublicKey(accountKey),
    {
      algorithms: ["RS256"],
      issuer: EMAIL,
      audience: "https://oauth2.googleapis.com/token",
    }
  )
  return (
    request.method === "POST" &&
    form.get("grant_type") === "urn:ietf:params:oauth:grant-type:jwt-bearer" &&
    payload.scope === "https://www.googleapis.com/auth/androidpublisher" &&
    payload.exp! - payload.iat! <= 3600
  )
}

/** Google's token endpoint and subscriptionsv2.get, and a client pointed at them. */
export async function startGoogle(
  t: TestContext,
  settings: Record<string, string> = {},
  key = accountKey
) {
  const google = {
    purchases: new Map<string, object>([[TOKEN, purchase("ACTIVE")]]),
    granted: new Set<string>(),
    fault: undefined as Reply | undefined,
    signInFault: undefined as Reply | undefined,
    requests: 0,
  }
  const tokenUrl = await serve(t, async (request) => {
    if (google.signInFault) return google.signInFault
    if (!(await isOurAccount(request).catch(() => false)))
      return [400, { error: "invalid_grant" }]
    const token = randomUUID()
    google.granted.add(`Bearer ${token}`)
    return [
      200,
      { access_token: token, expires_in: 3599, token_type: "Bearer" },
    ]
  })
  const apiUrl = await serve(t, async (request) => {
    google.requests++
    if (google.fault) return google.fault
    if (!google.granted.has(request.headers.authorization ?? ""))
      return refusal(401, "authError")
    const [, app, token = ""] = request.url?.match(ROUTE) ?? []
    if (app !== APP_ID) return refusal(404, "applicationNotFound")
    const found = google.purchases.get(token)
    return found ? [200, found] : refusal(400, "invalid")
  })
  const { google: store } = createAppStores({
    GOOGLE_SERVICE_ACCOUNT: JSON.stringify({
      client_email: EMAIL,
      private_key: pem(key),
      token_uri: tokenUrl,
    }),
    GOOGLE_API_URL: apiUrl,
    ...settings,
  })
  return { google, store: store! }
}
