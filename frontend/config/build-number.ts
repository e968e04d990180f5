/** Google Play's highest `versionCode`. */
const HIGHEST = 2_100_000_000

/**
 * The number by which the stores order uploads. Version 1.2.3 gives 1020300,
 * which leaves room to upload one version again with `chosen`.
 */
export function buildNumberOf(version: string, chosen?: string): number {
  if (chosen) {
    if (/^[1-9]\d*$/.test(chosen) && Number(chosen) <= HIGHEST) {
      return Number(chosen)
    }
    throw new Error(
      `BUILD_NUMBER is "${chosen}". Use a whole number from 1 to ${HIGHEST}.`
    )
  }
  const parts = /^(\d{1,3})\.(\d\d?)\.(\d\d?)$/.exec(version)?.slice(1)
  if (!parts) {
    throw new Error(
      `Version ${version} gives no build number. Set BUILD_NUMBER.`
    )
  }
  return parts.reduce((sum, part) => (sum + Number(part)) * 100, 0)
}
