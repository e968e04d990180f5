import { createResults } from "@/domain/browse/results"
import {
  NEWEST_FIRST,
  SORT_FIELDS,
  type Filters,
  type Sort,
  type Results,
  type Layout,
  type Asked,
  LAYOUTS,
} from "@/types/collection/browse"
import { labelsOf } from "@/domain/browse/filter"
import type { Pair } from "@/types/pair"
import type { Wiring } from "../wiring"

/** What the grid is asked to show. Only the sort and the layout outlast a launch. */
export type BrowseService = {
  load(): Promise<void>
  search(query: string): void
  filter(filters: Filters): void
  /** Drops the search and every other filter. */
  showOnly(filters: Filters): void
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
  const resultsOf = createResults()
  const results = () =>
    resultsOf(collection.getState().pairs, browse.getState())
  function ask(change: Partial<Asked>): void {
    const { pairs } = collection.getState()
    const { filters, labels } = { ...browse.getState(), ...change }
    reveal.setState({ pairId: null })
    browse.setState({
      ...change,
      labels: labelsOf(pairs, filters, labels),
      known: pairs,
    })
  }

  const show = (sort: Sort | null) =>
    ask({ sort: sort ?? NEWEST_FIRST, isSortPicked: sort !== null })

  // The sort may put a new pair anywhere.
  collection.subscribe(({ pairs }, { pairs: before }) => {
    const newest = pairs.at(-1)
    if (
      newest &&
      pairs.length === before.length + 1 &&
      newest !== before.at(-1)
    ) {
      reveal.setState({ pairId: newest.id })
    }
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
    showOnly: (filters) => ask({ filters, query: "" }),
    sort(sort) {
      show(sort)
      settings.write("sort", sort).catch(report)
    },
  }
}
