/**
 * An exact running sum. Index `n` holds, in units of 10^-n, the amounts that
 * have `n` decimals, so adding one never rescales the rest.
 */
export type Sum = bigint[]

export function addAmount(sum: Sum, amount: string): void {
  const point = amount.indexOf(".")
  const decimals = point < 0 ? 0 : amount.length - point - 1
  sum[decimals] = (sum[decimals] ?? 0n) + BigInt(amount.replace(".", ""))
}

/** With `digits` decimals, or more where the exact total needs them. */
export function totalOf(sums: Sum[], digits: number): string {
  let { units, scale } = combine(sums, digits)
  for (; scale > digits && units % 10n === 0n; scale--) units /= 10n
  return toDecimal(units, scale)
}

/** Rounded half up to `digits` decimals. */
export function averageOf(sums: Sum[], count: number, digits: number): string {
  const { units, scale } = combine(sums, digits)
  const divisor = BigInt(count) * powerOfTen(scale - digits)
  return toDecimal((2n * units + divisor) / (2n * divisor), digits)
}

function combine(
  sums: Sum[],
  digits: number
): { units: bigint; scale: number } {
  const scale = Math.max(digits, ...sums.map(({ length }) => length - 1))
  let units = 0n
  for (const sum of sums) {
    sum.forEach((part, decimals) => {
      units += part * powerOfTen(scale - decimals)
    })
  }
  return { units, scale }
}

/** Babel may turn `**` into `Math.pow`, which refuses a BigInt. */
function powerOfTen(exponent: number): bigint {
  return BigInt("1".padEnd(exponent + 1, "0"))
}

function toDecimal(units: bigint, scale: number): string {
  const text = String(units).padStart(scale + 1, "0")
  return scale > 0 ? `${text.slice(0, -scale)}.${text.slice(-scale)}` : text
}
