export const input = {
  tooLong: "That is too long. Use at most {{limit}} characters.",
  size: {
    unreadable: "That isn't a size. Try 10.5, 8W, UK 9 or EU 42 2/3.",
    several: "That looks like more than one size. Enter just one.",
    foreign: "Enter the US, UK, EU or CM size from the box.",
    notOnLabel: "{{size}}. What you typed has no {{system}} size.",
    width:
      "A width has no field of its own. Enter {{size}}, and keep the width in the story.",
    outOfRange: "{{system}} sizes run from {{least}} to {{most}}.",
    otherSystem:
      "There is no {{system}} {{size}}. Did you mean {{likely}} {{size}}?",
    step: "There is no {{system}} {{size}}. Try a whole or half size.",
  },
  currency: {
    unknown:
      "That isn't a currency. Use a three-letter code, such as USD or EUR.",
    ambiguous:
      "Several currencies use {{sign}}. Use a code, such as {{examples}}.",
    conflict: "That names two currencies. Keep just one.",
  },
  price: {
    unreadable: "That isn't a price. Enter an amount, such as 180.",
    negative: "A price can't be negative. Enter 0 for a gift.",
    tooLarge: "That price is too large. Use at most {{limit}} digits.",
    ambiguous:
      "That could mean {{whole}} or {{fraction}}. Type {{whole}}, or use at most {{digits}} decimals.",
    tooPrecise: "{{currency}} prices have at most {{digits}} decimals.",
    noDecimals: "{{currency}} prices have no decimals. Enter a whole amount.",
  },
  tags: {
    tooLong:
      "A tag can have up to {{limit}} characters. Shorten it by {{over, number}}.",
    tooMany: "A pair can have up to {{limit}} tags. Remove {{over, number}}.",
  },
  day: {
    unreadable:
      "That isn't a full date. Enter a day, month and year, such as 17 Apr 2023.",
    notADate: "That isn't a date. Try 2019, May 2019, 17 Apr 2023 or today.",
    impossible: "That day isn't in the calendar. Check the day and the month.",
    year: "Enter a year from {{first}} to {{last}}.",
  },
}
