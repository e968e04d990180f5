import {
  StackActions,
  type NavigationContainerRef,
} from "@react-navigation/native"
import { useEffect } from "react"
import { useTranslation } from "react-i18next"
import { toast } from "@/components/layout/Toasts"
import type { Routes } from "@/types/routes"
import { useServices } from "../useServices"

/** Opens the wish whose reminder was tapped. */
export function useReminderTaps(
  navigation: NavigationContainerRef<Routes>
): void {
  const { t } = useTranslation()
  const { reminders, wishes } = useServices()

  useEffect(
    () =>
      reminders.onTap((wishId) => {
        if (!navigation.isReady()) return
        if (!wishes.find(wishId)) return toast(t("wishlist.gone"))
        const { name, params } = navigation.getCurrentRoute() ?? {}
        const shownId = params && "wishId" in params && params.wishId
        if (name === "WishEditor" && shownId === wishId) return
        // Pushed, so that a form which is open stays as it is.
        navigation.dispatch(
          StackActions.push("WishEditor", { job: "edit", wishId })
        )
      }),
    [reminders, wishes, navigation, t]
  )
}
