import { useCallback, useState, type ReactElement, useRef } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View, TextInput } from "react-native"
import {
  SelectionBar,
  type BulkJob,
} from "@/components/collection/SelectionBar"
import { PairGrid } from "@/components/collection/grid/PairGrid"
import { AddButton } from "@/components/layout/AddButton"
import { Page } from "@/components/layout/Page"
import { TOUCH_TARGET } from "@/constants/theme"
import { useBrowse } from "@/hooks/collection/useBrowse"
import { useBulkActions } from "@/hooks/collection/useBulkActions"
import { useGridPlace } from "@/hooks/collection/useGridPlace"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { usePairMenu } from "@/hooks/collection/usePairMenu"
import { useSelection } from "@/hooks/collection/useSelection"
import { useAndroidBack } from "@/hooks/useAndroidBack"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices, usePairRoom, usePairs } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import { ArrivalNotice } from "./ArrivalNotice"
import { BrowseControls } from "./BrowseControls"
import { CollectionNotices } from "./CollectionNotices"
import { CollectionTitle } from "./CollectionTitle"
import { EmptyCollection } from "./EmptyCollection"
import { EmptyGrid } from "./EmptyGrid"
import { UndoNotice } from "./UndoNotice"

const NOTICES = <CollectionNotices />

export function CollectionScreen(): ReactElement {
  const { t } = useTranslation()
  const services = useServices()
  const navigation = useAppNavigation()
  const actions = usePairActions()
  const room = usePairRoom()
  const bulk = useBulkActions()
  const openMenu = usePairMenu(bulk)
  const browse = useBrowse()
  const { pairs, shown } = browse
  const selection = useSelection(pairs, shown)
  const { ids, hidden, select, toggle, end } = selection
  const grid = useGridPlace(browse)
  const searchBox = useRef<TextInput>(null)
  const [busy, setBusy] = useState<BulkJob>()
  const [isScrolled, setIsScrolled] = useState(false)
  const isEmpty = usePairs().length === 0
  const showsPast = browse.view.side === "past"
  const isSelecting = ids !== null
  useAndroidBack(showsPast && !isSelecting, services.browse.turn)
  if (pairs.length === 0 && isSelecting) end()
  if (isEmpty && isScrolled) setIsScrolled(false)

  const onPress = useCallback(
    ({ id }: Pair) =>
      isSelecting
        ? toggle(id)
        : navigation.navigate("PairDetail", { pairId: id }),
    [isSelecting, toggle, navigation]
  )
  const onLongPress = useCallback(
    (pair: Pair) =>
      isSelecting ? toggle(pair.id) : openMenu(pair, () => select([pair.id])),
    [isSelecting, toggle, select, openMenu]
  )
  const add = () => actions.add({ job: "add" })

  async function runBulk(job: BulkJob): Promise<void> {
    const onWait = () => setBusy(job)
    const isDone = await bulk[job](selection.pairs, { hidden, onWait })
    setBusy(undefined)
    if (isDone) end()
  }

  function goToSearch(): void {
    grid.current?.toTop()
    searchBox.current?.focus()
  }

  return (
    <Page>
      {!isEmpty && (
        <CollectionTitle
          browse={browse}
          selection={selection}
          isScrolled={isScrolled}
          onSearch={goToSearch}
        />
      )}
      <View style={styles.content}>
        {isEmpty ? (
          <EmptyCollection onAdd={add} />
        ) : (
          <PairGrid
            ref={grid}
            pairs={shown}
            layout={browse.view.layout}
            runs={browse.runs}
            noteOf={browse.noteOf}
            selection={ids}
            header={
              <>
                <BrowseControls browse={browse} searchBox={searchBox} />
                <ArrivalNotice arrivals={browse.arrivals} />
                {NOTICES}
              </>
            }
            empty={<EmptyGrid browse={browse} />}
            onScroll={(offset) => setIsScrolled(offset > TOUCH_TARGET)}
            onPress={onPress}
            onLongPress={onLongPress}
          />
        )}
        <UndoNotice kind="pair" />
        {!isSelecting && !showsPast && (
          <AddButton
            testID="add-pair"
            needsPro={room === 0}
            label={t("collection.add")}
            onPress={add}
          />
        )}
      </View>

      {isSelecting && (
        <SelectionBar
          count={selection.pairs.length}
          hidden={hidden}
          busy={busy}
          without={showsPast ? "move" : undefined}
          onRun={runBulk}
        />
      )}
    </Page>
  )
}

const styles = StyleSheet.create({
  content: { flex: 1 },
})
