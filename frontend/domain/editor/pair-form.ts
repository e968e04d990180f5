import {
  type PairTable,
  PAIR_FIELDS,
  type ReaderName,
} from "@sneakers/contract/fields"
import type { PairForm, Draft } from "@/types/draft"
import type { Pair, Parting } from "@/types/pair"
import { fail } from "@/utils/outcome"
import { formatDay } from "../dates/day"
import {
  purchaseDateText,
  readPurchaseDate,
  isRelativeDay,
} from "../dates/purchase-date"
import type { PriceHabits } from "../money/price"
import { sizeText, readSize } from "../size/size"
import { checkTags, splitTags } from "../tags/tags"
import {
  type FormRules,
  readingOf,
  showForm,
  type Reading,
  readForm,
} from "./form-reader"
import type { Habits } from "./habits"
import { PRICES_READER, pricesClash } from "./pair-prices"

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
      show: (pair) => ({ purchaseDate: purchaseDateText(pair) ?? "" }),
      read: (form, { locale }) =>
        readingOf(
          "purchaseDate",
          readPurchaseDate(form.purchaseDate, { locale, today: form.typedOn }),
          (date) => ({
            purchaseDate: date?.purchaseDate,
            purchaseDatePrecision: date?.purchaseDatePrecision,
          })
        ),
    },
    price: PRICES_READER,
    tags: {
      inputs: ["tags"],
      follows: ["newTag"],
      show: ({ tags = [] }) => ({ tags: tags.join("\n"), newTag: "" }),
      read: (form) =>
        readingOf(
          "newTag",
          checkTags([...form.tags.split("\n"), ...splitTags(form.newTag)]),
          (tags) => ({ tags })
        ),
    },
  },
}

/** The inputs for a purchase date that is typed on this day. */
export function typedDate(
  purchaseDate: string,
  today: string
): Partial<PairForm> {
  return {
    purchaseDate,
    typedOn: isRelativeDay(purchaseDate) ? today : undefined,
  }
}

/** Whether saving would overwrite a change made elsewhere to an input that is saved with a touched one. */
export function readersClash(
  draft: Draft<PairForm>,
  present: PairForm
): boolean {
  const addsTag = draft.now.form.newTag !== ""
  return (
    pricesClash(draft, present) ||
    (addsTag && present.tags !== draft.start.form.tags)
  )
}

export function pairForm(pair: Partial<Pair>, usual: FormDefaults): PairForm {
  return showForm(PAIR_FORM, pair, usual)
}

/** With the pair's `parting`, a purchase date that is entered may not follow it. */
export function readPairForm(
  form: PairForm,
  start: PairForm | null,
  habits: PriceHabits,
  parting?: Parting
): Reading<Pair, keyof PairForm> {
  const reading = readForm(PAIR_FORM, form, start, habits)
  const bought = reading.edits.purchaseDate
  if (bought && parting?.date && bought > parting.date) {
    const day = formatDay(parting.date, habits.locale)
    reading.errors.purchaseDate = fail("parting.afterParting", { day }).problem
  }
  return reading
}
