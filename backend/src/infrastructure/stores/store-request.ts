// Two calls in a row must fit in the 10 s that the app waits for us.
const TIMEOUT_MS = 4_000

/** `body` is undefined when the answer is not JSON, as with a gateway's error page. */
export type StoreAnswer = { status: number; body: unknown }

export function fetchFromStore(
  url: string,
  request?: RequestInit
): Promise<Response> {
  const signal = AbortSignal.timeout(TIMEOUT_MS)
  return fetch(url, { ...request, redirect: "error", signal })
}

export async function askStore(
  url: string,
  bearer: string
): Promise<StoreAnswer> {
  const headers = { authorization: `Bearer ${bearer}` }
  const response = await fetchFromStore(url, { headers })
  const text = await response.text()
  try {
    return { status: response.status, body: JSON.parse(text) }
  } catch {
    return { status: response.status, body: undefined }
  }
}
