import { useMemo, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { useColours } from "@/components/base/useColours"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { COLUMN } from "@/components/layout/Page"
import { Progress } from "@/components/layout/Progress"
import { toast } from "@/components/layout/Toasts"
import { PreviewList } from "@/components/spreadsheet/PreviewList"
import { SPACE } from "@/constants/theme"
import { usePreviewActions } from "@/hooks/spreadsheet/usePreviewActions"
import { useIsPro, useLocale, usePairs, useServices } from "@/hooks/useServices"
import type { SpreadsheetDraft } from "@/types/transfer/spreadsheet"
import { pairRoom } from "@/domain/plan/allowance"
import { hasNames } from "@/domain/spreadsheet/columns"
import { listingOf } from "@/domain/spreadsheet/listing"
import { isUndecided, tickedOf, updatesOf } from "@/domain/spreadsheet/ticks"
import { PreviewHeader } from "./PreviewHeader"

export function SpreadsheetPreview({
  draft,
}: {
  draft: SpreadsheetDraft
}): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { spreadsheet, stores } = useServices()
  const { work, problem } = useStore(stores.spreadsheetImport)
  const actions = usePreviewActions(draft)
  const locale = useLocale()
  const roomNow = pairRoom(useIsPro(), usePairs().length)
  // The import's own pairs take up room, which must not move the ticks.
  const [room, setRoom] = useState(roomNow)
  if (room !== roomNow && work?.job !== "saving") setRoom(roomNow)
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.md
  const borderColor = useColours().divider
  const { preview } = draft
  const isNamed = hasNames(draft.choices.uses)
  const listing = useMemo(
    () => (isNamed ? listingOf(preview) : []),
    [isNamed, preview]
  )
  const { ticked, adding, updating } = useMemo(() => {
    const [pairs, updates] = [tickedOf(draft, room), updatesOf(draft)]
    const all = [...pairs, ...updates.flatMap(({ changes }) => changes)]
    return {
      ticked: new Set(all.map(({ key }) => key)),
      adding: pairs.length,
      updating: updates.length,
    }
  }, [draft, room])
  const action =
    updating === 0
      ? t("spreadsheet.confirm", { count: adding })
      : adding === 0
        ? t("spreadsheet.update", { count: updating })
        : t("spreadsheet.addAndUpdate", { adding, updating })
  const isWaiting = isNamed && isUndecided(draft)
  const isAllKnown =
    ticked.size === 0 &&
    preview.candidates.length > 0 &&
    preview.candidates.every(({ match }) => match)

  function tick(keys: string[], isTicked: boolean): void {
    const fitting = isTicked ? keys.slice(0, Math.max(0, room - adding)) : keys
    if (fitting.length === 0) toast(t("spreadsheet.noPlace"), true)
    else spreadsheet.tick(fitting, isTicked)
  }

  return (
    <>
      <PreviewList
        listing={listing}
        ticked={ticked}
        locale={locale}
        header={<PreviewHeader draft={draft} room={room} />}
        onTickPairs={tick}
        onTickChanges={spreadsheet.tick}
        onFix={actions.fix}
      />
      <View style={[styles.foot, { borderColor, paddingBottom }]}>
        <View style={[COLUMN, styles.column]}>
          {problem && <Notice isError text={messageText(problem)} />}
          {work && (work.job === "saving" || work.total > 0) && (
            <Progress label={t(`spreadsheet.${work.job}`)} {...work} />
          )}
          {(isWaiting || isAllKnown) && (
            <Copy kind="small" colour="muted" style={styles.hint}>
              {t(
                isWaiting ? "spreadsheet.undecided" : "spreadsheet.nothingNew"
              )}
            </Copy>
          )}
          <Button
            testID="import-sheet-confirm"
            label={action}
            busy={work?.job === "saving"}
            disabled={isWaiting || ticked.size === 0 || work !== null}
            onPress={actions.confirm}
          />
        </View>
      </View>
    </>
  )
}

const styles = StyleSheet.create({
  foot: { paddingTop: SPACE.md, borderTopWidth: StyleSheet.hairlineWidth },
  column: { gap: SPACE.sm, paddingHorizontal: SPACE.lg },
  hint: { textAlign: "center" },
})
