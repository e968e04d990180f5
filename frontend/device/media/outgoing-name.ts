// At four bytes each, this stays under the 255 bytes that file systems allow.
const LONGEST_STEM = 60
const UNSAFE = /[\u0000-\u001f\u007f\u202a-\u202e\u2066-\u2069/\\:*?"<>|]/g
const MEDIA_EXTENSION = /\.(avif|bmp|gif|hei[cf]|jpe?g|pdf|png|tiff?|webp)$/i

/** Half of a surrogate pair cannot be put in an address. */
function isWhole(character: string): boolean {
  return !/^[\ud800-\udfff]$/.test(character)
}

/**
 * `wanted` as a name that any file system takes. It ends like the stored file,
 * because a receipt picked as HEIC is a JPEG by the time that it leaves.
 */
export function outgoingName(wanted: string, stored: string): string {
  const extension = /\.[a-z0-9]{1,5}$/i.exec(stored)?.[0] ?? ""
  const bare = wanted.endsWith(extension)
    ? wanted.slice(0, wanted.length - extension.length)
    : wanted.replace(MEDIA_EXTENSION, "")
  const stem = Array.from(bare.replace(UNSAFE, " ").replace(/^[.\s]+/, ""))
    .filter(isWhole)
    .slice(0, LONGEST_STEM)
    .join("")
    .replace(/^[.\s]+|[.\s]+$/g, "")
  return stem ? stem + extension : stored
}

/** `name` for the first copy, then `name-2.zip`, `name-3.zip` and so on. */
export function numberedName(name: string, copy: number): string {
  return copy === 1 ? name : name.replace(/(\.\w+)?$/, `-${copy}$&`)
}
