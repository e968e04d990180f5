export const DISK_FULL = "the disk is full"
const CAUSES: Record<string, string> = {
  ENOSPC: DISK_FULL,
  EDQUOT: DISK_FULL,
  // PostgreSQL's code.
  53100: DISK_FULL,
  EROFS: "it is read-only",
  EACCES: "permission is denied",
  EPERM: "permission is denied",
  ENOTDIR: "it is not a folder",
  EEXIST: "it is not a folder",
}

/** Why a write failed, in words, where the disk is to blame. */
export function diskFaultOf(error: unknown): string | undefined {
  if (!(error instanceof Error)) return undefined
  const { code = "", cause } = error as NodeJS.ErrnoException
  return CAUSES[code] ?? diskFaultOf(cause)
}
