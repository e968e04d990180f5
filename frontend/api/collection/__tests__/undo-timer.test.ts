import { dropOffers, launch } from "@/testing/app-rig"
import { addPair } from "@/testing/pairs"

afterEach(() => jest.useRealTimers())

test.each([
  ["an undo", (rig) => rig.undo.undo()],
  ["the end of a test file", dropOffers],
])("no timer outlives %s", async (_, end) => {
  const rig = await launch()
  const pairs = [await addPair(rig), await addPair(rig)]
  jest.useFakeTimers({ doNotFake: ["nextTick", "setImmediate"] })
  for (const { id } of pairs) await rig.pairs.remove([id])
  expect(jest.getTimerCount()).toBe(1)
  await end(rig)
  expect(jest.getTimerCount()).toBe(0)
})
