import { Platform } from "react-native"

/** As Expo's modules hand a native exception to JavaScript. */
export function nativeError(cause: string, code = "ERR_UNEXPECTED"): Error {
  const message = `Call to function has been rejected.\n→ Caused by: ${cause}`
  return Object.assign(new Error(message), { code })
}

export function noSpaceError(): Error {
  return nativeError(
    Platform.OS === "android"
      ? "java.io.IOException: write failed: ENOSPC (No space left on device)"
      : "You can’t save the file “a” because the volume “User” is out of space."
  )
}
