import { COLOURS, type Colours } from "@/constants/theme"
import { useIsDark } from "./useIsDark"

export function useColours(): Colours {
  return useIsDark() ? COLOURS.dark : COLOURS.light
}
