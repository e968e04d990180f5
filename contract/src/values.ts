export const CONDITIONS = [
  "deadstock",
  "like_new",
  "used_good",
  "used_worn",
  "beat",
] as const
export const SIZE_SYSTEMS = ["US", "UK", "EU", "CM"] as const
export const SIZE_CATEGORIES = ["men", "women", "youth", "child"] as const
/** How much of a purchase date is known, when its day is not. */
export const DATE_PRECISIONS = ["year", "month"] as const
export const BOXES = ["complete", "damaged", "replacement", "none"] as const
export const FITS = ["small", "true", "large"] as const
export const PARTING_WAYS = [
  "sold",
  "traded",
  "gifted",
  "retired",
  "lost",
] as const

/** The only addresses that the app opens. */
export const WEB_LINK = /^https?:\/\/[^\s/?#]+([/?#]\S*)?$/i

export const BACKUP_FORMAT_VERSION = 1

/** Names the installation that an upload comes from. */
export const INSTALLATION_HEADER = "x-installation-id"
