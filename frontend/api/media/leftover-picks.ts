import type { Wiring } from "../wiring"

/** Removes the copies of picked files that a kill left behind. */
export async function clearLeftoverPicks({
  device,
  database,
  stores,
}: Wiring): Promise<void> {
  const { drafts } = await database.drafts.list()
  const onPage = await database.settings.read("pairPicks")
  const toSort = await database.settings.read("sortingPick")
  // A running export may be gathering its zip among them.
  if ("total" in stores.transfer.getState()) return
  const keepPending =
    !!onPage || !!toSort || drafts.some(({ picking }) => picking)
  await device.pickers.clearLeftovers({ keepPending })
}
