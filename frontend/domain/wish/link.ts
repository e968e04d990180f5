import { LINKS_PER_WISH, LINK_LENGTH } from "@sneakers/contract/limits"
import { WEB_LINK } from "@sneakers/contract/values"
import type { Outcome } from "@/types/outcome"
import { fail, succeed } from "@/utils/outcome"

/** A colon followed by digits is a port, as in `shop.example:8080`. */
const SCHEME = /^([a-z][a-z\d+.-]*):(?!\d+([/?#]|$))/i
const HOST = /^https?:\/\/([^/?#:]+)(?::\d+)?(?:[/?#]|$)/
const LABEL = /^(?!-)[\w\u00c0-\uffff-]*[\w\u00c0-\uffff]$/
const BETWEEN_LINKS = /[,;]?\s+|[,;](?=https?:\/\/)/i

export function readLink(typed: string): Outcome<string | undefined> {
  const text = typed.trim()
  if (text === "") return succeed(undefined)
  const scheme = SCHEME.exec(text)?.[1]?.toLowerCase()
  if (scheme && scheme !== "http" && scheme !== "https") {
    return fail("wishlist.badScheme", { scheme: scheme.slice(0, 20) })
  }
  const link = scheme
    ? scheme + text.slice(scheme.length)
    : `https://${text.replace(/^\/\//, "")}`
  if (link.length > LINK_LENGTH) {
    const over = link.length - LINK_LENGTH
    return fail("editor.tooLong", { limit: LINK_LENGTH, over })
  }
  return WEB_LINK.test(link) && hasDomain(link)
    ? succeed(link)
    : fail("wishlist.badLink")
}

function hasDomain(link: string): boolean {
  const labels = HOST.exec(link)?.[1]?.split(".") ?? []
  return (
    labels.length > 1 &&
    labels.every((label) => LABEL.test(label)) &&
    /^\D./.test(labels.at(-1) ?? "")
  )
}

/** A line's parts if it holds several links, and else the line. */
export function splitLinks(line: string): string[] {
  const parts = line.split(BETWEEN_LINKS).filter(Boolean)
  return parts.filter((part) => readLink(part).ok).length > 1 ? parts : [line]
}

/** The links in a form's lines. One among the `saved` lines is not judged again. */
export function readLinks(text: string, saved = ""): Outcome<string[]> {
  const known = saved.split("\n")
  const links = new Set<string>()
  for (const line of text.split("\n").filter(Boolean)) {
    const reads = known.includes(line)
      ? [succeed(line)]
      : splitLinks(line).map(readLink)
    for (const read of reads) {
      if (!read.ok) return read
      if (read.value) links.add(read.value)
    }
  }
  const over = links.size - LINKS_PER_WISH
  return over > 0
    ? fail("wishlist.tooManyLinks", { limit: LINKS_PER_WISH, over })
    : succeed([...links])
}
