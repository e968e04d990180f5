import {
  StackActions,
  type LinkingOptions,
  type NavigationContainerRef,
} from "@react-navigation/native"
import { use, useEffectEvent, useLayoutEffect, useState } from "react"
import { useTranslation } from "react-i18next"
import { Platform } from "react-native"
import { toast } from "@/components/layout/Toasts"
import { CloseSheetContext } from "@/components/sheet/SheetHost"
import { addressOf, readAddress, type Place } from "@/domain/links/addresses"
import type { Routes, TabRoutes } from "@/types/routes"
import { useServices } from "../useServices"
import { useSideAddress } from "./useSideAddress"

const IN_BROWSER = Platform.OS === "web"

const TABS: Record<keyof TabRoutes, true> = {
  Collection: true,
  Wishlist: true,
  Settings: true,
}

/** Gives screens addresses in a browser. A phone gets none, so no outside link can open a screen. */
export function useBrowserHistory(
  navigation: NavigationContainerRef<Routes>
): LinkingOptions<Routes> | undefined {
  const { t } = useTranslation()
  const { pairs, wishes } = useServices()
  const side = useSideAddress(navigation)
  const closeSheet = use(CloseSheetContext)

  function exists({ params = {} }: Place): boolean {
    if ("pairId" in params) return !!pairs.find(String(params.pairId))
    return !("wishId" in params) || !!wishes.find(String(params.wishId))
  }

  /** A sheet must not outlive its screen, nor Forward bring back what a reload could not. */
  const followStep = useEffectEvent(() => {
    if (!navigation.isReady()) return
    const shown = navigation.getCurrentRoute()?.key
    const open = navigation.getRootState()?.routes.map(({ key }) => key)
    setTimeout(() => {
      if (navigation.getCurrentRoute()?.key === shown) return
      closeSheet()
      const stack = navigation.getRootState()?.routes.slice(1) ?? []
      const lost = stack.findIndex(
        (route) =>
          !open?.includes(route.key) && !(addressOf(route) && exists(route))
      )
      if (lost >= 0) navigation.dispatch(StackActions.pop(stack.length - lost))
    })
  })

  // A layout effect, so that it hears of a step before React Navigation does.
  useLayoutEffect(() => {
    if (!IN_BROWSER) return
    const listener = () => followStep()
    window.addEventListener("popstate", listener)
    return () => window.removeEventListener("popstate", listener)
  }, [])

  const [linking] = useState<LinkingOptions<Routes>>({
    prefixes: [],
    getStateFromPath(path) {
      const { places, isWhole } = readAddress(path, exists)
      if (!navigation.isReady()) side.restore(places)
      // The first address is read during a render.
      if (!isWhole) setTimeout(toast, 0, t("common.noPage"))
      const tab = places.find(({ name }) => name in TABS)?.name ?? "Collection"
      return {
        routes: [
          { name: "Tabs", state: { routes: [{ name: tab }] } },
          ...places.filter(({ name }) => !(name in TABS)),
        ],
      }
    },
    getPathFromState: ({ routes }) =>
      routes
        .map(({ state, ...route }) => state?.routes[state.index ?? 0] ?? route)
        .map(side.addTo)
        .map(addressOf)
        .findLast(Boolean) ?? "/",
    // An address stands for a whole stack, which replaces the open one.
    getActionFromState: () => undefined,
  })
  return IN_BROWSER ? linking : undefined
}
