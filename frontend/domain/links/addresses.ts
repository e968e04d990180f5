import type { Routes, TabRoutes } from "@/types/routes"

export type Place = { name: string; params?: object }

type Params = Record<string, unknown>

/**
 * A screen's address in the browser: its path, with a `:param` for each id, and
 * any params that never vary. The shorter paths that it starts with lie under
 * it. A screen that is not listed shows the address of the one under it.
 */
const ADDRESSES: Record<string, [keyof Routes | keyof TabRoutes, Params?]> = {
  "/past": ["Collection", { side: "past" }],
  "/": ["Collection"],
  "/glance": ["Glance"],
  "/shelves": ["Shelves"],
  "/tags": ["Tags"],
  "/sort": ["Sorting"],
  "/upgrade": ["Upgrade", { reason: "pairs" }],
  "/drafts/:draftId": ["PairEditor", { job: "resume" }],
  "/pairs/:pairId": ["PairDetail"],
  "/pairs/:pairId/edit": ["PairEditor", { job: "edit" }],
  "/pairs/:pairId/story": ["PairStory"],
  "/wishlist": ["Wishlist"],
  "/wishlist/drafts/:draftId": ["WishEditor", { job: "resume" }],
  "/wishlist/wishes/:wishId": ["WishEditor", { job: "edit" }],
  "/settings": ["Settings"],
  "/settings/account": ["Account"],
  "/settings/cloud": ["Cloud"],
  "/settings/report": ["Report", { from: "settings" }],
  "/settings/upgrade": ["Upgrade", { reason: "chosen" }],
}

function partsOf(path: string): string[] {
  return path.split("/").filter(Boolean)
}

export function addressOf({ name, params }: Place): string | undefined {
  const given: Params = { ...params }
  const [path] =
    Object.entries(ADDRESSES).find(
      ([, [screen, fixed = {}]]) =>
        screen === name &&
        Object.keys(fixed).every((key) => given[key] === fixed[key])
    ) ?? []
  return path?.replace(/:(\w+)/g, (_, key: string) =>
    encodeURIComponent(String(given[key]))
  )
}

function placeAt(parts: string[]): Place | undefined {
  for (const [path, [name, fixed]] of Object.entries(ADDRESSES)) {
    const wanted = partsOf(path)
    const params = { ...fixed }
    const fits = parts.every((part, at) => {
      if (!wanted[at]?.startsWith(":")) return part === wanted[at]
      params[wanted[at].slice(1)] = part
      return /^[\w-]+$/.test(part)
    })
    if (fits && wanted.length === parts.length) return { name, params }
  }
  return undefined
}

/** The screens along an address, lowest first. It is whole if it reaches the last. */
export function readAddress(
  address: string,
  exists: (place: Place) => boolean
): { places: Place[]; isWhole: boolean } {
  const parts = partsOf(address.replace(/(\/index\.html)?(\?.*)?$/, ""))
  const along = parts.map((_, at) => {
    const place = placeAt(parts.slice(0, at + 1))
    return place && exists(place) ? [place] : []
  })
  return { places: along.flat(), isWhole: along.at(-1)?.length !== 0 }
}
