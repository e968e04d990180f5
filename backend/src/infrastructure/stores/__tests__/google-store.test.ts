import assert from "node:assert/strict"
import { test } from "node:test"
import { newRsaKey } from "./support/certificates"
import {
  PAID_UNTIL,
  purchase,
  refusal,
  startGoogle,
  TOKEN,
} from "./support/google-stand-in"
import { DAY, OUTAGES, type Reply } from "./support/loopback"

const YESTERDAY = Date.now() - DAY
const cancelled = (how: string) => ({
  canceledStateContext: { [`${how}Cancellation`]: {} },
})

for (const [name, state, end, more, isPro] of [
  ["active", "ACTIVE", PAID_UNTIL, {}, true],
  [
    "cancelled but still paid",
    "CANCELED",
    PAID_UNTIL,
    cancelled("userInitiated"),
    true,
  ],
  ["in grace", "IN_GRACE_PERIOD", PAID_UNTIL, {}, true],
  [
    "cancelled and run out",
    "CANCELED",
    YESTERDAY,
    cancelled("userInitiated"),
    false,
  ],
  [
    "replaced by a newer one",
    "CANCELED",
    PAID_UNTIL,
    cancelled("replacement"),
    false,
  ],
  ["on hold", "ON_HOLD", YESTERDAY, {}, false],
  ["paused", "PAUSED", YESTERDAY, {}, false],
  ["expired", "EXPIRED", YESTERDAY, {}, false],
  [
    "refunded and revoked",
    "EXPIRED",
    PAID_UNTIL,
    cancelled("developerInitiated"),
    false,
  ],
] as const) {
  test(`a subscription that is ${name} gives ${isPro ? "Pro" : "no Pro"}`, async (t) => {
    const { google, store } = await startGoogle(t)
    const { purchaseId, reference } = (await store.verify(TOKEN))!
    google.purchases.set(TOKEN, purchase(state, end, more))
    const expected = { purchaseId, reference, isPro, expiresAt: new Date(end) }
    assert.deepEqual(await store.verify(TOKEN), expected)
    assert.deepEqual(await store.refresh(reference), expected)
  })
}

test("signing up again keeps the purchase id, also once Google forgets the old token", async (t) => {
  const { google, store } = await startGoogle(t)
  google.purchases.set(
    "second",
    purchase("ACTIVE", PAID_UNTIL, { linkedPurchaseToken: TOKEN })
  )
  google.purchases.set("unrelated", purchase("ACTIVE"))
  const first = (await store.verify(TOKEN))!
  google.purchases.delete(TOKEN)
  assert.deepEqual(await store.verify("second"), {
    ...first,
    reference: "second",
  })
  assert.notEqual(
    (await store.verify("unrelated"))?.purchaseId,
    first.purchaseId
  )
})

test("a test purchase counts only when the setting allows it", async (t) => {
  for (const setting of ["true", "false", ""]) {
    const { google, store } = await startGoogle(t, {
      SANDBOX_PURCHASES: setting,
    })
    google.purchases.set(
      TOKEN,
      purchase("ACTIVE", PAID_UNTIL, { testPurchase: {} })
    )
    assert.equal(
      (await store.verify(TOKEN))?.isPro,
      setting === "true" ? true : undefined
    )
  }
})

const REFUSED: Record<string, Reply> = {
  "another product": [
    200,
    purchase("ACTIVE", PAID_UNTIL, { lineItems: [{ productId: "other" }] }),
  ],
  "a pending payment": [200, purchase("PENDING")],
  "a cancelled pending payment": [200, purchase("PENDING_PURCHASE_CANCELED")],
  "another app's token": refusal(400, "purchaseTokenDoesNotMatchPackageName"),
  "a token that is not found": refusal(404, "purchaseTokenNotFound"),
  "a token that ended long ago": [410],
}

for (const [name, reply] of Object.entries(REFUSED)) {
  test(`${name} is refused`, async (t) => {
    const { google, store } = await startGoogle(t)
    google.fault = reply
    assert.equal(await store.verify(TOKEN), null)
  })
}

test("a made-up token is refused", async (t) => {
  const { store } = await startGoogle(t)
  assert.equal(await store.verify("made.up"), null)
})

test("text that would change the address is never sent", async (t) => {
  const { google, store } = await startGoogle(t)
  const endings = [
    "?a",
    "#a",
    "/",
    "\n",
    " ",
    "%20",
    ":cancel",
    "\ud800",
    "a".repeat(2000),
  ]
  for (const token of [
    "",
    ".",
    "..",
    `a/../${TOKEN}`,
    ...endings.map((ending) => TOKEN + ending),
  ]) {
    assert.equal(await store.verify(token), null)
  }
  assert.equal(google.requests, 0)
})

const forbidden: [string, Reply] = [
  "a missing permission",
  refusal(403, "permissionDenied"),
]
for (const [name, fault] of [...OUTAGES, forbidden]) {
  test(`${name} is an outage, and the next check recovers`, async (t) => {
    const { google, store } = await startGoogle(t)
    for (const place of ["signInFault", "fault"] as const) {
      google[place] = fault
      await assert.rejects(
        store.verify(TOKEN),
        (error) => !String(error).includes(TOKEN)
      )
      google[place] = undefined
    }
    assert.equal((await store.refresh(TOKEN))?.isPro, true)
  })
}

test("a store that never answers is an outage", async (t) => {
  const { google, store } = await startGoogle(t)
  await store.verify(TOKEN)
  google.fault = "hang"
  const timeout = AbortSignal.timeout
  t.mock.method(AbortSignal, "timeout", () => timeout(20))
  await assert.rejects(store.verify(TOKEN), { name: "TimeoutError" })
})

test("our own key or package name being refused is an outage", async (t) => {
  const wrongKey = await startGoogle(t, {}, newRsaKey())
  await assert.rejects(wrongKey.store.verify(TOKEN), /invalid_grant/)
  const wrongName = await startGoogle(t, {
    GOOGLE_PACKAGE_NAME: "app.mistyped",
  })
  await assert.rejects(wrongName.store.verify(TOKEN), /answered 404/)
})

test("one access token serves all checks until it is about to end", async (t) => {
  const { google, store } = await startGoogle(t)
  await Promise.all([store.verify(TOKEN), store.verify(TOKEN)])
  await store.refresh(TOKEN)
  assert.equal(google.granted.size, 1)
  t.mock.timers.enable({ apis: ["Date"], now: Date.now() + 3_590_000 })
  await store.refresh(TOKEN)
  assert.equal(google.granted.size, 2)
})

test("an access token that Google withdrew is not used again", async (t) => {
  const { google, store } = await startGoogle(t)
  await store.verify(TOKEN)
  google.granted.clear()
  await assert.rejects(store.refresh(TOKEN), /answered 401/)
  assert.equal((await store.refresh(TOKEN))?.isPro, true)
})
