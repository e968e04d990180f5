import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Copy } from "@/components/base/Copy"
import { useSheet } from "@/components/sheet/useSheet"
import { WearRow } from "@/components/wears/WearRow"
import { useWearSummary } from "@/components/wears/useWearSummary"
import { isPast } from "@/domain/parting/past"
import { wearCount, readEarlierWears } from "@/domain/wears/wears"
import { useAskToResume } from "@/hooks/pair/useFormSheet"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { useServices, useLocale } from "@/hooks/useServices"
import { useToday } from "@/hooks/wears/useToday"
import { useChangeWears, useWoreToday } from "@/hooks/wears/useWear"
import type { Pair } from "@/types/pair"
import { WearSheet } from "./WearSheet"

/** The line of wears on a pair's page. A past pair's is only read. */
export function PairWears({ pair }: { pair: Pair }): ReactElement | null {
  const { t } = useTranslation()
  const { wears } = useServices()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const change = useChangeWears()
  const askToResume = useAskToResume()
  const woreToday = useWoreToday()
  const today = useToday()
  const summary = useWearSummary(pair, today, useLocale())

  async function openCalendar(resumed?: string): Promise<void> {
    const visit: { isOver?: true; unsaved?: string } = { unsaved: resumed }
    await sheet.open(t("wears.title"), (close) => (
      <WearSheet
        pair={pair}
        resumed={resumed}
        onUnsaved={(typed) => (visit.unsaved = typed)}
        onOutcome={(outcome) => visit.isOver && toastOutcome(outcome)}
        onDone={() => visit.isOver ?? close()}
      />
    ))
    visit.isOver = true
    const { unsaved } = visit
    if (unsaved === undefined) return
    if (readEarlierWears(unsaved).ok)
      await change((condition) => wears.setEarlier(pair.id, unsaved, condition))
    else if (await askToResume()) await openCalendar(unsaved)
  }

  if (isPast(pair)) {
    return wearCount(pair) === 0 ? null : (
      <Copy testID="wear-summary" kind="small" colour="muted">
        {summary}
      </Copy>
    )
  }
  return (
    <WearRow
      summary={summary}
      isWornToday={pair.wears?.includes(today) ?? false}
      onWear={() => woreToday(pair)}
      onCalendar={() => openCalendar()}
    />
  )
}
