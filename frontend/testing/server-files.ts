import fs from "node:fs"
import path from "node:path"

/** Where the server in `dataDir` keeps the media file with these bytes. */
export function serverFileOf(dataDir: string, bytes: Uint8Array): string {
  return fs
    .readdirSync(path.join(dataDir, "media"), {
      recursive: true,
      withFileTypes: true,
    })
    .filter((entry) => entry.isFile())
    .map((entry) => path.join(entry.parentPath, entry.name))
    .find((file) => fs.readFileSync(file).equals(bytes))
}
