import { useCallback, useEffect, useState } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { useSheet } from "@/components/sheet/useSheet"
import type { Message, Outcome } from "@/types/outcome"
import type { Product } from "@/types/plan"
import { useServices } from "./useServices"

export type Upgrade = {
  /** Undefined while the store is asked for its price. */
  product?: Outcome<Product>
  busy: "subscribe" | "restore" | null
  /** How the last attempt ended, unless it ended in Pro. */
  news?: { message: Message; isError: boolean }
  isPending: boolean
  retry(): void
  subscribe(): Promise<void>
  restore(): Promise<void>
}

export function useUpgrade(): Upgrade {
  const { t } = useTranslation()
  const sheet = useSheet()
  const { plan, stores } = useServices()
  const isPending = useStore(stores.plan, (state) => state.isPending)
  const [product, setProduct] = useState<Upgrade["product"]>()
  const [busy, setBusy] = useState<Upgrade["busy"]>(null)
  const [news, setNews] = useState<Upgrade["news"]>()

  const load = useCallback(() => void plan.product().then(setProduct), [plan])
  useEffect(load, [load])

  async function run(job: "subscribe" | "restore"): Promise<void> {
    setNews(undefined)
    setBusy(job)
    const outcome = await plan[job]()
    setBusy(null)
    if (!outcome.ok) setNews({ message: outcome.problem, isError: true })
    else if (outcome.value === "cancelled") {
      setNews({ message: { key: "plan.cancelled" }, isError: false })
    }
  }

  async function subscribe(): Promise<void> {
    const isWanted =
      !isPending ||
      (await sheet.confirm({
        title: t("plan.again.title"),
        body: t("plan.again.body"),
        action: t("plan.again.action"),
      }))
    if (isWanted) await run("subscribe")
  }

  return {
    isPending,
    product,
    busy,
    news,
    retry() {
      setNews(undefined)
      setProduct(undefined)
      load()
    },
    subscribe,
    restore: () => run("restore"),
  }
}
