import { withOwnCurrencies } from "@/domain/editor/pair-prices"
import type { PairForm } from "@/types/draft"
import type { Wish } from "@/types/wish"
import { type FormDefaults, PAIR_FORM } from "@/domain/editor/pair-form"
import { boughtForm, leftBehind } from "@/domain/wish/bought"
import type { EditorSession } from "./editor-session"
import { differsIn } from "./resume"

/**
 * Brings a wish into a pair's draft: all of it into a new one, and its changes
 * into one that waited. Where both changed a field, the draft's text stays, and
 * the draft remains behind the wish.
 */
export function followWish(
  session: EditorSession<PairForm>,
  wish: Wish,
  usual: FormDefaults
): void {
  const { start, now, fromWish, touchedAt } = session.store.getState().draft
  const { id, updatedAt } = wish
  if (fromWish?.updatedAt === updatedAt) return
  const wished = boughtForm(wish, usual)
  // Release 1.0.0 stored only the wish's id, so the times tell if its draft is current.
  if (fromWish && !fromWish.form && updatedAt <= touchedAt) {
    return session.setWish({ id, updatedAt, form: wished })
  }

  const given = { ...start.form, ...fromWish?.form }
  const taken: Partial<PairForm> = {}
  let clashes = false
  for (const name of Object.keys(wished) as (keyof PairForm)[]) {
    const differ = differsIn<PairForm>(name, PAIR_FORM.readers)
    if (!differ(given, wished)) continue
    if (differ(given, now.form) && differ(wished, now.form)) clashes = true
    else Object.assign(taken, { [name]: wished[name] })
  }
  const merged = { ...now.form, ...taken }
  session.setFields({
    ...taken,
    ...withOwnCurrencies(merged, given, [now.form, wished]),
  })
  session.setWish({
    id,
    form: { ...given, ...taken },
    ...(!clashes && { updatedAt }),
  })
  void followPhotos(session, wish)
}

async function followPhotos(
  session: EditorSession<PairForm>,
  wish: Wish
): Promise<void> {
  const draft = () => session.store.getState().draft
  const missing = () => leftBehind(wish, draft()).photos
  const dropped = draft().fromWish?.photos?.filter(
    (hash) => !wish.photos.some(({ sha256 }) => sha256 === hash)
  )
  for (const { id, sha256 } of draft().now.photos) {
    if (dropped?.includes(sha256)) void session.removeFile(id)
  }
  await session.copyPhotos(missing())
  const arrived = wish.photos.filter((photo) => !missing().includes(photo))
  session.setWish({ id: wish.id, photos: arrived.map(({ sha256 }) => sha256) })
}
