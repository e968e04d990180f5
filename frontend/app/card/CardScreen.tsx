import { type ReactElement, useRef, useState } from "react"
import { useTranslation } from "react-i18next"
import { type View, useWindowDimensions } from "react-native"

import { useIsDark } from "@/components/base/useIsDark"
import { Card } from "@/components/card/Card"
import { ExtrasPicker, LookPicker } from "@/components/card/CardOptions"
import { OrderPicker } from "@/components/card/OrderPicker"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Group, Page, PageBody } from "@/components/layout/Page"
import { COLUMN_WIDTH, SPACE } from "@/constants/theme"
import { pixelsPerPoint } from "@/device/card/capture"
import { extrasOf, faceOf } from "@/domain/card/face"
import { PIXELS_PER_UNIT } from "@/domain/card/layout"
import { useCardPhotos } from "@/hooks/card/useCardPhotos"
import { useSendCard } from "@/hooks/card/useSendCard"
import { useLocale, usePairs } from "@/hooks/useServices"
import type { CardExtra, CardShape, CardTheme } from "@/types/card"
import type { Pair } from "@/types/pair"
import type { ScreenProps } from "@/types/routes"
import { PairGone } from "../pair/PairGone"
import { CardExits } from "./CardExits"

/** Of the window's height, so that the first controls show under the preview. */
const PREVIEW_SHARE = 0.5

/** Never stored, so each card starts with nothing private on it. */
type Choices = {
  shape: CardShape
  theme: CardTheme
  extras: CardExtra[]
  order: Pair[]
}

export function CardScreen({
  route,
  navigation,
}: ScreenProps<"Card">): ReactElement {
  const { t } = useTranslation()
  const locale = useLocale()
  const window = useWindowDimensions()
  const all = usePairs()
  const [pairs] = useState(() =>
    route.params.pairIds.flatMap(
      (id) => all.find((pair) => pair.id === id) ?? []
    )
  )
  const [choices, setChoices] = useState<Choices>({
    shape: "square",
    theme: useIsDark() ? "dark" : "light",
    extras: [],
    order: pairs,
  })
  const { shape, theme, extras, order } = choices
  const faces = order.map((pair) => faceOf(pair, extras, locale))
  const view = useRef<View>(null)
  const photos = useCardPhotos(pairs)
  const sender = useSendCard(view, faces, shape)
  const isCollage = pairs.length > 1

  /** The card holds still while its image is taken. */
  function choose(change: Partial<Choices>): void {
    if (!sender.busy) setChoices({ ...choices, ...change })
  }

  const swap = (a: Pair, b: Pair) =>
    choose({
      order: order.map((pair) => (pair === a ? b : pair === b ? a : pair)),
    })

  if (pairs.length === 0) return <PairGone />

  return (
    <Page testID="card-screen">
      <Bar
        title={t(isCollage ? "card.collageTitle" : "card.title")}
        onExit={navigation.goBack}
      />
      <PageBody>
        <Group>
          <Card
            ref={view}
            faces={faces}
            canvas={{
              shape,
              theme,
              photos,
              unit: PIXELS_PER_UNIT / pixelsPerPoint(),
            }}
            within={{
              width: Math.min(window.width, COLUMN_WIDTH) - 2 * SPACE.lg,
              height: window.height * PREVIEW_SHARE,
            }}
          />
          <LookPicker look={choices} onChange={choose} />
          {photos.unreadable > 0 && (
            <Notice text={t("card.unreadable", { count: photos.unreadable })} />
          )}
        </Group>
        {isCollage && <OrderPicker pairs={order} onSwap={swap} />}
        <ExtrasPicker
          offered={extrasOf(pairs, locale)}
          shown={extras}
          onChange={(shown) => choose({ extras: shown })}
        />
      </PageBody>
      <CardExits sender={sender} isReady={photos.isReady} />
    </Page>
  )
}
