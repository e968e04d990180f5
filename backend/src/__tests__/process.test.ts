import assert from "node:assert/strict"
import { spawn } from "node:child_process"
import { randomBytes } from "node:crypto"
import { once } from "node:events"
import { mkdtempSync, rmSync, writeFileSync } from "node:fs"
import { createServer, type AddressInfo } from "node:net"
import { tmpdir } from "node:os"
import path from "node:path"
import { text } from "node:stream/consumers"
import { before, describe, it } from "node:test"
import { Client } from "pg"
import { startInstance } from "../../testing/instance"
import { createSite, HAS_SERVICES, type Site } from "../../testing/site"
import { snapshotOf } from "../../testing/snapshots"
import { PASSWORD, until, User } from "../../testing/user"
import { digest } from "../domain/digest"
import { DAY } from "../domain/time"
import { openEmbedded } from "../infrastructure/database/embedded"
import { openPostgres } from "../infrastructure/database/postgres"
import { openLog } from "../infrastructure/logger"
import { startServer } from "../server"

async function freePort() {
  const probe = createServer().listen(0, "127.0.0.1")
  await once(probe, "listening")
  const { port } = probe.address() as AddressInfo
  await once(probe.close(), "close")
  return port
}

function runMain(env: Record<string, string | undefined>) {
  const child = spawn(process.execPath, ["--import", "tsx", "main.ts"], {
    cwd: path.join(__dirname, ".."),
    env,
  })
  return { child, exit: once(child, "exit"), output: text(child.stdout) }
}

const isUp = (address: string) =>
  fetch(`${address}/health`).then(
    ({ ok }) => ok,
    () => false
  )

describe("the server's process", () => {
  let site: Site
  before(async () => {
    site = await createSite()
  })
  const log = openLog("silent")

  it("leaves the last backup restorable when it is killed mid-upload", async (t) => {
    const instance = await startInstance(site.settings)
    t.after(() => instance.end("SIGKILL"))
    const user = await new User([instance.address], site.outbox).enrol()
    const photos = [randomBytes(100_000), randomBytes(100_000)]
    const { snapshot } = await user.backUp(photos)

    const late = randomBytes(8_000_000)
    const uploads = [
      user.begin(`PUT /backup/media/${digest(late)}`, late),
      user.begin(
        "PUT /backup/snapshot",
        Buffer.from(JSON.stringify(snapshotOf([late])))
      ),
    ]
    await Promise.all(uploads.map(({ sent }) => sent))
    await user.ok("GET /backup/state")
    await instance.end("SIGKILL")
    for (const { status } of uploads) assert.equal(await status, "dropped")

    const now = () => new Date(Date.now() + 2 * DAY)
    const server = await startServer(site.settings, { now, log })
    t.after(server.stop)
    user.addresses = [server.address]
    await server.tidy()
    const restored = await user.restore()
    assert.deepEqual([restored.data, restored.photos], [snapshot.data, photos])
    await user.refused(404, `GET /backup/media/${digest(late)}`)
    assert.equal((await site.storedKeys()).length, photos.length)
    await user.backUp([late])
  })

  it("finishes a request in hand when it is told to stop", async (t) => {
    const port = await freePort()
    const { child, exit } = runMain({ ...site.env, PORT: String(port) })
    t.after(() => child.kill("SIGKILL"))
    const address = `http://127.0.0.1:${port}`
    await until(() => isUp(address))

    const user = await new User([address], site.outbox).enter("signup")
    const body = JSON.stringify({ code: user.codes()[0] })
    const request = user.begin("POST /auth/verify-email", Buffer.from(body))
    await request.sent
    await user.ok("GET /me")
    child.kill("SIGTERM")
    await until(async () => !(await isUp(address)))
    assert.equal(await request.finish(), 200)
    assert.deepEqual(await exit, [0, null])
  })

  it("refuses the embedded database and test purchases in production", async () => {
    const { exit, output } = runMain({ TEST_PURCHASES: "true" })
    assert.deepEqual(await exit, [1, null])
    assert.match(
      JSON.parse(await output).msg,
      /DATABASE_URL must be set.*TEST_PURCHASES must be off/
    )
  })

  it("limits each caller, and believes only a trusted proxy about who that is", async () => {
    const limits = { ...site.settings.limits, authCallsPerAddress: 1 }
    async function statuses(
      trustProxy: string,
      day: number,
      callers: string[]
    ) {
      const now = () => new Date(Date.now() + day * DAY)
      const server = await startServer(
        { ...site.settings, limits, trustProxy },
        { now, log }
      )
      const user = new User([server.address], site.outbox)
      const found = []
      for (const caller of callers) {
        const reply = await user.call(
          "POST /auth/signin",
          {},
          { "x-forwarded-for": caller }
        )
        found.push(reply.status)
      }
      await server.stop()
      return found
    }
    const callers = [
      "192.0.2.1",
      "192.0.2.2",
      "::ffff:192.0.2.2",
      "2001:db8::1",
      "2001:db8::2",
    ]
    assert.deepEqual(
      await statuses("127.0.0.1", 10, callers),
      [400, 400, 429, 400, 429]
    )
    assert.deepEqual(
      await statuses("192.0.2.9", 20, callers.slice(0, 2)),
      [400, 429]
    )
  })

  it("says when a mail fails, lets the user try again, and stores no secret in the clear", async (t) => {
    const outbox = mkdtempSync(path.join(tmpdir(), "sneakers-outbox-"))
    const mendMail = () => rmSync(outbox, { recursive: true })
    function breakMail() {
      mendMail()
      writeFileSync(outbox, "Not a folder")
    }
    t.after(mendMail)
    const mail = { folder: outbox }
    const now = () => new Date(Date.now() + 30 * DAY)
    const server = await startServer({ ...site.settings, mail }, { now, log })
    const user = new User([server.address], outbox)
    const form = { email: user.email, password: PASSWORD }
    try {
      breakMail()
      assert.match(
        await user.refused(503, "POST /auth/signup", form),
        /could not be sent/
      )
      mendMail()
      await user.enter("signup")
      assert.equal(user.codes().length, 1)
      breakMail()
      await user.refused(503, "POST /auth/resend-code")
      await user.refused(503, "POST /auth/request-reset", form)
    } finally {
      await server.stop()
    }

    const where = site.settings.database
    const database = await ("url" in where
      ? openPostgres(where.url, assert.fail)
      : openEmbedded(where.folder))
    try {
      const { account } = (await database.sessions.find(
        digest(user.token),
        now()
      ))!
      const code = await database.codes.attempt(
        { accountId: account.id, purpose: "reset" },
        5,
        now()
      )
      for (const hash of [account.passwordHash, code])
        assert.match(hash!, /^\$argon2id\$/)

      // A failed query's error quotes its parameters.
      const lines: string[] = []
      const err = await database.sessions
        .open(PASSWORD, "no id", now())
        .catch((error) => error)
      assert.ok(err.message.includes(PASSWORD))
      openLog("info", { write: (line) => void lines.push(line) }).error(
        { err },
        "Failed"
      )
      assert.match(lines.join(), /invalid input syntax/)
      assert.ok(!lines.join().includes(PASSWORD))
    } finally {
      await database.close()
    }
  })

  if (HAS_SERVICES) {
    it("outlives the loss of its database connections", async (t) => {
      const server = await startServer(site.settings, { log })
      t.after(server.stop)
      assert.ok(await isUp(server.address))
      const admin = new Client(site.env.DATABASE_URL)
      await admin.connect()
      await admin.query(
        "select pg_terminate_backend(pid) from pg_stat_activity where datname = current_database() and pid <> pg_backend_pid()"
      )
      await admin.end()
      await until(() => isUp(server.address))
    })
  } else {
    it("keeps a second server out of its folder", async (t) => {
      const server = await startServer(site.settings, { log })
      t.after(server.stop)
      const { exit, output } = runMain({ ...site.env, PORT: "0" })
      assert.deepEqual(await exit, [1, null])
      assert.match(await output, /Another server is using .* set DATA_DIR/)
      assert.ok(await isUp(server.address))
    })
  }
})
