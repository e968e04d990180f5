import type { PairForm } from "@/types/draft"
import type { Pair } from "@/types/pair"
import { readDay } from "../input/day"
import { priceText, type PriceHabits } from "../input/price"
import { readSize, sizeText } from "../input/size"
import { formReader, type Reading } from "./form-reader"
import type { Habits } from "./habits"
import { readMoney } from "./money-fields"

const PLAIN_FIELDS = [
  "brand",
  "model",
  "colourway",
  "styleCode",
  "store",
  "storageLocation",
  "story",
] as const

export type FormDefaults = Omit<Habits, "homeCurrencies">

export function pairForm(pair: Partial<Pair>, usual: FormDefaults): PairForm {
  const { sizeValue, purchasePrice: amount } = pair
  const currency = pair.currency ?? usual.currency
  const sizeSystem = pair.sizeSystem ?? usual.sizeSystem
  return {
    brand: pair.brand ?? "",
    model: pair.model ?? "",
    colourway: pair.colourway ?? "",
    size:
      sizeValue === undefined
        ? ""
        : sizeText({ ...pair, sizeValue, sizeSystem }),
    sizeSystem,
    styleCode: pair.styleCode ?? "",
    condition: pair.condition ?? null,
    purchaseDate: pair.purchaseDate ?? "",
    price: amount ? priceText({ amount, currency }, usual.locale) : "",
    currency,
    store: pair.store ?? "",
    storageLocation: pair.storageLocation ?? "",
    story: pair.story ?? "",
    isFavorite: pair.isFavorite ?? false,
    isGrail: pair.isGrail ?? false,
  }
}

export function readPairForm(
  form: PairForm,
  start: PairForm | null,
  habits: PriceHabits
): Reading<Pair, keyof PairForm> {
  const { reading, touched, take, takeText } = formReader<PairForm, Pair>(
    form,
    start
  )
  const { edits } = reading
  takeText(PLAIN_FIELDS)
  if (touched("size", "sizeSystem")) {
    take("size", readSize(form.size, form.sizeSystem), (size) => ({
      sizeValue: size?.sizeValue,
      sizeSystem: size?.sizeSystem,
      sizeCategory: size?.sizeCategory,
    }))
  }
  if (touched("purchaseDate")) {
    const day = readDay(form.purchaseDate, habits)
    take("purchaseDate", day, (purchaseDate) => ({ purchaseDate }))
  }
  if (touched("price", "currency")) {
    const { field, read } = readMoney(form, habits)
    take(field, read, (price) => ({
      purchasePrice: price?.amount,
      currency: price?.currency,
    }))
  }
  if (touched("condition")) edits.condition = form.condition ?? undefined
  if (touched("isFavorite")) edits.isFavorite = form.isFavorite
  if (touched("isGrail")) edits.isGrail = form.isGrail
  return reading
}

/** A copy with the edits made. An edit to undefined removes the field. */
export function applyEdits<T extends object>(record: T, edits: Partial<T>): T {
  return Object.fromEntries(
    Object.entries({ ...record, ...edits }).filter(
      ([, value]) => value !== undefined
    )
  ) as T
}
