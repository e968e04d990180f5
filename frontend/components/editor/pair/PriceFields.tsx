import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View, useWindowDimensions } from "react-native"
import { SPACE } from "@/constants/theme"
import { readMoney, priceReading } from "@/domain/editor/money-fields"
import { PRICE_INPUTS, type PriceInput } from "@/domain/editor/pair-prices"
import { formatPrice, withoutCurrency } from "@/domain/money/price"
import type { PairForm } from "@/types/draft"
import { sentences } from "@/utils/sentences"
import { isBlank } from "@/utils/text"
import { Copy } from "../../base/Copy"
import { Field } from "../../base/Field"
import { Notice } from "../../layout/Notice"
import { MoneyFields } from "../MoneyFields"
import type { PairInputProps } from "../PairInputs"

const NARROWEST = 136

/** The currency that every amount names, when that is not the form's. */
function namedBy({
  form,
  habits,
}: PairInputProps["control"]): string | undefined {
  const named = PRICE_INPUTS.filter((name) => !isBlank(form[name])).map(
    (name) =>
      readMoney({ price: form[name], currency: form.currency }, habits).named
  )
  return new Set(named).size === 1 ? named[0] : undefined
}

/** One of a pair's prices, beside the currency of all three. */
export function PriceFields({
  control,
  name = "price",
}: PairInputProps & { name?: PriceInput }): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind, habits } = control
  const others = PRICE_INPUTS.filter(
    (one) => one !== name && !isBlank(form[one])
  )
  /** The currency that the other prices had before it was changed here. */
  const [earlier, setEarlier] = useState<string>()

  const relabelled = others.flatMap((one) => {
    const { read } = readMoney(
      { price: form[one], currency: form.currency },
      habits
    )
    if (!earlier || !read.ok || !read.value || read.value.currency === earlier)
      return []
    const price = formatPrice(
      read.value.amount,
      read.value.currency,
      habits.locale
    )
    return t("details.nowReads", { label: t(`pair.field.${one}`), price })
  })

  function change({
    price = form[name],
    currency = form.currency,
  }: Partial<PairForm>): void {
    if (others.length > 0) setEarlier(earlier ?? form.currency)
    const bare = others.map((one) => [one, withoutCurrency(form[one])])
    set({ ...Object.fromEntries(bare), [name]: price, currency })
  }

  return (
    <>
      <MoneyFields
        label={t(`pair.field.${name}`)}
        shared={{ named: namedBy(control) }}
        control={{
          ...control,
          form: { price: form[name], currency: form.currency },
          bind: (one) => bind(one === "price" ? name : one),
          set: change,
        }}
      />
      {relabelled.length > 0 && (
        <Notice
          testID="currency-changed"
          text={sentences(...relabelled)}
          detail={t("details.notConverted")}
        />
      )}
    </>
  )
}

/** The retail price and the estimate. Their currency is chosen beside the price paid. */
export function ValueFields({ control }: PairInputProps): ReactElement {
  const { t } = useTranslation()
  const flexBasis = NARROWEST * useWindowDimensions().fontScale
  const named = namedBy(control)
  return (
    <View style={styles.fields}>
      {(["retailPrice", "estimatedValue"] as const).map((name) => {
        const field = control.bind(name)
        return (
          <View key={name} style={[styles.field, { flexBasis }]}>
            <Field
              {...field}
              label={t(`pair.field.${name}`)}
              keyboardType="numbers-and-punctuation"
              note={priceReading(
                { price: control.form[name], currency: control.form.currency },
                control.habits
              )}
              accessory={
                <Copy
                  kind="meta"
                  colour="muted"
                  numberOfLines={1}
                  style={styles.currency}
                >
                  {named ?? control.form.currency}
                </Copy>
              }
              onBlur={(event) => {
                field.onBlur?.(event)
                if (named) control.set({ currency: named })
              }}
            />
          </View>
        )
      })}
    </View>
  )
}

const styles = StyleSheet.create({
  fields: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.md },
  field: { flexGrow: 1, flexShrink: 1 },
  currency: { alignSelf: "center", maxWidth: "50%", paddingRight: SPACE.md },
})
