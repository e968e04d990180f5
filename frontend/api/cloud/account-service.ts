import {
  BODIES,
  type Body,
  type Me,
  type Session as Opened,
} from "@sneakers/contract/api"
import { PASSWORD_LENGTH } from "@sneakers/contract/limits"
import type { Account } from "@/types/transfer/cloud"
import type { Outcome, Problem } from "@/types/outcome"
import { DONE, Refusal, kindOf } from "@/utils/outcome"
import { attempt, type Wiring } from "../wiring"
import { createBackendClient, type BackendClient } from "./backend-client"
import { createSession, type Session } from "./session"

export type AccountService = {
  isAvailable: boolean
  client: BackendClient
  session: Session
  /** Reads what is remembered. It asks the server only if that is unreadable. */
  load(): Promise<void>
  refresh(): Promise<Outcome>
  signUp(form: Body<"signUp">): Promise<Outcome>
  signIn(form: Body<"signIn">): Promise<Outcome>
  requestReset(form: Body<"requestReset">): Promise<Outcome>
  resetPassword(form: Body<"resetPassword">): Promise<Outcome>
  verify(form: Body<"verifyEmail">): Promise<Outcome>
  resendCode(): Promise<Outcome>
  signOut(): Promise<Outcome>
  deleteAccount(form: Body<"deleteAccount">): Promise<Outcome>
}

export function createAccountService(wiring: Wiring): AccountService {
  const { device } = wiring
  const store = wiring.stores.account
  const session = createSession(wiring)
  const client = createBackendClient(wiring, session.token, () =>
    session.end(mayBeDeleted() ? "likelyDeleted" : "expired")
  )

  const mayBeDeleted = () => store.getState().account?.mayBeDeleted

  /** A slow answer about an earlier account is dropped. */
  const remember = (changes: Partial<Account>) =>
    session.update(({ account }) =>
      account && (changes.me ?? account.me).userId === account.me.userId
        ? { account: { ...account, ...changes } }
        : {}
    )

  const enter = async (token: string) =>
    session.begin(token, await client.identify(token))

  async function start(route: `POST /${string}`, body: object): Promise<void> {
    const { token } = await client.json<Opened>(route, body)
    await enter(token)
  }

  const refresh = async () =>
    remember({ me: await client.json<Me>("GET /me"), mayBeDeleted: undefined })

  /** When the answer is lost, whether the session still works tells what happened. */
  async function remove(body: object): Promise<void> {
    const isGone = () => store.getState().ending === "likelyDeleted"
    try {
      await client.json("DELETE /me", body)
    } catch (error) {
      if (isGone()) return
      const kind = kindOf(error)
      if (kind !== "unanswered" && kind !== "garbled") throw error
      await remember({ mayBeDeleted: true })
      const { ok } = await run(refresh)
      if (!isGone())
        throw new Refusal(ok ? "cloud.notDeleted" : "cloud.deleteUnsure")
    }
  }

  const run = (job: () => Promise<unknown>) =>
    attempt(wiring, "storage.writeFailed", async () => {
      await job()
      return DONE
    })

  return {
    isAvailable: device.transport.isSetUp,
    client,
    session,

    async load() {
      await run(async () => {
        const token = await session.load()
        if (token) await enter(token)
      })
    },

    refresh: () => run(refresh),
    signUp: (form) =>
      run(() => start("POST /auth/signup", checked("signUp", form))),
    signIn: (form) =>
      run(() => start("POST /auth/signin", checked("signIn", form))),
    requestReset: (form) =>
      run(() =>
        client.json("POST /auth/request-reset", checked("requestReset", form))
      ),
    resetPassword: (form) =>
      run(() =>
        start("POST /auth/reset-password", checked("resetPassword", form))
      ),
    resendCode: () => run(() => client.json("POST /auth/resend-code")),

    verify: (form) =>
      run(async () => {
        const body = checked("verifyEmail", form)
        await remember({
          me: await client.json<Me>("POST /auth/verify-email", body),
        })
      }),

    signOut: () =>
      run(async () => {
        // Offline, the token is dropped here and expires on the server by itself.
        await client.json("POST /auth/signout").catch((error: unknown) => {
          if (kindOf(error) === "otherUser") throw error
        })
        await session.end(null)
      }),

    deleteAccount: (form) =>
      run(async () => {
        const userId = store.getState().account?.me.userId
        await remove(checked("deleteAccount", form))
        await session.end(null)
        await session.update(({ log }) =>
          log?.userId === userId ? { log: null } : {}
        )
      }),
  }
}

/** The server's own schema, so a slip is named before anything is sent. */
function checked(name: keyof typeof BODIES, form: object): object {
  const result = BODIES[name].safeParse(form)
  const refusal = (problem: Problem) => new Refusal({ ok: false, problem })
  if (result.success) {
    const isBlank = "password" in result.data && result.data.password === ""
    if (!isBlank) return result.data
    throw refusal({ field: "password", key: "cloud.blank.password" })
  }
  const field = result.error.issues[0]?.path[0] as "email" | "password" | "code"
  const key = `cloud.invalid.${field}` as const
  throw refusal({ field, key, values: PASSWORD_LENGTH })
}
