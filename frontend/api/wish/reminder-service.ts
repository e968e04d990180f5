import { createTranslator } from "@/locales"
import type { Reminders } from "@/types/reminders"
import type { Wish } from "@/types/wish"
import { titleOf } from "@/domain/entries"
import { createSerial } from "@/utils/async/serial"
import { reminderTime, splitLead } from "@/domain/wish/lead"
import type { Wiring } from "../wiring"

/** iOS keeps 64. The rest follow at a later launch or return to the app. */
const MOST_SCHEDULED = 60
/** How late Android may deliver an inexact alarm. */
const LATENESS_MS = 60 * 60 * 1000

export type ReminderService = Pick<
  Reminders,
  "onTap" | "caveat" | "openExactAlarmSettings"
> & {
  /** Makes the scheduled notifications match the wishlist. */
  reconcile(): Promise<void>
  /** Shows the system's prompt, if it still can be shown. */
  askPermission(): Promise<void>
  /** Reconciles now and whenever the wishlist changes, until the result is called. */
  watch(): () => void
}

export function createReminderService({
  device: { reminders, system },
  stores,
  report,
}: Wiring): ReminderService {
  const serial = createSerial()

  async function match(): Promise<void> {
    const permission = await reminders.permissionStatus()
    stores.reminders.setState({ permission })
    const { status, wishes } = stores.collection.getState()
    if (status !== "ready") return

    const now = system.now().getTime()
    const wanted = wishes
      .filter((wish) => reminderTime(wish) > now)
      .sort((a, b) => reminderTime(a) - reminderTime(b))
      .slice(0, MOST_SCHEDULED)
    const justDue = wishes.filter((wish) => {
      const late = now - reminderTime(wish)
      return late >= 0 && late < LATENESS_MS
    })
    const kept = new Set([...wanted, ...justDue].map(({ id }) => id))
    for (const id of await reminders.scheduledIds()) {
      if (!kept.has(id)) await reminders.cancel(id)
    }
    if (permission !== "granted" || wanted.length === 0) return

    // All are set again: Android drops alarms on a force stop, and still lists them.
    const { t } = createTranslator()
    const words = (wish: Wish): string => {
      const name = titleOf(wish)
      const { count, unit } = splitLead(wish.reminderLeadMin)
      return count === 0
        ? t("wishlist.dropsNow", { name })
        : t("wishlist.dropsIn", {
            name,
            lead: t(`wishlist.span.${unit}`, { count }),
          })
    }
    for (const wish of wanted) {
      const fireAt = new Date(reminderTime(wish))
      await reminders.schedule(wish.id, fireAt, words(wish))
    }
  }

  const reconcile = () =>
    serial(() =>
      match().then(
        () => stores.reminders.setState({ failed: false }),
        (error: unknown) => {
          report(error)
          stores.reminders.setState({ failed: true })
        }
      )
    )

  return {
    onTap: reminders.onTap,
    caveat: reminders.caveat,
    openExactAlarmSettings: reminders.openExactAlarmSettings,
    reconcile,

    async askPermission() {
      try {
        const status = await reminders.permissionStatus()
        if (status === "undetermined") await reminders.requestPermission()
        stores.reminders.setState({ asked: true })
      } catch (error) {
        report(error)
      }
      await reconcile()
    },

    watch() {
      void reconcile()
      return stores.collection.subscribe((state, before) => {
        if (state.wishes !== before.wishes) void reconcile()
      })
    },
  }
}
