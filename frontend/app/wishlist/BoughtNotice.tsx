import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import type { PairSession } from "@/api/editor/pair-editor-service"
import { SwitchRow } from "@/components/layout/SwitchRow"
import { useServices } from "@/hooks/useServices"
import { titleOf } from "@/domain/entries"
import { sentences } from "@/utils/sentences"
import { keepsWish, leftBehind } from "@/domain/wish/bought"

/** In the editor of a pair that was a wish: what stays behind, and what becomes of the wish. */
export function BoughtNotice({
  session,
}: {
  session: PairSession
}): ReactElement | null {
  const { t } = useTranslation()
  const { wishes } = useServices()
  const { draft, progress } = useStore(session.store)
  const wish = draft.fromWish && wishes.find(draft.fromWish.id)
  if (!wish || progress) return null

  const { photos, links, changes } = leftBehind(wish, draft)
  const keep = keepsWish(wish, draft)
  return (
    <SwitchRow
      testID="keep-wish"
      label={t("wishlist.keep")}
      detail={sentences(
        changes && t("wishlist.left.changes"),
        photos.length > 0 &&
          t("wishlist.left.photos", { count: photos.length }),
        links > 0 && t("wishlist.left.links", { count: links }),
        !keep && t("wishlist.leaves", { name: titleOf(wish) })
      )}
      value={keep}
      onChange={(wanted) => session.setWish({ id: wish.id, keep: wanted })}
    />
  )
}
