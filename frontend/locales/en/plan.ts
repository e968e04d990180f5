export const plan = {
  count: "{{held}} / {{limit}}",
  pairLimit: "The free plan holds 8 pairs. Upgrade to Pro to add more.",
  photoLimit: "The free plan holds one photo each. Upgrade to Pro to add more.",
  proPhotoLimit: "The limit is {{limit}} photos.",
  hint: {
    oneLeft: "One free place left.",
    full: "All 8 free places are taken.",
    over: "All your pairs are safe. Adding more needs Pro.",
  },
  noWayBack: {
    pairs_one:
      "The free plan holds 8 pairs, so you would need Pro to add it again.",
    pairs_other:
      "The free plan holds 8 pairs, so you would need Pro to add them all again.",
    photos:
      "The free plan holds one photo each, so you would need Pro to add all the photos again.",
  },
  removePhotoTitle: "Remove this photo?",
  removePhotoBody:
    "The free plan holds one photo each, so you would need Pro to add it again.",
  upgrade: "Upgrade to Pro",
  title: "Upgrade to Pro",
  benefit: {
    pairs: {
      title: "Unlimited pairs",
      body: "As many as your device can hold.",
    },
    photos: {
      title: "20 photos per pair",
      body: "And 5 for each wishlist item.",
    },
    cloud: {
      title: "Private cloud backup",
      body: "With an account, for moving to a new phone.",
    },
    keep: {
      title: "Yours to keep",
      body: "If you stop, every pair and photo stays, and can be edited and exported.",
    },
  },
  monthly: "{{price}} a month",
  subscribe: "Subscribe",
  restore: "Restore purchases",
  terms:
    "Billed to your store account each month. It renews by itself unless you cancel at least 24 hours before the period ends. Cancel at any time in your store account. There is no trial.",
  legal: {
    terms: {
      title: "Terms",
      summary:
        "Pro is a monthly subscription, sold and refunded by your app store under its own terms. If it ends, everything that you have stored stays yours, and the free limits apply to what you add.",
    },
    privacy: {
      title: "Privacy",
      summary:
        "Your pairs, photos, receipts and stories are stored on this device. Photos are saved without their location. The app has no advertising and no tracking, and buying Pro needs no account with us. If you turn on cloud backup, a copy and your email address are kept on our server until you delete your account. Crash reports hold none of your data.",
    },
  },
  linkFailed: "That page could not be opened.",
  welcome: "Pro is on",
  cancelled: "The purchase was cancelled. You have not been charged.",
  pending:
    "The purchase is waiting for approval. Pro starts once the store confirms it.",
  again: {
    title: "Start another purchase?",
    body: "Your last one is still waiting for approval. Start another only if it was declined.",
    action: "Start another purchase",
  },
  nothingToRestore: "This store account has no subscription to restore.",
  fault: {
    offline: "You're offline",
    refused: "The store refused the purchase. Your plan has not changed.",
    unavailable: "The store is not answering. Try again later.",
    phoneOnly: "Pro is bought in the phone app.",
  },
  section: "Plan",
  free: "Free",
  freeDetail: "Up to 8 pairs, with one photo each",
  pro: "Pro",
  needsPro: "{{label}}, Pro",
  renews: "Renews on {{day}}",
  ends: "Ends on {{day}}",
  unconfirmed: "Waiting for the store to confirm the renewal",
  getPro: "Get Pro",
  manage: "Manage",
}
