import type { ReactElement } from "react"
import { useStore } from "zustand"
import { UndoBar } from "@/components/collection/UndoBar"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import type { Kind } from "@/types/entry"

/** The offer to undo the last change, if that was to this kind of record. */
export function UndoNotice({ kind }: { kind: Kind }): ReactElement | null {
  const { stores, undo } = useServices()
  const toastOutcome = useOutcomeToast()
  const { offer } = useStore(stores.undo)
  if (offer?.kind !== kind) return null
  return (
    <UndoBar
      offer={offer}
      onUndo={() => undo.undo().then(toastOutcome)}
      onDismiss={undo.dismiss}
    />
  )
}
