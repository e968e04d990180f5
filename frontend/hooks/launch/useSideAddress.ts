import {
  CommonActions,
  type NavigationContainerRef,
} from "@react-navigation/native"
import { useEffect } from "react"
import { Platform } from "react-native"

import type { Place } from "@/domain/links/addresses"
import { pastPairs } from "@/domain/parting/past"
import type { Routes } from "@/types/routes"
import { useServices } from "../useServices"

type SideAddress = {
  /** Shows the past pairs if the first address is theirs, or that of one of them. */
  restore(places: Place[]): void
  /** The place, with the grid's side where it is the grid. */
  addTo(place: Place): Place
}

/** The past pairs are a side of the grid and not a screen, so their address follows the browse store. */
export function useSideAddress(
  navigation: NavigationContainerRef<Routes>
): SideAddress {
  const { browse, stores } = useServices()

  useEffect(() => {
    if (Platform.OS !== "web") return
    return stores.browse.subscribe(({ side }, last) => {
      if (side === last.side || !navigation.isReady()) return
      // An address is written only when the navigation state changes.
      if (navigation.getCurrentRoute()?.name === "Collection")
        navigation.dispatch(CommonActions.setParams({ side }))
    })
  }, [navigation, stores])

  return {
    restore(places) {
      const past = pastPairs(stores.collection.getState().pairs)
      const isOfPast = ({ params = {} }: Place) =>
        "pairId" in params
          ? past.some(({ id }) => id === params.pairId)
          : "side" in params && past.length > 0
      if (places.some(isOfPast)) browse.showOnly({}, "past")
    },
    addTo: (place) =>
      place.name === "Collection"
        ? { ...place, params: { side: stores.browse.getState().side } }
        : place,
  }
}
