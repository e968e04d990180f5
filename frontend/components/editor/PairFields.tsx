import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import type { PairForm, PairTextField } from "@/types/draft"
import { CONDITIONS } from "@/types/pair"
import { suggest } from "@/domain/browse/suggest"
import { Chip, ChipWrap } from "../base/Chip"
import { Copy } from "../base/Copy"
import { Field } from "../base/Field"
import { Group, Section } from "../layout/Page"
import { MarkChips } from "../pair/MarkChips"
import { DayField } from "./DayField"
import type { FormControl } from "./form-control"
import { MoneyFields } from "./MoneyFields"
import { NameFields } from "./NameFields"
import { Offers } from "./Offers"
import { ProseField } from "./ProseField"
import { SizeField } from "./SizeField"

type Props = {
  control: FormControl<PairForm, PairTextField>
  /** Shown under the fields that identify the pair. */
  hint: ReactNode
}

export function PairFields({ control, hint }: Props): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind, active, activate, pairs, habits } = control

  const suggesting = (name: "store" | "storageLocation") => (
    <Field
      {...bind(name)}
      label={t(`pair.field.${name}`)}
      placeholder={t(`editor.example.${name}`)}
      autoCapitalize="words"
    >
      {(active === name || form[name] === "") && (
        <Offers
          offers={suggest(pairs, name, form[name], "")}
          onTake={({ value }) => {
            set({ [name]: value })
            activate(null)
          }}
        />
      )}
    </Field>
  )

  return (
    <>
      <Group>
        <NameFields control={control} />
        <SizeField control={control} />
        <Field
          {...bind("styleCode")}
          label={t("pair.field.styleCode")}
          placeholder={t("editor.example.styleCode")}
          autoCapitalize="characters"
        />
        {hint}
      </Group>

      <Section title={t("editor.section.keeping")}>
        <View>
          <Copy kind="smallStrong" colour="muted">
            {t("pair.field.condition")}
          </Copy>
          <ChipWrap>
            {CONDITIONS.map((condition) => {
              const chosen = condition === form.condition
              return (
                <Chip
                  key={condition}
                  role="radio"
                  label={t(`pair.condition.${condition}`)}
                  chosen={chosen}
                  onPress={() => set({ condition: chosen ? null : condition })}
                />
              )
            })}
          </ChipWrap>
        </View>
        {suggesting("storageLocation")}
        <MarkChips marks={form} onChange={set} />
      </Section>

      <Section title={t("editor.section.purchase")}>
        <MoneyFields label={t("pair.field.price")} control={control} />
        <DayField
          {...bind("purchaseDate")}
          label={t("pair.field.purchaseDate")}
          locale={habits.locale}
          timeZone={habits.timeZone}
        />
        {suggesting("store")}
      </Section>

      <ProseField
        {...bind("story")}
        label={t("pair.field.story")}
        placeholder={t("editor.example.story")}
      />
    </>
  )
}
