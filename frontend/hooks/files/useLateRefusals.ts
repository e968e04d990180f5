import { useEffect, useEffectEvent } from "react"
import { useTranslation } from "react-i18next"
import { toast } from "@/components/layout/Toasts"
import { titleOf } from "@/domain/entries"
import { useServices } from "../useServices"

/** Files go on coming in after their page is left, so a toast tells of those that are refused. */
export function useLateRefusals(pairId: string): void {
  const { t } = useTranslation()
  const { pairFiles, pairs } = useServices()

  const tell = useEffectEvent((id: string, count: number) => {
    const pair = pairs.find(id)
    if (!pair || count === 0) return
    toast(t("files.refusedElsewhere", { count, name: titleOf(pair) }), true)
  })

  useEffect(
    () => () => {
      const { store, declineFraming } = pairFiles.of(pairId)
      declineFraming()
      if (!store.getState().progress) return
      const stop = store.subscribe(({ progress, rejections }) => {
        if (progress) return
        stop()
        tell(pairId, rejections.length)
      })
    },
    [pairFiles, pairId]
  )
}
