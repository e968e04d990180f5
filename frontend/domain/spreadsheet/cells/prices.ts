import type { Outcome } from "@/types/outcome"
import type { DecimalMark, Question } from "@/types/transfer/spreadsheet"
import { minorDigits } from "@/domain/money/currency"
import { readPrice, type Price, type PriceHabits } from "@/domain/money/price"
import { plainText } from "@/domain/typed"
import { memoByText } from "@/utils/memo"
import { succeed } from "@/utils/outcome"

type Reading = Outcome<Price | undefined>

const MARKS: DecimalMark[] = [".", ","]
/** "1.299" is a thousand and more to some, and little over one to others. */
const UNCLEAR = /(?:^|[^\d.,' ] ?)[1-9]\d{0,2}([.,])\d{3}(?![\d.,])/
const DECIMALS = /([.,])(?:\d\d?|\d{4,}|-+)(?![\d.,])|\d[.,' ]\d{3}([.,])\d/
const GROUPS = /\d([.,])\d{3}\1\d{3}/

export type PriceColumn = {
  /** Takes each cell with its row's currency, before any is read. */
  notice(text: string, currency: string): void
  /** One decimal mark for the column: the one that its cells show, or else the answer. */
  settle(answer: DecimalMark | undefined): {
    read(text: string, currency: string): Reading
    question?: Question<DecimalMark>
  }
}

export function createPriceColumn(
  column: string,
  habits: PriceHabits
): PriceColumn {
  const shown = new Set<string>()
  const unclear = new Map<string, [text: string, currency: string]>()
  const seen = new Set<string>()
  const readWith = (text: string, currency: string, mark?: DecimalMark) =>
    readPrice(text, { ...habits, currency, decimalMark: mark })

  /**
   * The decimal mark for an unclear cell, unless it is in doubt. Other cells or
   * the phone's habit may make it thousands. Only a currency with three
   * decimals lets them make it a fraction.
   */
  function markFor(
    text: string,
    currency: string,
    sure: DecimalMark | undefined
  ): DecimalMark | undefined {
    const own = UNCLEAR.exec(plainText(text))?.[1]
    const other = MARKS.find((mark) => mark !== own)
    const whole = readWith(text, currency, other)
    if (!whole.ok || !whole.value || sure === other) return other
    const digits = minorDigits(whole.value.currency)
    if (digits === 0) return other
    if (sure) return digits >= 3 ? sure : undefined
    const usual = readWith(text, currency)
    if (!usual.ok) return undefined
    if (usual.value?.amount !== whole.value.amount) return own as DecimalMark
    return digits >= 3 ? undefined : other
  }

  return {
    notice(text, currency) {
      const key = currency + text
      if (seen.has(key) || !/[.,]/.test(text)) return
      seen.add(key)
      const plain = plainText(text.slice(0, 100))
      const group = GROUPS.exec(plain)?.[1]
      const [, last, afterGroup] = DECIMALS.exec(plain) ?? []
      const mark = group ? MARKS.find((one) => one !== group) : last
      if (mark ?? afterGroup) shown.add(mark ?? afterGroup ?? "")
      else if (UNCLEAR.test(plain)) unclear.set(key, [text, currency])
    },

    settle(answer) {
      const sure = MARKS.find((mark) => shown.size === 1 && shown.has(mark))
      const marks = new Map(
        [...unclear].map(([key, cell]) => [key, markFor(...cell, sure)])
      )
      const example = [...unclear].find(([key]) => !marks.get(key))?.[1]
      const byCurrency = memoByText((currency) =>
        memoByText((text): Reading => {
          const key = currency + text
          if (!marks.has(key)) return readWith(text, currency)
          const mark = marks.get(key) ?? answer
          return mark ? readWith(text, currency, mark) : succeed(undefined)
        })
      )
      return {
        read: (text, currency) => byCurrency(currency)(text),
        question: example && {
          column,
          example: example[0],
          readings: readingsOf(...example),
        },
      }
    },
  }

  function readingsOf(
    text: string,
    chosen: string
  ): Question<DecimalMark>["readings"] {
    const [number = ""] = /\d+[.,]\d+/.exec(plainText(text)) ?? []
    const named = MARKS.map((mark) => readWith(text, chosen, mark))
    const currency = named.find((read) => read.ok)?.value?.currency
    return MARKS.map((answer) => ({
      answer,
      currency,
      value: number.replace(/[.,]/, (mark) => (mark === answer ? "." : "")),
    })).sort((a, b) => Number(b.value) - Number(a.value))
  }
}
