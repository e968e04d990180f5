import type { Draft, PickTarget, Rejection } from "@/types/draft"
import type { CollectionService } from "../collection/collection-service"
import type { MediaService } from "../media/media-service"
import type { ReleaseService } from "../media/release-service"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"

export type Names = { brand: string; model: string }

export type EditorState<Form> = {
  draft: Draft<Form>
  /** True for a draft that was left unfinished earlier. */
  resumed: boolean
  progress: { list: PickTarget["list"]; done: number; total: number } | null
  rejections: Rejection[]
}

export type EditorParts = {
  wiring: Wiring
  collection: CollectionService
  files: ReleaseService
  media: MediaService
  plan: PlanService
}
