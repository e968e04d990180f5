import {
  cpSync,
  existsSync,
  mkdirSync,
  mkdtempSync,
  readFileSync,
  renameSync,
  rmSync,
} from "node:fs"
import path from "node:path"
import { PGlite } from "@electric-sql/pglite"

const PACKAGE = path.join(require.resolve("@electric-sql/pglite"), "../..")
const CACHE = path.join(PACKAGE, "../../.cache/pglite")

/**
 * Puts a database with no tables in a server's folder. Making one takes seconds,
 * so it is made once for each version of PGlite, and copied.
 */
export async function addEmptyDatabase(dataDir: string): Promise<void> {
  const { version } = JSON.parse(
    readFileSync(path.join(PACKAGE, "package.json"), "utf8")
  )
  const template = path.join(CACHE, version)
  if (!existsSync(template)) {
    mkdirSync(CACHE, { recursive: true })
    const draft = mkdtempSync(`${template}-`)
    await (await PGlite.create(draft)).close()
    try {
      renameSync(draft, template)
    } catch (error) {
      // Another test's process may have finished first.
      if (!existsSync(template)) throw error
      rmSync(draft, { recursive: true })
    }
  }
  cpSync(template, path.join(dataDir, "database"), { recursive: true })
}
