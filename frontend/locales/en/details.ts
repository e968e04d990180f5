export const details = {
  more: "More details",
  moreHint: "Tags, box, fit, retail price and value",
  oneCurrency:
    "A pair's prices share one currency. Enter this in {{currency}}, or change the currency.",
  nowReads: "{{label}} now reads {{price}}.",
  notConverted: "A pair's prices share one currency. Nothing is converted.",
  fits: {
    small_one: "{{count, number}} runs small",
    small_other: "{{count, number}} run small",
    true_one: "{{count, number}} is true to size",
    true_other: "{{count, number}} are true to size",
    large_one: "{{count, number}} runs large",
    large_other: "{{count, number}} run large",
  },
}

export const tags = {
  title: "Tags",
  example: "Such as Summer, Gym, To sell",
  emptyTitle: "No tags yet",
  emptyBody:
    "Add one under a pair's More details, or select several and tap Tags.",
  onPairs_one: "Tags of {{count, number}} pair",
  onPairs_other: "Tags of {{count, number}} pairs",
  add: "Add tags",
  takeOff: "Take off",
  takeOffOne: "Take off {{name}}",
  removeOne: "Remove the tag {{name}}",
  edit: "Rename or remove {{name}}",
  remove: "Remove from every pair",
  mergeBody:
    "{{into}} is a tag already. Every pair tagged {{from}} will have it instead.",
  needsName: "Type a name for this tag.",
  noComma: "A comma would make two tags. Leave it out.",
  full: "{{name}} would have more than {{limit}} tags, which is the limit.",
  changed_one: "Tags changed",
  changed_other: "Tags of {{count, number}} pairs changed",
  renamed: "Tag renamed",
  removed: "Tag removed",
}
