import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { Condition } from "@/types/pair"
import { Button } from "../base/Button"
import { Copy } from "../base/Copy"
import { SheetBody } from "../sheet/Sheet"

type Props = { onAnswer(condition?: Condition): void }

export function FirstWearQuestion({ onAnswer }: Props): ReactElement {
  const { t } = useTranslation()
  const become = (condition: Condition) => ({
    label: t("wears.first.become", {
      condition: t(`pair.condition.${condition}`),
    }),
    onPress: () => onAnswer(condition),
  })
  return (
    <SheetBody
      footer={
        <>
          <Button testID="confirm" {...become("like_new")} />
          <Button look="soft" {...become("used_good")} />
          <Button
            look="soft"
            label={t("wears.first.keep")}
            onPress={() => onAnswer("deadstock")}
          />
          <Button
            look="neutral"
            label={t("common.cancel")}
            onPress={() => onAnswer()}
          />
        </>
      }
    >
      <Copy colour="muted">{t("wears.first.body")}</Copy>
    </SheetBody>
  )
}
