import { createContext, use } from "react"
import { useStore } from "zustand"
import type { Services } from "@/api/services"
import { pairRoom } from "@/domain/plan/allowance"
import type { Pair } from "@/types/pair"

export const ServicesContext = createContext<Services | null>(null)

export function useServices(): Services {
  const services = use(ServicesContext)
  if (!services) throw new Error("useServices needs a ServicesContext above it")
  return services
}

export function usePairs(): readonly Pair[] {
  return useStore(useServices().stores.collection, ({ pairs }) => pairs)
}

export function useIsPro(): boolean {
  return useStore(useServices().stores.plan, ({ isPro }) => isPro)
}

/** How many more pairs the plan has room for. */
export function usePairRoom(): number {
  const isPro = useIsPro()
  return useStore(useServices().stores.collection, ({ pairs }) =>
    pairRoom(isPro, pairs.length)
  )
}

export function useLocale(): string {
  return useServices().system.region().locale
}
