import { useEffect } from "react"
import type { Draft } from "@/types/draft"
import { useAppNavigation } from "../useAppNavigation"

/** Makes a new record's route name its draft, so a reload or Forward resumes it and starts no second one. */
export function useDraftRoute({ id, isNew }: Draft): void {
  const navigation = useAppNavigation()
  useEffect(() => {
    if (isNew) navigation.replaceParams({ job: "resume", draftId: id })
  }, [navigation, id, isNew])
}
