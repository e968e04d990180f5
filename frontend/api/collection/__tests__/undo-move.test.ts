import { launch } from "@/testing/app-rig"
import { addPair, valueOf } from "@/testing/pairs"

test("undoing a move puts back each location, and keeps a later edit", async () => {
  const rig = await launch()
  const boxed = await addPair(rig, { storageLocation: "Box 1" })
  const loose = await addPair(rig)
  await rig.pairs.move([boxed.id, loose.id], "Loft")
  await rig.pairs.mark(boxed.id, { isGrail: true })

  expect((await rig.undo.undo()).ok).toBe(true)
  expect(rig.pairs.find(boxed.id)).toMatchObject({
    storageLocation: "Box 1",
    isGrail: true,
  })
  expect(rig.pairs.find(loose.id)).not.toHaveProperty("storageLocation")
})

test("undoing a move leaves a location that was typed since", async () => {
  const rig = await launch()
  const { id } = await addPair(rig, { storageLocation: "Box 1" })
  await rig.pairs.move([id], "Loft")
  const session = await rig.pairEditor.open({ job: "edit", pairId: id })
  session.setFields({ storageLocation: "Vault" })
  valueOf(await session.save(rig.pairs.save))

  valueOf(await rig.undo.undo())
  expect(rig.pairs.find(id).storageLocation).toBe("Vault")
})

test("a pair that is moved and then deleted comes back with its photo", async () => {
  const rig = await launch()
  const { id, photos } = await addPair(rig, {}, { photos: 1 })
  await rig.pairs.move([id], "Loft")
  await rig.pairs.remove([id])
  await rig.undo.undo()

  expect(rig.pairs.find(id).storageLocation).toBe("Loft")
  expect(await rig.device.files.list("media")).toEqual([photos[0].file])
})
