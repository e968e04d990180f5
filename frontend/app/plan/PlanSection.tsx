import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { useClock } from "@/hooks/useClock"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { formatDayOf } from "@/domain/dates/clock"

export function PlanSection(): ReactElement {
  const { t } = useTranslation()
  const { plan, stores } = useServices()
  const navigation = useAppNavigation()
  const toastOutcome = useOutcomeToast()
  const clock = useClock()
  const { isPro, isPending, entitlement } = useStore(stores.plan)

  function term(): string | undefined {
    if (!isPro) return t(isPending ? "plan.pending" : "plan.freeDetail")
    if (!entitlement?.expiresAt) return undefined
    const end = new Date(entitlement.expiresAt)
    if (end.getTime() <= entitlement.steadyAt) return t("plan.unconfirmed")
    const day = formatDayOf(entitlement.expiresAt, clock)
    return t(entitlement.renews === false ? "plan.ends" : "plan.renews", {
      day,
    })
  }

  return (
    <Section title={t("plan.section")}>
      <Row
        testID="plan"
        label={t(isPro ? "plan.pro" : "plan.free")}
        detail={term()}
      >
        <Button
          testID={isPro ? "manage" : "upgrade"}
          look={isPro ? "soft" : "filled"}
          label={t(isPro ? "plan.manage" : "plan.getPro")}
          onPress={() =>
            isPro
              ? plan.manage().then(toastOutcome)
              : navigation.navigate("Upgrade", { reason: "chosen" })
          }
        />
      </Row>
    </Section>
  )
}
