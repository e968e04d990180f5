/** Joins the sentences that apply. */
export function sentences(
  ...parts: (string | false | null | undefined)[]
): string {
  return parts.filter(Boolean).join(" ")
}

/** The first few distinct names. */
export function someOf(names: readonly string[], most = 5): string {
  const distinct = [...new Set(names)]
  return distinct.slice(0, most).join(", ") + (distinct[most] ? ", …" : "")
}
