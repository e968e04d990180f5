import { LINKS_PER_WISH } from "@sneakers/contract/limits"
import type { WishForm } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import type { Wish } from "@/types/wish"
import { formReader, type Reading } from "../editor/form-reader"
import { readMoney } from "../editor/money-fields"
import type { FormDefaults } from "../editor/pair-form"
import { wallTime, type Clock } from "../input/clock"
import { priceText, type PriceHabits } from "../input/price"
import { fail, succeed } from "../outcome"
import { readDropTime } from "./drop-time"
import { USUAL_LEADS, readLead, reminderTime, splitLead } from "./lead"
import { readLink } from "./link"

export function wishForm(
  wish: Partial<Wish>,
  usual: Omit<FormDefaults, "sizeSystem">,
  timeZone: string
): WishForm {
  const { targetPrice: amount, reminderLeadMin = 60 } = wish
  const currency = wish.currency ?? usual.currency
  const lead = USUAL_LEADS.find((one) => one === reminderLeadMin) ?? "custom"
  const custom = splitLead(lead === "custom" ? reminderLeadMin : 30)
  return {
    brand: wish.brand ?? "",
    model: wish.model ?? "",
    colourway: wish.colourway ?? "",
    targetSize: wish.targetSize ?? "",
    price: amount ? priceText({ amount, currency }, usual.locale) : "",
    currency,
    retailer: wish.retailer ?? "",
    links: wish.links?.join("\n") ?? "",
    dropAt: wish.dropAt ? wallTime(wish.dropAt, timeZone) : "",
    zone: "",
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
  const { locale, timeZone } = habits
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

  const drop = readDropTime(form.dropAt, form.zone || timeZone, locale, now)
  if (touched("dropAt", "zone")) take("dropAt", drop, (dropAt) => ({ dropAt }))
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
  if (reminderEnabled && drop.ok && lead.ok) {
    const reminderLeadMin = lead.value
    const due = reminderTime({
      reminderEnabled,
      reminderLeadMin,
      dropAt: drop.value,
    })
    if (!drop.value) reading.errors.dropAt = { key: "wishlist.needsDrop" }
    else if (due <= now.getTime())
      reading.errors.dropAt = { key: "wishlist.passed" }
  }
  return reading
}

function leadOf(form: WishForm): Outcome<number> {
  return form.lead === "custom"
    ? readLead(form.customLead, form.leadUnit)
    : succeed(form.lead)
}

function readLinks(text: string, stored = ""): Outcome<string[]> {
  const links = new Set<string>()
  for (const line of text.split("\n").filter(Boolean)) {
    const read = stored.split("\n").includes(line)
      ? succeed(line)
      : readLink(line)
    if (!read.ok) return read
    if (read.value) links.add(read.value)
  }
  return links.size > LINKS_PER_WISH
    ? fail("wishlist.tooManyLinks", { limit: LINKS_PER_WISH })
    : succeed([...links])
}
