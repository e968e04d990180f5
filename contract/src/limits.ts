export const MEGABYTE = 1024 * 1024

export const LINKS_PER_WISH = 10
export const LINK_LENGTH = 2000

export const TAGS_PER_PAIR = 20
export const TAG_LENGTH = 40
/** Those with a date. */
export const WEARS_PER_PAIR = 5000

export const BACKUP_LIMITS = {
  /** jszip writes no ZIP64, so a file must stay well under 4 GB. */
  fileBytes: 2048 * MEGABYTE,
  entries: 60_000,
  dataBytes: 64 * MEGABYTE,
  mediaBytes: 25 * MEGABYTE,
}

export type BackupLimits = typeof BACKUP_LIMITS

export const PASSWORD_LENGTH = { least: 8, most: 200 }
