import assert from "node:assert/strict"
import { randomBytes } from "node:crypto"
import { describe, it } from "node:test"
import { useRig } from "../../testing/rig"
import { digest } from "../domain/digest"
import { DAY } from "../domain/time"

const flipped = (file) => file.map((byte, at) => (at === 500 ? byte ^ 1 : byte))
const HARMS = {
  deleted: () => null,
  emptied: () => Buffer.alloc(0),
  "changed in one bit": flipped,
}

describe("media that the server loses", () => {
  // The quota is full, so a replacement that counted twice would be refused.
  const rig = useRig((settings) => ({
    ...settings,
    limits: { ...settings.limits, quotaBytes: 3000 },
  }))

  async function backUp() {
    const user = await rig.user().enrol()
    const photos = [1, 2, 3].map(() => randomBytes(1000))
    const others = await rig.storedKeys()
    await user.upload(photos[0])
    const key = (await rig.storedKeys()).find((one) => !others.includes(one))
    const { snapshot } = await user.backUp(photos)
    const hashes = photos.map(digest)
    const missing = async () =>
      (await user.ok("POST /backup/media/missing", { hashes })).missing
    const download = `GET /backup/media/${hashes[0]}`
    return { user, photos, hashes, key, snapshot, missing, download }
  }

  for (const [name, harm] of Object.entries(HARMS)) {
    it(`asks the next backup for a file that was ${name}`, async () => {
      const { user, photos, hashes, key, snapshot, missing } = await backUp()
      const before = await rig.storedFiles()
      await rig.tamper(key, harm(photos[0]))
      assert.deepEqual(await missing(), [hashes[0]])
      assert.deepEqual(await missing(), [hashes[0]])
      await user.refused(422, "PUT /backup/snapshot", snapshot)

      await Promise.all([user.upload(photos[0]), user.upload(photos[0])])
      assert.deepEqual(await missing(), [])
      await user.ok("PUT /backup/snapshot", snapshot)
      assert.deepEqual((await user.restore()).photos, photos)
      await rig.tidy()
      assert.equal(await rig.storedFiles(), before)
    })

    it(`serves all but a file that was ${name}, and that too once it is back`, async () => {
      const { user, photos, hashes, key, missing, download } = await backUp()
      await rig.tamper(key, harm(photos[0]))
      assert.match(await user.refused(404, download), /lost or damaged/)
      assert.deepEqual(
        await user.ok(`GET /backup/media/${hashes[1]}`),
        photos[1]
      )
      assert.equal(
        (await user.ok("GET /backup/snapshot")).sizes[hashes[0]],
        1000
      )

      await rig.tamper(key, photos[0])
      await rig.tidy()
      assert.deepEqual(await missing(), [])
      assert.deepEqual(await user.ok(download), photos[0])
    })
  }

  it("lets an upload replace damage that nothing has noticed", async () => {
    const { user, photos, key, download } = await backUp()
    await rig.tamper(key, flipped(photos[0]))
    await user.upload(photos[0])
    assert.deepEqual(await user.ok(download), photos[0])
  })

  it("reads an unchanged file every 30 days, and not for each backup", async () => {
    const { user, photos, key, snapshot, missing } = await backUp()
    const isReported = () => rig.lines.some((line) => line.includes(key))
    rig.pass(29 * DAY)
    // A read here would put the next one off by 30 days.
    await missing()
    await rig.tamper(key, flipped(photos[0]))
    await rig.tidy()
    assert.ok(!isReported())
    rig.pass(DAY)
    await rig.tidy()
    assert.ok(isReported())
    await user.refused(422, "PUT /backup/snapshot", snapshot)
  })
})
