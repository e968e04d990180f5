import type { ReactElement } from "react"
import { useStore } from "zustand"
import { UndoBar } from "@/components/collection/UndoBar"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { useServices } from "@/hooks/useServices"

/** The offer to undo a change to this pair. Under another pair, "Photo removed" would mislead. */
export function PairUndo({ pairId }: { pairId: string }): ReactElement | null {
  const { stores, undo } = useServices()
  const toastOutcome = useOutcomeToast()
  const { offer } = useStore(stores.undo)
  if (!offer?.before.some(({ record }) => record.id === pairId)) return null
  return (
    <UndoBar
      isWide
      offer={offer}
      onUndo={() => undo.undo().then(toastOutcome)}
      onDismiss={undo.dismiss}
    />
  )
}
