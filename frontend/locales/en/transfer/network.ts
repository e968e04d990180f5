export const network = {
  unanswered: "You're offline, or the server did not answer.",
}
