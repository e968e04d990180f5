import { type ReactElement, useMemo, useState } from "react"
import { useTranslation } from "react-i18next"
import { FlatList, StyleSheet, View } from "react-native"

import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { IconButton } from "@/components/base/IconButton"
import { Segments } from "@/components/collection/controls/Segments"
import { Bar } from "@/components/layout/Bar"
import { toast } from "@/components/layout/Toasts"
import { useSheet } from "@/components/sheet/useSheet"
import { ChooserPage, CONTROL_LINE } from "@/components/waiting/ChooserPage"
import { PairChooser } from "@/components/waiting/PairChooser"
import { SharedFile } from "@/components/waiting/SharedFile"
import { titleOf } from "@/domain/entries"
import { recentFirst } from "@/domain/waiting/pair-order"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices, usePairRoom, usePairs } from "@/hooks/useServices"
import type { PickTarget } from "@/types/draft"
import type { Original } from "@/types/transfer/waiting"
import { Refusals } from "./Refusals"

const LISTS = ["receipts", "photos"] as const

const toggled = (ids: readonly string[], id: string) =>
  ids.includes(id) ? ids.filter((one) => one !== id) : [...ids, id]

/** The files of one share, above the pairs that they can go to. */
export function ShareChooser({ files }: { files: Original[] }): ReactElement {
  const { t } = useTranslation()
  const { incoming } = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const actions = usePairActions()
  const room = usePairRoom()
  const all = usePairs()
  const pairs = useMemo(() => recentFirst(all), [all])
  const [wanted, setWanted] = useState<PickTarget["list"]>("receipts")
  const [pairIds, setPairIds] = useState<string[]>([])
  const [unticked, setUnticked] = useState<string[]>([])
  const [isBusy, setIsBusy] = useState(false)

  const only = files.length === 1 ? files[0] : undefined
  const ticked = files.filter(
    ({ source }) => only || !unticked.includes(source)
  )
  const sources = ticked.map(({ source }) => source)
  const hasPdf = ticked.some(({ isPdf }) => isPdf)
  const list = hasPdf ? "receipts" : wanted
  const chosen = pairs.filter(({ id }) => pairIds.includes(id))
  const count = chosen.length
  const isHeld = isBusy || sources.length === 0

  async function attach(): Promise<void> {
    setIsBusy(true)
    const isDone = await incoming.attach(sources, list, chosen)
    setIsBusy(false)
    if (!isDone || !chosen[0]) return
    toast(t("incoming.added", { count, name: titleOf(chosen[0]) }))
    setPairIds([])
    setUnticked([])
  }

  function startPair(): void {
    actions.add({
      job: "addWith",
      files: { tray: "incoming", sources, list, pairIds },
    })
  }

  async function discard(): Promise<void> {
    const isSure = await sheet.confirm({
      title: t("incoming.discardTitle", { count: sources.length }),
      body: t("incoming.discardBody"),
      action: t("incoming.discard"),
    })
    if (isSure && (await incoming.discard(sources))) setUnticked([])
  }

  return (
    <ChooserPage
      testID="incoming-screen"
      footer={
        pairs.length > 0 && (
          <Button
            testID="attach-shared"
            label={
              count > 0 ? t("incoming.add", { count }) : t("incoming.choose")
            }
            busy={isBusy}
            disabled={isHeld || count === 0}
            onPress={attach}
            style={styles.wide}
          />
        )
      }
    >
      <Bar title={t("incoming.title")} exit="close" onExit={navigation.goBack}>
        <IconButton
          testID="discard-shared"
          icon="trash-outline"
          label={t("incoming.discard")}
          disabled={isHeld}
          onPress={discard}
        />
      </Bar>
      <PairChooser
        pairs={pairs}
        chosen={pairIds}
        disabled={isBusy}
        onPress={({ id }) => setPairIds((ids) => toggled(ids, id))}
      >
        <ShareRefusals />
        {only ? (
          <SharedFile file={only} uriOf={incoming.uriOf} />
        ) : (
          <FlatList
            horizontal
            data={files}
            keyExtractor={({ source }) => source}
            initialNumToRender={4}
            windowSize={3}
            keyboardShouldPersistTaps="handled"
            showsHorizontalScrollIndicator={false}
            renderItem={({ item }) => (
              <SharedFile
                file={item}
                uriOf={incoming.uriOf}
                tick={{
                  isOn: ticked.includes(item),
                  toggle: () => setUnticked((off) => toggled(off, item.source)),
                }}
              />
            )}
          />
        )}
        <View style={CONTROL_LINE}>
          {hasPdf ? (
            <Copy kind="small" colour="muted">
              {t("incoming.pdfOnly")}
            </Copy>
          ) : (
            <Segments
              label={t("incoming.addAs")}
              segments={LISTS.map((one) => ({
                label: t(`incoming.as.${one}`),
                text: t(`incoming.as.${one}`),
                testID: `as-${one}`,
                chosen: one === list,
                onPress: () => setWanted(one),
              }))}
            />
          )}
          <Button
            testID="new-pair"
            look="soft"
            label={t("incoming.newPair")}
            needsPro={room === 0}
            disabled={isHeld}
            onPress={startPair}
          />
        </View>
      </PairChooser>
    </ChooserPage>
  )
}

function ShareRefusals(): ReactElement {
  const { incoming, stores } = useServices()
  const { turnedAway } = useStore(stores.incoming)
  return <Refusals refused={turnedAway} onClose={incoming.dismissRefusals} />
}

const styles = StyleSheet.create({
  wide: { flexGrow: 1 },
})
