import { REPLIES, type Me } from "@sneakers/contract/api"
import { INSTALLATION_HEADER } from "@sneakers/contract/values"
import type { FileRef } from "@/types/device"
import type { Message } from "@/types/outcome"
import type { Call, FailureKind, Reply } from "@/types/transfer/network"
import { Refusal, failAs } from "@/utils/outcome"
import type { Wiring } from "../wiring"

type Route = `${Call["method"]} /${string}`

/** What each route answers with. Any other answers 204. */
const ANSWERS: [RegExp, keyof typeof REPLIES][] = [
  [/ \/auth\/(signup|signin|reset-password)$/, "session"],
  [/^(GET \/me|POST \/auth\/verify-email)$/, "me"],
  [/ \/me\/purchase$/, "subscription"],
  [/^(GET \/backup\/state|PUT \/backup\/(device|snapshot))$/, "backupState"],
  [/ \/backup\/media\/missing$/, "missingMedia"],
  [/^GET \/backup\/snapshots$/, "snapshotList"],
  [/^GET \/backup\/snapshot(s\/.+)?$/, "snapshotDownload"],
]

const WORDS: Record<FailureKind, Message["key"]> = {
  offline: "cloud.offline",
  unanswered: "network.unanswered",
  garbled: "cloud.serverFault",
  refused: "cloud.serverFault",
  expired: "cloud.expired",
  cancelled: "backup.cancelled",
}

/** How long a run of calls goes by one look at the network and the session. */
const LOOK_LASTS_MS = 5000

/** Who a call is from. */
type Caller = {
  isSignedIn: boolean
  bearer: string | null
  installationId: string
}

class CallFailure extends Refusal {
  constructor(
    kind: FailureKind,
    readonly status = 0,
    message?: string
  ) {
    super(
      message
        ? failAs(kind, "cloud.serverSays", { message })
        : failAs(kind, WORDS[kind])
    )
  }
}

export function hasStatus(error: unknown, ...statuses: number[]): boolean {
  return error instanceof CallFailure && statuses.includes(error.status)
}

/** A call gives only what the contract allows, or throws a failure that has a kind. */
export type BackendClient = {
  json<T = void>(route: Route, body?: unknown, signal?: AbortSignal): Promise<T>
  /** Who a new token belongs to, before the app has taken it as its session. */
  identify(token: string): Promise<Me>
  upload(sha256: string, file: FileRef, signal?: AbortSignal): Promise<void>
  download(sha256: string, signal?: AbortSignal): Promise<Uint8Array>
  /** For a job's files. Until a call fails, they share a look at the network and the keychain. */
  forMany(): BackendClient
}

function contentOf<T>(route: Route, { status, body }: Reply): T {
  if (status >= 400) {
    const { data } = REPLIES.error.safeParse(body)
    if (data) throw new CallFailure("refused", status, data.message)
  }
  const [, name] = ANSWERS.find(([routes]) => routes.test(route)) ?? []
  const content = name && REPLIES[name].safeParse(body).data
  const isSound = name ? status === 200 && content : status === 204
  if (!isSound) throw new CallFailure("garbled")
  return content as T
}

export function createBackendClient(
  wiring: Wiring,
  token: () => Promise<string | null>,
  onExpired: () => Promise<void>,
  lookLastsMs = 0
): BackendClient {
  const { transport, system, files, crypto } = wiring.device
  let last: { at: number; caller: Promise<Caller> } | undefined

  async function look(): Promise<Caller> {
    if (!(await system.isOnline())) throw new CallFailure("offline")
    const { account, installationId } = wiring.stores.account.getState()
    const bearer = account && (await token())
    return { isSignedIn: !!account, bearer, installationId }
  }

  function recentLook(): Promise<Caller> {
    const at = +system.now()
    if (!last || Math.abs(at - last.at) >= lookLastsMs)
      last = { at, caller: look() }
    return last.caller
  }

  const send: typeof exchange = (...given) =>
    exchange(...given).catch((error: unknown) => {
      last = undefined
      throw error
    })

  async function exchange(
    route: Route,
    by: (call: Call) => Promise<Reply>,
    signal?: AbortSignal
  ): Promise<Reply> {
    const { isSignedIn, bearer, installationId } = await recentLook()
    const [method, path] = route.split(" ") as [Call["method"], string]
    const headers: Call["headers"] = bearer
      ? {
          authorization: `Bearer ${bearer}`,
          [INSTALLATION_HEADER]: installationId,
        }
      : {}
    const reply = await by({ method, path, headers, signal }).catch(
      (error: unknown) => {
        if (files.isFullError(error)) throw error
        throw new CallFailure(signal?.aborted ? "cancelled" : "unanswered")
      }
    )
    // A gateway's own 401 page says nothing about the session.
    const hasEnded =
      reply.status === 401 && REPLIES.error.safeParse(reply.body).success
    if (!hasEnded || !isSignedIn) return reply
    // Another tab may have begun a new session since the look.
    const newest = lookLastsMs > 0 && (await token())
    if (newest && newest !== bearer) {
      last = undefined
      return exchange(route, by, signal)
    }
    await onExpired()
    throw new CallFailure("expired")
  }

  const checked = async <T>(...[route, ...rest]: Parameters<typeof send>) =>
    contentOf<T>(route, await send(route, ...rest))

  return {
    forMany: () => createBackendClient(wiring, token, onExpired, LOOK_LASTS_MS),
    json: (route, body, signal) =>
      checked(route, (call) => transport.json(call, body), signal),
    identify: (bearer) =>
      checked("GET /me", (call) =>
        transport.json({
          ...call,
          headers: { authorization: `Bearer ${bearer}` },
        })
      ),
    upload: (sha256, file, signal) =>
      checked(
        `PUT /backup/media/${sha256}`,
        (call) => transport.upload(call, file),
        signal
      ),
    async download(sha256, signal) {
      const { status, body } = await send(
        `GET /backup/media/${sha256}`,
        (call) => transport.download(call),
        signal
      )
      if (status >= 400) throw new CallFailure("refused", status)
      const bytes = body as Uint8Array | undefined
      if (bytes && (await crypto.sha256(bytes)) === sha256) return bytes
      throw new CallFailure("garbled")
    },
  }
}
