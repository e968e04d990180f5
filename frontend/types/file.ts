/**
 * `media`, `records`, `aside` and `waiting` are in the documents folder. `thumbs` and
 * `outbox` are caches, which the system may empty and device backups skip.
 */
export type Folder =
  "media" | "records" | "aside" | "waiting" | "thumbs" | "outbox"

export type FileRef = { folder: Folder; name: string }
