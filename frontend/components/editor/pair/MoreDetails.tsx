import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { Section } from "../../layout/Page"
import { Row } from "../../layout/Row"
import { type PairInputProps, TagsField } from "../PairInputs"
import { ChoiceField } from "./ChoiceField"
import { ValueFields } from "./PriceFields"

const INPUTS = [
  "tags",
  "newTag",
  "box",
  "fit",
  "retailPrice",
  "estimatedValue",
] as const

/** One row until it is opened. It never hides a value, and so never an error. */
export function MoreDetails({ control }: PairInputProps): ReactElement {
  const { t } = useTranslation()
  const [isOpen, setIsOpen] = useState(() =>
    INPUTS.some((name) => control.form[name])
  )
  if (!isOpen) return <MoreRow onPress={() => setIsOpen(true)} />
  return (
    <Section title={t("details.more")}>
      <TagsField control={control} />
      <ChoiceField control={control} name="box" />
      <ChoiceField control={control} name="fit" />
      <ValueFields control={control} />
    </Section>
  )
}

function MoreRow({ onPress }: { onPress(): void }): ReactElement {
  const { t } = useTranslation()
  return (
    <Row
      testID="more-details"
      icon="chevron-down"
      colour="accent"
      label={t("details.more")}
      detail={t("details.moreHint")}
      onPress={onPress}
    />
  )
}
