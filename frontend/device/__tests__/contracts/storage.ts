import type { FileRef, KeyValueStore } from "@/types/device"

import { type Contract, rejects } from "./contract"

const TEXT = "Größe 44\n👟 靴"
const a: FileRef = { folder: "media", name: "a.jpg" }
const b: FileRef = { folder: "aside", name: "b.jpg" }

async function scanned(store: KeyValueStore, wants = (_: string) => true) {
  const values: Record<string, string | null> = {}
  await store.scan(
    (keys) => keys.filter(wants).map((key) => ({ key })),
    ({ key }, value) => (values[key] = value)
  )
  return values
}

export const keyValue: Contract = {
  "keeps the last value of a key, and has null for any other": {
    async run({ device: { keyValue } }) {
      await keyValue.setItem("a", "first")
      await keyValue.setItem("a", TEXT)
      return [await keyValue.getItem("a"), await keyValue.getItem("b")]
    },
    gives: [TEXT, null],
  },
  "sets, lists and removes several keys": {
    async run({ device: { keyValue } }) {
      await keyValue.multiSet([
        ["a", "1"],
        ["b", "2"],
        ["c", "3"],
      ])
      await keyValue.multiRemove(["b", "unknown"])
      return [
        [...(await keyValue.getAllKeys())].sort(),
        await scanned(keyValue),
      ]
    },
    gives: [["a", "c"], { a: "1", c: "3" }],
  },
  "accepts empty lists": {
    async run({ device: { keyValue } }) {
      await keyValue.multiSet([])
      await keyValue.multiRemove([])
      return scanned(keyValue)
    },
    gives: {},
  },
  "scans many keys, and gives each chosen one its own value": {
    async run({ device: { keyValue } }) {
      const keys = Array.from(
        { length: 1201 },
        (_, index) => `k${1200 - index}`
      )
      await keyValue.multiSet(keys.map((key) => [key, key]))
      const values = await scanned(keyValue, (key) => !key.endsWith("7"))
      return [
        Object.entries(values).every(([key, value]) => value === key),
        Object.keys(values).length,
        "k17" in values,
      ]
    },
    gives: [true, 1081, false],
  },
}

export const files: Contract = {
  "returns bytes and text as written": {
    async run({ device: { files } }) {
      await files.write(a, Uint8Array.of(9, 0, 255, 7, 9).subarray(1, 4))
      await files.write(b, TEXT)
      return [
        [...(await files.read(a))],
        await files.size(a),
        await files.readText(b),
      ]
    },
    gives: [[0, 255, 7], 3, TEXT],
  },
  "leaves nothing of a longer file that it overwrites": {
    async run({ device: { files } }) {
      await files.write(a, "a long text")
      await files.write(a, "")
      return [await files.readText(a), await files.size(a)]
    },
    gives: ["", 0],
  },
  "knows a file only while it exists": {
    async run({ device: { files } }) {
      await files.write(a, "x")
      const uri = await files.uri(a)
      const steady = uri !== null && uri === (await files.uri(a))
      await files.remove(a)
      await files.remove(a)
      return [
        steady,
        await files.uri(a),
        await files.size(a),
        await rejects(files.read(a)),
      ]
    },
    gives: [true, null, null, true],
  },
  "lists each folder's own names as given": {
    async run({ device: { files } }) {
      const odd: FileRef = { folder: "thumbs", name: "50% #1? [é].jpg" }
      await files.write(odd, "x")
      await files.write(a, "x")
      return [
        await files.list("thumbs"),
        await files.list("records"),
        (await files.uri(odd)) !== null,
      ]
    },
    gives: [["50% #1? [é].jpg"], [], true],
  },
  "adds up each folder's own files": {
    async run({ device: { files } }) {
      await files.write({ folder: "aside", name: "a" }, "abc")
      await files.write({ folder: "aside", name: "b" }, "de")
      await files.write({ folder: "thumbs", name: "c" }, "f")
      return [
        await files.folderSize("aside"),
        await files.folderSize("records"),
      ]
    },
    gives: [5, 0],
  },
  "moves over an existing file": {
    async run({ device: { files } }) {
      await files.write(a, "new")
      await files.write(b, "old")
      await files.move(a, b)
      return [await files.size(a), await files.readText(b)]
    },
    gives: [null, "new"],
  },
  "keeps the target of a move from nowhere or from itself": {
    async run({ device: { files } }) {
      await files.write(b, "kept")
      await files.move(b, b)
      return [await rejects(files.move(a, b)), await files.readText(b)]
    },
    gives: [true, "kept"],
  },
  "refuses a name that is a path": {
    run: ({ device: { files } }) =>
      Promise.all(
        ["../records/a", "..", ""].map((name) =>
          rejects(files.write({ folder: "media", name }, "x"))
        )
      ),
    gives: [true, true, true],
  },
  "takes no other failure for lack of space": {
    async run({ device: { files } }) {
      const missing = await files.read(a).catch((error) => error)
      return [missing, null, undefined, []].map(files.isFullError)
    },
    gives: [false, false, false, false],
  },
  "reports free space": {
    run: async ({ device }) => ((await device.files.freeBytes()) ?? 0) > 0,
    gives: true,
  },
}
