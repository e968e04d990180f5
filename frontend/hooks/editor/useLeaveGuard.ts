import { usePreventRemove } from "@react-navigation/native"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"

import type { EditorSession } from "@/api/editor/editor-session"
import { useSheet } from "@/components/sheet/useSheet"
import { useGo } from "../useGo"
import { useTell } from "../useTell"

/** Asks before the back button, a swipe or Cancel abandons changes. */
export function useLeaveGuard<Form>(session: EditorSession<Form>): void {
  const { t } = useTranslation()
  const go = useGo()
  const sheet = useSheet()
  const tell = useTell()
  const unsaved = useStore(session.store, () => session.isUnsaved())

  usePreventRemove(unsaved, async ({ data: { action } }) => {
    // A save ends the session a moment before this hook hears of it.
    if (!session.isUnsaved()) return go.dispatch(action)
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
    if (choice === "leave" && !tell(await session.storeDraft())) return
    await session[choice]()
    go.dispatch(action)
  })
}
