import Papa from "papaparse"

import { habitsOf } from "@/domain/editor/habits"
import { pairForm } from "@/domain/editor/pair-form"
import { isStoryDraft } from "@/domain/pair/story"
import { csvHeader, csvRows } from "@/domain/spreadsheet/to-csv"
import { exportZips, importZips } from "@/testing/backups"
import {
  filesArrived,
  FRAME,
  pdfFile,
  photoFile,
  PHOTOS,
  pickFiles,
  RECEIPTS,
} from "@/testing/pairs"
import { withSpreadsheets } from "@/testing/spreadsheets"
import { firstShootIds, queueUp } from "@/testing/waiting"

const oneOf = (list, which) => list[which % list.length]

const onPair = (move) => (world, which) => {
  const pair = oneOf(world.rig.allPairs(), which)
  return pair && move(world, pair, which)
}

async function fillIn(world, opening, save = world.rig.pairs.save) {
  const { rig } = world
  const session = await opening
  await filesArrived(session)
  session.setFields({ brand: "Nike", model: `Model ${++world.serial}` })
  await pickFiles(rig, session, PHOTOS, [photoFile(world.serial)])
  return { rig, session, save }
}

async function finish({ session, save }, isSaved = true) {
  if (isSaved) await session.save(save)
  await session.leave()
}

/** Saves the form, keeps it as a draft, or leaves it open under the moves that follow. */
async function edit(world, which, opening, save?) {
  const editor = await fillIn(world, opening, save)
  if (which % 5 < 2) world.editors.push(editor)
  else await finish(editor, which % 5 > 2)
}

const editPair = (world, which, request) =>
  edit(world, which, world.rig.pairEditor.open(request))

async function bringIn(world, which, mode) {
  const { rig, backups, gone } = world
  if (backups.length === 0) return
  if (mode === "replace")
    for (const { record } of await rig.collection.survey().catch(() => []))
      gone.add(record.id)
  await importZips(rig, oneOf(backups, which), mode)
}

/** What a user does. Each adds to `gone` the ids of the records and files that it may take. */
export const MOVES = {
  add: async (world) =>
    finish(
      await fillIn(world, world.rig.pairEditor.open({ job: "addAnother" }))
    ),
  next: (world, which) =>
    editPair(world, which, {
      job: "next",
      batch: { added: 1, last: "Dunk", kept: { storageLocation: "Hall" } },
    }),
  edit: onPair((world, { id }, which) =>
    editPair(world, which, { job: "edit", pairId: id })
  ),
  duplicate: onPair((world, { id }, which) =>
    editPair(world, which, { job: "duplicate", pairId: id })
  ),
  wish(world, which) {
    const { wishes, stores } = world.rig
    const wish = oneOf([null, ...stores.collection.getState().wishes], which)
    const request = wish ? { job: "edit", wishId: wish.id } : { job: "add" }
    return edit(world, which, wishes.open(request), wishes.save)
  },
  buy(world, which) {
    const wish = oneOf(world.rig.stores.collection.getState().wishes, which)
    if (!wish) return
    world.bought.add(wish.id)
    return editPair(world, which, { job: "buy", wishId: wish.id })
  },
  async resume(world, which) {
    const { drafts, stores, wishes } = world.rig
    await drafts.refresh()
    const draft = oneOf(
      stores.drafts.getState().waiting.filter((one) => !isStoryDraft(one)),
      which
    )
    const request = { job: "resume", draftId: draft?.id }
    if (draft?.kind === "pair") await editPair(world, which, request)
    else if (draft) await edit(world, which, wishes.open(request), wishes.save)
  },
  close: ({ editors }, which) =>
    editors.length > 0 && finish(editors.shift(), which % 3 > 0),
  story: onPair(async ({ rig, editors }, pair, which) => {
    const session = await rig.story.open(pair)
    session.setFields({ story: `Story ${which}` })
    editors.push({ rig, session, save: rig.story.save })
  }),
  addReceipt: onPair((world, { id }) =>
    pickFiles(world.rig, world.rig.pairFiles.of(id), RECEIPTS, [
      pdfFile(++world.serial),
    ])
  ),
  removeFile: onPair(({ rig, gone }, { id, photos, receipts }, which) => {
    const fileId = oneOf([...photos, ...receipts], which)?.id
    gone.add(fileId)
    return rig.pairFiles.of(id).removeFile(fileId)
  }),
  beginFrame: onPair((world, pair) => (world.framed = pair)),
  frame: ({ rig, framed }) =>
    framed?.photos[0] &&
    rig.pairFiles.of(framed.id).reframe({ ...framed.photos[0], frame: FRAME }),
  change: onPair(({ rig }, { id }, which) => {
    const all = rig.allPairs().map((pair) => pair.id)
    const sale = { how: "sold", date: "", price: "", currency: "USD", note: "" }
    return oneOf(
      [
        () => rig.wears.setEarlier(id, String(which)),
        () => rig.tags.change(all, { add: [`Tag ${which}`], remove: [] }),
        () => rig.parting.part(id, sale),
        () => rig.pairs.move(all, `Shelf ${which}`),
        () => rig.pairs.setAll(all, { isGrail: true }, "pair.moved"),
      ],
      which
    )()
  }),
  fact: onPair(({ rig }, pair, which) => {
    const start = pairForm(pair, habitsOf([pair], rig.system.region()))
    const now = { ...start, colourway: `Red ${which}` }
    return rig.facts.change(pair.id, { start, now })
  }),
  previewSheet: onPair(({ rig }, pair, which) => {
    const csv = csvHeader("en-US") + csvRows([pair], "en-US")
    const [row] = Papa.parse(csv, { header: true }).data
    return withSpreadsheets(rig).open(
      Papa.unparse([{ ...row, Store: `Store ${which}` }])
    )
  }),
  saveSheet: ({ rig }) => rig.spreadsheet.confirm(),
  sort: onPair(async (world, pair) => {
    const { rig } = world
    if (firstShootIds(rig).length === 0)
      await queueUp(rig, [photoFile(++world.serial)])
    await rig.sorting.assign(firstShootIds(rig), pair)
  }),
  unsort: ({ rig }) => rig.sorting.undo(),
  async lend(world, which) {
    await queueUp(world.rig, [photoFile(++world.serial)])
    const files = { tray: "sorting", ids: firstShootIds(world.rig) }
    await editPair(world, which, { job: "addWith", files })
  },
  async shareIn(world, which) {
    const { incoming, stores, device, allPairs } = world.rig
    await device.controls.sendFiles([photoFile(++world.serial)])
    const sources = stores.incoming.getState().files.map(({ source }) => source)
    const pairs = allPairs().filter((_, at) => (which >> at) & 1)
    await incoming.attach(sources, "photos", pairs)
  },
  remove({ rig, gone }, which) {
    const kind = which % 5 > 0 ? "pairs" : "wishes"
    const ids = rig.stores.collection
      .getState()
      [kind].filter((_, at) => (which >> at) & 1)
      .map(({ id }) => id)
    ids.forEach((id) => gone.add(id))
    return rig[kind].remove(ids)
  },
  removeUnderEditor({ rig, gone, editors }, which) {
    const id = oneOf(editors, which)?.session.store.getState().draft.recordId
    gone.add(id)
    return id && rig.pairs.remove([id])
  },
  undo: ({ rig }) => rig.undo.undo(),
  endUndo: ({ rig }) => rig.undo.dismiss(),
  tidy: ({ rig }) => rig.launch.tidy(),
  async export({ rig, backups }) {
    const zips = await exportZips(rig)
    if (zips.length > 0) backups.push(zips)
  },
  merge: (world, which) => bringIn(world, which, "merge"),
  replace: (world, which) => bringIn(world, which, "replace"),
}
