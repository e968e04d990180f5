export const storage = {
  full: "Not enough storage",
  fullHint:
    "Free up some space on this device, then try again. What you typed is kept.",
  undoFull:
    "Not enough storage. Free up space outside this app, then tap Undo again. It waits until you close it, change other pairs or quit the app.",
  stillListed:
    "The receipt's file was deleted, but there is not enough storage to take it off the list. Free up some space, then remove it again.",
  writeFailed: "That could not be saved to this device's storage. Try again.",
  notOpen: "Your collection could not be read, so nothing was saved.",
  newerTitle: "Update the app",
  newerBody:
    "Your collection was saved by a newer version of this app. It has been left untouched, and opens once you update.",
  lostTitle: "Your records are missing",
  lostBody:
    "This device's storage came up empty, though you have used the app before. Nothing has been changed or deleted.",
  unreadableTitle: "Your collection can't be read",
  unreadableBody:
    "This device's storage did not answer. Nothing has been changed or deleted.",
  fullTitle: "Not enough storage",
  fullBody:
    "Free up some space on this device, then try again. Nothing has been changed or deleted.",
  rebuild_one: "Rebuild {{count}} record from the recovery copy",
  rebuild_other: "Rebuild {{count}} records from the recovery copy",
  startEmpty: "Start empty",
  startEmptyTitle: "Start with an empty collection?",
  startEmptyBody:
    "Your earlier records and photos will no longer show. They are set aside on this device, and can be exported or deleted in Settings.",
  recovered: "Your collection can be read again, so it was left as it is.",
  section: "Storage used",
  used: {
    photos: "Photos",
    receipts: "Receipts",
    records: "Records",
    aside: "Set aside",
  },
  aside: {
    records_one: "{{count, number}} record",
    records_other: "{{count, number}} records",
    files_one: "{{count, number}} file",
    files_other: "{{count, number}} files",
    export: "Export what is set aside",
    exportDetail:
      "{{counts}} that the app could not use. Import the zip to get back what can be read.",
    delete: "Delete what is set aside",
    deleteTitle: "Delete what is set aside?",
    deleteBody:
      "{{counts}} will be deleted from this device. Your collection stays as it is. This can't be undone.",
  },
  measuring: "Measuring…",
  unmeasured: "The storage used could not be measured.",
  recoveryFailed: "The storage could not be written. Nothing was lost.",
  damaged_one:
    "{{count}} record can't be read. It is kept aside with its files, and a backup that has it will bring it back.",
  damaged_other:
    "{{count}} records can't be read. They are kept aside with their files, and a backup that has them will bring them back.",
  damagedDrafts_one:
    "A draft can't be read. Deleting frees no space until you delete what is set aside, in Settings.",
  damagedDrafts_other:
    "{{count}} drafts can't be read. Deleting frees no space until you delete what is set aside, in Settings.",
  mended_one:
    "{{count}} record could not be read, and was restored from its recovery copy.",
  mended_other:
    "{{count}} records could not be read, and were restored from their recovery copies.",
}
