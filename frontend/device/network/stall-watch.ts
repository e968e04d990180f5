import type { Call } from "@/types/transfer/network"
import { unlessAborted } from "@/utils/async/abort"

export const PATIENCE_MS = 10_000

/** What a transfer hands to the library that carries it. */
export type Watch = { signal: AbortSignal; onProgress(): void }

/** Calls `ring` once patience has run out, unless the result is called first. */
type Alarm = (ring: () => void) => () => void

const usualAlarm: Alarm = (ring) => {
  const timer = setTimeout(ring, PATIENCE_MS)
  return () => clearTimeout(timer)
}

/**
 * Runs a transfer for as long as it moves. On a stall or a cancellation it
 * rejects at once, without waiting for the library to wind down.
 */
export async function whileMoving<T>(
  call: Call,
  transfer: (watch: Watch) => Promise<T>,
  alarm = usualAlarm
): Promise<T> {
  const controller = new AbortController()
  const { signal } = controller
  const abort = () => controller.abort()
  let disarm: (() => void) | null = alarm(abort)

  function onProgress(): void {
    disarm?.()
    disarm &&= alarm(abort)
  }

  try {
    return await unlessAborted(call.signal, () =>
      unlessAborted(signal, () => transfer({ signal, onProgress }))
    )
  } catch (error) {
    abort()
    throw error
  } finally {
    disarm()
    disarm = null
  }
}
