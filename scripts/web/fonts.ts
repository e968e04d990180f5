import { readFileSync, writeFileSync } from "node:fs"
import path from "node:path"

import { filesIn } from "./inputs"

/** Otherwise the browser asks for the fonts only once the script has run. */
export function preloadFonts(folder: string): void {
  const page = path.join(folder, "index.html")
  const links = filesIn(folder)
    .filter((name) => name.endsWith(".ttf"))
    .map((name) => `<link rel="preload" as="font" href="/${name}" crossorigin>`)
  const html = readFileSync(page, "utf8")
  writeFileSync(page, html.replace("</head>", `${links.join("")}$&`))
}
