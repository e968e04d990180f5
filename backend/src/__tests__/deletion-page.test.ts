import assert from "node:assert/strict"
import { describe, it } from "node:test"
import { useRig } from "../../testing/rig"
import { PASSWORD, until, type User } from "../../testing/user"

async function submit(user: User, fields: Record<string, string>) {
  const form = new URLSearchParams({ email: user.email, ...fields })
  const reply = await user.call(
    "POST /delete-account",
    Buffer.from(String(form)),
    { "content-type": "application/x-www-form-urlencoded", authorization: "" }
  )
  return { status: reply.status, page: String(reply.body) }
}

describe("the account deletion page", () => {
  const rig = useRig()
  const signedUp = () => rig.user().enter("signup")

  it("is served with no browser build and no session", async () => {
    const { status, headers, body } = await rig
      .user()
      .call("GET /delete-account")
    assert.equal(status, 200)
    assert.match(
      headers.get("content-security-policy")!,
      /frame-ancestors 'none'/
    )
    assert.match(String(body), /Sneaker Collection[^]*<form method="post">/)
  })

  it("deletes the account of the right password, and no other", async () => {
    const [user, other] = [await signedUp(), await signedUp()]
    const { page } = await submit(user, { password: PASSWORD })
    assert.match(page, /Account deleted/)
    await user.refused(401, "GET /me")
    await other.ok("GET /me")
    const again = await submit(user, { password: PASSWORD })
    assert.match(again.page, /may be deleted already/)
    await user.enter("signup")
    assert.ok(!rig.lines.join().includes("horse"))
  })

  it("answers a wrong password as it does an unknown email", async () => {
    const user = await signedUp()
    for (const one of [user, rig.user()]) {
      const { status, page } = await submit(one, { password: "wrong one" })
      assert.equal(status, 403)
      assert.match(page, /The email or password is wrong/)
      assert.ok(page.includes(`value="${one.email}"`))
    }
    await user.ok("GET /me")
  })

  it("shares the app's limit on guesses", async () => {
    const user = await signedUp()
    for (let guess = 0; guess < 10; guess++) {
      await submit(user, { password: `guess ${guess}` })
    }
    assert.equal((await submit(user, { password: PASSWORD })).status, 429)
    await user.ok("GET /me")
  })

  it("takes a mailed code in place of a forgotten password", async () => {
    const user = await signedUp()
    const sent = await submit(user, { password: "", send: "code" })
    assert.match(sent.page, /name="code"/)
    await until(async () => user.codes().length === 2)
    const code = user.codes().at(-1)!
    for (const wrong of ["", code === "000000" ? "000001" : "000000"]) {
      const { page } = await submit(user, { code: wrong })
      assert.match(page, /name="code"[^]*role="alert"/)
    }
    await user.enter("signin")
    assert.match((await submit(user, { code })).page, /Account deleted/)
    await user.refused(401, "GET /me")
  })

  it("shows typed text as text, and refuses what is no form", async () => {
    const user = rig.user()
    const { status, page } = await submit(user, {
      email: '"><b>',
      password: "x",
    })
    assert.equal(status, 400)
    assert.ok(!page.includes("<b>"))
    const json = await user.call("POST /delete-account", { email: 1 })
    assert.equal(json.status, 415)
  })
})
