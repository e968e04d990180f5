import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { CONDITIONS } from "@sneakers/contract/values"
import { Field } from "@/components/base/Field"
import { suggest } from "@/domain/browse/suggest"
import type { PairForm, PairTextField } from "@/types/draft"
import { ChipWrap, Chip } from "../base/Chip"
import { Copy } from "../base/Copy"
import { DayField } from "./DayField"
import { MoneyFields } from "./MoneyFields"
import { Offers } from "./Offers"
import type { FormControl } from "./form-control"

/** Each of these stands in the editor, and alone when its fact is changed in place. */
export type PairInputProps = { control: FormControl<PairForm, PairTextField> }

export function StyleCodeField({ control }: PairInputProps): ReactElement {
  const { t } = useTranslation()
  return (
    <Field
      {...control.bind("styleCode")}
      label={t("pair.field.styleCode")}
      placeholder={t("editor.example.styleCode")}
      autoCapitalize="characters"
    />
  )
}

export function ConditionField({
  control: { form, set },
}: PairInputProps): ReactElement {
  const { t } = useTranslation()
  return (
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
  )
}

export function PriceFields({ control }: PairInputProps): ReactElement {
  const { t } = useTranslation()
  return <MoneyFields label={t("pair.field.price")} control={control} />
}

export function PurchaseDateField({
  control: { bind, habits },
}: PairInputProps): ReactElement {
  const { t } = useTranslation()
  return (
    <DayField
      {...bind("purchaseDate")}
      label={t("pair.field.purchaseDate")}
      locale={habits.locale}
      timeZone={habits.timeZone}
    />
  )
}

export function StoreField(props: PairInputProps): ReactElement {
  return <SuggestingField {...props} name="store" />
}

export function LocationField(props: PairInputProps): ReactElement {
  return <SuggestingField {...props} name="storageLocation" />
}

function SuggestingField({
  name,
  control: { form, set, bind, active, activate, pairs },
}: PairInputProps & { name: "store" | "storageLocation" }): ReactElement {
  const { t } = useTranslation()
  return (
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
}
