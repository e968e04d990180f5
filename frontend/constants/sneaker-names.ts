import type { Condition, Parting } from "@/types/pair"

/** Suggestions for a collection that has none of its own yet, likeliest first. */
export const CLASSIC_MODELS: [brand: string, models: string[]][] = [
  [
    "Nike",
    [
      "Dunk Low",
      "Air Force 1",
      "Air Max 1",
      "Air Max 90",
      "Air Max 95",
      "Air Max 97",
      "Air Max Plus",
      "Dunk High",
      "SB Dunk Low",
      "Blazer Mid",
      "Cortez",
      "Zoom Vomero 5",
    ],
  ],
  [
    "Jordan",
    [
      "1 Retro High",
      "1 Low",
      "1 Mid",
      "3 Retro",
      "4 Retro",
      "5 Retro",
      "6 Retro",
      "11 Retro",
      "12 Retro",
      "13 Retro",
    ],
  ],
  [
    "adidas",
    [
      "Samba OG",
      "Gazelle",
      "Superstar",
      "Stan Smith",
      "Campus 00s",
      "Handball Spezial",
      "Forum Low",
      "Ultraboost",
      "Yeezy Boost 350 V2",
      "Yeezy Boost 700",
    ],
  ],
  [
    "New Balance",
    ["550", "574", "990v6", "991", "992", "2002R", "1906R", "9060"],
  ],
  ["ASICS", ["GEL-Kayano 14", "GEL-Lyte III", "GEL-1130", "GEL-NYC"]],
  ["Converse", ["Chuck 70", "Chuck Taylor All Star", "One Star"]],
  ["Vans", ["Old Skool", "Sk8-Hi", "Authentic", "Slip-On"]],
  ["Puma", ["Suede", "Clyde", "Speedcat", "Palermo"]],
  ["Reebok", ["Club C 85", "Classic Leather", "Question Mid"]],
  ["Saucony", ["Shadow 6000", "Jazz Original"]],
  ["Salomon", ["XT-6", "ACS Pro"]],
  ["Onitsuka Tiger", ["Mexico 66"]],
  ["Hoka", ["Clifton", "Bondi"]],
  ["On", ["Cloud 5", "Cloudmonster"]],
  ["Mizuno", ["Wave Rider 10"]],
  ["Diadora", ["N9000"]],
]

/** Ways of writing one thing, as search words. Each finds the others. */
export const SYNONYMS: string[][] = [
  ["air jordan", "jordan", "aj"],
  ["air force", "af"],
  ["force 1", "force one"],
  ["air max", "am"],
  ["new balance", "nb"],
  ["under armour", "ua"],
  ["yeezy", "yzy"],
  ["chuck taylor", "chucks"],
  ["off white", "ow"],
  ["travis scott", "ts"],
  ["fear of god", "fog"],
  ["aime leon dore", "ald"],
  ["comme des garcons", "cdg"],
  ["a bathing ape", "bape"],
  ["grey", "gray"],
]

/** A model's numeral and its number each find the other. */
export const ROMAN_NUMERALS: [numeral: string, number: string][] = [
  ["i", "1"],
  ["ii", "2"],
  ["iii", "3"],
  ["iv", "4"],
  ["v", "5"],
  ["vi", "6"],
  ["vii", "7"],
  ["viii", "8"],
  ["ix", "9"],
  ["x", "10"],
  ["xi", "11"],
  ["xii", "12"],
  ["xiii", "13"],
  ["xiv", "14"],
]

/** The words that find a past pair by how it went. */
export const PARTING_WORDS: Record<Parting["how"], string> = {
  sold: "sold",
  traded: "traded",
  gifted: "given away",
  retired: "retired",
  lost: "lost",
}

/** The words that find a condition or a mark. */
export const TRAIT_WORDS: Record<Condition | "favourite" | "grail", string> = {
  deadstock: "dead stock, ds, bnib",
  like_new: "like new, vnds",
  used_good: "used good",
  used_worn: "used worn",
  beat: "beat, beaters",
  favourite: "favourites, favorites, favs",
  grail: "holy grail, grails",
}
