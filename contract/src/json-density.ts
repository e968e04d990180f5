// Parsing JSON takes memory by the value, so 64 MB of `{}` takes gigabytes. Each
// value must be paid for in bytes, at rates that the barest record affords.
const COST = { container: 16, separator: 5 }
/** Lets a small text, or a dense part of a large one, pass whatever it holds. */
const FREE_BYTES = 1024 * 1024
/** A backup nests four deep. */
const DEEPEST = 64

const SPACE = 0x20
const QUOTE = 0x22
const COMMA = 0x2c
const COLON = 0x3a
const OPEN_LIST = 0x5b
const BACKSLASH = 0x5c
const CLOSE_LIST = 0x5d
const OPEN_OBJECT = 0x7b
const CLOSE_OBJECT = 0x7d

/**
 * Give the result a UTF-8 JSON text in pieces, before parsing it. It returns
 * false as soon as the text is far denser or deeper than a backup's. Indentation
 * counts for nothing, and the syntax is left to the parser.
 */
export function createDensityCheck(): (piece: Uint8Array) => boolean {
  let state = { credit: FREE_BYTES, depth: 0, inText: false, escaped: false }
  return (piece) => {
    // Locals, since a phone's engine has no JIT to keep these in registers.
    let { credit, depth, inText, escaped } = state
    for (let at = 0, end = piece.length; at < end; at++) {
      const byte = piece[at] as number
      if (inText) {
        credit++
        if (escaped) escaped = false
        else if (byte === BACKSLASH) escaped = true
        else if (byte === QUOTE) inText = false
      } else if (byte > SPACE) {
        credit++
        if (byte === QUOTE) inText = true
        else if (byte === COMMA || byte === COLON) credit -= COST.separator
        else if (byte === CLOSE_LIST || byte === CLOSE_OBJECT) depth--
        else if (byte === OPEN_LIST || byte === OPEN_OBJECT) {
          credit -= COST.container
          depth++
        }
        if (credit < 0 || depth > DEEPEST) return false
        // Nothing is saved up, or a long text would pay for a flood after it.
        if (credit > FREE_BYTES) credit = FREE_BYTES
      }
    }
    state = { credit, depth, inText, escaped }
    return true
  }
}
