import type { DraftService } from "../editor/draft-service"
import type { ReleaseService } from "../media/release-service"
import type { OutboxService } from "../outbox-service"
import type { CollectionService } from "./collection-service"

export type UpkeepService = {
  /** Mends lost records, then clears the drafts and files that nothing needs. */
  run(): Promise<void>
}

export function createUpkeepService(
  collection: CollectionService,
  drafts: DraftService,
  files: ReleaseService,
  outbox: OutboxService
): UpkeepService {
  return {
    async run() {
      if (!(await collection.mend()).ok) return
      await drafts.dropOrphans()
      await files.sweep()
      await outbox.tidy()
    },
  }
}
