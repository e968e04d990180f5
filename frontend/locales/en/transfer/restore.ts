export const restore = {
  action: "Restore from cloud",
  earlier: "Restore an earlier backup",
  choose: "Choose a backup",
  latest: "{{counts}} · Latest",
  notEmpty: "Collection must be empty",
  holds: "This device holds {{counts}}.",
  first: "Moving to this phone? Restore first, then make it the backup device.",
  mergeInstead:
    "To add another phone's records, export a backup file there and import it here with Merge.",
  running: "Restoring…",
  retrying: "Restoring… The connection failed. Trying again.",
  otherTab: "A restore is running in another tab.",
  unfinished: "The restore did not finish",
  kept: "Nothing was restored yet. Another try goes on from where it stopped.",
  giveUp: "Give up restoring",
  close: "Close this notice",
  done: "Restored {{counts}}.",
  partial: "Restored, but not every file",
  missing_one:
    "{{count}} file is missing or damaged in the cloud, and was left out: {{names}}.",
  missing_other:
    "{{count}} files are missing or damaged in the cloud, and were left out: {{names}}.",
  laterStays:
    "The cloud keeps its latest backup until you agree to replace it.",
  designateNext: "To keep backing up, make this the backup device.",
}
