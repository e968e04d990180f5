import { useIsFocused } from "@react-navigation/native"
import { useEffect, useState } from "react"
import { useStore } from "zustand"

import type { Usage } from "@/api/collection/usage-service"
import { useServices } from "./useServices"
import { useOutcomeToast } from "./useOutcomeToast"

/** The storage used, measured while the screen shows. Undefined until that is done. */
export function useUsage(): Usage | undefined {
  const { usage, stores } = useServices()
  const toastOutcome = useOutcomeToast()
  const isFocused = useIsFocused()
  const collection = useStore(stores.collection, (state) => isFocused && state)
  const [measured, setMeasured] = useState<{ of: object; usage: Usage }>()

  useEffect(() => {
    if (!collection) return
    let current = true
    void usage.measure().then((outcome) => {
      if (current && toastOutcome(outcome) && outcome.ok)
        setMeasured({ of: collection, usage: outcome.value })
    })
    return () => {
      current = false
    }
  }, [usage, toastOutcome, collection])

  return measured?.of === collection ? measured.usage : undefined
}
