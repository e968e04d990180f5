import { queueView } from "@/domain/waiting/queue-view"
import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"

/** Opens the queue, and the picker too unless photos are waiting. */
export function useStartSorting(): () => void {
  const { sorting, stores } = useServices()
  const navigation = useAppNavigation()

  return () => {
    if (queueView(stores.sorting.getState()).count === 0) void sorting.pick()
    navigation.navigate("Sorting")
  }
}
