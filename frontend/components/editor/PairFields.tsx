import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { Group, Section } from "../layout/Page"
import { MarkChips } from "../pair/MarkChips"
import {
  type PairInputProps,
  StyleCodeField,
  ConditionField,
  LocationField,
  PriceFields,
  PurchaseDateField,
  StoreField,
} from "./PairInputs"
import { NameFields } from "./NameFields"
import { ProseField } from "./ProseField"
import { SizeField } from "./SizeField"

type Props = PairInputProps & {
  /** Shown under the fields that identify the pair. */
  hint: ReactNode
}

export function PairFields({ control, hint }: Props): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind } = control
  return (
    <>
      <Group>
        <NameFields control={control} />
        <SizeField control={control} />
        <StyleCodeField control={control} />
        {hint}
      </Group>

      <Section title={t("editor.section.keeping")}>
        <ConditionField control={control} />
        <LocationField control={control} />
        <MarkChips marks={form} onChange={set} />
      </Section>

      <Section title={t("editor.section.purchase")}>
        <PriceFields control={control} />
        <PurchaseDateField control={control} />
        <StoreField control={control} />
      </Section>

      <ProseField
        {...bind("story")}
        label={t("pair.field.story")}
        placeholder={t("editor.example.story")}
      />
    </>
  )
}
