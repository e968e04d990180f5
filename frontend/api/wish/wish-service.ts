import type { Draft, WishForm } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import type { WishRequest } from "@/types/routes"
import type { Wish } from "@/types/wish"
import { habitsOf } from "@/utils/editor/habits"
import { mergeList } from "@/utils/editor/merge"
import { applyEdits } from "@/utils/editor/pair-form"
import { wishEntry } from "@/utils/entries"
import { succeed } from "@/utils/outcome"
import { withFullDay } from "@/utils/wish/drop-time"
import { readWishForm, wishForm } from "@/utils/wish/wish-form"
import type { CollectionService } from "../collection/collection-service"
import { createClashGuard, editsOf, saveEdit } from "../collection/edit-saver"
import type { DraftService } from "../editor/draft-service"
import type { EditorSession } from "../editor/editor-session"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"

export type WishSession = EditorSession<WishForm>

export type WishService = {
  find(id: string): Wish | undefined
  open(request: WishRequest): Promise<WishSession>
  save(draft: Draft<WishForm>): Promise<Outcome<Wish>>
  /** The zone last picked for a saved drop, or "". */
  lastZone(): Promise<string>
}

export function createWishService(
  wiring: Wiring,
  collection: CollectionService,
  plan: PlanService,
  drafts: DraftService
): WishService {
  const { device, database, stores, report } = wiring
  const guardClash = createClashGuard()

  function find(id: string): Wish | undefined {
    const entry = database.records.find("wish", id)
    return entry?.kind === "wish" ? entry.record : undefined
  }

  return {
    find,

    async open(request) {
      const wish = request.job === "edit" ? find(request.wishId) : undefined
      const { pairs } = stores.collection.getState()
      const usual = habitsOf(pairs, device.system.region())
      const resumed = await drafts.resumeFor<WishForm>("wish", request, {
        formOf(id) {
          const stored = find(id)
          return stored && wishForm(stored, usual, device.system.timeZone())
        },
        together: [
          ["price", "currency"],
          ["dropAt", "zone"],
          ["lead", "customLead", "leadUnit"],
        ],
      })
      if (resumed) {
        // "Tomorrow" in an old draft is the day after it was typed.
        const { now, touchedAt } = resumed.store.getState().draft
        const { locale } = device.system.region()
        const { dropAt: typed, zone } = now.form
        const dropAt = withFullDay(
          typed,
          zone || device.system.timeZone(),
          locale,
          new Date(touchedAt)
        )
        if (dropAt !== typed) resumed.setFields({ dropAt })
        return resumed
      }
      const form = wishForm(wish ?? {}, usual, device.system.timeZone())
      const start = { form, photos: wish?.photos ?? [], receipts: [] }
      return drafts.begin("wish", start, wish?.id)
    },

    save: (draft) =>
      collection.write(async (commit) => {
        const { recordId, isNew, start, now } = draft
        const stored = find(recordId)
        const time = device.system.now()
        const { pairs } = stores.collection.getState()
        const habits = habitsOf(pairs, device.system.region())
        const timeZone = device.system.timeZone()
        const before = stored && !isNew ? start.form : null
        if (stored) {
          const form = wishForm(stored, { ...habits, ...start.form }, timeZone)
          guardClash(draft, { form, updatedAt: stored.updatedAt })
        }
        const base = stored ?? {
          ...blankWish(recordId, time),
          photos: start.photos,
        }
        const wish = applyEdits(base, {
          ...editsOf(
            readWishForm(now.form, before, { ...habits, timeZone }, time)
          ),
          photos: mergeList(start.photos, now.photos, base.photos),
        })
        const saved = await saveEdit(wiring, plan, commit, wishEntry(wish))
        if (!saved.ok) return saved
        if (now.form.zone) {
          await database.settings.write("dropZone", now.form.zone).catch(report)
        }
        return succeed(wish)
      }),

    lastZone: async () =>
      (await database.settings.read("dropZone").catch(report)) ?? "",
  }
}

function blankWish(id: string, now: Date): Wish {
  return {
    id,
    brand: "",
    model: "",
    links: [],
    reminderEnabled: false,
    reminderLeadMin: 60,
    photos: [],
    createdAt: now.toISOString(),
    updatedAt: now.toISOString(),
  }
}
