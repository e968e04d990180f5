import type { Draft, WishForm } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import type { WishRequest } from "@/types/routes"
import type { Wish } from "@/types/wish"
import { withFullDay } from "@/domain/wish/drop-time"
import {
  readWishForm,
  wishForm,
  WISH_FORM,
  USUAL_LEAD,
} from "@/domain/wish/wish-form"
import type { DeleteRecords } from "../collection/delete-records"
import type { DraftService } from "../editor/draft-service"
import type { EditorSession } from "../editor/editor-session"
import type { SaveDraft } from "../editor/save-draft"
import type { Wiring } from "../wiring"

export type WishSession = EditorSession<WishForm>

export type WishService = {
  find(id: string): Wish | undefined
  open(request: WishRequest): Promise<WishSession>
  save(draft: Draft<WishForm>): Promise<Outcome<Wish>>
  remove(ids: readonly string[]): Promise<Outcome>
  /** The zone last picked for a saved drop, or "". */
  lastZone(): Promise<string>
}

export function createWishService(
  wiring: Wiring,
  drafts: DraftService,
  saveDraft: SaveDraft,
  deleteRecords: DeleteRecords
): WishService {
  const { device, database, readHabits, report } = wiring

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
      const usual = readHabits()
      const resumed = await drafts.resumeFor<WishForm>("wish", request, {
        formOf: (id = "") =>
          wishForm(find(id) ?? {}, usual, device.system.timeZone()),
        readers: WISH_FORM.readers,
      })
      if (resumed) {
        settleDrop(resumed)
        return timed(resumed)
      }
      const form = wishForm(wish ?? {}, usual, device.system.timeZone())
      const start = { form, photos: wish?.photos ?? [], receipts: [] }
      return timed(await drafts.begin("wish", start, wish?.id))
    },

    async save(draft) {
      const timeZone = device.system.timeZone()
      const { zone } = draft.start.form
      const saved = await saveDraft<WishForm, Wish>(draft, {
        defaults: { reminderLeadMin: USUAL_LEAD },
        read: (form, start, habits) =>
          readWishForm(
            form,
            start,
            { ...habits, timeZone },
            device.system.now()
          ),
        // In the zone that the editor opened with, so that only a moved drop clashes.
        formOf(wish, habits) {
          const usual = { ...habits, ...draft.start.form }
          return {
            ...wishForm({ ...wish, dropZone: zone }, usual, timeZone),
            zone,
          }
        },
      })
      const picked = draft.now.form.zone
      if (saved.ok && !["", timeZone, zone].includes(picked)) {
        await database.settings.write("dropZone", picked).catch(report)
      }
      return saved
    },

    remove: (ids) => deleteRecords("wish", ids),

    lastZone: async () =>
      (await database.settings.read("dropZone").catch(report)) ?? "",
  }
}
