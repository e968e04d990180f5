import assert from "node:assert/strict"
import { randomBytes, randomUUID } from "node:crypto"
import { beforeEach, describe, it } from "node:test"
import { REPLIES } from "@sneakers/contract/api"
import { useRig } from "../../testing/rig"
import { PASSWORD } from "../../testing/user"
import { digest } from "../domain/digest"
import { DAY } from "../domain/time"

describe("earlier snapshots", () => {
  const rig = useRig((settings) => ({
    ...settings,
    limits: { ...settings.limits, quotaBytes: 3000 },
  }))
  const photo = () => randomBytes(1000)
  let user
  beforeEach(async () => {
    user = await rig.user().enrol()
  })

  const list = async () => (await user.ok("GET /backup/snapshots")).snapshots
  const edits = (count) => Array.from({ length: count }, (_, n) => `Edit ${n}`)
  async function tell(snapshot, ...stories) {
    for (const story of stories) {
      snapshot.data.pairs[0].story = story
      await user.ok("PUT /backup/snapshot", snapshot)
    }
  }
  async function keptStories() {
    const downloads = await Promise.all(
      (await list()).map(({ id }) => user.ok(`GET /backup/snapshots/${id}`))
    )
    return downloads.map(({ data }) => data.pairs[0].story).reverse()
  }

  it("lists them newest first, and serves each to its own account", async () => {
    assert.deepEqual(await list(), [])
    const older = await user.backUp([photo(), photo()])
    const newer = await user.backUp([photo()])
    assert.deepEqual(await list(), [newer.info, older.info])
    assert.equal((await user.restore()).id, newer.info.id)

    const route = `GET /backup/snapshots/${older.info.id}`
    const { id, data, sizes } = await (await user.otherPhone()).ok(route)
    assert.deepEqual([id, data], [older.info.id, older.snapshot.data])
    assert.deepEqual(Object.values(sizes), [1000, 1000])
    await (await rig.user().enrol()).refused(404, route)
    await user.refused(404, `GET /backup/snapshots/${randomUUID()}`)
    await user.refused(400, "GET /backup/snapshots/first")
  })

  it("keeps the last ten that differ, and the last of each of 30 days", async () => {
    const { snapshot } = await user.backUp([photo()])
    const evenings = Array.from({ length: 32 }, (_, day) => `Evening ${day}`)
    for (const evening of evenings) {
      await tell(snapshot, "Morning", evening)
      rig.pass(DAY)
    }
    await tell(snapshot, ...edits(12), "Edit 10", "Edit 11")
    assert.deepEqual(await keptStories(), [
      ...evenings.slice(-30),
      ...edits(12).slice(-10),
    ])
  })

  it("keeps what stood last night, however old, and though it is sent again", async () => {
    const { snapshot } = await user.backUp([photo()])
    await tell(snapshot, "Whole")
    rig.pass(60 * DAY)
    await tell(snapshot, "Whole", "Slip", "Whole", ...edits(10))
    assert.deepEqual(await keptStories(), ["Whole", ...edits(10)])
  })

  it("holds a day's media for 30 days, then frees its quota without a new backup", async () => {
    const [old, next] = [randomBytes(2000), photo()]
    await user.backUp([old])
    rig.pass(40 * DAY)
    await tell((await user.backUp([photo()])).snapshot, ...edits(10))
    rig.pass(29 * DAY)
    await rig.tidy()
    assert.deepEqual(await user.ok(`GET /backup/media/${digest(old)}`), old)
    await user.refused(413, `PUT /backup/media/${digest(next)}`, next)

    rig.pass(DAY)
    await rig.tidy()
    assert.deepEqual(await keptStories(), edits(10))
    await user.upload(next)
  })

  it("answers as the contract says, which no other answer passes for", async () => {
    await user.backUp([photo()])
    const token = `${randomUUID()} 2999-01-01T00:00:00Z`
    const calls = {
      session: ["POST /auth/signin", { email: user.email, password: PASSWORD }],
      me: ["GET /me"],
      subscription: ["PUT /me/purchase", { store: "test", token }],
      backupState: ["GET /backup/state"],
      missingMedia: ["POST /backup/media/missing", { hashes: [digest("")] }],
      snapshotList: ["GET /backup/snapshots"],
      snapshotDownload: ["GET /backup/snapshot"],
      error: ["GET /nothing"],
    }
    for (const [name, schema] of Object.entries(REPLIES)) {
      const { body } = await user.call(...calls[name])
      assert.deepEqual(schema.parse(body), body)
      const fitting = Object.keys(REPLIES).filter(
        (other) => REPLIES[other].safeParse(body).success
      )
      assert.deepEqual(fitting, [name])
    }
  })
})
