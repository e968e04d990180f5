import { type ReactElement, useState, useMemo } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { CONTROL_LINE } from "@/components/waiting/ChooserPage"
import { PairChooser } from "@/components/waiting/PairChooser"
import { ShootStrip } from "@/components/waiting/ShootStrip"
import { SPACE } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { bareFirst } from "@/domain/waiting/pair-order"
import { queueView } from "@/domain/waiting/queue-view"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { useServices, usePairRoom, usePairs } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import { Refusals, Reason } from "./Refusals"

/** The first shoot of the queue, above the pairs that it can go to. */
export function ShootSorter({
  onPhoto,
}: {
  onPhoto(index: number): void
}): ReactElement {
  const { t } = useTranslation()
  const { sorting, stores } = useServices()
  const toastOutcome = useOutcomeToast()
  const actions = usePairActions()
  const room = usePairRoom()
  const all = usePairs()
  const state = useStore(stores.sorting)
  const [isBusy, setIsBusy] = useState(false)
  const { count, refusal, ...strip } = useMemo(() => queueView(state), [state])
  const ids = strip.shoot?.items.map(({ photo }) => photo.id) ?? []
  const [first = ""] = ids
  const meantId = refusal?.pairId
  const pairs = useMemo(() => bareFirst(all, meantId), [all, meantId])
  const meant = pairs.find(({ id }) => id === meantId)
  const isHeld = isBusy || strip.isGrowing || !first

  async function assign(pair: Pair): Promise<void> {
    setIsBusy(true)
    toastOutcome(await sorting.assign(ids, pair))
    setIsBusy(false)
  }

  return (
    <PairChooser key={first} pairs={pairs} disabled={isHeld} onPress={assign}>
      <Refusals refused={state.turnedAway} onClose={sorting.dismissRefusals} />
      <Reason
        problem={state.pause}
        actions={[{ label: t("common.retry"), onPress: sorting.carryOn }]}
      />
      <ShootStrip
        {...strip}
        onPhoto={onPhoto}
        onSplit={({ id }) => sorting.split(id).then(toastOutcome)}
        onJoin={({ id }) => sorting.join(first, id).then(toastOutcome)}
      />
      <View testID="queue-count" style={styles.counts}>
        <Copy kind="meta" colour="muted">
          {t("sorting.left", { count })}
        </Copy>
        {state.unprepared.length > 0 && !state.pause && (
          <Copy kind="meta" colour="muted">
            {t("sorting.preparing", { count: state.unprepared.length })}
          </Copy>
        )}
      </View>
      <View style={CONTROL_LINE}>
        <Button
          testID="skip-shoot"
          look="neutral"
          label={t("sorting.skip")}
          disabled={isHeld || ids.length === count}
          onPress={() => sorting.skip(first).then(toastOutcome)}
        />
        <Button
          testID="new-pair"
          look="soft"
          label={t("sorting.newPair")}
          needsPro={room === 0}
          disabled={isHeld}
          onPress={() =>
            actions.add({ job: "addWith", files: { tray: "sorting", ids } })
          }
          style={styles.wide}
        />
      </View>
      <Reason
        problem={refusal?.problem}
        detail={meant && t("sorting.leftOver", { name: titleOf(meant) })}
      />
    </PairChooser>
  )
}

const styles = StyleSheet.create({
  counts: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    columnGap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingTop: SPACE.sm,
  },
  wide: { flexGrow: 1 },
})
