export const spreadsheet = {
  section: "Spreadsheet",
  import: "Import a spreadsheet",
  importDetail: "Add or update pairs from an Excel or CSV file",
  export: "Export a spreadsheet",
  exportDetail: "Every pair as a CSV file, without photos or receipts",
  exporting: "Writing the file",
  exportFailed:
    "The spreadsheet couldn't be written. Check your free storage and try again.",
  nothingToExport: "There are no pairs to export yet.",

  reading: "Reading the file",
  saving: "Saving the pairs",
  busy: "Wait until the file has been read.",
  chooseAnother: "Choose another file",
  faultTitle: "This file can't be imported",
  fault: {
    unopened:
      "The file couldn't be opened. Save a copy on this device, then choose that.",
    notTable:
      "It isn't an Excel workbook or a CSV table. In your spreadsheet app, save or export it as .xlsx or CSV UTF-8, with one row for each pair.",
    blocks:
      "Its sizes stand in rows of their own, under each name. Give each pair its own row, with its name and its size side by side.",
    lockedOrOld:
      "It is locked with a password, or is an old .xls workbook. In Excel, remove any password, choose File, Save As, then Excel Workbook (.xlsx).",
    damaged:
      "The workbook is damaged or incomplete. Open it in your spreadsheet app, and save it again.",
    unpacked:
      "A workbook can be at most {{limit}} MB once it is unpacked. Copy the pairs into a new workbook, or save their tab as CSV.",
    farCell:
      "The workbook reaches as far as {{cell}}, past the limit of 200 columns and 99,999 rows. Copy the pairs into a new workbook, or save their tab as CSV.",
    empty: "The file is empty.",
    size: "A spreadsheet can be at most {{limit}} MB. Split it into smaller files.",
    pairs:
      "A spreadsheet can hold at most {{limit, number}} pairs. Split it into smaller files.",
    columns:
      "Line {{line}} has more than {{limit}} columns. Delete those that you don't need.",
    quote:
      "A quotation mark in line {{line}} isn't closed where its cell ends. Fix or remove it, then try again.",
  },

  matchColumns: "Match the columns",
  found_one: "{{count, number}} pair found",
  found_other: "{{count, number}} pairs found",
  noRows: "The file has column names, but no rows below them.",
  noNames:
    "No column is matched to a name or a model. Tap the column that holds them.",
  beside:
    "From column {{number}} on there seems to be a second table, which is left out. To import it, save it as a file of its own.",
  western:
    "The file was read as Western European text. If any letters look wrong, save it as CSV UTF-8 and choose it again.",
  perPair:
    "A row with a quantity makes that many pairs. Its price is per pair.",
  tabQuestion: "Which tab has the pairs?",
  recalled: "Read with last time's choices",
  recalledDetail: "You have imported this file before. Tap to start afresh.",
  dateQuestion: "Which day is {{example}}?",
  priceQuestion: "How much is {{example}}?",
  wholeFile: "Your answer holds for the whole file.",
  wholeNamedColumn: "Your answer holds for all of “{{column}}”.",
  undecided: "Answer the question above to import.",
  sizeSystem: "Sizes are {{sizeSystem}}",
  currency: "Prices are in {{currency}}",
  unlessSaid: "Unless a cell says otherwise. Tap to change.",

  columns_one: "{{count}} column",
  columns_other: "{{count}} columns",
  allMatched: "All matched. Tap to check or change them.",
  match: "{{name}} → {{use}}",
  spareSize: "Size, if the row has no other",
  intoStory: "Into the story: {{names}}",
  hasHeader: "The first row names the columns",
  column: "Column {{number}}",
  use: {
    name: "Brand and model",
    sizeCategory: "Men's, women's or youth",
    quantity: "Quantity",
    wearCount: "Times worn",
    wearDates: "Wear dates",
    lastWorn: "Last worn",
    status: "Status",
    partingDate: "Parting date",
    partingPrice: "Sold for",
    partingCurrency: "Sale currency",
    partingNote: "Closing line",
    added: "Date added",
    edited: "Last edited",
    id: "Pair ID",
    extra: "Add to the story",
    skip: "Leave out",
  },

  room_one: "The free plan has room for {{count}} more pair.",
  room_other: "The free plan has room for {{count}} more pairs.",
  roomDetail: "Tick which to add, or upgrade and add all {{count, number}}.",
  noRoom: "The free plan's 8 places are taken.",
  noRoomDetail: "Upgrade to add these. The preview stays as it is.",
  noPlace: "The free places are filled. Untick another pair first, or upgrade.",

  group: {
    attention: "Needs attention",
    changed: "Changes to your pairs",
    ready: "New pairs",
    past: "Past pairs",
    known: "Already in your collection",
    skipped: "Skipped",
  },
  groupCount: "{{title}} · {{number, number}}",
  tickAll: "Tick all",
  untickAll: "Untick all",
  line: "Line {{line}}",
  lineAndRow: "Line {{line}}, row {{row}}",
  copy: "{{copy}} of {{copies}}",
  unnamed: "No name",
  named: "{{name}}: {{value}}",
  change: "{{before}} → {{after}}",
  blank: "Blank",
  yes: "Yes",
  no: "No",
  undated: "{{count, number}} without a date",
  earlierDays: "{{count, number}} earlier",
  owned: "Owned",
  addInstead: "Add the row as another pair instead",
  doubt: {
    editedSince:
      "It may have been edited in the app since the export. Tick what the file should replace.",
    repeated:
      "Another row has the same Pair ID. Tick the changes that are right.",
    otherPair:
      "The row may be about another pair of this shoe. Tick the changes that are right.",
    cleared: "This removes what the file leaves out.",
    reformatted: "The spreadsheet app may have changed this by itself.",
    relabels: "A price that the file lacks would change its currency too.",
    unread: "This adds a cell that couldn't be read.",
  },
  skipped: {
    title: "Above the table",
    empty_one: "Empty row",
    empty_other: "{{count, number}} empty rows",
    total: "A total",
    header: "Column names",
    heading: "A heading",
  },
  row: {
    kept: "Unless you fix it, it goes into the story.",
    heading: "This looks like a heading. Tick it if it is a pair.",
    subtotal: "This looks like a total. Tick it if it is a pair.",
    notOwned: "It is marked “{{why}}”. Tick it if you own this pair.",
    fromAbove:
      "Taken from above, as this cell is empty. Tick the pair if that is right.",
    otherTable:
      "It is under other column names, in line {{line}}. Save that table as a file of its own.",
    splitPrice:
      "The price {{amount}} seems to be split over two cells. In the file, put quotation marks round it.",
    repeatedId:
      "Another row has the same Pair ID. Tick this one to add it as a new pair.",
    mark: "Use yes or no.",
    box: "Use original, damaged, replacement or no box.",
    fit: "Use runs small, true to size or runs large.",
    oneCurrency:
      "A pair's prices share one currency, and this pair's is {{currency}}.",
    wearCount: "Use a whole number, such as 14.",
    wearDates: "A pair can have at most {{limit, number}} dated wears.",
    quantity: "A quantity is a whole number from 1 to {{limit}}.",
    runsOn:
      "It has more cells than the header, and the rest went into the story. Tick it if its values are right.",
    overflow:
      "It has more cells than the header, so its values may be in the wrong columns. In the file, put quotation marks round any cell with a comma.",
  },
  fix: "Fix",
  fixLabel: "Fix {{field}}, {{place}}",
  fixAll: "Use for all {{count, number}} rows like this",

  confirm_zero: "Import",
  confirm_one: "Import {{count, number}} pair",
  confirm_other: "Import {{count, number}} pairs",
  update_one: "Update {{count, number}} pair",
  update_other: "Update {{count, number}} pairs",
  addAndUpdate: "Add {{adding, number}}, update {{updating, number}}",
  updated_one: "{{count, number}} pair updated",
  updated_other: "{{count, number}} pairs updated",
  outdated:
    "A pair was added or edited while this was open, so nothing was saved. Check the list again.",
  nothingNew: "Your collection has all of these already.",
  noneTicked: "Tick at least one pair.",
  leaveOutTitle_one: "Leave out {{count}} pair?",
  leaveOutTitle_other: "Leave out {{count, number}} pairs?",
  leaveOutBody:
    "A pair that needs a fix before it can be added is not imported. You can import the file again later.",
  importRest: "Import the rest",
  keepFixing: "Go back and fix",
  discardTitle: "Leave this import?",
  discardBody: "Your choices and fixes will be lost. The file stays as it is.",
  discard: "Leave",
  imported_one: "{{count, number}} pair imported",
  imported_other: "{{count, number}} pairs imported",
}
