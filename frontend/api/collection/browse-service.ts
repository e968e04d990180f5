import {
  NEWEST_FIRST,
  SORT_FIELDS,
  type Filters,
  type Sort,
} from "@/types/collection/browse"
import { labelsOf } from "@/domain/browse/filter"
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
}

export function createBrowseService({
  database: { settings },
  stores: { browse, collection },
  report,
}: Wiring): BrowseService {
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
    search: (query) => browse.setState({ query }),
    filter: (filters) => browse.setState(labelled(filters)),
    showOnly: (filters) => browse.setState({ ...labelled(filters), query: "" }),
    sort(sort) {
      show(sort)
      settings.write("sort", sort).catch(report)
    },
  }
}
