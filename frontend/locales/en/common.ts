export const common = {
  back: "Back",
  cancel: "Cancel",
  close: "Close",
  save: "Save",
  edit: "Edit",
  delete: "Delete",
  remove: "Remove",
  retry: "Try again",
  review: "Review",
  loading: "Loading",
  openSettings: "Open settings",
  settingsFailed:
    "Open your device's or browser's settings, and allow it there.",
  noPage: "There is nothing at that address.",
  crashTitle: "Something went wrong",
  crashBody: "Your collection is safe, and so is anything you were typing.",
  tabs: {
    Collection: "Collection",
    Wishlist: "Wishlist",
    Settings: "Settings",
  },
}
