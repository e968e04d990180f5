const BY_TIME = {
  down: { short: "Newest", long: "newest first" },
  up: { short: "Oldest", long: "oldest first" },
}

export const browse = {
  view: "View",
  layout: { grid: "Grid", wall: "Wall of photos", list: "List" },
  toSearch: "Go to search and filters",
  quick: { favourite: "Favourites", grail: "Grails" },

  sortChoice: "{{key}}: {{direction}}",
  sortBy: {
    added: { name: "Date added", ...BY_TIME },
    bought: { name: "Purchase date", ...BY_TIME },
    brand: {
      name: "Brand",
      up: { short: "A to Z", long: "A to Z" },
      down: { short: "Z to A", long: "Z to A" },
    },
    price: {
      name: "Price",
      down: { short: "High", long: "high to low" },
      up: { short: "Low", long: "low to high" },
    },
    wears: {
      name: "Wears",
      down: { short: "Most", long: "most worn first" },
      up: { short: "Least", long: "least worn first" },
    },
    lastWorn: {
      name: "Time unworn",
      up: { short: "Longest", long: "longest unworn first" },
      down: { short: "Shortest", long: "shortest first" },
    },
  },
  priceFrom: "From {{price}}",
  priceUnder: "Under {{price}}",
  count_one: "{{count, number}} pair",
  count_other: "{{count, number}} pairs",

  size: {
    always: "You take {{size}} in {{brand}}",
    mostly: "You mostly take {{size}} in {{brand}}",
    tied: "Your commonest sizes in {{brand}}: {{size}}",
    share: "{{count, number}} of {{sized, number}} pairs",
    each_one: "{{count, number}} pair in each",
    each_other: "{{count, number}} pairs in each",
  },
  wished_one: "On your wishlist",
  wished_other: "{{count, number}} on your wishlist",
  arrived_one: "{{name}} was added. This search or filter hides it.",
  arrived_other:
    "{{count, number}} pairs were added that this search or filter hides.",
  showArrived: "Show",

  hiding_one:
    "{{count, number}} selected pair is hidden by this search or filter.",
  hiding_other:
    "{{count, number}} selected pairs are hidden by this search or filter.",
  bulk: { condition: "Condition", marks: "Mark", saving: "Saving…" },
  conditionTitle_one: "Condition of {{count, number}} pair",
  conditionTitle_other: "Condition of {{count, number}} pairs",
  marksTitle_one: "Mark {{count, number}} pair",
  marksTitle_other: "Mark {{count, number}} pairs",
  conditionSet_one: "Condition changed",
  conditionSet_other: "{{count, number}} pairs changed",
  marked_one: "{{count, number}} pair marked",
  marked_other: "{{count, number}} pairs marked",
  unmarked_one: "{{count, number}} pair unmarked",
  unmarked_other: "{{count, number}} pairs unmarked",
}

export const shelves = {
  title: "Shelves",
  emptyTitle: "No shelves yet",
  emptyBody: "Give a pair a storage location, or select several and tap Move.",
  rename: "Rename",
  renameOne: "Rename {{name}}",
  name: "Name",
  needsName: "Type a name for this location.",
  renamed: "Location renamed",
  mergeTitle: "Merge into {{into}}?",
  mergeBody_one:
    "{{into}} already exists. The pair in {{from}} will join the {{held, number}} there.",
  mergeBody_other:
    "{{into}} already exists. The {{count, number}} pairs in {{from}} will join the {{held, number}} there.",
  merge: "Merge",
  merged: "Locations merged",
}
