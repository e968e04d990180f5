import {
  NICKNAMES,
  PAINT,
  PAINT_PHRASES,
  PAINT_WORDS,
  type Paint,
} from "@/constants/colour-words"
import { MODEL_NAMES } from "@/constants/drawings/model-names"
import {
  LOW_TOP,
  SNEAKER_STROKES,
  type Silhouette,
  type SneakerPart,
  type SneakerPath,
} from "@/constants/sneaker-drawing"

export type Palette = Record<SneakerPart, string>

type PathProps = {
  d: string
  fill: string
  stroke: string
  strokeWidth: number
  strokeDasharray?: string
}

const NEUTRAL: Paint[] = ["white", "silver", "grey"]
const PALE: Paint[] = ["white", "sail"]

let paintsByWord: Map<string, Paint> | undefined

function paintNamed(words: string): Paint | undefined {
  paintsByWord ??= new Map([
    ...Object.entries(PAINT_PHRASES),
    ...(Object.keys(PAINT) as Paint[]).flatMap((paint) =>
      [paint, ...(PAINT_WORDS[paint]?.split(" ") ?? [])].map(
        (word) => [word, paint] as const
      )
    ),
  ])
  return paintsByWord.get(words)
}

function paintsIn(words: string[]): Paint[] {
  const paints: Paint[] = []
  for (let at = 0; at < words.length; at++) {
    const phrase = paintNamed(`${words[at]} ${words[at + 1]}`)
    const paint = phrase ?? paintNamed(`${words[at]}`)
    if (paint) paints.push(paint)
    if (phrase) at++
  }
  return paints
}

/** Tints for the drawing, from the colour words in a colourway. */
export function paletteOf(colourway = ""): Palette {
  const words: string[] = colourway.toLowerCase().match(/[a-z]+/g) ?? []
  const gumSole = words.includes("gum")
  const named = [...new Set(paintsIn(words))].filter(
    (paint) => !(gumSole && paint === "gum")
  )
  // "Royal" alone is a scheme, but in "White/Royal" it is just a blue.
  const nickname =
    named.length < 2
      ? Object.entries(NICKNAMES).find(([name]) => words.includes(name))?.[1]
      : undefined
  const paints = nickname ?? (named.length > 0 ? named : NEUTRAL)
  const [base = "white", overlay = base, accent = overlay] = paints
  const midsole =
    paints.find((paint) => PALE.includes(paint)) ??
    (paints.every((paint) => paint === "black") ? "black" : "white")

  return {
    base: PAINT[base],
    overlay: PAINT[overlay],
    accent: PAINT[accent],
    laces: PAINT[paints.includes("black") ? "black" : midsole],
    midsole: PAINT[midsole],
    outsole: PAINT[gumSole ? "gum" : overlay],
  }
}

/** The drawing for a model's name. An unknown one is a low court shoe. */
export function silhouetteOf(model = ""): Silhouette {
  return MODEL_NAMES.find(([names]) => names.test(model))?.[1] ?? LOW_TOP
}

/** Lighter than a dark panel and darker than a light one, so seams always show. */
function seamOf(fill: string): string {
  const channels = [1, 3, 5].map((at) => parseInt(fill.slice(at, at + 2), 16))
  const dark = Math.max(...channels) < 100
  const seam = channels.map((value) =>
    Math.round(dark ? value + (255 - value) * 0.3 : value * 0.66)
  )
  return `rgb(${seam.join(",")})`
}

/** The SVG attributes of one path, for the app and for its icons alike. */
export function tintPath(path: SneakerPath, palette: Palette): PathProps {
  const fill = palette[path.part]
  return {
    d: path.d,
    fill: path.kind === "panel" ? fill : "none",
    stroke: seamOf(fill),
    ...SNEAKER_STROKES[path.kind],
  }
}

/** Drawn under the panels, it shows as one line round the shoe, which parts it from any ground. */
export function contourOf({ paths }: Silhouette, stroke: string): PathProps {
  const panels = paths.filter(({ kind }) => kind === "panel")
  const d = panels.map((panel) => panel.d).join("")
  return { d, fill: "none", stroke, strokeWidth: 5.5 }
}
