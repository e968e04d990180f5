import type { ExportLogService } from "./backup/export-log-service"
import { showInterruption } from "./backup/interruption"
import type { AccountService } from "./cloud/account-service"
import { scheduleBackups } from "./cloud/backup-schedule"
import type { CloudService } from "./cloud/cloud-service"
import type { BrowseService } from "./collection/browse-service"
import type { CollectionService } from "./collection/collection-service"
import type { DraftService } from "./editor/draft-service"
import { clearLeftoverPicks } from "./media/leftover-picks"
import type { ReleaseService } from "./media/release-service"
import type { OutboxService } from "./outbox-service"
import type { PlanService } from "./plan/plan-service"
import type { Wiring } from "./wiring"
import type { ReminderService } from "./wish/reminder-service"

export type LaunchService = {
  /** All that the first screen needs, and nothing else. */
  open(): Promise<void>
  /** What follows the first screen. It does not wait for the app store. */
  catchUp(): Promise<void>
  /** Mends lost records, then clears the drafts and files that nothing needs. */
  tidy(): Promise<void>
  /** Keeps the plan, the account, the reminders and the cloud backup up to date, until the result is called. */
  watch(): () => void
}

export function createLaunchService(
  wiring: Wiring,
  services: {
    account: AccountService
    cloud: CloudService
    browse: BrowseService
    collection: CollectionService
    drafts: DraftService
    exportLog: ExportLogService
    outbox: OutboxService
    plan: PlanService
    reminders: ReminderService
    files: ReleaseService
  }
): LaunchService {
  const { device, stores, report } = wiring
  const { browse, collection, drafts, exportLog, plan, reminders } = services

  return {
    async open() {
      await Promise.all([plan.load(), browse.load(), collection.open()])
    },

    async catchUp() {
      device.system.keepStorage().catch(report)
      void plan.check()
      await Promise.all([
        drafts.refresh(),
        showInterruption(wiring).catch(report),
        exportLog.load(),
        services.account.load(),
      ])
    },

    async tidy() {
      await clearLeftoverPicks(wiring).catch(report)
      if (!(await collection.mend()).ok) return
      await drafts.dropOrphans()
      await services.files.sweep()
      await services.outbox.tidy()
    },

    watch() {
      const stops = [
        reminders.watch(),
        scheduleBackups({ device, stores }, services.cloud),
        device.system.onForegroundChange((inForeground) => {
          if (!inForeground) return
          void Promise.all([
            plan.check(),
            // Another tab may have signed in or out.
            services.account.load(),
            exportLog.load(),
            reminders.reconcile(),
            services.outbox.tidy(),
          ])
        }),
      ]
      return () => stops.forEach((stop) => stop())
    },
  }
}
