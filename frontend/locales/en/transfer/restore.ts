export const restore = {
  action: "Restore from cloud",
  notEmpty: "Collection must be empty",
  holds: "This device holds {{counts}}.",
  first: "Moving to this phone? Restore first, then make it the backup device.",
  makeRoom:
    "To restore, export a backup file, delete what is here, restore, then import that file with Merge.",
  running: "Restoring…",
  failed: "Nothing was restored",
  done: "Restored {{counts}}.",
  designateNext: "To keep backing up, make this the backup device.",
}
