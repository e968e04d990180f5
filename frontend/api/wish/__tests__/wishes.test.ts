import { launch, relaunch } from "@/testing/app-rig"
import { exportZips, importZips, seedWish } from "@/testing/backups"
import {
  filesArrived,
  photoFile,
  PHOTOS,
  pickFiles,
  seedPairs,
  valueOf,
} from "@/testing/pairs"

const HOUR = 60 * 60 * 1000
const DROP = { dropAt: "2025-06-17 12:00", zone: "UTC", reminderEnabled: true }

async function ready() {
  const rig = await launch()
  rig.device.reminders.permission = "granted"
  rig.launch.watch()
  return rig
}

async function saveWish(rig, fields, { photos = 0, wishId = undefined } = {}) {
  const session = await rig.wishes.open(
    wishId ? { job: "edit", wishId } : { job: "addAnother" }
  )
  session.setFields(
    wishId ? fields : { brand: "Nike", model: "Dunk", ...fields }
  )
  const files = Array.from({ length: photos }, (_, seed) => photoFile(seed))
  if (photos > 0) await pickFiles(rig, session, PHOTOS, files)
  const outcome = await session.save(rig.wishes.save)
  if (!outcome.ok) await session.discard()
  return outcome
}

/** Waits for the reconciling that a change has started, without starting one. */
async function pending(rig) {
  await new Promise((resolve) => setTimeout(resolve, 0))
  return [...rig.device.reminders.pending.values()].map(
    ({ fireAt, title }) => `${fireAt.toISOString()} ${title}`
  )
}

const wishesOf = (rig) => rig.stores.collection.getState().wishes

describe("reminders", () => {
  it("follow an edit and a delete", async () => {
    const rig = await ready()
    const { id } = valueOf(await saveWish(rig, { ...DROP, lead: 1440 }))
    expect(await pending(rig)).toEqual([
      "2025-06-16T12:00:00.000Z Nike Dunk drops in 1 day",
    ])
    await saveWish(rig, { lead: "custom", customLead: "90" }, { wishId: id })
    expect(await pending(rig)).toEqual([
      "2025-06-17T10:30:00.000Z Nike Dunk drops in 90 minutes",
    ])
    await rig.wishes.remove([id])
    expect(await pending(rig)).toEqual([])
  })

  it("come a full day before a drop across a daylight-saving change", async () => {
    const rig = await ready()
    await saveWish(rig, {
      ...DROP,
      dropAt: "2025-10-26 10:00",
      zone: "Europe/Berlin",
      lead: 1440,
    })
    expect(wishesOf(rig)[0].dropAt).toBe("2025-10-26T09:00:00.000Z")
    expect((await pending(rig))[0]).toContain("2025-10-25T09:00:00.000Z")
  })

  it("are refused in the past, but one that has fired blocks no edit", async () => {
    const rig = await ready()
    const { id } = valueOf(await saveWish(rig, DROP))
    rig.device.controls.now = new Date("2025-06-17T11:30:00Z")
    expect((await saveWish(rig, { notes: "Missed" }, { wishId: id })).ok).toBe(
      true
    )
    const passed = { problem: { key: "wishlist.passed" } }
    expect(await saveWish(rig, { lead: 1440 }, { wishId: id })).toMatchObject(
      passed
    )
    expect(await saveWish(rig, DROP)).toMatchObject(passed)
    expect(await saveWish(rig, { reminderEnabled: true })).toMatchObject({
      problem: { key: "wishlist.needsDrop" },
    })
  })

  it("keep to the soonest 60 of 100, and move on at a return to the app", async () => {
    const rig = await ready()
    const start = rig.device.controls.now.getTime()
    const dropAt = (index) =>
      new Date(start + (index + 1) * 2 * HOUR).toISOString()
    for (let index = 99; index >= 0; index--) {
      await seedWish(rig, index, {
        dropAt: dropAt(index),
        reminderEnabled: true,
        reminderLeadMin: 0,
      })
    }
    const times = async () =>
      (await pending(rig)).map((one) => one.slice(0, 24)).sort()
    const range = (from) =>
      Array.from({ length: 60 }, (_, at) => dropAt(from + at))
    expect(await times()).toEqual(range(0))
    rig.device.controls.now = new Date(start + 81.5 * HOUR)
    rig.device.controls.setForeground(true)
    expect(await times()).toEqual(range(40))
  })

  it("are set again after an import, with the wish's photos", async () => {
    const old = await ready()
    await saveWish(old, DROP, { photos: 1 })
    const rig = await ready()
    await rig.device.reminders.schedule(
      "from another life",
      new Date(),
      "Stale"
    )
    await importZips(rig, await exportZips(old), "replace")
    expect(await pending(rig)).toEqual(await pending(old))
    expect(await rig.mediaFiles()).toEqual([wishesOf(rig)[0].photos[0].file])
  })

  it("are left alone while the store cannot be read", async () => {
    let rig = await ready()
    await saveWish(rig, DROP)
    await pending(rig)
    rig.device.storage.values.clear()
    rig = await relaunch(rig)
    await rig.reminders.reconcile()
    expect(await pending(rig)).toHaveLength(1)
  })
})

it("holds 1 photo on free and 5 on Pro, and 10 links", async () => {
  const rig = await ready()
  expect(valueOf(await saveWish(rig, {}, { photos: 2 })).photos).toHaveLength(1)
  await rig.setPro(true)
  expect(valueOf(await saveWish(rig, {}, { photos: 6 })).photos).toHaveLength(5)
  const links = (count) =>
    Array.from({ length: count }, (_, at) => `a.example/${at}`).join("\n")
  expect(valueOf(await saveWish(rig, { links: links(10) })).links[9]).toBe(
    "https://a.example/9"
  )
  expect((await saveWish(rig, { links: links(11) })).ok).toBe(false)
})

describe("Mark as bought", () => {
  const DETAILS = {
    ...DROP,
    targetSize: "UK 9",
    price: "180",
    retailer: "END",
    links: "a.example",
    notes: "Raffle",
  }

  async function buying(fields, photos = 1) {
    const rig = await ready()
    await rig.setPro(true)
    const wish = valueOf(await saveWish(rig, fields, { photos }))
    await rig.setPro(false)
    const session = await rig.pairEditor.open({ job: "buy", wishId: wish.id })
    return { rig, wish, session }
  }

  it("moves everything to a pair, and only then removes the wish", async () => {
    const { rig, wish, session } = await buying(DETAILS)
    expect(await pending(rig)).toHaveLength(1)
    const pair = valueOf(await session.save(rig.pairs.save))
    expect(pair).toMatchObject({
      sizeValue: 9,
      sizeSystem: "UK",
      purchasePrice: "180.00",
      store: "END",
      story: "Raffle\n\nhttps://a.example",
      photos: [{ sha256: wish.photos[0].sha256 }],
    })
    expect(pair.photos[0].id).not.toBe(wish.photos[0].id)
    expect([wishesOf(rig), await pending(rig)]).toEqual([[], []])
    expect(await rig.mediaFiles()).toEqual([pair.photos[0].file])
  })

  it("leaves the wish whole when it is blocked or cancelled", async () => {
    const { rig, wish, session } = await buying(DETAILS)
    await seedPairs(rig, 8)
    expect((await session.save(rig.pairs.save)).ok).toBe(false)
    await session.discard()
    expect(wishesOf(rig)).toEqual([wish])
    expect(await rig.mediaFiles()).toEqual([wish.photos[0].file])
  })

  it("lets the wish go when its photo is taken off the pair", async () => {
    const { rig, session } = await buying(DETAILS)
    await filesArrived(session)
    await pending(rig)
    await session.removeFile(session.store.getState().draft.now.photos[0].id)
    valueOf(await session.save(rig.pairs.save))
    expect(wishesOf(rig)).toEqual([])
  })

  it("follows a photo that was replaced while the draft waited", async () => {
    const { rig, wish, session } = await buying(DETAILS)
    await filesArrived(session)
    await pending(rig)
    await session.leave()
    const edit = await rig.wishes.open({ job: "edit", wishId: wish.id })
    await edit.removeFile(wish.photos[0].id)
    await pickFiles(rig, edit, PHOTOS, [photoFile(7)])
    const [{ sha256 }] = valueOf(await edit.save(rig.wishes.save)).photos

    const again = await rig.pairEditor.open({ job: "buy", wishId: wish.id })
    const pair = valueOf(await again.save(rig.pairs.save))
    expect([pair.photos, wishesOf(rig)]).toMatchObject([[{ sha256 }], []])
  })

  it.each([
    ["goes", {}, 0],
    ["stays if it has changed since", { notes: "New" }, 1],
  ])(
    "saves a draft that holds only its wish's id, as 1.0.0 wrote it: the wish %s",
    async (_, change, left) => {
      const { rig, wish, session } = await buying(DETAILS, 0)
      session.setFields({ story: "Mine" })
      await session.leave()
      const { values } = rig.device.storage
      const [key, text] = [...values].find(([, one]) => /fromWish/.test(one))
      const fromWish = { id: wish.id }
      values.set(key, JSON.stringify({ ...JSON.parse(text), fromWish }))

      const later = await relaunch(rig)
      valueOf(await saveWish(later, change, { wishId: wish.id }))
      const again = await later.pairEditor.open({ job: "buy", wishId: wish.id })
      expect(valueOf(await again.save(later.pairs.save)).story).toBe("Mine")
      expect(wishesOf(later)).toHaveLength(left)
    }
  )

  it("keeps a wish that was changed while the pair's editor was open", async () => {
    const { rig, wish, session } = await buying(DETAILS)
    await saveWish(rig, { notes: "New" }, { wishId: wish.id })
    valueOf(await session.save(rig.pairs.save))
    expect(wishesOf(rig)).toMatchObject([{ notes: "New" }])
  })

  it.each([
    ["photos", DETAILS, 3],
    ["links", { ...DETAILS, notes: "x".repeat(4999) }, 1],
  ])(
    "keeps the wish when %s stay behind, unless told not to",
    async (_, fields, photos) => {
      const { rig, wish, session } = await buying(fields, photos)
      await filesArrived(session)
      valueOf(await session.save(rig.pairs.save))
      expect(wishesOf(rig)).toHaveLength(1)

      const again = await rig.pairEditor.open({ job: "buy", wishId: wish.id })
      await filesArrived(again)
      again.setWish({ id: wish.id, keep: false })
      valueOf(await again.save(rig.pairs.save))
      expect(wishesOf(rig)).toEqual([])
    }
  )
})
