import type { SizeCategory, SizeSystem } from "@/types/pair"

export type Labels = {
  system?: SizeSystem
  /** The size is in a system that the app lacks. */
  isForeign: boolean
  category?: SizeCategory
  inMillimetres: boolean
}

const SYSTEMS: [SizeSystem, RegExp][] = [
  ["US", /^usa?$/],
  ["UK", /^(uk|gb)$/],
  ["EU", /^(eu|eur|euro|fr)$/],
  ["CM", /^(cms?|mm|jpn?)$/],
]
/** Older adidas boxes print F and J. Beside a small number they mean female and junior. */
const INITIALS: Record<string, string> = { f: "fr", j: "jp" }
const SMALLEST_WITH_INITIAL = 15
const FOREIGN =
  /^(arg?|aus?|bra?|ch?n|cl|co|de|es|ger|ind|ita?|ko?r|me?x|mp|nz|pe|rus?|th|tw)$/
const CATEGORIES: [SizeCategory, RegExp][] = [
  ["men", /^(m|m[ae]ns?|male)$/],
  ["women", /^(w|wos?|wmns?|female|wom[ae]ns?|ladies)$/],
  ["youth", /^(y|youth|gs|jr|juniors?)$/],
  ["child", /^(c|k|child|childs|childrens?|td|toddlers?|infants?)$/],
]
/** These ranges run from the large child sizes on into the small youth ones. */
const CHILD_OR_YOUTH = /^(ps|kids?)$/
const LARGEST_YOUTH = 7
const FILLER =
  /^(size|sz|gr|grosse|taille|talla|taglia|maat|unisex|big|little)$/
/** Some boxes print the Japanese size in millimetres, as "JP 280". */
const SMALLEST_IN_MM = 100

/** "2E", "D(M)" or "extra wide", with the marks that set it off. */
const WIDTH =
  /(?:(?:^|[\s,/(-]+)(?:width:? ?)?(?:[2-6][ae]|e{1,6}|a{2,4}|[bd]|(?:extra|x{1,2})?[ -]?(?:wide|narrow)|medium|regular|standard)|(?<=[\d½⅓⅔])(?:e{1,6}|[bd]|wide))(?: ?(?:\(m\)|width|fit))?(?![a-z\d])\)?/gi

/** The text as typed, less any width. */
export function withoutWidth(text: string): string {
  const halfWidth = text.replace(/[！-～]+/g, (run) => run.normalize("NFKC"))
  const rest = halfWidth.replace(WIDTH, (width) =>
    width.endsWith(")") && !width.includes("(") ? ")" : ""
  )
  return rest === halfWidth ? text : rest.trim()
}

/** The words round a size. Undefined when one is unknown or two disagree. */
export function readSizeLabels(
  text: string,
  value: number
): Labels | undefined {
  const words = text
    .replace(/'|\.(?=[a-z]\b)/g, "")
    .replace(/\b(us|uk|eu)([mwyc])\b|\b([mwyc])(us|uk|eu)\b/g, "$1$3 $2$4")
    .split(/[ .,:#()-]+/)
    .filter((word) => word && !FILLER.test(word))
    .map((word) =>
      word.length === 1 && value >= SMALLEST_WITH_INITIAL
        ? (INITIALS[word] ?? word)
        : word
    )

  const labels: Partial<Labels> = {}
  let foreign: string | undefined
  let implied: SizeCategory | undefined
  for (const word of words) {
    const system = SYSTEMS.find(([, names]) => names.test(word))?.[0]
    const category = CATEGORIES.find(([, names]) => names.test(word))?.[0]
    if (system && system === (labels.system ?? system)) {
      labels.system = system
    } else if (category && category === (labels.category ?? category)) {
      labels.category = category
    } else if (!foreign && FOREIGN.test(word)) {
      foreign = word
    } else if (CHILD_OR_YOUTH.test(word)) {
      implied = value <= LARGEST_YOUTH ? "youth" : "child"
    } else {
      return undefined
    }
  }
  if (foreign && labels.system) return undefined
  return {
    system: labels.system,
    isForeign: foreign !== undefined,
    category: labels.category ?? implied,
    inMillimetres: words.some(
      (word) =>
        word === "mm" || (word.startsWith("jp") && value >= SMALLEST_IN_MM)
    ),
  }
}
