import { createResults } from "@/domain/browse/results"
import {
  NEWEST_FIRST,
  SORT_FIELDS,
  type Filters,
  type Sort,
  type Results,
} from "@/types/collection/browse"
import { labelsOf } from "@/domain/browse/filter"
import type { Pair } from "@/types/pair"
import type { Wiring } from "../wiring"

/** What the grid is asked to show. Only the sort outlasts a launch. */
export type BrowseService = {
  load(): Promise<void>
  search(query: string): void
  filter(filters: Filters): void
  /** Drops the search and every other filter. */
  showOnly(filters: Filters): void
  /** Null is the newest first, or the best match first in a search. */
  sort(sort: Sort | null): void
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
  const show = (sort: Sort | null) =>
    browse.setState({ sort: sort ?? NEWEST_FIRST, isSortPicked: sort !== null })

  function labelled(filters: Filters) {
    const { pairs } = collection.getState()
    return {
      filters,
      labels: labelsOf(pairs, filters, browse.getState().labels),
    }
  }

  return {
    async load() {
      const sort = await settings.read("sort").catch(() => null)
      if (sort && SORT_FIELDS.includes(sort.by)) show(sort)
    },
    results,
    order: () => results().shown,
    reveal: (pairId) => reveal.setState({ pairId }),
    search: (query) => browse.setState({ query }),
    filter: (filters) => browse.setState(labelled(filters)),
    showOnly: (filters) => browse.setState({ ...labelled(filters), query: "" }),
    sort(sort) {
      show(sort)
      settings.write("sort", sort).catch(report)
    },
  }
}
