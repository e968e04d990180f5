import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Button } from "@/components/base/Button"
import { IconButton } from "@/components/base/IconButton"
import { Bar } from "@/components/layout/Bar"
import { useSheet } from "@/components/sheet/useSheet"
import { titleOf } from "@/domain/entries"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { useParting } from "@/hooks/pair/useParting"
import { useOpenCard } from "@/hooks/card/useOpenCard"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { usePairRoom } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"

type Props = { pair: Pair; onDelete(): void }

export function PairBar({ pair, onDelete }: Props): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const actions = usePairActions()
  const openCard = useOpenCard()
  const room = usePairRoom()
  const parting = useParting()

  const openMenu = () =>
    sheet.menu(titleOf(pair), [
      {
        testID: "duplicate",
        label: t("pair.duplicate"),
        icon: "copy-outline",
        needsPro: room <= 0,
        run: () => actions.add({ job: "duplicate", pairId: pair.id }),
      },
      parting.menuItem(pair),
      {
        testID: "delete",
        label: t("common.delete"),
        icon: "trash-outline",
        danger: true,
        run: onDelete,
      },
    ])

  return (
    <Bar onExit={navigation.goBack}>
      <Button
        testID="edit"
        look="plain"
        label={t("common.edit")}
        onPress={() => actions.edit(pair)}
      />
      <IconButton
        testID="share-pair"
        icon="share-outline"
        label={t("pairPage.share")}
        onPress={() => openCard([pair])}
      />
      <IconButton
        testID="pair-menu"
        icon="ellipsis-horizontal"
        label={t("pairPage.menu")}
        onPress={openMenu}
      />
    </Bar>
  )
}
