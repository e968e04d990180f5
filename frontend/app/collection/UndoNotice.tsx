import type { ReactElement } from "react"
import { useStore } from "zustand"
import { UndoBar } from "@/components/collection/UndoBar"
import { useServices } from "@/hooks/useServices"
import { useTell } from "@/hooks/useTell"
import type { Kind } from "@/types/entry"

/** The offer to undo the last change, if that was to this kind of record. */
export function UndoNotice({ kind }: { kind: Kind }): ReactElement | null {
  const { stores, undo } = useServices()
  const tell = useTell()
  const { offer } = useStore(stores.undo)
  if (offer?.kind !== kind) return null
  return (
    <UndoBar
      offer={offer}
      onUndo={() => undo.undo().then(tell)}
      onDismiss={undo.dismiss}
    />
  )
}
