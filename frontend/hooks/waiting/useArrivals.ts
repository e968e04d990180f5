import {
  StackActions,
  type NavigationContainerRef,
} from "@react-navigation/native"
import { useEffect } from "react"
import { useStore } from "zustand"
import type { Routes } from "@/types/routes"
import { useServices } from "../useServices"

/** Opens the screen for files that have just been shared, or were picked as the app was killed. */
export function useArrivals(navigation: NavigationContainerRef<Routes>): void {
  const { incoming, sorting, stores } = useServices()
  const isUnseen = useStore(stores.incoming, (state) => state.isUnseen)

  useEffect(() => {
    if (!isUnseen || !navigation.isReady()) return
    incoming.markSeen()
    // Pushed, so that an open editor stays as it is.
    if (navigation.getCurrentRoute()?.name !== "Incoming")
      navigation.dispatch(StackActions.push("Incoming"))
  }, [isUnseen, incoming, navigation])

  useEffect(() => {
    void sorting.load().then((wasPicking) => {
      if (wasPicking && navigation.isReady()) navigation.navigate("Sorting")
    })
  }, [sorting, navigation])
}
