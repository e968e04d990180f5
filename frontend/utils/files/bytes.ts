const UNITS = ["KB", "MB", "GB"]

export function formatBytes(bytes: number, locale: string): string {
  let value = bytes / 1024
  let unit = 0
  for (; value >= 1000 && unit < UNITS.length - 1; unit++) value /= 1024
  const figure = new Intl.NumberFormat(locale, {
    maximumFractionDigits: unit === 0 ? 0 : 1,
  }).format(unit === 0 ? Math.ceil(value) : value)
  return `${figure} ${UNITS[unit]}`
}
