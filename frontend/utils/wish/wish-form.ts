import type { WishForm } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import type { Wish } from "@/types/wish"
import { formReader, type Reading } from "../editor/form-reader"
import { readMoney } from "../editor/money-fields"
import type { FormDefaults } from "../editor/pair-form"
import { wallTime, type Clock } from "../input/clock"
import { priceText, type PriceHabits } from "../input/price"
import { succeed } from "../outcome"
import { readDropTime, splitDrop } from "./drop-time"
import { USUAL_LEADS, readLead, reminderTime, splitLead } from "./lead"
import { readLinks } from "./link"
import { isZone } from "./typed-zone"

export function wishForm(
  wish: Partial<Wish>,
  usual: Omit<FormDefaults, "sizeSystem">,
  timeZone: string
): WishForm {
  const { targetPrice: amount, reminderLeadMin = 60 } = wish
  const currency = wish.currency ?? usual.currency
  const lead = USUAL_LEADS.find((one) => one === reminderLeadMin) ?? "custom"
  const custom = splitLead(lead === "custom" ? reminderLeadMin : 30)
  const zone = wish.dropZone && isZone(wish.dropZone) ? wish.dropZone : timeZone
  return {
    brand: wish.brand ?? "",
    model: wish.model ?? "",
    colourway: wish.colourway ?? "",
    targetSize: wish.targetSize ?? "",
    price: amount ? priceText({ amount, currency }, usual.locale) : "",
    currency,
    retailer: wish.retailer ?? "",
    links: wish.links?.join("\n") ?? "",
    dropAt: wish.dropAt ? wallTime(wish.dropAt, zone) : "",
    zone,
    reminderEnabled: wish.reminderEnabled ?? false,
    lead,
    customLead: String(custom.count),
    leadUnit: custom.unit,
    notes: wish.notes ?? "",
  }
}

export function readWishForm(
  form: WishForm,
  start: WishForm | null,
  habits: Clock & PriceHabits,
  now: Date
): Reading<Wish, keyof WishForm> {
  const { reading, touched, take, takeText } = formReader<WishForm, Wish>(
    form,
    start
  )
  takeText(["brand", "model", "colourway", "targetSize", "retailer", "notes"])
  if (touched("price", "currency")) {
    const { field, read } = readMoney(form, habits)
    take(field, read, (price) => ({
      targetPrice: price?.amount,
      currency: price?.currency,
    }))
  }
  if (touched("links")) {
    take("links", readLinks(form.links, start?.links), (links) => ({ links }))
  }

  const drop = dropOf(form, habits, now)
  if (touched("dropAt", "zone")) {
    take("dropAt", drop, (dropAt) => ({
      dropAt,
      dropZone: dropAt && zoneOf(form, habits),
    }))
  }
  if (
    !touched(
      "dropAt",
      "zone",
      "reminderEnabled",
      "lead",
      "customLead",
      "leadUnit"
    )
  ) {
    return reading
  }

  // Only a new or changed reminder is judged, so one that has fired blocks no edit.
  const { reminderEnabled } = form
  const lead = leadOf(form)
  reading.edits.reminderEnabled = reminderEnabled
  if (reminderEnabled || lead.ok) {
    take("customLead", lead, (reminderLeadMin) => ({ reminderLeadMin }))
  }
  const due = reminderOf(form, habits, now)
  if (reminderEnabled && drop.ok && !drop.value) {
    reading.errors.dropAt = { key: "wishlist.needsDrop" }
  } else if (due && due <= now.toISOString()) {
    reading.errors.dropAt = { key: "wishlist.passed" }
  }
  return reading
}

/** The one reading of the drop, for the screen and for Save. */
export function dropOf(
  { dropAt, zone, typedAt }: WishForm,
  { locale, timeZone }: Clock,
  now?: Date
): Outcome<string | undefined> {
  const then = typedAt ? new Date(typedAt) : now
  return readDropTime(dropAt, zone || timeZone, locale, then)
}

/** The zone in the drop's text, or else the picked one. */
export function zoneOf(form: WishForm, { timeZone }: Clock): string {
  const split = splitDrop(form.dropAt)
  return (split.ok && split.value.zone) || form.zone || timeZone
}

/** When the reminder is due, if it is on and can be worked out. */
export function reminderOf(
  form: WishForm,
  clock: Clock,
  now?: Date
): string | undefined {
  const drop = dropOf(form, clock, now)
  const lead = leadOf(form)
  if (!drop.ok || !lead.ok) return undefined
  const due = reminderTime({
    reminderEnabled: form.reminderEnabled,
    reminderLeadMin: lead.value,
    dropAt: drop.value,
  })
  return Number.isNaN(due) ? undefined : new Date(due).toISOString()
}

function leadOf(form: WishForm): Outcome<number> {
  return form.lead === "custom"
    ? readLead(form.customLead, form.leadUnit)
    : succeed(form.lead)
}
