import fc from "fast-check"

import { fakeImage } from "@/device/fakes"
import { launch, relaunch } from "@/testing/app-rig"
import { cases } from "@/testing/depth"
import { filesArrived, valueOf } from "@/testing/pairs"

const DAY = 24 * 60 * 60 * 1000
const RUNS = cases(80)
const STEPS = 150

const SOLD = { how: "sold", date: "", price: "", currency: "USD", note: "" }

const which = fc.nat(30)
const photos = fc.oneof({ weight: 8, arbitrary: fc.nat(3) }, fc.constant(22))
const step = fc.oneof(
  { weight: 9, arbitrary: fc.record({ do: fc.constant("add"), photos }) },
  {
    weight: 2,
    arbitrary: fc.record({ do: fc.constant("photo"), which, photos }),
  },
  {
    weight: 2,
    arbitrary: fc.record({ do: fc.constant("wait"), days: fc.nat(25) }),
  },
  {
    weight: 6,
    arbitrary: fc.record({
      do: fc.constantFrom("edit", "duplicate", "dropPhoto", "delete", "delete"),
      which,
    }),
  },
  {
    weight: 4,
    arbitrary: fc.record({
      do: fc.constantFrom("part", "part", "takeBack"),
      which,
    }),
  },
  {
    weight: 7,
    arbitrary: fc.record({
      do: fc.constantFrom(
        "undo",
        "undo",
        "subscribe",
        "lapse",
        "lapse",
        "outage",
        "restart"
      ),
    }),
  }
)

/** The rules as the spec words them, written without the app's own. */
class Model {
  now = 0
  storeExpiry = -1
  storeDown = false
  cachedExpiry: number | null = null
  photos: number[] = []
  past: boolean[] = []
  deleted: { at: number; photos: number; isPast: boolean } | null = null
  /** The pair whose parting or return can be undone. The offer holds its files. */
  turned: { at: number; photos: { file: string }[] } | null = null

  get isPro() {
    return this.cachedExpiry !== null && this.now <= this.cachedExpiry + 7 * DAY
  }
  get mostPhotos() {
    return this.isPro ? 20 : 1
  }
  check() {
    if (this.storeDown) return
    this.cachedExpiry = this.storeExpiry > this.now ? this.storeExpiry : null
  }
  add(photos) {
    if (!this.isPro && this.photos.length >= 8) return
    this.photos.push(Math.min(photos, this.mostPhotos))
    this.past.push(false)
    this.endOffer()
  }

  endOffer() {
    this.deleted = this.turned = null
  }
}

async function edit(rig, request, change) {
  const session = await rig.pairEditor.open(request)
  await change(session)
  if (!(await session.save(rig.pairs.save)).ok) await session.discard()
}

let shots = 0

function pick(rig, session, count) {
  if (!session.checkRoom({ list: "photos" }).ok) return undefined
  const shot = () => ({ name: "a.jpg", bytes: fakeImage(40, 30, ++shots) })
  rig.device.controls.offerFiles(Array.from({ length: count }, shot))
  return session.pick("library", { list: "photos" })
}

async function play(rig, model: Model, move) {
  const at = move.which % model.photos.length
  const pair = rig.allPairs()[at]
  if ("which" in move && !pair) return rig
  const editing = { job: "edit", pairId: pair?.id }

  switch (move.do) {
    case "add":
      model.add(move.photos)
      await edit(rig, { job: "addAnother" }, (session) => {
        session.setFields({ brand: "Nike", model: "Dunk" })
        return pick(rig, session, move.photos)
      })
      break
    case "duplicate":
      model.add(model.photos[at])
      await edit(rig, { job: "duplicate", pairId: pair.id }, filesArrived)
      break
    case "edit":
      await edit(rig, editing, (one) =>
        one.setFields({ story: `${model.now}` })
      )
      expect(rig.allPairs()[at].story).toBe(`${model.now}`)
      break
    case "photo": {
      const wanted = Math.min(model.photos[at] + move.photos, model.mostPhotos)
      model.photos[at] = Math.max(model.photos[at], wanted)
      await edit(rig, editing, (session) => pick(rig, session, move.photos))
      break
    }
    case "dropPhoto":
      model.photos[at] = Math.max(0, model.photos[at] - 1)
      await edit(rig, editing, (one) => one.removeFile(pair.photos[0]?.id))
      break
    case "part":
    case "takeBack":
      if (model.past[at] !== (move.do === "part")) {
        model.past[at] = !model.past[at]
        model.endOffer()
        model.turned = { at, photos: pair.photos }
      }
      valueOf(
        await (move.do === "part"
          ? rig.parting.part(pair.id, SOLD)
          : rig.parting.takeBack(pair.id))
      )
      break
    case "delete":
      model.endOffer()
      model.deleted = {
        at,
        photos: model.photos.splice(at, 1)[0],
        isPast: model.past.splice(at, 1)[0],
      }
      await rig.pairs.remove([pair.id])
      break
    case "undo":
      if (model.deleted) {
        model.photos.splice(model.deleted.at, 0, model.deleted.photos)
        model.past.splice(model.deleted.at, 0, model.deleted.isPast)
      }
      if (model.turned)
        model.past[model.turned.at] = !model.past[model.turned.at]
      model.endOffer()
      await rig.undo.undo()
      break
    case "wait":
      model.now += move.days * DAY
      break
    case "restart":
      model.endOffer()
      rig = await relaunch(rig)
      await rig.launch.tidy()
      await askStore(rig, model)
      break
    case "outage":
      model.storeDown = !model.storeDown
      await rig.billing.answerWith(model.storeDown ? "fail" : "approve")
      await askStore(rig, model)
      break
    default:
      await (move.do === "lapse"
        ? rig.billing.expire()
        : rig.billing.subscribe())
      model.storeExpiry = Date.parse((await rig.billing.read()).expiresAt)
      await askStore(rig, model)
  }
  return rig
}

function askStore(rig, model: Model) {
  model.check()
  return rig.plan.check()
}

beforeAll(() => jest.useFakeTimers())

it("never adds past the limit, and no change of plan removes anything", async () => {
  const seen = {
    steps: 0,
    lapsedOverLimit: 0,
    freeAtLimit: 0,
    refusedWithPast: 0,
    backAtLimit: 0,
  }
  await fc.assert(
    fc.asyncProperty(
      fc.array(step, { minLength: STEPS, maxLength: STEPS }),
      async (moves) => {
        let rig = await launch()
        const model = new Model()
        model.now = rig.device.controls.now.getTime()
        for (const move of moves) {
          const wasPast = model.past.filter(Boolean).length
          const wasFull = !model.isPro && model.past.length >= 8
          rig = await play(rig, model, move)
          rig.device.controls.now = new Date(++model.now)

          const pairs = rig.allPairs()
          expect(rig.plan.isPro()).toBe(model.isPro)
          expect(pairs.map((pair) => pair.photos.length)).toEqual(model.photos)
          const files = new Set(await rig.mediaFiles())
          const named = pairs.flatMap((pair) => pair.photos)
          expect(named.filter(({ file }) => !files.has(file))).toEqual([])
          const held = [...named, ...(model.turned?.photos ?? [])]
          const needed = new Set(held.map(({ file }) => file))
          expect(new Set(named.map(({ file }) => file)).size).toBe(named.length)
          expect(files.size).toBe(needed.size + (model.deleted?.photos ?? 0))

          expect(pairs.map((pair) => "parting" in pair)).toEqual(model.past)
          const past = model.past.filter(Boolean).length
          if (wasFull && move.do === "add" && pairs.length - past < 8)
            seen.refusedWithPast++
          if (wasFull && move.do !== "delete" && past < wasPast)
            seen.backAtLimit++
          seen.steps++
          if (!model.isPro && pairs.length > 8) seen.lapsedOverLimit++
          if (!model.isPro && pairs.length === 8) seen.freeAtLimit++
        }
      }
    ),
    { seed: 8, numRuns: RUNS, endOnFailure: true }
  )
  expect(seen.steps).toBeGreaterThanOrEqual(cases(10_000))
  expect(seen.lapsedOverLimit).toBeGreaterThan(cases(500))
  expect(seen.freeAtLimit).toBeGreaterThan(cases(500))
  expect(seen.refusedWithPast).toBeGreaterThan(cases(100))
  expect(seen.backAtLimit).toBeGreaterThan(cases(50))
}, 180_000)
