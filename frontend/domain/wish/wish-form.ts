import {
  type WishTable,
  WISH_FIELDS,
  type ReaderName,
} from "@sneakers/contract/fields"
import type { WishForm } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import type { Wish } from "@/types/wish"
import {
  type Reading,
  type FormRules,
  readingOf,
  showForm,
  readForm,
} from "../editor/form-reader"
import { priceReader } from "../editor/money-fields"
import { wallTime, type Clock } from "../dates/clock"
import type { PriceHabits } from "../money/price"
import { succeed } from "@/utils/outcome"
import { readDropTime, splitDrop } from "./drop-time"
import { USUAL_LEADS, readLead, reminderTime, splitLead } from "./lead"
import { readLinks } from "./link"
import { isZone } from "./typed-zone"

export const USUAL_LEAD = 60

type Usual = { currency: string; locale: string; timeZone: string }
type Setting = Clock & PriceHabits & { now: Date }

export const WISH_FORM: FormRules<
  ReaderName<WishTable>,
  WishForm,
  Wish,
  Usual,
  Setting
> = {
  table: WISH_FIELDS,
  readers: {
    price: priceReader("targetPrice"),
    links: {
      inputs: ["links"],
      show: ({ links = [] }) => ({ links: links.join("\n") }),
      read: (form, _, start) =>
        readingOf("links", readLinks(form.links, start?.links), (links) => ({
          links,
        })),
    },
    drop: {
      inputs: ["dropAt", "zone"],
      show({ dropAt, dropZone }, { timeZone }) {
        const zone = dropZone && isZone(dropZone) ? dropZone : timeZone
        return { dropAt: dropAt ? wallTime(dropAt, zone) : "", zone }
      },
      read: (form, setting) =>
        readingOf("dropAt", dropOf(form, setting, setting.now), (dropAt) => ({
          dropAt,
          dropZone: dropAt && zoneOf(form, setting),
        })),
    },
    reminder: {
      inputs: ["lead", "customLead", "leadUnit"],
      follows: ["reminderEnabled", "dropAt", "zone"],
      show({ reminderLeadMin = USUAL_LEAD }) {
        const lead =
          USUAL_LEADS.find((one) => one === reminderLeadMin) ?? "custom"
        const { count, unit } = splitLead(
          lead === "custom" ? reminderLeadMin : 30
        )
        return { lead, customLead: String(count), leadUnit: unit }
      },
      read: readReminder,
    },
  },
}

export function wishForm(
  wish: Partial<Wish>,
  usual: Omit<Usual, "timeZone">,
  timeZone: string
): WishForm {
  return showForm(WISH_FORM, wish, { ...usual, timeZone })
}

export function readWishForm(
  form: WishForm,
  start: WishForm | null,
  habits: Clock & PriceHabits,
  now: Date
): Reading<Wish, keyof WishForm> {
  return readForm(WISH_FORM, form, start, { ...habits, now })
}

/** Only a new or changed reminder is judged, so one that has fired blocks no edit. */
function readReminder(
  form: WishForm,
  { now, ...clock }: Setting
): Reading<Wish, keyof WishForm> {
  const reading: Reading<Wish, keyof WishForm> = readingOf(
    "customLead",
    leadOf(form),
    (reminderLeadMin) => ({ reminderLeadMin })
  )
  if (!form.reminderEnabled) return { ...reading, errors: {} }
  const drop = dropOf(form, clock, now)
  const due = reminderOf(form, clock, now)
  if (drop.ok && !drop.value) {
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
