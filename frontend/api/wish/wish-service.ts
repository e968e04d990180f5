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

  /** Notes when the drop is typed, so that its reading holds past midnight. */
  function timed(session: WishSession): WishSession {
    return {
      ...session,
      setFields(fields) {
        const { start, now } = session.store.getState().draft
        const { dropAt = now.form.dropAt } = fields
        if (dropAt === now.form.dropAt) return session.setFields(fields)
        const typedAt =
          dropAt === start.form.dropAt
            ? undefined
            : device.system.now().toISOString()
        session.setFields({ ...fields, typedAt })
      },
    }
  }

  /** Writes out a resumed "tomorrow". A drop that is yet to be typed follows the phone's zone. */
  function settleDrop({ store, setFields }: WishSession): void {
    const { start, now, touchedAt, isNew } = store.getState().draft
    const { dropAt: typed, zone, typedAt = touchedAt } = now.form
    const here = device.system.timeZone()
    const { locale } = device.system.region()
    const dropAt = withFullDay(typed, zone || here, locale, new Date(typedAt))
    if (dropAt !== typed) setFields({ dropAt })
    if (isNew && !typed && zone === start.form.zone) setFields({ zone: here })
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
        settleDrop(resumed)
        return timed(resumed)
      }
      const form = wishForm(wish ?? {}, usual, device.system.timeZone())
      const start = { form, photos: wish?.photos ?? [], receipts: [] }
      return timed(await drafts.begin("wish", start, wish?.id))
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
          // In the zone that the editor opened with, so that only a moved drop clashes.
          const { zone } = start.form
          const usual = { ...habits, ...start.form }
          const form = {
            ...wishForm({ ...stored, dropZone: zone }, usual, timeZone),
            zone,
          }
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
        if (!["", timeZone, start.form.zone].includes(now.form.zone)) {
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
