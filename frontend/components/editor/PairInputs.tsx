import { type ReactElement, useMemo } from "react"
import { useTranslation } from "react-i18next"
import type { PlainName, PairTable } from "@sneakers/contract/fields"
import { Field, type FieldProps } from "@/components/base/Field"
import { suggest } from "@/domain/browse/suggest"
import { dayOf } from "@/domain/dates/clock"
import {
  readPurchaseDate,
  formatPurchaseDate,
} from "@/domain/dates/purchase-date"
import { typedDate } from "@/domain/editor/pair-form"
import { titleOf } from "@/domain/entries"
import { withStyleCode } from "@/domain/pair/same-shoe"
import type { PairForm, PairTextField } from "@/types/draft"
import { TagInput } from "../tags/TagInput"
import { DayField } from "./DayField"
import { Offers } from "./Offers"
import type { FormControl } from "./form-control"

/** Each of these stands in the editor, and alone when its fact is changed in place. */
export type PairInputProps = { control: FormControl<PairForm, PairTextField> }

/** Any one-line text of the table. */
export function PlainField({
  control,
  name,
  ...field
}: PairInputProps &
  Partial<FieldProps> & { name: PlainName<PairTable, "text"> }): ReactElement {
  const { t } = useTranslation()
  return (
    <Field {...control.bind(name)} label={t(`pair.field.${name}`)} {...field} />
  )
}

export function StyleCodeField({
  control,
  children,
}: PairInputProps & Pick<FieldProps, "children">): ReactElement {
  const { t } = useTranslation()
  return (
    <PlainField
      control={control}
      name="styleCode"
      placeholder={t("editor.example.styleCode")}
      autoCapitalize="characters"
    >
      {children}
    </PlainField>
  )
}

/** The name and colourway that the collection has for the typed style code. */
export function KnownShoe({
  control: { form, set, pairs },
}: PairInputProps): ReactElement | null {
  const known = useMemo(
    () => withStyleCode(pairs, form.styleCode),
    [pairs, form.styleCode]
  )
  if (!known) return null
  const { brand, model, colourway = form.colourway } = known
  if (
    brand === form.brand &&
    model === form.model &&
    colourway === form.colourway
  )
    return null
  return (
    <Offers
      offers={[
        {
          value: [titleOf(known), known.colourway].filter(Boolean).join(" · "),
        },
      ]}
      onTake={() => set({ brand, model, colourway })}
    />
  )
}

export function PurchaseDateField({
  control: { form, set, bind, habits },
}: PairInputProps): ReactElement {
  const { t } = useTranslation()
  const { locale, timeZone } = habits
  const read = readPurchaseDate(form.purchaseDate, {
    locale,
    today: form.typedOn,
  })
  const date = (read.ok && read.value) || {}
  return (
    <DayField
      {...bind("purchaseDate")}
      label={t("pair.field.purchaseDate")}
      placeholder={t("editor.example.purchaseDate")}
      locale={locale}
      timeZone={timeZone}
      reading={{
        day: date.purchaseDate,
        words: formatPurchaseDate(date, locale),
      }}
      onChangeText={(text) => set(typedDate(text, dayOf(new Date(), timeZone)))}
    />
  )
}

export function TagsField({
  control: { form, set, bind, pairs },
}: PairInputProps): ReactElement {
  const { t } = useTranslation()
  return (
    <TagInput
      {...bind("newTag")}
      label={t("pair.field.tags")}
      tags={form.tags.split("\n").filter(Boolean)}
      pairs={pairs}
      onTags={(tags, newTag) => set({ tags: tags.join("\n"), newTag })}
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
