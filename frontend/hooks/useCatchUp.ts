import {
  StackActions,
  type NavigationContainerRef,
} from "@react-navigation/native"
import { useEffect, useState } from "react"
import { useTranslation } from "react-i18next"
import { toast } from "@/components/layout/Toasts"
import { EDITORS, type Routes } from "@/types/routes"
import { useServices } from "./useServices"

/** Long enough for the first tiles to be drawn before storage is walked. */
const UPKEEP_DELAY_MS = 1000

/** Starts what follows the first screen. */
export function useCatchUp(
  navigation: NavigationContainerRef<Routes>,
  loadScreens: () => Promise<unknown>
): void {
  const { t } = useTranslation()
  const { launch, stores, reminders, wishes, report } = useServices()

  const isDrawn = useIsDrawn()
  useSharedAccount()

  useEffect(() => {
    if (!isDrawn) return
    loadScreens().catch(report)
    void launch.catchUp().then(() => {
      // Android killed the app behind the camera, and the user expects the form.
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
    const stopTaps = reminders.onTap((wishId) => {
      if (!navigation.isReady()) return
      if (!wishes.find(wishId)) return toast(t("wishlist.gone"))
      const { name, params } = navigation.getCurrentRoute() ?? {}
      if (
        name === "WishEditor" &&
        params &&
        "wishId" in params &&
        params.wishId === wishId
      )
        return
      // Pushed, so that a form which is open stays as it is.
      navigation.dispatch(
        StackActions.push("WishEditor", { job: "edit", wishId })
      )
    })
    return () => {
      stopTaps()
      clearTimeout(upkeep)
      stopWatching()
    }
  }, [
    isDrawn,
    launch,
    stores,
    reminders,
    wishes,
    report,
    navigation,
    loadScreens,
    t,
  ])
}

/** Another tab may have signed in or out while this one was hidden. */
function useSharedAccount(): void {
  const services = useServices()
  useEffect(
    () =>
      services.system.onForegroundChange((inForeground) => {
        if (inForeground) void services.account.load()
      }),
    [services]
  )
}

/** A list lays its rows out over several renders, which all end before the next frame does. */
function useIsDrawn(): boolean {
  const [isDrawn, setIsDrawn] = useState(false)
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined
    const frame = requestAnimationFrame(() => {
      timer = setTimeout(setIsDrawn, 0, true)
    })
    return () => {
      cancelAnimationFrame(frame)
      clearTimeout(timer)
    }
  }, [])
  return isDrawn
}
