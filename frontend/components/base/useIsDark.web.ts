import { useSyncExternalStore } from "react"

const DARK = "(prefers-color-scheme: dark)"
// Chromium drops a query's change event if a render reads its `matches` first.
const [read, heard] = [matchMedia(DARK), matchMedia(DARK)]

function subscribe(onChange: () => void): () => void {
  heard.addEventListener("change", onChange)
  return () => heard.removeEventListener("change", onChange)
}

const isDark = () => read.matches

export function useIsDark(): boolean {
  return useSyncExternalStore(subscribe, isDark)
}
