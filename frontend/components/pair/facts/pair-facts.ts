import type { ParseKeys, TFunction } from "i18next"
import type { FunctionComponent } from "react"
import { formatPurchaseDate } from "@/domain/dates/purchase-date"
import { formatPrice } from "@/domain/money/price"
import { formatSize } from "@/domain/size/size"
import type { PairTextField } from "@/types/draft"
import type { Pair } from "@/types/pair"
import {
  type PairInputProps,
  ConditionField,
  LocationField,
  PriceFields,
  PurchaseDateField,
  StoreField,
  StyleCodeField,
} from "../../editor/PairInputs"
import { SizeField } from "../../editor/SizeField"

export type PairFact = {
  /** Its control's test id is `fact-<name>`. */
  name: string
  /** In the line under the name, or in the rows under the story. */
  place: "line" | "rows"
  label: ParseKeys
  /** Blank when the pair lacks it, and the page then invites it. */
  text(pair: Pair, words: { t: TFunction; locale: string }): string | undefined
  /** The editor's own field. */
  Input: FunctionComponent<PairInputProps>
  /** Its text inputs, each with its test id. A fact with none is saved as soon as it is chosen. */
  inputs: Partial<Record<PairTextField, string>>
}

/** What a pair's page shows and changes in place, in order. */
const PAIR_FACTS: PairFact[] = [
  {
    name: "size",
    place: "line",
    label: "pair.field.size",
    text: (pair) => formatSize(pair),
    Input: SizeField,
    inputs: { size: "field-size" },
  },
  {
    name: "condition",
    place: "line",
    label: "pair.field.condition",
    text: ({ condition }, { t }) =>
      condition && t(`pair.condition.${condition}`),
    Input: ConditionField,
    inputs: {},
  },
  {
    name: "location",
    place: "line",
    label: "pairPage.location",
    text: (pair) => pair.storageLocation,
    Input: LocationField,
    inputs: { storageLocation: "field-location" },
  },
  {
    name: "price",
    place: "rows",
    label: "pair.field.price",
    text: ({ purchasePrice, currency }, { locale }) =>
      purchasePrice && formatPrice(purchasePrice, currency, locale),
    Input: PriceFields,
    inputs: { price: "field-price", currency: "field-currency" },
  },
  {
    name: "purchase-date",
    place: "rows",
    label: "pair.field.purchaseDate",
    text: (pair, { locale }) => formatPurchaseDate(pair, locale),
    Input: PurchaseDateField,
    inputs: { purchaseDate: "field-purchase-date" },
  },
  {
    name: "store",
    place: "rows",
    label: "pair.field.store",
    text: (pair) => pair.store,
    Input: StoreField,
    inputs: { store: "field-store" },
  },
  {
    name: "style-code",
    place: "rows",
    label: "pair.field.styleCode",
    text: (pair) => pair.styleCode,
    Input: StyleCodeField,
    inputs: { styleCode: "field-style-code" },
  },
]

export type FactsProps = {
  pair: Pair
  locale: string
  onChange(fact: PairFact): void
}

/** The facts of one place that a pair has, and those that it lacks. */
export function factsOf(
  pair: Pair,
  place: PairFact["place"],
  words: { t: TFunction; locale: string }
): { known: { fact: PairFact; value: string }[]; lacking: PairFact[] } {
  const all = PAIR_FACTS.filter((fact) => fact.place === place).map((fact) => ({
    fact,
    value: fact.text(pair, words) ?? "",
  }))
  return {
    known: all.filter(({ value }) => value),
    lacking: all.filter(({ value }) => !value).map(({ fact }) => fact),
  }
}
