/** The parts of the drawing that a colourway tints. */
export type SneakerPart =
  "base" | "overlay" | "accent" | "laces" | "midsole" | "outsole"

export type SneakerPath = {
  part: SneakerPart
  /** A filled panel with a seam round it, or lines that lie on that part. */
  kind: "panel" | "seam" | "stitches" | "holes"
  d: string
}

export type Silhouette = {
  /** 4:3 like a tile, with a margin round the shoe. */
  viewBox: string
  /** Back to front. */
  paths: SneakerPath[]
}

export const SNEAKER_STROKES = {
  panel: { strokeWidth: 1.8 },
  seam: { strokeWidth: 1.4 },
  stitches: { strokeWidth: 1.1, strokeDasharray: "3 4" },
  holes: { strokeWidth: 3.2 },
}

export const SNEAKER_SHADOW = {
  cx: 200,
  cy: 231,
  rx: 184,
  ry: 6,
  opacity: 0.14,
}

const SOLE: SneakerPath[] = [
  {
    part: "outsole",
    kind: "panel",
    d: "M17 212H300L385 202C385 212 379 217 368 220C345 226 318 230 285 230H36C23 230 18 226 17 212Z",
  },
  {
    part: "midsole",
    kind: "panel",
    d: "M22 187C90 191 200 197 280 197C325 197 358 192 380 185Q385 184 386 190Q387 198 385 204C360 214 325 220 283 220H40Q24 220 17 217C15 208 15 198 17 191Q18 187 22 187Z",
  },
  {
    part: "midsole",
    kind: "stitches",
    d: "M21 196C90 200 200 205 280 205C325 205 358 200 382 193",
  },
]

const TOE_CAP: SneakerPath = {
  part: "overlay",
  kind: "panel",
  d: "M236 199C240 180 250 165 268 163C292 161 312 173 338 172C352 171 362 167 368 161C378 166 382 176 381 190L310 204Z",
}

const TOE_STITCHES =
  "M242 193C246 179 254 169 269 168C292 166 312 178 338 177C351 176 361 173 369 167"
const TOE_HOLES =
  "M302 153h.1M314 156h.1M326 158h.1M338 160h.1M350 162h.1M308 161h.1M320 164h.1M332 166h.1"

export const LOW_TOP: Silhouette = {
  viewBox: "-19 -16 440 330",
  paths: [
    {
      part: "accent",
      kind: "panel",
      d: "M40 88C62 90 76 98 98 96C116 94 130 86 146 80L160 120H50Z",
    },
    {
      part: "base",
      kind: "panel",
      d: "M134 104C137 90 138 78 141 69C145 60 156 60 163 67C196 96 244 116 288 144L240 160Z",
    },
    {
      part: "base",
      kind: "panel",
      d: "M24 192C15 166 20 134 28 112C31 103 29 95 33 89C37 83 46 84 53 90C68 103 80 114 100 113C120 112 130 98 146 90L282 142C310 148 346 151 366 160C378 166 381 178 380 190L290 205Z",
    },
    {
      part: "accent",
      kind: "panel",
      d: "M23 132C25 122 29 111 30 104C30 97 30 93 33 89C37 83 46 84 53 90C62 98 70 105 79 109C76 124 60 134 23 140Z M176 122L206 136C192 156 180 176 174 200H130C142 170 158 144 176 122Z",
    },
    {
      part: "overlay",
      kind: "panel",
      d: "M23 192C16 172 17 150 23 129C50 128 78 136 94 153C104 164 110 178 112 196Z M137 95Q143 89 151 89C190 108 235 127 283 141Q288 150 279 156L270 166C258 166 252 161 240 157C204 146 170 130 144 114Q135 107 137 95Z",
    },
    TOE_CAP,
    {
      part: "overlay",
      kind: "stitches",
      d: `M25 134C50 134 75 141 90 157C98 166 104 177 106 189M142 99Q142 106 148 111C172 125 205 141 241 152L256 158${TOE_STITCHES}`,
    },
    { part: "base", kind: "holes", d: TOE_HOLES },
    {
      part: "laces",
      kind: "panel",
      d: "M157 103l15 -19a3.6 3.6 0 0 1 6 4l-15 19a3.6 3.6 0 0 1 -6 -4Z M177 113l14 -17a3.6 3.6 0 0 1 6 4l-14 17a3.6 3.6 0 0 1 -6 -4Z M197 122l13 -15a3.6 3.6 0 0 1 6 4l-13 15a3.6 3.6 0 0 1 -6 -4Z M217 130l12 -14a3.6 3.6 0 0 1 6 4l-12 14a3.6 3.6 0 0 1 -6 -4Z M237 137l11 -12a3.6 3.6 0 0 1 6 4l-11 12a3.6 3.6 0 0 1 -6 -4Z M257 143l10 -10a3.6 3.6 0 0 1 6 4l-10 10a3.6 3.6 0 0 1 -6 -4Z",
    },
    ...SOLE,
  ],
}

export const HIGH_TOP: Silhouette = {
  viewBox: "-19 -40 440 330",
  paths: [
    {
      part: "accent",
      kind: "panel",
      d: "M40 42C70 36 100 30 140 28L150 70H46Z",
    },
    {
      part: "base",
      kind: "panel",
      d: "M122 48C123 36 124 27 128 20C134 11 149 11 155 21C182 76 226 108 288 144L240 160L150 110Z",
    },
    {
      part: "base",
      kind: "panel",
      d: "M24 192C15 166 20 134 29 108C35 88 33 66 31 52Q30 40 42 41C70 48 100 44 128 36L170 92L282 142C310 148 346 151 366 160C378 166 381 178 380 190L290 205Z",
    },
    {
      part: "accent",
      kind: "panel",
      d: "M33 88C34 74 33 62 31 52Q30 40 42 41C70 48 100 44 128 36L146 66C112 72 80 74 33 88Z M176 118L206 136C192 156 180 176 174 200H130C142 170 158 142 176 118Z",
    },
    {
      part: "overlay",
      kind: "panel",
      d: "M33 76C62 74 100 66 136 58L152 88C112 90 74 100 29 108C32 98 33 87 33 76Z M23 192C16 172 17 150 23 129C50 128 78 136 94 153C104 164 110 178 112 196Z",
    },
    {
      part: "overlay",
      kind: "panel",
      d: "M120 38L138 33Q145 32 148 39C166 88 222 122 283 141Q288 150 279 156L270 166C258 166 252 161 240 157C180 138 134 102 120 38Z",
    },
    TOE_CAP,
    {
      part: "overlay",
      kind: "stitches",
      d: `M25 134C50 134 75 141 90 157C98 166 104 177 106 189M126 41C140 100 183 133 241 152L256 158M37 81C62 79 96 72 123 66M35 102C70 95 102 88 131 85${TOE_STITCHES}`,
    },
    { part: "base", kind: "holes", d: TOE_HOLES },
    {
      part: "laces",
      kind: "panel",
      d: "M138 47l20 -10a3.6 3.6 0 0 1 3.2 6.400l-20 10a3.6 3.6 0 0 1 -3.2 -6.4Z M147 67l19 -12a3.6 3.6 0 0 1 3.8 6l-19 12a3.6 3.6 0 0 1 -3.8 -6Z M160 86l17 -14a3.6 3.6 0 0 1 4.6 5.500l-17 14a3.6 3.6 0 0 1 -4.6 -5.5Z M176 103l15 -16a3.6 3.6 0 0 1 5.2 5l-15 16a3.6 3.6 0 0 1 -5.2 -5Z M195 116l13 -16a3.6 3.6 0 0 1 6 4l-13 16a3.6 3.6 0 0 1 -6 -4Z M215 127l12 -15a3.6 3.6 0 0 1 6 4l-12 15a3.6 3.6 0 0 1 -6 -4Z M236 136l11 -13a3.6 3.6 0 0 1 6 4l-11 13a3.6 3.6 0 0 1 -6 -4Z M257 143l10 -10a3.6 3.6 0 0 1 6 4l-10 10a3.6 3.6 0 0 1 -6 -4Z",
    },
    ...SOLE,
  ],
}
