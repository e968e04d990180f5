import assert from "node:assert/strict"
import { createReadStream, readdirSync, readFileSync } from "node:fs"
import path from "node:path"
import { it } from "node:test"
import { PGlite } from "@electric-sql/pglite"
import { Client } from "pg"

import { createSite } from "../../testing/site"
import { User } from "../../testing/user"
import { digest } from "../domain/digest"
import { openFolderStore } from "../infrastructure/media/folder-store"
import { openS3Store } from "../infrastructure/media/s3-store"
import { startServer } from "../server"

// Release 1.0.0 wrote these files. They must never be edited or made again.
const RELEASED = path.join(__dirname, "../../testing/fixtures/1.0.0")
const WRITTEN_AT = new Date("2027-01-07T00:00:00Z")

async function install({ database, media }) {
  const sql = readFileSync(path.join(RELEASED, "database.sql"), "utf8")
  if (database.url) {
    const client = new Client(database.url)
    await client.connect()
    await client.query(sql)
    await client.end()
  } else {
    const client = await PGlite.create(path.join(database.folder, "database"))
    await client.exec(sql)
    await client.close()
  }
  const store = await (media.bucket
    ? openS3Store(media)
    : openFolderStore(media.folder))
  for (const key of readdirSync(path.join(RELEASED, "media"))) {
    await store.write(key, createReadStream(path.join(RELEASED, "media", key)))
  }
}

it("opens the database of release 1.0.0, and restores its snapshot", async (t) => {
  const site = await createSite()
  await install(site.settings)
  const server = await startServer(site.settings, { now: () => WRITTEN_AT })
  t.after(server.stop)
  await server.tidy()

  const user = new User([server.address], site.outbox)
  user.email = "collector@example.com"
  await user.enter("signin")
  const { device, snapshot } = await user.ok("GET /backup/state")
  assert.equal(device.name, "Test phone")
  assert.deepEqual([snapshot.pairs, snapshot.wishes], [5, 2])
  assert.deepEqual(
    (await user.ok("GET /backup/snapshots")).snapshots[0],
    snapshot
  )

  const { manifest, data } = await user.restore()
  const files = [...data.photos, ...data.receipts]
  assert.deepEqual([data.pairs.length, files.length], [5, 8])
  for (const { sha256 } of files) {
    assert.equal(digest(await user.ok(`GET /backup/media/${sha256}`)), sha256)
  }

  user.installationId = device.installationId
  const hashes = files.map(({ sha256 }) => sha256)
  const { missing } = await user.ok("POST /backup/media/missing", { hashes })
  assert.deepEqual(missing, [])
  const pairs = data.pairs.map((pair) => ({ ...pair, story: "Edited" }))
  await user.ok("PUT /backup/snapshot", { manifest, data: { ...data, pairs } })
  const earlier = await user.ok(`GET /backup/snapshots/${snapshot.id}`)
  assert.deepEqual(earlier.data, data)
})
