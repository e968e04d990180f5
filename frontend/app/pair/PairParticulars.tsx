import { memo, useDeferredValue, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Copy } from "@/components/base/Copy"
import { Section } from "@/components/layout/Page"
import { FactRows } from "@/components/pair/facts/FactRows"
import { formatDayOf } from "@/domain/dates/clock"
import { useChangeFact } from "@/hooks/pair/useChangeFact"
import { useClock } from "@/hooks/useClock"
import type { Pair } from "@/types/pair"
import { PairReceipts } from "./PairReceipts"
import { PairRelated } from "./PairRelated"

/** The foot of a pair's page. It is below the first screenful, so a turn to another pair does not wait for it. */
export function PairParticulars({ pair }: { pair: Pair }): ReactElement {
  const drawn = useDeferredValue(pair)
  return <Particulars pair={drawn.id === pair.id ? pair : drawn} />
}

const Particulars = memo(function Particulars({
  pair,
}: {
  pair: Pair
}): ReactElement {
  const { t } = useTranslation()
  const clock = useClock()
  const changeFact = useChangeFact()

  return (
    <>
      <Section title={t("pairPage.details")}>
        <FactRows
          pair={pair}
          locale={clock.locale}
          onChange={(fact) => changeFact(pair, fact)}
        />
      </Section>
      <PairReceipts pair={pair} />
      <PairRelated pair={pair} />
      <Copy kind="meta" colour="muted">
        {t("pairPage.addedOn", { day: formatDayOf(pair.createdAt, clock) })}
      </Copy>
    </>
  )
})
