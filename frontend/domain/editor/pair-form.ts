import {
  type PairTable,
  PAIR_FIELDS,
  type ReaderName,
} from "@sneakers/contract/fields"
import type { PairForm } from "@/types/draft"
import type { Pair } from "@/types/pair"
import { readDay } from "../dates/day"
import type { PriceHabits } from "../money/price"
import { sizeText, readSize } from "../size/size"
import {
  type FormRules,
  readingOf,
  showForm,
  type Reading,
  readForm,
} from "./form-reader"
import type { Habits } from "./habits"
import { priceReader } from "./money-fields"

export type FormDefaults = Omit<Habits, "homeCurrencies">

export const PAIR_FORM: FormRules<
  ReaderName<PairTable>,
  PairForm,
  Pair,
  FormDefaults,
  PriceHabits
> = {
  table: PAIR_FIELDS,
  readers: {
    size: {
      inputs: ["size", "sizeSystem"],
      show(pair, usual) {
        const { sizeValue, sizeSystem = usual.sizeSystem } = pair
        const size =
          sizeValue === undefined
            ? ""
            : sizeText({ ...pair, sizeValue, sizeSystem })
        return { size, sizeSystem }
      },
      read: (form) =>
        readingOf("size", readSize(form.size, form.sizeSystem), (size) => ({
          sizeValue: size?.sizeValue,
          sizeSystem: size?.sizeSystem,
          sizeCategory: size?.sizeCategory,
        })),
    },
    date: {
      inputs: ["purchaseDate"],
      show: ({ purchaseDate = "" }) => ({ purchaseDate }),
      read: (form, habits) =>
        readingOf(
          "purchaseDate",
          readDay(form.purchaseDate, habits),
          (purchaseDate) => ({ purchaseDate })
        ),
    },
    price: priceReader("purchasePrice"),
  },
}

export function pairForm(pair: Partial<Pair>, usual: FormDefaults): PairForm {
  return showForm(PAIR_FORM, pair, usual)
}

export function readPairForm(
  form: PairForm,
  start: PairForm | null,
  habits: PriceHabits
): Reading<Pair, keyof PairForm> {
  return readForm(PAIR_FORM, form, start, habits)
}
