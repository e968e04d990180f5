import { useEffect, useEffectEvent, useState } from "react"
import { useTranslation } from "react-i18next"
import { toast } from "@/components/layout/Toasts"
import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"

/** Opens an editor session for a screen. If the screen goes, its draft stays. */
export function useSession<Session extends { leave(): Promise<void> }>(
  open: () => Promise<Session>
): Session | undefined {
  const { t } = useTranslation()
  const { report } = useServices()
  const navigation = useAppNavigation()
  const [session, setSession] = useState<Session>()
  const start = useEffectEvent(open)
  const giveUp = useEffectEvent((error: unknown) => {
    report(error)
    toast(t("editor.openFailed"), true)
    navigation.goBack()
  })

  useEffect(() => {
    const opening = start()
    opening.then(setSession, giveUp)
    return () => {
      opening.then((opened) => opened.leave()).catch(() => undefined)
    }
  }, [])

  return session
}
