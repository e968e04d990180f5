import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import type { PairTextField } from "@/types/draft"
import { Group, Section } from "../layout/Page"
import { MarkChips } from "../pair/MarkChips"
import {
  type PairInputProps,
  StyleCodeField,
  LocationField,
  PurchaseDateField,
  StoreField,
} from "./PairInputs"
import { NameFields } from "./NameFields"
import { ProseField } from "./ProseField"
import { SizeField } from "./SizeField"
import { ChoiceField } from "./pair/ChoiceField"
import { MoreDetails } from "./pair/MoreDetails"
import { PriceFields } from "./pair/PriceFields"

/** The text inputs from top to bottom, each with its test id. */
export const PAIR_INPUT_IDS: Record<PairTextField, string> = {
  brand: "field-brand",
  model: "field-model",
  colourway: "field-colourway",
  size: "field-size",
  styleCode: "field-style-code",
  storageLocation: "field-location",
  price: "field-price",
  currency: "field-currency",
  purchaseDate: "field-purchase-date",
  store: "field-store",
  newTag: "field-tags",
  retailPrice: "field-retail-price",
  estimatedValue: "field-estimated-value",
  story: "field-story",
}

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
        <ChoiceField control={control} name="condition" />
        <LocationField control={control} />
        <MarkChips marks={form} onChange={set} />
      </Section>

      <Section title={t("editor.section.purchase")}>
        <PriceFields control={control} />
        <PurchaseDateField control={control} />
        <StoreField control={control} />
      </Section>

      <MoreDetails control={control} />
      <ProseField
        {...bind("story")}
        label={t("pair.field.story")}
        placeholder={t("editor.example.story")}
      />
    </>
  )
}
