import type { Outcome } from "@/types/outcome"
import type { WishDetails } from "@/types/wish"
import { fail, succeed } from "@/utils/outcome"

export const LEAD_UNITS = { days: 1440, hours: 60, minutes: 1 }
export type LeadUnit = keyof typeof LEAD_UNITS

/** At the drop, 1 hour and 1 day, in minutes. */
export const USUAL_LEADS = [0, 60, 1440] as const

const LONGEST_DAYS = 365

export function readLead(typed: string, unit: LeadUnit): Outcome<number> {
  const text = typed.trim().replace(",", ".")
  if (/^[1-9]\d{0,2}\.\d{3}$/.test(text)) return fail("wishlist.groupedLead")
  const exact = Number(text) * LEAD_UNITS[unit]
  if (!/^\d+(\.\d+)?$/.test(text) || exact > LONGEST_DAYS * LEAD_UNITS.days) {
    return fail("wishlist.badLead", { limit: LONGEST_DAYS })
  }
  const minutes = Math.round(exact)
  return Math.abs(exact - minutes) < 1e-6
    ? succeed(minutes)
    : fail("wishlist.partMinute")
}

/** In the largest unit that it fills. */
export function splitLead(minutes: number): { count: number; unit: LeadUnit } {
  const units = Object.keys(LEAD_UNITS) as LeadUnit[]
  const unit = units.find((one) => minutes % LEAD_UNITS[one] === 0) ?? "minutes"
  return { count: minutes / LEAD_UNITS[unit], unit }
}

/** When its reminder is due, in milliseconds. NaN when it has none. */
export function reminderTime({
  reminderEnabled,
  dropAt = "",
  reminderLeadMin,
}: Pick<
  WishDetails,
  "reminderEnabled" | "dropAt" | "reminderLeadMin"
>): number {
  return reminderEnabled ? Date.parse(dropAt) - reminderLeadMin * 60_000 : NaN
}
