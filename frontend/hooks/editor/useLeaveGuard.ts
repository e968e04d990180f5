import { usePreventRemove } from "@react-navigation/native"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"

import type { EditorSession } from "@/api/editor/editor-session"
import { useSheet } from "@/components/sheet/useSheet"
import { useAppNavigation } from "../useAppNavigation"
import { useOutcomeToast } from "../useOutcomeToast"

/** Asks before the back button, a swipe or Cancel abandons changes. */
export function useLeaveGuard<Form>(session: EditorSession<Form>): void {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const unsaved = useStore(session.store, () => session.isUnsaved())

  usePreventRemove(unsaved, async ({ data: { action } }) => {
    // A save ends the session a moment before this hook hears of it.
    if (!session.isUnsaved()) return navigation.dispatch(action)
    // A browser's jump through its history cannot always be taken back, so the draft is kept.
    if (action.type === "RESET") return navigation.dispatch(action)
    const choice = await sheet.ask<"discard" | "leave" | null>(
      { title: t("editor.leaveTitle"), body: t("editor.leaveBody") },
      [
        {
          value: "discard",
          label: t("editor.discard"),
          look: "danger",
          testID: "confirm",
        },
        { value: "leave", label: t("editor.keepDraft"), look: "soft" },
        { value: null, label: t("editor.keepEditing"), look: "neutral" },
      ]
    )
    if (!choice) return
    if (choice === "leave") {
      const stored = await session.storeDraft()
      // The user may have moved on while the files came in.
      if (!navigation.isFocused() || !toastOutcome(stored)) return
    }
    await session[choice]()
    navigation.dispatch(action)
  })
}
