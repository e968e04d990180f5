import { dayOf } from "@/domain/dates/clock"
import { isRelativeDay, readPurchaseDate } from "@/domain/dates/purchase-date"
import { withOwnCurrencies } from "@/domain/editor/pair-prices"
import type { PairForm } from "@/types/draft"
import type { PairRequest } from "@/types/routes"
import { pairForm, PAIR_FORM } from "@/domain/editor/pair-form"
import type { PairService } from "../collection/pair-service"
import type { IncomingService } from "../waiting/incoming-service"
import type { SortingService } from "../waiting/sorting-service"
import type { Wiring } from "../wiring"
import type { WishService } from "../wish/wish-service"
import type { DraftService } from "./draft-service"
import type { EditorSession } from "./editor-session"
import { followWish } from "./follow-wish"

export type PairSession = EditorSession<PairForm>

export type PairEditorService = {
  /** Picks up a waiting draft for the same job, if there is one. */
  open(request: PairRequest): Promise<PairSession>
}

export function createPairEditorService(
  { device, readHabits }: Wiring,
  drafts: DraftService,
  pairs: PairService,
  wishes: WishService,
  { sorting, incoming }: { sorting: SortingService; incoming: IncomingService }
): PairEditorService {
  return {
    async open(request) {
      const pair = "pairId" in request ? pairs.find(request.pairId) : undefined
      const usual = readHabits()
      const resumed = await drafts.resumeFor<PairForm>("pair", request, {
        formOf: (id = "") => pairForm(pairs.find(id) ?? {}, usual),
        readers: PAIR_FORM.readers,
        mend: withOwnCurrencies,
      })
      const withWish = (session: PairSession, wishId = "") => {
        const wish = wishes.find(wishId)
        if (wish) followWish(session, wish, usual)
        return session
      }
      if (resumed) {
        const { now, fromWish, touchedAt } = resumed.store.getState().draft
        withWish(resumed, fromWish?.id)
        const zone = device.system.timeZone()
        const { purchaseDate, typedOn = dayOf(touchedAt, zone) } = now.form
        if (isRelativeDay(purchaseDate)) {
          // On a later day the word would mislead, so it gives way to its date.
          const read = readPurchaseDate(purchaseDate, {
            ...usual,
            today: typedOn,
          })
          if (read.ok) resumed.setFields({ ...read.value, typedOn: undefined })
        }
        return resumed
      }

      if (pair && request.job === "edit") {
        const { photos, receipts } = pair
        const start = { form: pairForm(pair, usual), photos, receipts }
        return drafts.begin("pair", start, pair.id)
      }

      const batch = request.job === "next" ? request.batch : undefined
      // What is kept is no change, so an untouched form closes without a question.
      const form = { ...pairForm({}, usual), ...batch?.kept }
      const session = await drafts.begin("pair", {
        form,
        photos: [],
        receipts: [],
      })
      if (batch) session.setOrigin({ batch })
      if (pair) {
        session.setOrigin({ copyOf: pair.id })
        // A second pair of the same shoe is another purchase.
        session.setFields({
          ...pairForm(pair, usual),
          purchaseDate: "",
          price: "",
          // The prices that it keeps stay in their currency.
          ...(!pair.retailPrice &&
            !pair.estimatedValue && { currency: usual.currency }),
        })
        void session.copyPhotos(pair.photos)
      }
      if (request.job === "addWith") {
        const { files } = request
        if (files.tray === "sorting") await sorting.lend(files.ids, session)
        else void incoming.handTo(session, files)
      }
      return request.job === "buy" ? withWish(session, request.wishId) : session
    },
  }
}
