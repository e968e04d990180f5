import type { Draft } from "@/types/draft"
import type { IntakeState } from "@/types/intake"
import type { CollectionService } from "../collection/collection-service"
import type { MediaService } from "../media/media-service"
import type { ReleaseService } from "../media/release-service"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"

export type Names = { brand: string; model: string }

export type EditorState<Form> = IntakeState & {
  draft: Draft<Form>
  /** True for a draft that was left unfinished earlier. */
  resumed: boolean
}

export type EditorParts = {
  wiring: Wiring
  collection: CollectionService
  files: ReleaseService
  media: MediaService
  plan: PlanService
}
