const PLAIN_FORMS: Record<string, string> = {
  ß: "ss",
  æ: "ae",
  œ: "oe",
  ø: "o",
  ł: "l",
  đ: "d",
  ı: "i",
  ς: "σ",
  "‘": "'",
  "’": "'",
  "“": '"',
  "”": '"',
}
const NOT_ASCII = /[^\0-\x7f]/
const ACCENTS_AND_INVISIBLES =
  /[\u0300-\u036f\u00ad\u061c\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069]/g

/** White space, control codes, and the fillers and marks that draw nothing, as a class's contents. */
const INVISIBLE =
  "\\s\\0-\\x1f\\x7f-\\x9f\\u00ad\\u034f\\u061c\\u115f\\u1160\\u17b4\\u17b5\\u180b-\\u180f" +
  "\\u200b-\\u200f\\u202a-\\u202e\\u2060-\\u206f\\u2800\\u3164\\ufe00-\\ufe0f\\uffa0\\ufff0-\\ufffc"
const NOT_INVISIBLE = new RegExp(`[^${INVISIBLE}]`)
/** Tags, more variation selectors, and shorthand and musical controls. */
const ASTRAL_INVISIBLES =
  /[\udb40-\udb43][\udc00-\udfff]|\ud82f[\udca0-\udca3]|\ud834[\udd59\udd73-\udd7a]/g

let collator: Intl.Collator | undefined

/** Code points, so that an emoji outside the basic plane counts as one. */
export function countCharacters(text: string): number {
  return text.replace(/[\ud800-\udbff][\udc00-\udfff]/g, "_").length
}

/** Whether nothing would show. */
export function isBlank(text: string): boolean {
  const at = text.search(NOT_INVISIBLE)
  if (at < 0 || text.charCodeAt(at) < 0xd800) return at < 0
  return !NOT_INVISIBLE.test(text.replace(ASTRAL_INVISIBLES, ""))
}

/** Lower case, with no accents, full-width forms or curly quotes. */
export function foldText(text: string): string {
  if (!NOT_ASCII.test(text)) return text.toLowerCase()
  return text
    .replace(/[™®]/g, "")
    .normalize("NFKD")
    .toLowerCase()
    .replace(ACCENTS_AND_INVISIBLES, "")
    .replace(/[ßæœøłđıς‘’“”]/g, (letter) => PLAIN_FORMS[letter] ?? letter)
}

/**
 * One key for every spelling of a name. A space between digits stays, because
 * "Shelf 1 2" is not "Shelf 12".
 */
export function groupKey(text: string): string {
  const key = foldText(text)
    .replace(/([a-z])-(?=[a-z])/g, "$1")
    .replace(/\s+/g, " ")
    .replace(/(\d )(?=\d)| /g, "$1")
  return key || text.trim()
}

/** The phone's alphabetical order, with "Box 2" before "Box 10". */
export function compareNatural(a: string, b: string): number {
  collator ??= new Intl.Collator(undefined, {
    numeric: true,
    sensitivity: "base",
  })
  return collator.compare(a, b)
}
