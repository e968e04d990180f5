import { useNavigationState } from "@react-navigation/native"
import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Copy } from "@/components/base/Copy"
import { Places } from "@/components/plan/Places"
import { FREE_PAIRS, photoLimit } from "@/domain/plan/allowance"
import { usePairs, useServices } from "@/hooks/useServices"

function fullness(held: number): "none" | "some" | "full" | "over" {
  if (held >= FREE_PAIRS) return held > FREE_PAIRS ? "over" : "full"
  return held > 0 ? "some" : "none"
}

/** The collector's newest pairs, and the place of the next. */
export function PairPlaces(): ReactElement {
  const { t } = useTranslation()
  const pairs = usePairs()
  const held = pairs.length
  const newest = [...pairs]
    .sort((a, b) => (a.createdAt < b.createdAt ? -1 : 1))
    .slice(-FREE_PAIRS)
  return (
    <>
      <Places
        taken={newest.map((pair) => ({ photo: pair.photos[0], of: pair }))}
        held={held}
        free={FREE_PAIRS}
        nameOf={(number) => t("places.nextPair", { number })}
      />
      <Copy colour="muted">{t(`places.${fullness(held)}`, { held })}</Copy>
    </>
  )
}

/** The photo of the pair or the editor that led here, and the places beside it. */
export function PhotoPlaces(): ReactElement {
  const { t } = useTranslation()
  const { drafts, pairs } = useServices()
  const below: { pairId?: string } | undefined = useNavigationState(
    ({ routes }) => routes.at(-2)?.params
  )
  const [shoe] = useState(() => {
    const edited = drafts.inEditor()?.now
    return edited
      ? { ...edited.form, photos: edited.photos }
      : pairs.find(below?.pairId ?? "")
  })
  return (
    <>
      <Places
        taken={[{ photo: shoe?.photos[0], of: shoe ?? {} }]}
        held={shoe?.photos.length ?? 0}
        free={photoLimit(false, "pair")}
        nameOf={(number) => t("places.nextPhoto", { number })}
      />
      <Copy colour="muted">{t("places.photos")}</Copy>
    </>
  )
}
