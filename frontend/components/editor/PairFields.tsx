import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import type { KeptName } from "@/domain/editor/batch"
import type { PairTextField } from "@/types/draft"
import { Group, Section } from "../layout/Page"
import { MarkChips } from "../pair/MarkChips"
import {
  type PairInputProps,
  StyleCodeField,
  LocationField,
  PurchaseDateField,
  StoreField,
  KnownShoe,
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
  /** Chips stand for these, so they have no field. The currency keeps its own. */
  kept: KeptName[]
}

export function PairFields({ control, hint, kept }: Props): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind } = control
  const asks = (name: KeptName) => !kept.includes(name)
  const hasKeeping = asks("condition") || asks("storageLocation")
  const purchase = (
    <>
      <PriceFields control={control} />
      <PurchaseDateField control={control} />
      <StoreField control={control} />
    </>
  )
  return (
    <>
      <Group>
        <NameFields control={control} />
        {asks("size") && <SizeField control={control} />}
        <StyleCodeField control={control}>
          {control.active === "styleCode" && <KnownShoe control={control} />}
        </StyleCodeField>
        {hint}
        {!hasKeeping && purchase}
      </Group>
      {hasKeeping && (
        <Section title={t("editor.section.keeping")}>
          {asks("condition") && (
            <ChoiceField control={control} name="condition" />
          )}
          {asks("storageLocation") && <LocationField control={control} />}
        </Section>
      )}

      {hasKeeping && (
        <Section title={t("editor.section.purchase")}>{purchase}</Section>
      )}

      <MoreDetails control={control} />
      <Group>
        <ProseField
          {...bind("story")}
          label={t("pair.field.story")}
          placeholder={t("editor.example.story")}
        />
        <MarkChips marks={form} onChange={set} />
      </Group>
    </>
  )
}
