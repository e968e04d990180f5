export const editor = {
  addPair: "New pair",
  editPair: "Edit pair",
  saveAndAdd: "Save and add another",
  saved: "{{name}} saved",
  requiredLabel: "{{label}} *",
  required: {
    brand: "Enter a brand.",
    model: "Enter a model.",
    currency: "Enter the price's currency, such as USD.",
  },
  tooLong:
    "Too long by {{over, number}}. The limit is {{limit, number}} characters.",
  proseTooLong: "Not saved. Shorten this text by {{over, number}}.",
  counter: "{{count, number}} / {{limit, number}}",
  section: { purchase: "Purchase", keeping: "Keeping" },
  example: {
    styleCode: "On the box or the size tag",
    size: "Such as 10.5, 8W or EU 42 2/3",
    shortSize: "10.5 or 8W",
    day: "YYYY-MM-DD",
    purchaseDate: "2019, May 2019 or today",
    store: "Where you bought them",
    storageLocation: "Shelf, box or room",
    story: "How you got them, where they have been, why they matter",
  },
  use: "Use {{value}}",
  pickDay: "Pick a date",
  useDay: "Use this date",
  sizeCategory: {
    men: "{{size}} (men's)",
    women: "{{size}} (women's)",
    youth: "{{size}} (youth)",
    child: "{{size}} (child)",
  },
  gift: "{{price}}: a gift",
  twin: "You may have this pair already: {{name}}.",
  resumed: "This is the draft that you left unfinished.",
  startOver: "Start over",
  startOverTitle: "Discard this draft?",
  startOverBody: "What you typed and the files that you added to it will go.",
  unfinished_zero: "Unfinished: {{name}}",
  unfinished_one: "Unfinished: {{name}}, and 1 more draft",
  unfinished_other: "Unfinished: {{name}}, and {{count}} more drafts",
  unnamed: "new entry",
  resume: "Continue",
  leaveTitle: "Discard your changes?",
  leaveBody: "Keep them as a draft to finish later.",
  discard: "Discard",
  keepDraft: "Keep as draft",
  keepEditing: "Keep editing",
  clash:
    "A field that you changed was also changed elsewhere since you opened this. Save again to replace it with yours.",
  fileRefused_one:
    "Not saved yet: a file was not added. See why below, or save again without it.",
  fileRefused_other:
    "Not saved yet: some files were not added. See why below, or save again without them.",
  refusedInDraft_one:
    "A file was not added. See why below, or keep the draft without it.",
  refusedInDraft_other:
    "Some files were not added. See why below, or keep the draft without them.",
  stillPicking:
    "Not saved yet: the files that you picked have not arrived. Wait for them, or save again without them.",
  futureDay: "{{day}}, which is in the future",
  openFailed: "The editor could not be opened.",
}

export const media = {
  receipts: "Receipts",
  receipt: "Receipt",
  addPhoto: "Add photo",
  addReceipt: "Add receipt",
  source: {
    camera: "Take a photo",
    library: "Choose from library",
    files: "Choose a file",
  },
  photoOf: "Photo {{position}} of {{total}}",
  cover: "Cover",
  view: "View",
  makeCover: "Make it the cover",
  moveEarlier: "Move earlier",
  moveLater: "Move later",
  removeFile: "Remove {{name}}",
  receiptDetail: "{{type}} · added {{day}}",
  pdf: "PDF",
  image: "Image",
  adding: "Adding {{position}} of {{total}}…",
  notAdded: "Not added: {{names}}",
  empty: "This file is empty.",
  notImage: "This file is not an image.",
  notReceipt: "This file is not an image or a PDF.",
  pdfAsPhoto: "This is a PDF, not an image. Add it as a receipt.",
  damaged: "This image is damaged.",
  tooManyPixels:
    "This image is {{width, number}} × {{height, number}} pixels, or {{size, number}} megapixels. The limit is {{limit}} megapixels.",
  tooLargeHere:
    "This image is {{width, number}} × {{height, number}} pixels, and could not be opened on this device. Add a smaller copy.",
  heic: "This HEIC image can't be opened here. Save it as JPEG and add that.",
  tooLarge: "This file is {{size, number}} MB, over the limit of {{limit}} MB.",
  receiptLimit: "A pair can hold up to {{limit}} receipts.",
  interrupted_one:
    "The editor closed before {{count}} more file was added. Pick it again.",
  interrupted_other:
    "The editor closed before {{count}} more files were added. Pick them again.",
  addFailed: "This file could not be read or stored. Try again.",
  copyFailed: "The file is missing, or could not be stored.",
  pickerFailed:
    "The camera or picker could not be opened, or could not read the file. Try again.",
  cameraDenied: "Allow the camera in system settings to take a photo.",
  missing: "This file is missing from the device.",
}

export const viewer = {
  position: "{{position}} / {{total}}",
  previous: "Previous photo",
  next: "Next photo",
  saveToPhotos: "Save to Photos",
  saved: "Saved to Photos",
  denied: "Allow this app to add photos in system settings, then try again.",
  saveFailed: "The photo could not be saved to your library.",
  share: "Share",
  shareFailed: "The receipt could not be shared.",
  zoomIn: "Zoom in",
  zoomOut: "Zoom out",
  unreadable:
    "This receipt can't be shown here. It may be locked or damaged. Share it to open it in another app.",
}
