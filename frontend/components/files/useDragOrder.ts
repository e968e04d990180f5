import { useRef, useState } from "react"

/** Resolves with false when the new order could not be stored. */
export type MovePhoto = (from: number, to: number) => Promise<boolean>

type Drop = { fromIndex: number; toIndex: number }

type DragOrder = {
  /** For the grid. It keeps a dropped order itself, so it starts again when that was not stored. */
  key: number
  grid: {
    dragActivationDelay: number
    inactiveItemOpacity: number
    itemEntering: null
    itemExiting: null
    onDragStart(): void
    onDragEnd(drop: Drop): void
    onActiveItemDropped(): void
  }
  /** A browser ends a drag with a click, which is no tap. */
  isDragging(): boolean
}

export function useDragOrder(onMove: MovePhoto): DragOrder {
  const [key, setKey] = useState(0)
  const dragging = useRef(false)

  async function drop({ fromIndex, toIndex }: Drop): Promise<void> {
    if (fromIndex === toIndex || (await onMove(fromIndex, toIndex))) return
    dragging.current = false
    setKey((last) => last + 1)
  }

  return {
    key,
    grid: {
      // Longer than a slow tap.
      dragActivationDelay: 280,
      inactiveItemOpacity: 0.7,
      itemEntering: null,
      itemExiting: null,
      onDragStart: () => void (dragging.current = true),
      onDragEnd: (dropped) => void drop(dropped),
      onActiveItemDropped: () => void (dragging.current = false),
    },
    isDragging: () => dragging.current,
  }
}
