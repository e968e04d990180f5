import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { type Layout, LAYOUTS } from "@/types/collection/browse"
import type { IconName } from "../../base/Icon"
import { Segments } from "./Segments"

const ICONS: Record<Layout, IconName> = {
  grid: "grid",
  wall: "apps",
  list: "list",
}

type Props = { layout: Layout; onLayOut(layout: Layout): void }

export function LayoutSwitch({ layout, onLayOut }: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <Segments
      label={t("browse.view")}
      segments={LAYOUTS.map((one) => ({
        testID: `view-${one}`,
        label: t(`browse.layout.${one}`),
        icon: ICONS[one],
        chosen: one === layout,
        onPress: () => onLayOut(one),
      }))}
    />
  )
}
