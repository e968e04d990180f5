import assert from "node:assert/strict"
import fs from "node:fs/promises"
import { tmpdir } from "node:os"
import path from "node:path"
import { afterEach, beforeEach, it } from "node:test"
import { PGlite } from "@electric-sql/pglite"
import { SetupError } from "../infrastructure/setup-error"
import { startServer } from "../server"
import { localSettings } from "../settings"

let folder
beforeEach(async () => {
  folder = await fs.mkdtemp(path.join(tmpdir(), "sneakers-disk-"))
})
afterEach(() => fs.rm(folder, { recursive: true }))

const failWith = (code) => () =>
  Promise.reject(Object.assign(new Error(), { code }))
const refusesToStart = (dataDir, cause) =>
  assert.rejects(startServer(localSettings(dataDir)), (error) => {
    assert.match(error.message, new RegExp(`${cause}.*set DATA_DIR`))
    return error instanceof SetupError
  })

it("names a DATA_DIR that is a file", async () => {
  await fs.writeFile(path.join(folder, "file"), "")
  await refusesToStart(path.join(folder, "file"), "not a folder")
})

it("names a read-only DATA_DIR", async (t) => {
  t.mock.method(fs, "writeFile", failWith("EROFS"))
  await refusesToStart(folder, "read-only")
})

it("blames a database that will not open on the disk only if that is full", async (t) => {
  t.mock.method(PGlite, "create", failWith("unknown"))
  await assert.rejects(startServer(localSettings(folder)), { code: "unknown" })
  t.mock.method(fs, "statfs", async () => ({ bavail: 0, bsize: 4096 }))
  await refusesToStart(folder, "the disk is full")
})
