import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Section } from "@/components/layout/Page"
import { ReceiptRows } from "@/components/media/ReceiptRows"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useClock } from "@/hooks/useClock"
import type { Pair } from "@/types/pair"

export function PairReceipts({ pair }: { pair: Pair }): ReactElement | null {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const clock = useClock()
  if (pair.receipts.length === 0) return null
  return (
    <Section title={t("media.receipts")}>
      <ReceiptRows
        receipts={pair.receipts}
        clock={clock}
        onOpen={(receipt) =>
          navigation.navigate("ReceiptViewer", { receipt, pairId: pair.id })
        }
      />
    </Section>
  )
}
