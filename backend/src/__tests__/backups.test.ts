import assert from "node:assert/strict"
import { randomBytes, randomUUID } from "node:crypto"
import fs from "node:fs/promises"
import { beforeEach, describe, it } from "node:test"
import { BACKUP_LIMITS, MEGABYTE } from "@sneakers/contract/limits"
import { useRig } from "../../testing/rig"
import { snapshotOf } from "../../testing/snapshots"
import { PASSWORD, until, type User } from "../../testing/user"
import { digest } from "../domain/digest"
import { DAY, MINUTE } from "../domain/time"

const QUOTA = 30 * MEGABYTE
const photo = (bytes = 2000) => randomBytes(bytes)
const put = (file: Buffer) => `PUT /backup/media/${digest(file)}`
const get = (file: Buffer) => `GET /backup/media/${digest(file)}`

describe("backups", () => {
  const rig = useRig((settings) => ({
    ...settings,
    limits: { ...settings.limits, quotaBytes: QUOTA },
  }))
  let user: User
  beforeEach(async () => {
    user = await rig.user().enrol()
  })
  const missing = async (who: User, files: Buffer[]) =>
    (await who.ok("POST /backup/media/missing", { hashes: files.map(digest) }))
      .missing

  it("guards every route", async () => {
    const file = photo()
    const free = await rig.user().enter("signup")
    await free.verify()
    const other = await user.otherPhone()
    const uploads = [
      "POST /backup/media/missing",
      put(file),
      "PUT /backup/snapshot",
    ]
    for (const route of [
      ...uploads,
      "PUT /backup/device",
      "GET /backup/state",
      "GET /backup/snapshot",
      "GET /backup/snapshots",
      `GET /backup/snapshots/${randomUUID()}`,
      get(file),
    ]) {
      await rig.user().refused(401, route)
      await free.refused(403, route)
    }
    for (const route of uploads) {
      assert.equal(
        await other.refused(409, route),
        "Backups now run from another device"
      )
    }
  })

  it("moves a backup to a new phone", async () => {
    await user.refused(404, "GET /backup/snapshot")
    const photos = [photo(), photo(300_000), photo(0)]
    await user.upload(photos[0]!)
    assert.deepEqual(await missing(user, photos), photos.slice(1).map(digest))
    const { snapshot, info } = await user.backUp(photos)
    assert.equal(info.bytes, 302_000 + JSON.stringify(snapshot.data).length)
    assert.deepEqual([info.pairs, info.wishes], [3, 0])

    const next = await user.otherPhone()
    assert.deepEqual(await next.restore(), {
      ...snapshot,
      id: info.id,
      photos,
      sizes: Object.fromEntries(photos.map((one) => [digest(one), one.length])),
    })
    const { installationId } = next
    const device = {
      installationId,
      name: "Phone",
      designatedAt: rig.now().toISOString(),
    }
    assert.deepEqual(await next.designate(), { device, snapshot: info })
    await user.refused(409, "PUT /backup/snapshot", snapshot)

    rig.pass(MINUTE)
    await next.ok("PUT /backup/snapshot", { ...snapshot, restored: info.id })
    assert.deepEqual(await user.ok("GET /backup/state"), {
      device,
      snapshot: { ...info, installationId, savedAt: rig.now().toISOString() },
    })
  })

  it("returns any text, and fields that it does not know, unchanged", async () => {
    const { snapshot } = await user.backUp([photo()])
    const text = "\u0000 \ud83d 👟 \\u0000 '"
    Object.assign(snapshot.data.pairs[0]!, { story: text, laces: "waxed" })
    await user.ok("PUT /backup/snapshot", snapshot)
    assert.deepEqual((await user.restore()).data, snapshot.data)
    await user.ok("PUT /backup/device", {
      installationId: user.installationId,
      name: text,
    })
    assert.equal((await user.ok("GET /backup/state")).device.name, text)
  })

  it("replaces a backup from elsewhere, or empties one, only with consent", async () => {
    const file = photo()
    const older = await user.backUp([file])
    const { info } = await user.backUp([file, file])
    await user.refused(412, "PUT /backup/snapshot", snapshotOf([]))

    const next = await user.otherPhone()
    await next.designate()
    const mine = snapshotOf([file])
    for (const consent of [
      {},
      { restored: older.info.id },
      { overwrite: older.info.id },
    ]) {
      await next.refused(412, "PUT /backup/snapshot", { ...mine, ...consent })
    }
    assert.equal((await next.restore()).id, info.id)
    await next.ok("PUT /backup/snapshot", { ...mine, overwrite: info.id })
    assert.deepEqual((await next.restore()).data, mine.data)
  })

  it("keeps the last backup when a snapshot is refused", async () => {
    const { snapshot, info } = await user.backUp([photo()])
    await user.refused(422, "PUT /backup/snapshot", snapshotOf([photo()]))
    await user.refused(400, "PUT /backup/snapshot", {
      manifest: snapshot.manifest,
    })
    snapshot.data.pairs[0]!.brand = ""
    assert.match(
      await user.refused(400, "PUT /backup/snapshot", snapshot),
      /brand/
    )
    const tooLarge = await user
      .begin(
        "PUT /backup/snapshot",
        Buffer.alloc(BACKUP_LIMITS.dataBytes + MEGABYTE + 1, " ")
      )
      .finish()
    assert.equal(tooLarge, 413)
    assert.equal((await user.restore()).id, info.id)
  })

  it("refuses a snapshot that is deeply nested or flooded", async () => {
    const { snapshot, info } = await user.backUp([photo()])
    const deep = "[".repeat(20_000) + "]".repeat(20_000)
    for (const extra of [deep, `[${"{},".repeat(200_000)}0]`]) {
      for (const field of ['"brand"', '"appVersion"']) {
        const json = JSON.stringify(snapshot).replace(
          field,
          `"extra":${extra},${field}`
        )
        const { status, body } = await user.call(
          "PUT /backup/snapshot",
          Buffer.from(json),
          { "content-type": "application/json" }
        )
        assert.equal(status, 400)
        assert.match(body.message, /deeply nested/)
      }
    }
    assert.equal((await user.restore()).id, info.id)
  })

  it("checks the designation again when an upload ends", async () => {
    const [first, late] = [photo(), photo()]
    const { info } = await user.backUp([first])
    const uploads = [
      user.begin(put(late), late),
      user.begin(
        "PUT /backup/snapshot",
        Buffer.from(JSON.stringify(snapshotOf([first])))
      ),
    ]
    await (await user.otherPhone()).designate()
    for (const upload of uploads) assert.equal(await upload.finish(), 409)
    assert.equal((await user.restore()).id, info.id)
  })

  it("lets one account reach nothing of another's", async () => {
    const secret = photo()
    const { snapshot, info } = await user.backUp([secret])
    const other = rig.user()
    other.installationId = user.installationId
    await other.enrol()

    assert.equal((await other.ok("GET /backup/state")).snapshot, null)
    await other.refused(404, "GET /backup/snapshot")
    await other.refused(404, get(secret))
    assert.deepEqual(await missing(other, [secret]), [digest(secret)])
    await other.refused(422, "PUT /backup/snapshot", {
      ...snapshot,
      restored: info.id,
    })
    await other.refused(400, put(secret), photo())
    await other.refused(404, get(secret))

    await other.backUp([secret])
    await other.ok("DELETE /me", { password: PASSWORD })
    await rig.tidy()
    const restored = await user.restore()
    assert.deepEqual([restored.id, restored.photos], [info.id, [secret]])
  })

  it("takes media of any content type, and stores one copy of it", async () => {
    const before = await rig.storedFiles()
    const file = photo()
    const replies = await Promise.all(
      [
        "image/jpeg",
        "application/json",
        "text/plain",
        "application/x-www-form-urlencoded",
      ].map((type) => user.call(put(file), file, { "content-type": type }))
    )
    assert.deepEqual(
      replies.map(({ status }) => status),
      [204, 204, 204, 204]
    )
    assert.deepEqual(await user.ok(get(file)), file)
    assert.equal(await rig.storedFiles(), before + 1)
  })

  it("keeps nothing of a damaged, oversized or dropped upload", async () => {
    const before = await rig.storedFiles()
    const [file, huge] = [photo(), Buffer.alloc(BACKUP_LIMITS.mediaBytes + 1)]
    const dropped = user.begin(put(file), file)
    await user.refused(400, put(file), photo())
    dropped.drop()
    await user.refused(400, "PUT /backup/media/..%2Fdatabase", file)
    assert.match(await user.refused(413, put(huge), huge), /25 MB/)
    assert.equal(await user.begin(put(huge), huge).finish(), 413)
    assert.equal((await missing(user, [file, huge])).length, 2)
    await until(async () => (await rig.storedFiles()) === before)
  })

  it("says that the disk is full, and logs no stack", async (t) => {
    const full = (code) => Object.assign(new Error(), { code })
    const file = photo()
    for (const error of [
      full("ENOSPC"),
      new Error("", { cause: full("53100") }),
    ]) {
      const logged = rig.lines.length
      const { mock } = t.mock.method(fs, "writeFile", () =>
        Promise.reject(error)
      )
      assert.match(await user.refused(503, put(file), file), /disk is full/)
      assert.doesNotMatch(rig.lines.slice(logged).join(), /"stack"/)
      mock.restore()
    }
    await user.upload(file)
  })

  it("holds the quota against parallel uploads, and frees it again", async () => {
    await user.upload(Buffer.alloc(BACKUP_LIMITS.mediaBytes))
    const files = [1, 2, 3].map(() => photo(QUOTA - BACKUP_LIMITS.mediaBytes))
    const statuses = await Promise.all(
      files.map((file) => user.begin(put(file), file).finish())
    )
    assert.deepEqual(statuses.sort(), [204, 413, 413])
    assert.match(await user.refused(413, put(photo()), photo()), /full/)
    rig.pass(31 * DAY)
    await rig.tidy()
    await user.upload(photo())
  })

  it("removes media only when no kept snapshot names it and it is 30 days idle", async () => {
    // Other tests' leftovers go first, since the count of files is the whole server's.
    rig.pass(31 * DAY)
    await rig.tidy()
    const [first, second, shared, asked, idle] = [
      photo(),
      photo(),
      photo(),
      photo(),
      photo(),
    ]
    await user.backUp([first])
    await user.backUp([second])
    const { snapshot } = await user.backUp([shared])
    // Ten that differ remain: the second, and nine that are each sent repeatedly.
    for (let edit = 1; edit < 30; edit++) {
      snapshot.data.pairs[0]!.story = edit % 9 ? `Edit ${edit % 9}` : undefined
      await user.ok("PUT /backup/snapshot", snapshot)
    }
    await user.upload(asked)
    await user.upload(idle)

    const held = () =>
      Promise.all(
        [first, second, shared, asked, idle].map(
          async (file) => (await user.call(get(file))).status === 200
        )
      )
    rig.pass(29 * DAY)
    await missing(user, [asked])
    await rig.tidy()
    assert.deepEqual(await held(), [true, true, true, true, true])
    const before = await rig.storedFiles()
    rig.pass(2 * DAY)
    await rig.tidy()
    assert.deepEqual(await held(), [false, true, true, true, false])
    assert.equal(await rig.storedFiles(), before - 2)
  })

  it("deletes an account with all its data, an upload under way included", async () => {
    const before = await rig.storedFiles()
    const [file, late] = [photo(), photo()]
    await user.backUp([file, photo()])
    const upload = user.begin(put(late), late)
    await user.refused(403, "DELETE /me", { password: "not the one" })
    await user.ok("DELETE /me", { password: PASSWORD })
    assert.equal(await upload.finish(), 401)
    await user.refused(401, "GET /me")
    await until(async () => (await rig.storedFiles()) === before)

    await user.enrol()
    await user.refused(404, "GET /backup/snapshot")
    await user.refused(404, get(file))
  })
})
