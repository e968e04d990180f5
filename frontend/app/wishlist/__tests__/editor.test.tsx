import { screen } from "@testing-library/react-native"

import { seedWish } from "@/testing/backups"
import { phone } from "@/testing/phone-mocks"
import { choose, fill, find, fire, renderApp, tap } from "@/testing/screen-rig"

const wishesOf = (app) => app.stores.collection.getState().wishes

// The rig's clock stands at noon UTC on 15 June 2025.
beforeEach(() => void (phone.timeZone = "Europe/London"))

async function adding(fields = {}) {
  const app = await renderApp()
  await tap("tab-wishlist", "add-wish")
  await fill({ "field-brand": "Nike", "field-model": "Dunk", ...fields })
  return app
}

describe("the drop that is saved is the one that was shown", () => {
  it.each([
    ["tomorrow 10am", /16 Jun 2025.*10:00/, "2025-06-16T09:00:00.000Z"],
    ["Sunday 11pm", /15 Jun 2025.*23:00/, "2025-06-15T22:00:00.000Z"],
    ["15 Jun 11pm", /15 Jun 2025.*23:00/, "2025-06-15T22:00:00.000Z"],
  ])("for %s, saved after midnight", async (typed, shown, dropAt) => {
    const app = await adding({ "field-drop-at": typed })
    expect(screen.getByText(shown)).toBeVisible()
    jest.setSystemTime(new Date("2025-06-15T23:01:00Z"))
    await fill({ "field-story": "Raffle" })
    expect(screen.getByText(shown)).toBeVisible()
    await tap("save")
    expect(wishesOf(app)).toMatchObject([{ dropAt }])
  })

  it("when the phone's zone changes before Save", async () => {
    const app = await adding({ "field-drop-at": "1 Aug 10am" })
    phone.timeZone = "Asia/Tokyo"
    await tap("save")
    expect(wishesOf(app)).toMatchObject([
      { dropAt: "2025-08-01T09:00:00.000Z", dropZone: "Europe/London" },
    ])
  })

  it("when a zone is picked over one in the middle of the text", async () => {
    const app = await adding({ "field-drop-at": "10am ET tomorrow" })
    expect(find("pick-zone")).toHaveTextContent(/New York/)
    await tap("pick-zone")
    await choose("Tokyo")
    await tap("save")
    expect(wishesOf(app)[0].dropAt).toBe("2025-06-16T01:00:00.000Z")
  })
})

describe("a reopened wish", () => {
  it.each([
    ["1 Aug 10am ET", "America/New_York", /New York/],
    ["1 Aug 10am GMT-4", "-04:00", /-04:00/],
  ])("typed as %s has its zone", async (typed, dropZone, name) => {
    const first = await adding({ "field-drop-at": typed })
    await tap("field-reminder", "save")
    const app = await first.restart()
    await tap("tab-wishlist", "wish-card")
    expect(find("field-drop-at")).toHaveDisplayValue("2025-08-01 10:00")
    expect(find("pick-zone")).toHaveTextContent(name)
    expect(screen.getByText(/^Reminder: .*1 Aug.*14:00/)).toBeVisible()
    await tap("lead-1440")
    expect(screen.getByText(/^Reminder: .*31 Jul.*15:00/)).toBeVisible()
    await tap("save")
    expect(wishesOf(app)).toMatchObject([
      { dropAt: "2025-08-01T14:00:00.000Z", dropZone },
    ])

    await tap("wish-card", "field-reminder")
    await fill({ "field-drop-at": "" })
    await tap("save")
    expect(wishesOf(app)[0]).not.toHaveProperty("dropZone")
  })

  it.each([undefined, "Mars/Olympus", "+99:99"])(
    "with the zone %s is on the phone's clock, and is offered no other",
    async (dropZone) => {
      const drop = { dropAt: "2025-08-01T14:00:00.000Z", dropZone }
      const app = await renderApp(async (app) => {
        const session = await app.wishes.open({ job: "add" })
        const zone = "America/New_York"
        session.setFields({ brand: "A", model: "B", dropAt: "2 Aug", zone })
        await session.save(app.wishes.save)
        await seedWish(app, 1, drop)
      })
      const before = wishesOf(app)
      await tap("tab-wishlist")
      await tap(screen.getAllByTestId("wish-card")[0])
      expect(find("field-drop-at")).toHaveDisplayValue("2025-08-01 15:00")
      expect(screen.queryByTestId("last-zone")).toBeNull()
      await tap("save")
      expect(wishesOf(app)).toEqual(before)
    }
  )
})

describe("links", () => {
  const links = (count) =>
    Array.from({ length: count }, (_, at) => `https://a.example/${at}`)
  const rows = () => screen.getAllByTestId("field-link")

  it.each(["\n", "\r\n", " ", ", ", ",", "; "])(
    "pasted with %j between them get a field each",
    async (gap) => {
      const app = await adding({ "field-link": links(3).join(gap) })
      expect(rows().map(({ props }) => props.value)).toEqual(links(3))
      await tap("save")
      expect(wishesOf(app)[0].links).toEqual(links(3))
    }
  )

  it("typed into one field stay there until it is left", async () => {
    await adding({ "field-link": "a.example b.e" })
    await fill({ "field-link": "a.example b.ex" })
    expect(rows()).toHaveLength(1)
    await fire("field-link", "blur")
    expect(rows()).toHaveLength(2)
  })

  it("state their limit at the tenth, and refuse more by it", async () => {
    const app = await adding({ "field-link": links(40).join("\n") })
    await tap("save")
    expect(screen.getByText(/up to 10 links. Remove 30/)).toBeVisible()
    await choose("Remove link 11")
    expect(screen.getByText("A wish can hold up to 10 links.")).toBeVisible()
    await tap("save")
    expect(wishesOf(app)[0].links).toEqual(links(10))
  })

  it("that were saved before a stricter check still open and stay", async () => {
    const saved = ["https://shop..test"]
    const app = await renderApp((app) => seedWish(app, 1, { links: saved }))
    await tap("tab-wishlist", "wish-card", "open-link", "add-link")
    await fire(rows()[1], "changeText", "10.5")
    await tap("save")
    expect(rows().map(({ props }) => props["aria-invalid"])).toEqual([
      false,
      true,
    ])
    await fire(rows()[1], "changeText", "a.example")
    await tap("save")
    expect(wishesOf(app)[0].links).toEqual([...saved, "https://a.example"])
  })
})
