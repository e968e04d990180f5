import { useState } from "react"

import type { FacetValue } from "@/types/collection/browse"
import type { Outcome } from "@/types/outcome"

type Saving = {
  /** Of the shelf or the tag whose pairs are being written. */
  key?: string
  follow(group: FacetValue, write: Promise<Outcome>): Promise<Outcome>
}

export function useSaving(): Saving {
  const [key, setKey] = useState<string>()
  return {
    key,
    follow(group, write) {
      setKey(group.key)
      return write.finally(() => setKey(undefined))
    },
  }
}
