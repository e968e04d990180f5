import type { NavigationContainerRef } from "@react-navigation/native"
import { useEffect } from "react"
import { EDITORS, type Routes } from "@/types/routes"
import { useServices } from "../useServices"

/** Long enough for the first tiles to be drawn before storage is walked. */
const UPKEEP_DELAY_MS = 1000

/** Starts the work that the first screen did not wait for. */
export function useFinishLaunch(
  navigation: NavigationContainerRef<Routes>
): void {
  const { launch, pairFiles, stores } = useServices()

  useEffect(() => {
    void launch.catchUp().then(async () => {
      // Android killed the app behind the camera, and the user expects the screen that opened it.
      const pairId = await pairFiles.resume()
      if (pairId && navigation.isReady())
        return navigation.navigate("PairDetail", { pairId })
      const draft = stores.drafts.getState().waiting.find((one) => one.picking)
      if (draft && navigation.isReady()) {
        navigation.navigate(EDITORS[draft.kind], {
          job: "resume",
          draftId: draft.id,
        })
      }
    })
    const upkeep = setTimeout(launch.tidy, UPKEEP_DELAY_MS)
    const stopWatching = launch.watch()
    return () => {
      clearTimeout(upkeep)
      stopWatching()
    }
  }, [launch, pairFiles, stores, navigation])
}
