const ITEM = /\s*"([^"]*(?:""[^"]*)*)" *(?=[,;\n]|$)|[^,;\n]+/g
/** The comma in "May 6, 2020" parts nothing. */
const BETWEEN_DAYS = /[;\n]|,(?! ?\d{4} *(?:[,;\n]|$))/

/** Several texts in one cell. One that holds a separator is quoted. */
export function joinList(items: readonly string[]): string {
  return items
    .map((item) =>
      /[,;\n"]/.test(item) ? `"${item.replace(/"/g, '""')}"` : item
    )
    .join(", ")
}

export function splitList(text: string): string[] {
  return [...text.matchAll(ITEM)]
    .map(([plain, quoted]) => (quoted?.replace(/""/g, '"') ?? plain).trim())
    .filter(Boolean)
}

export function splitDays(text: string): string[] {
  return text
    .split(BETWEEN_DAYS)
    .map((day) => day.trim())
    .filter(Boolean)
}
