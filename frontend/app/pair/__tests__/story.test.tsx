import AsyncStorage from "@react-native-async-storage/async-storage"
import { act, screen } from "@testing-library/react-native"
import { Share } from "react-native"

import { pairEntry } from "@/domain/entries"
import { addPair } from "@/testing/pairs"
import { noSpaceError } from "@/testing/phone-mocks/native-errors"
import {
  choose,
  fill,
  find,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"
import { DONE } from "@/utils/outcome"

const type = (text) => fill({ "field-story": text })
const storyOf = (app) => app.allPairs()[0].story
const drafts = async () =>
  (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith("draft/"))

async function write(text, story = "") {
  const app = await renderApp((app) => addPair(app, { story }, { photos: 1 }))
  await tap("pair-tile", "write-story")
  await type(text)
  return app
}

const changeElsewhere = (app, fields) =>
  act(() =>
    app.collection.write(async (commit) => {
      await commit({ put: [pairEntry({ ...app.allPairs()[0], ...fields })] })
      return DONE
    })
  )

it.each(["save", "back"])(
  "is one tap from the keyboard, and %s stores it",
  async (exit) => {
    const app = await write("")
    expect(find("field-story").props.autoFocus).toBe(true)
    expect(screen.getByText("How did you get them?")).toBeVisible()
    await type("Queued all night")
    expect(screen.queryByText("How did you get them?")).toBeNull()
    await changeElsewhere(app, { store: "eBay" })
    await tap(exit)
    expect(find("story")).toHaveTextContent("Queued all night")
    expect(app.allPairs()).toMatchObject([
      { story: "Queued all night", store: "eBay" },
    ])
    expect(await drafts()).toEqual([])
  }
)

it("a story that was wiped comes back with Undo", async () => {
  const app = await write("", "Dad's")
  await tap("back")
  expect(find("undo-bar")).toHaveTextContent(/Story removed/)
  await tap("undo")
  expect(storyOf(app)).toBe("Dad's")
})

it("outlasts a kill, apart from the editor's own draft", async () => {
  const first = await renderApp((app) => addPair(app))
  await tap("pair-tile", "edit")
  await fill({ "field-colourway": "Bred" })
  await tap("cancel")
  await choose("Keep as draft")
  await tap("write-story")
  await type("Half a sen")

  const app = await first.restart()
  await settle(2000)
  await tap("pair-tile")
  expect(find("story")).toHaveTextContent("Half a sen")
  await tap("edit")
  expect(find("field-story")).toHaveDisplayValue("")
  await tap("save", "back", "resume-draft")
  expect(find("story-screen")).toBeVisible()
  await tap("save")
  expect(app.allPairs()).toMatchObject([
    { colourway: "Bred", story: "Half a sen" },
  ])
  expect(await drafts()).toEqual([])
})

it("over the limit, it is kept whole until it is shortened or discarded", async () => {
  const long = "x".repeat(5003)
  const app = await write(long, "Old")
  expect(screen.getByText(/Too long by 3\./)).toBeVisible()
  await tap("save")
  expect(screen.getByText("Not saved. Shorten this text by 3.")).toBeVisible()
  await tap("back", "write-story")
  expect(find("field-story")).toHaveDisplayValue(long)
  await choose("Discard")
  await tap("confirm")
  expect(find("story")).toHaveTextContent("Old")
  expect([storyOf(app), await drafts()]).toEqual(["Old", []])
})

it("on a full disk, Back stays and offers to send the words", async () => {
  const share = jest
    .spyOn(Share, "share")
    .mockResolvedValue({ action: "sharedAction" })
  const app = await write("")
  const full = jest
    .spyOn(app.device.keyValue, "setItem")
    .mockRejectedValue(noSpaceError())
  await type("No room")
  expect(find("story-screen")).toHaveTextContent(/storage/i)
  await tap("back")
  await choose("Send the text")
  expect(share).toHaveBeenCalledWith({ message: "No room" })
  full.mockRestore()
  await tap("back")
  expect(storyOf(app)).toBe("No room")
})

it.each([
  ["Keep both", ["save"], "Old. Theirs\n\nMine"],
  ["Keep mine", [], "Old. Mine"],
])("a story changed elsewhere waits for %s", async (choice, taps, result) => {
  const app = await write("Old. Mine", "Old.")
  await changeElsewhere(app, { story: "Old. Theirs" })
  await tap("save")
  expect(storyOf(app)).toBe("Old. Theirs")
  await choose(choice)
  await tap(...taps)
  expect(storyOf(app)).toBe(result)
})

it.each([
  ["at once", (app) => choose("Add it again").then(() => app)],
  [
    "after a kill",
    async (first) => {
      const app = await first.restart()
      await settle(2000)
      await tap("resume-draft", "save")
      return app
    },
  ],
])(
  "a pair deleted under the words comes back with them %s",
  async (_, bringBack) => {
    const first = await write("Mine")
    const [pair] = first.allPairs()
    await act(() => first.pairs.remove([pair.id]))
    await settle(60_000)
    const app = await bringBack(first)
    expect(app.allPairs()).toMatchObject([
      { id: pair.id, photos: pair.photos, story: "Mine" },
    ])
    expect(app.mediaFiles()).toHaveLength(1)
  }
)
