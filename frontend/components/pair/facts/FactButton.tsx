import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"

import { type TouchProps, Touch } from "../../base/Touch"
import type { PairFact } from "./pair-facts"

type Props = TouchProps & { fact: PairFact; value: string }

/** A fact that the pair has, which a tap changes. */
export function FactButton({ fact, value, ...touch }: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <Touch
      testID={`fact-${fact.name}`}
      aria-label={t("pairPage.change", { label: t(fact.label), value })}
      {...touch}
    />
  )
}
