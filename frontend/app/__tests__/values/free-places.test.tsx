import { screen, within } from "@testing-library/react-native"
import { Cover } from "@/components/media/Cover"
import { seedWish } from "@/testing/backups"
import { addPair, seedPairs } from "@/testing/pairs"
import { choose, renderApp, tap } from "@/testing/screen-rig"

const places = (kind: string) =>
  screen.queryAllByTestId(`${kind}-place`, { includeHiddenElements: true })
const covers = () =>
  places("taken").map((place) => within(place).UNSAFE_getByType(Cover).props)

test.each([
  [0, 0, "Pair 9", /room for 8 pairs/],
  [3, 3, "Pair 9", /filled 3 of your 8/],
  [8, 8, "Pair 9", /room for the ninth pair/],
  [260, 8, "Pair 261", /All 260 of your pairs are safe/],
])("Upgrade shows the places of %i pairs", async (held, shown, next, words) => {
  await renderApp((app) => seedPairs(app, held))
  await tap("tab-settings")
  await choose("Get Pro")

  expect(covers().map(({ of }) => of.model)).toEqual(
    Array.from({ length: shown }, (_, at) => `Model ${held - shown + at + 1}`)
  )
  expect(places("free")).toHaveLength(8 - shown)
  expect(places("pro")[0]).toHaveTextContent(`${next}Pro`)
  expect(screen.getByText(words)).toBeOnTheScreen()
})

test("Upgrade for a second photo shows the first", async () => {
  const app = await renderApp((app) => addPair(app, {}, { photos: 1 }))
  await tap("pair-tile", "edit", "add-photo")
  expect(covers().map(({ photo }) => photo)).toEqual(app.allPairs()[0]?.photos)
  expect(places("pro")[0]).toHaveTextContent(/Photo 2/)
})

test.each([
  [6, false, false],
  [7, false, true],
  [7, true, false],
])(
  "with %i pairs and Pro %s, the last place is announced: %s",
  async (held, isPro, isLast) => {
    await renderApp(async (app) => {
      await seedPairs(app, held)
      if (isPro) await app.setPro(true)
    })
    await tap("add-pair")
    expect(!!screen.queryByText(/last of your 8 free places/)).toBe(isLast)
    expect(screen.getByTestId("save-and-add")).toHaveTextContent(
      isLast ? /Pro$/ : /next$/
    )
  }
)

test("Mark as bought says Pro when no place is left", async () => {
  await renderApp(async (app) => {
    await seedPairs(app, 8)
    await seedWish(app, 1)
  })
  await tap("tab-wishlist", "wish-card")
  expect(screen.getByTestId("mark-bought")).toHaveTextContent(/Pro$/)
  await tap("mark-bought")
  expect(screen.getByTestId("upgrade-screen")).toBeOnTheScreen()
})
