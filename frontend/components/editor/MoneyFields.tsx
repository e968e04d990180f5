import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View, useWindowDimensions } from "react-native"
import { SPACE } from "@/constants/theme"
import { recentCurrencies } from "@/domain/editor/last-time"
import { readMoney, priceReading } from "@/domain/editor/money-fields"
import { suggestCurrencies } from "@/domain/money/currency"
import { formatPriceInFull, withoutCurrency } from "@/domain/money/price"
import { Field, FieldMessage } from "../base/Field"
import type { FormControl } from "./form-control"
import { Offers } from "./Offers"

/** At larger text, the two fields take a line each. */
const NARROWEST = 128

type Money = { price: string; currency: string }

type Props = {
  label: string
  control: Omit<FormControl<Money>, "active"> & { active: unknown }
  /** Where other amounts share the currency: the one that they all name, if any. */
  shared?: { named?: string }
}

export function MoneyFields({ label, control, shared }: Props): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind, active, activate, pairs, habits } = control
  const money = readMoney(form, habits)
  const { read } = money
  const { named } = shared ?? money
  const currency = named ?? form.currency
  const price = read.ok ? read.value : undefined
  const note =
    price && Number(price.amount) === 0
      ? t("editor.gift", {
          price: formatPriceInFull(price.amount, price.currency, habits.locale),
        })
      : priceReading(form, habits)
  const priceField = bind("price")
  const currencyField = bind("currency")
  const flexBasis = NARROWEST * useWindowDimensions().fontScale
  // A whole code is a choice already made, so the others are offered beside it.
  const typed = currency.trim().length < 3 ? currency : ""
  // A sign in the price would win over the choice, so it is taken out.
  const choose = (code: string) =>
    set({ currency: code, price: withoutCurrency(form.price) })

  return (
    <View style={styles.money}>
      <View style={styles.fields}>
        <View style={[styles.price, { flexBasis }]}>
          <Field
            {...priceField}
            quiet
            label={label}
            keyboardType="numbers-and-punctuation"
            onBlur={(event) => {
              priceField.onBlur?.(event)
              if (named) set({ currency: named })
            }}
          />
        </View>
        <View style={[styles.currency, { flexBasis }]}>
          <Field
            {...currencyField}
            quiet
            selectTextOnFocus
            value={currency}
            onChangeText={choose}
            label={t("pair.field.currency")}
            autoCapitalize="characters"
          />
        </View>
      </View>
      <FieldMessage
        error={priceField.error ?? currencyField.error}
        note={note}
      />
      {active === "currency" && (
        <Offers
          offers={suggestCurrencies(typed, recentCurrencies(pairs))
            .filter((code) => code !== currency)
            .map((value) => ({ value }))}
          onTake={({ value }) => {
            choose(value)
            activate(null)
          }}
        />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  money: { gap: SPACE.xs },
  fields: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.md },
  price: { flexGrow: 20 },
  currency: { flexGrow: 1 },
})
