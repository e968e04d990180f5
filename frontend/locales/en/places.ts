export const places = {
  none: "The free plan has room for 8 pairs. Pro makes room for the whole collection.",
  some: "You have filled {{held}} of your 8 free places. Pro makes room for the whole collection.",
  full: "Your 8 free places are taken. Pro makes room for the ninth pair, and every one after it.",
  over: "All {{held, number}} of your pairs are safe. Adding more than the free plan's 8 pairs needs Pro.",
  photos: "The free plan holds one photo each. Pro shows every angle.",
  nextPair: "Pair {{number, number}}",
  nextPhoto: "Photo {{number}}",
  more: "+{{more, number}}",
  last: "This pair takes the last of your 8 free places.",
  noneLeft: "Your 8 free places are taken, so saving this pair needs Pro.",
}
