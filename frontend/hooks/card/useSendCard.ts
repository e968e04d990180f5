import { type RefObject, useState } from "react"
import { useTranslation } from "react-i18next"
import type { View } from "react-native"

import type { CardExit } from "@/api/card/card-service"
import { toast } from "@/components/layout/Toasts"
import { captureView } from "@/device/card/capture"
import { PIXELS_PER_UNIT, scaledCard } from "@/domain/card/layout"
import type { CardFace, CardShape, Shot } from "@/types/card"
import type { Problem } from "@/types/outcome"
import { Refusal } from "@/utils/outcome"
import { useServices } from "../useServices"

export type CardSender = {
  busy?: CardExit
  problem?: Problem
  send(exit: CardExit): Promise<void>
}

export function useSendCard(
  view: RefObject<View | null>,
  faces: CardFace[],
  shape: CardShape
): CardSender {
  const { t } = useTranslation()
  const { cards } = useServices()
  const [state, setState] = useState<Omit<CardSender, "send">>({})

  async function capture(): Promise<Shot> {
    const shot = view.current && (await captureView(view.current))
    // A card that was closed meanwhile may be half drawn.
    if (shot && view.current) return shot
    shot?.release()
    throw new Refusal("card.failed")
  }

  async function send(exit: CardExit): Promise<void> {
    const [first, second] = faces
    const name =
      first && !second ? first.name : t("card.pairs", { count: faces.length })
    const pixels = scaledCard(shape, PIXELS_PER_UNIT)
    setState({ busy: exit })
    const outcome = await cards.send({ name, pixels, capture }, exit)
    if (!outcome.ok) return setState({ problem: outcome.problem })
    setState({})
    if (exit === "photos") toast(t("viewer.saved"))
    else if (cards.isDownloaded) toast(t("card.downloaded"))
  }

  return { ...state, send }
}
