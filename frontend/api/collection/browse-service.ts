import { createResults } from "@/domain/browse/results"
import { pairsOn, otherSide, pastPairs, isPast } from "@/domain/parting/past"
import {
  NEWEST_FIRST,
  SORT_FIELDS,
  type Filters,
  type Sort,
  type Results,
  type Layout,
  type Asked,
  LAYOUTS,
  type Side,
} from "@/types/collection/browse"
import { labelsOf } from "@/domain/browse/filter"
import type { Pair } from "@/types/pair"
import type { Wiring } from "../wiring"

/** What the grid is asked to show. Only the sort and the layout outlast a launch. */
export type BrowseService = {
  load(): Promise<void>
  search(query: string): void
  filter(filters: Filters): void
  /** Drops the search and every other filter. It shows owned pairs unless told. */
  showOnly(filters: Filters, side?: Side): void
  /** Changes between owned and past pairs. The search stays, and the filters go. */
  turn(): void
  /** What the search finds on the side that is not shown. */
  elsewhere(): Results
  /** Null is the newest first, or the best match first in a search. */
  sort(sort: Sort | null): void
  layOut(layout: Layout): void
  results(): Results
  /** The pairs in the grid's present order. It is the same array until that changes. */
  order(): readonly Pair[]
  /** Has the grid show this pair when it is next in front. It draws nothing until then. */
  reveal(pairId: string): void
}

export function createBrowseService({
  database: { settings },
  stores: { browse, collection, reveal },
  report,
}: Wiring): BrowseService {
  const steps = { owned: createResults(), past: createResults() }
  const resultsOn = (side: Side) =>
    steps[side](pairsOn(side, collection.getState().pairs), browse.getState())
  const results = () => resultsOn(browse.getState().side)
  const hiddenSide = () => otherSide(browse.getState().side)

  function ask(change: Partial<Asked & { side: Side }>): void {
    const { filters, labels, side } = { ...browse.getState(), ...change }
    const pairs = pairsOn(side, collection.getState().pairs)
    reveal.setState({ pairId: null })
    browse.setState({
      ...change,
      labels: labelsOf(pairs, filters, labels),
      known: pairs,
    })
  }

  const show = (sort: Sort | null) =>
    ask({ sort: sort ?? NEWEST_FIRST, isSortPicked: sort !== null })

  const showOnly: BrowseService["showOnly"] = (filters, side = "owned") =>
    ask({ filters, side, query: "" })

  collection.subscribe(({ pairs }, { pairs: before }) => {
    const newest = pairs.at(-1)
    const isAdded =
      newest && pairs.length === before.length + 1 && newest !== before.at(-1)
    if (
      browse.getState().side === "past" &&
      (pastPairs(pairs).length === 0 || (isAdded && !isPast(newest)))
    ) {
      showOnly({})
    }
    // The sort may put a new pair anywhere.
    if (isAdded) reveal.setState({ pairId: newest.id })
  })

  return {
    async load() {
      const [sort, layout] = await Promise.all([
        settings.read("sort").catch(() => null),
        settings.read("layout").catch(() => null),
      ])
      if (sort && SORT_FIELDS.includes(sort.by)) show(sort)
      if (layout && LAYOUTS.includes(layout)) browse.setState({ layout })
    },
    layOut(layout) {
      browse.setState({ layout })
      settings.write("layout", layout).catch(report)
    },
    results,
    order: () => results().shown,
    reveal: (pairId) => reveal.setState({ pairId }),
    search: (query) => ask({ query }),
    filter: (filters) => ask({ filters }),
    showOnly,
    turn: () => ask({ side: hiddenSide(), filters: {} }),
    elsewhere: () => resultsOn(hiddenSide()),
    sort(sort) {
      show(sort)
      settings.write("sort", sort).catch(report)
    },
  }
}
