import { readFileSync, writeFileSync } from "node:fs"
import path from "node:path"

import sharp from "sharp"
import subsetFont from "subset-font"

import { PAINT } from "@/constants/colour-words"
import { HIGH_TOP, type SneakerPath } from "@/constants/sneaker-drawing"
import { COLOURS } from "@/constants/theme"
import { tintPath, type Palette } from "@/domain/pair/colourway"

import { FRONTEND } from "../lib/paths"
import { CommandError } from "../lib/process"

const GREEN = COLOURS.light.accent
const ON_GREEN: Palette = {
  base: PAINT.white,
  overlay: COLOURS.dark.accent,
  accent: COLOURS.dark.onAccent,
  laces: PAINT.white,
  midsole: PAINT.white,
  outsole: COLOURS.dark.onAccent,
}
const ON_BACKGROUND: Palette = {
  ...ON_GREEN,
  overlay: GREEN,
  accent: COLOURS.dark.accent,
  outsole: GREEN,
}

function tinted(palette: Palette): (shape: SneakerPath) => string {
  return (shape) => {
    const tint = tintPath(shape, palette)
    return `<path d="${tint.d}" fill="${tint.fill}" stroke="${tint.stroke}" stroke-width="${tint.strokeWidth}" stroke-dasharray="${tint.strokeDasharray ?? "none"}"/>`
  }
}

/** For a mask: panels stay, and seams are cut out. */
function stencilled({ kind, d }: SneakerPath): string {
  return kind === "panel"
    ? `<path d="${d}" fill="white" stroke="black" stroke-width="5"/>`
    : ""
}

/** The shoe, heel up, in the middle of a 100-unit square and `width` units long. */
function shoe(width: number, draw: (shape: SneakerPath) => string): string {
  const place = `translate(50 50) scale(${width / 370}) rotate(10) translate(-197 -137)`
  return `<g transform="${place}" stroke-linecap="round" stroke-linejoin="round">${HIGH_TOP.paths.map(draw).join("")}</g>`
}

function square(fill: string, attributes = ""): string {
  return `<rect width="100" height="100" fill="${fill}" ${attributes}/>`
}

/** White on nothing, for the icons that Android tints. */
function silhouette(width: number): string {
  return `<mask id="shoe">${shoe(width, stencilled)}</mask>${square("white", 'mask="url(#shoe)"')}`
}

// Android may mask its icons down to a circle 61 units across.
const IMAGES = {
  icon: [1024, square(GREEN) + shoe(76, tinted(ON_GREEN))],
  "adaptive-icon": [432, shoe(50, tinted(ON_GREEN))],
  "monochrome-icon": [432, silhouette(50)],
  "notification-icon": [96, silhouette(92)],
  splash: [800, shoe(76, tinted(ON_BACKGROUND))],
  favicon: [96, square(GREEN, 'rx="22"') + shoe(84, tinted(ON_GREEN))],
} as const

const IONICONS = "@expo/vector-icons/build/vendor/react-native-vector-icons"

function readGlyphs(file: string): Record<string, number> {
  return JSON.parse(readFileSync(file, "utf8"))
}

/** Cuts Ionicons down to the names in glyphs.json, and fills in their code points. */
async function writeIconFont(): Promise<void> {
  const folder = path.join(FRONTEND, "assets/icons")
  const list = path.join(folder, "glyphs.json")
  const all = readGlyphs(require.resolve(`${IONICONS}/glyphmaps/Ionicons.json`))
  const glyphs: Record<string, number> = {}
  for (const name of Object.keys(readGlyphs(list)).sort()) {
    const code = all[name]
    if (!code) throw new CommandError(`Ionicons has no icon named ${name}.`)
    glyphs[name] = code
  }
  const font = await subsetFont(
    readFileSync(require.resolve(`${IONICONS}/Fonts/Ionicons.ttf`)),
    String.fromCodePoint(...Object.values(glyphs))
  )
  writeFileSync(path.join(folder, "ionicons.ttf"), font)
  writeFileSync(list, `${JSON.stringify(glyphs, null, 2)}\n`)
}

export async function main(): Promise<void> {
  await writeIconFont()
  for (const [name, [size, content]] of Object.entries(IMAGES)) {
    const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${size}" height="${size}" viewBox="0 0 100 100">${content}</svg>`
    await sharp(Buffer.from(svg))
      .png({ palette: true, dither: 0 })
      .toFile(path.join(FRONTEND, "assets/images", `${name}.png`))
  }
}
