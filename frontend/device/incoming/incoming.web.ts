import type { Incoming } from "@/types/device"
import { toPickedFile } from "../media/pickers.web"

/** Copied cells come with a picture of themselves, but a field wants their text. */
function isTextForField({ target, clipboardData }: ClipboardEvent): boolean {
  const isField = target instanceof Element && target.matches("input, textarea")
  return isField && !!clipboardData?.types.includes("text/plain")
}

export function createIncoming(): Incoming {
  return {
    watch(take, onError) {
      function receive(event: Event, data: DataTransfer | null): void {
        if (!data?.files.length) return
        event.preventDefault()
        take({
          files: Array.from(data.files, toPickedFile),
          unreadable: 0,
        }).catch(onError)
      }

      function allowDrop(event: DragEvent): void {
        if (event.dataTransfer?.types.includes("Files")) event.preventDefault()
      }

      const watching = new AbortController()
      const options = { signal: watching.signal }
      addEventListener("dragover", allowDrop, options)
      addEventListener(
        "drop",
        (event) => receive(event, event.dataTransfer),
        options
      )
      addEventListener(
        "paste",
        (event) => isTextForField(event) || receive(event, event.clipboardData),
        options
      )
      return () => watching.abort()
    },
  }
}
