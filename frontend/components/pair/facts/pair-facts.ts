import type { ParseKeys, TFunction } from "i18next"
import { type FunctionComponent, createElement } from "react"
import type { PlainName, PairTable } from "@sneakers/contract/fields"
import { formatPurchaseDate } from "@/domain/dates/purchase-date"
import { type PriceInput, PRICE_FIELDS } from "@/domain/editor/pair-prices"
import { formatPrice } from "@/domain/money/price"
import { formatSize } from "@/domain/size/size"
import { en } from "@/locales/en"
import type { PairTextField } from "@/types/draft"
import type { Pair } from "@/types/pair"
import {
  type PairInputProps,
  LocationField,
  PurchaseDateField,
  StoreField,
  StyleCodeField,
  PlainField,
  TagsField,
} from "../../editor/PairInputs"
import { SizeField } from "../../editor/SizeField"
import {
  type ChoiceName,
  choiceKey,
  ChoiceField,
} from "../../editor/pair/ChoiceField"
import { PriceFields } from "../../editor/pair/PriceFields"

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
  /** Its text inputs. A fact with none is saved as soon as it is chosen. */
  inputs: PairTextField[]
  /** Its invitation waits behind "More details". */
  isExtra?: true
}

const dashed = (name: string) => name.replace(/[A-Z]/g, "-$&").toLowerCase()

/** What every fact of one stored field has. */
function rowOf(field: keyof typeof en.pair.field) {
  return {
    name: dashed(field),
    place: "rows",
    label: `pair.field.${field}`,
  } as const
}

function textFact(name: PlainName<PairTable, "text">): PairFact {
  return {
    ...rowOf(name),
    text: (pair) => pair[name],
    Input: (props) => createElement(PlainField, { ...props, name }),
    inputs: [name],
  }
}

function choiceFact(name: ChoiceName): PairFact {
  return {
    ...rowOf(name),
    text: ({ [name]: value }, { t }) => value && t(choiceKey(name, value)),
    Input: (props) => createElement(ChoiceField, { ...props, name }),
    inputs: [],
  }
}

function priceFact(name: PriceInput): PairFact {
  return {
    ...rowOf(name),
    text: ({ [PRICE_FIELDS[name]]: amount, currency }, { locale }) =>
      amount && formatPrice(amount, currency, locale),
    Input: (props) => createElement(PriceFields, { ...props, name }),
    inputs: [name, "currency"],
  }
}

/** What a pair's page shows and changes in place, in order. */
const PAIR_FACTS: PairFact[] = [
  {
    ...rowOf("size"),
    place: "line",
    text: (pair) => formatSize(pair),
    Input: SizeField,
    inputs: ["size"],
  },
  { ...choiceFact("condition"), place: "line" },
  {
    ...textFact("storageLocation"),
    name: "location",
    place: "line",
    label: "pairPage.location",
    Input: LocationField,
  },
  priceFact("price"),
  {
    ...rowOf("purchaseDate"),
    text: (pair, { locale }) => formatPurchaseDate(pair, locale),
    Input: PurchaseDateField,
    inputs: ["purchaseDate"],
  },
  { ...textFact("store"), Input: StoreField },
  { ...textFact("styleCode"), Input: StyleCodeField },
  {
    ...rowOf("tags"),
    text: (pair) => pair.tags?.join(", "),
    Input: TagsField,
    inputs: ["newTag"],
    isExtra: true,
  },
  { ...choiceFact("box"), isExtra: true },
  { ...choiceFact("fit"), isExtra: true },
  { ...priceFact("retailPrice"), isExtra: true },
  { ...priceFact("estimatedValue"), isExtra: true },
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
