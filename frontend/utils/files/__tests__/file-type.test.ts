import fc from "fast-check"
import { fileTypeOf } from "../file-type"

const bytes = (text) => Uint8Array.from(Buffer.from(text, "latin1"))

test.each([
  ["jpeg", "\xff\xd8\xff\xe1 %PDF-1.4"],
  ["png", "\x89PNG\r\n %PDF-1.4"],
  ["heic", "\0\0\0\x18ftypheic"],
  ["heic", "\0\0\0\x18ftypmif1"],
  ["pdf", "%PDF-2.0"],
  ["pdf", "\xef\xbb\xbf\r\n%PDF-1.4"],
])("%s is known by its start %j, whatever follows", (type, start) => {
  fc.assert(
    fc.property(fc.uint8Array({ maxLength: 2000, size: "max" }), (tail) => {
      expect(fileTypeOf(Uint8Array.of(...bytes(start), ...tail))).toBe(type)
    }),
    { seed: 1, numRuns: 20 }
  )
})

test.each([
  ["nothing", ""],
  ["a video", "\0\0\0\x18ftypmp42"],
  ["a late header", `${" ".repeat(1024)}%PDF-1.4`],
  ["a zip that holds a PDF", "PK\x03\x04\x14\0receipt.pdf%PDF-1.4"],
])("%s is no image and no PDF", (_what, content) => {
  expect(fileTypeOf(bytes(content))).toBe("other")
})
