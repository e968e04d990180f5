import { useCallback, useMemo, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { IconButton } from "@/components/base/IconButton"
import { PairGrid } from "@/components/collection/PairGrid"
import {
  SelectionBar,
  type BulkJob,
} from "@/components/collection/SelectionBar"
import { AddButton } from "@/components/layout/AddButton"
import { TabTitle } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page } from "@/components/layout/Page"
import { PairCount } from "@/components/plan/PairCount"
import { useBrowse } from "@/hooks/collection/useBrowse"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { useSelection } from "@/hooks/collection/useSelection"
import { useImportSpreadsheet } from "@/hooks/spreadsheet/useImportSpreadsheet"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro, useLocale, useServices } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import { BrowseControls } from "./BrowseControls"
import { CollectionNotices } from "./CollectionNotices"
import { UndoNotice } from "./UndoNotice"

const NOTICES = <CollectionNotices />

export function CollectionScreen(): ReactElement {
  const { t } = useTranslation()
  const services = useServices()
  const navigation = useAppNavigation()
  const isPro = useIsPro()
  const locale = useLocale()
  const actions = usePairActions()
  const importSpreadsheet = useImportSpreadsheet()
  const browse = useBrowse()
  const { pairs, shown } = browse
  const { ids, select, toggle, end } = useSelection()
  const [busy, setBusy] = useState<BulkJob>()
  const isSelecting = ids !== null
  // Ticks outlast a search, so one box can be filled from several.
  const selected = useMemo(
    () => (ids ? pairs.filter(({ id }) => ids.has(id)) : []),
    [ids, pairs]
  )
  const tickedHere = useMemo(
    () => (ids ? shown.filter(({ id }) => ids.has(id)).length : 0),
    [ids, shown]
  )
  const hasAll = tickedHere === shown.length
  const hidden = selected.length - tickedHere

  const onPress = useCallback(
    ({ id }: Pair) =>
      isSelecting
        ? toggle(id)
        : navigation.navigate("PairDetail", { pairId: id }),
    [isSelecting, toggle, navigation]
  )
  const onLongPress = useCallback(
    (pair: Pair) =>
      isSelecting
        ? toggle(pair.id)
        : actions.menu(pair, () => select([pair.id])),
    [isSelecting, toggle, select, actions]
  )
  const add = () => actions.add({ job: "add" })

  async function runBulk(job: BulkJob): Promise<void> {
    const action = job === "move" ? actions.move : actions.remove
    const isDone = await action(selected, () => setBusy(job))
    setBusy(undefined)
    if (isDone) end()
  }

  return (
    <Page>
      <TabTitle
        title={
          isSelecting
            ? t("collection.selected", { count: selected.length })
            : t("common.tabs.Collection")
        }
        below={
          hidden > 0 ? (
            <Copy kind="small" colour="muted">
              {t("collection.hidden", { count: hidden })}
            </Copy>
          ) : (
            <PairCount held={pairs.length} isPro={isPro} />
          )
        }
      >
        {isSelecting && (
          <Button
            testID="select-all"
            look="plain"
            label={t(hasAll ? "collection.selectNone" : "collection.selectAll")}
            onPress={() =>
              select(hasAll ? [] : [...selected, ...shown].map(({ id }) => id))
            }
          />
        )}
        {!isSelecting && pairs.length > 0 && (
          <IconButton
            testID="glance"
            icon="stats-chart-outline"
            label={t("glance.title")}
            onPress={() => navigation.navigate("Glance")}
          />
        )}
        {(isSelecting || pairs.length > 0) && (
          <IconButton
            testID="select"
            icon={isSelecting ? "close" : "checkmark-circle-outline"}
            label={t(
              isSelecting ? "collection.endSelection" : "collection.selectPairs"
            )}
            onPress={isSelecting ? end : () => select([])}
          />
        )}
      </TabTitle>
      {pairs.length > 0 && <BrowseControls browse={browse} />}
      {shown.length === 0 && NOTICES}

      <View style={styles.content}>
        {shown.length > 0 ? (
          <PairGrid
            pairs={shown}
            selection={ids}
            priceLocale={browse.view.sort.by === "price" ? locale : undefined}
            view={browse.view}
            header={NOTICES}
            onPress={onPress}
            onLongPress={onLongPress}
          />
        ) : pairs.length > 0 ? (
          <EmptyState
            title={t("collection.noMatchTitle")}
            body={t("collection.noMatchBody")}
          >
            <Button
              look="soft"
              label={t("collection.clearAll")}
              onPress={() => services.browse.showOnly({})}
            />
          </EmptyState>
        ) : (
          <EmptyState
            colourway="White/Pine Green/Gum"
            title={t("collection.emptyTitle")}
            body={t("collection.emptyBody")}
          >
            <Button
              testID="add-first-pair"
              label={t("collection.add")}
              onPress={add}
            />
            <Button
              testID="import-sheet-empty"
              look="plain"
              label={t("spreadsheet.import")}
              onPress={importSpreadsheet}
            />
          </EmptyState>
        )}
        <UndoNotice kind="pair" />
        {!isSelecting && (
          <AddButton
            testID="add-pair"
            label={t("collection.add")}
            onPress={add}
          />
        )}
      </View>

      {isSelecting && (
        <SelectionBar
          count={selected.length}
          busy={busy}
          onMove={() => runBulk("move")}
          onDelete={() => runBulk("delete")}
        />
      )}
    </Page>
  )
}

const styles = StyleSheet.create({
  content: { flex: 1 },
})
