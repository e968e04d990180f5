import type { Body, Session } from "@sneakers/contract/api"
import type { Account } from "../../domain/account"
import { Refusal } from "../../domain/refusal"
import type { Context } from "../context"
import type { Throttle } from "../throttle"
import { createCodeService } from "./code-service"
import type { SessionService } from "./session-service"

export type AccountService = {
  signUp(body: Body<"signUp">): Promise<Session>
  signIn(body: Body<"signIn">): Promise<Session>
  verifyEmail(account: Account, code: string): Promise<Account>
  resendCode(account: Account): Promise<void>
  requestReset(email: string): Promise<void>
  resetPassword(body: Body<"resetPassword">): Promise<Session>
  remove(account: Account, password: string): Promise<void>
}

export function createAccountService(
  context: Context,
  throttle: Throttle,
  sessions: SessionService,
  onRemoved: () => void
): AccountService {
  const { database, hasher } = context
  const codes = createCodeService(context, throttle)

  /** Does `work` only if the password is right, and still is once the account is held. */
  async function withPassword<T>(
    { email, password }: Body<"signIn">,
    refusal: Refusal,
    work: Parameters<typeof database.withAccount<T>>[1]
  ): Promise<T> {
    await throttle.count("password", email)
    const account = await database.accounts.byEmail(email)
    const isRight = await hasher.matches(account?.passwordHash, password)
    if (!account || !isRight) throw refusal
    await throttle.forgive("password", email)
    return database.withAccount(account.id, (tables, current) => {
      if (current.passwordHash !== account.passwordHash) throw refusal
      return work(tables, current)
    })
  }

  return {
    async signUp({ email, password }) {
      const hash = await hasher.hash(password)
      if (!(await database.accounts.byEmail(email))) {
        await throttle.count("mail", email)
      }
      const account = await database.accounts.create(email, hash)
      if (!account) {
        throw new Refusal(
          "conflict",
          "This email already has an account. Sign in, or reset your password."
        )
      }
      try {
        await codes.send(account, "verify")
      } catch (error) {
        // Otherwise the next try would find the email taken.
        await database.accounts.remove(account.id)
        throw error
      }
      return sessions.open(database, account.id)
    },

    signIn: (credentials) =>
      withPassword(
        credentials,
        new Refusal("signedOut", "The email or password is wrong."),
        (tables, { id }) => sessions.open(tables, id)
      ),

    async verifyEmail(account, code) {
      if (!account.emailVerified) {
        await codes.redeem(
          { email: account.email, purpose: "verify", code },
          ({ accounts }, { id }) => accounts.change(id, { emailVerified: true })
        )
      }
      return { ...account, emailVerified: true }
    },

    async resendCode(account) {
      if (account.emailVerified) return
      await throttle.count("mail", account.email)
      await codes.send(account, "verify")
    },

    async requestReset(email) {
      await throttle.count("mail", email)
      const account = await database.accounts.byEmail(email)
      if (account) await codes.send(account, "reset")
    },

    async resetPassword({ email, code, password }) {
      const passwordHash = await hasher.hash(password)
      const session = await codes.redeem(
        { email, purpose: "reset", code },
        async (tables, { id }) => {
          await tables.accounts.change(id, {
            passwordHash,
            emailVerified: true,
          })
          await tables.sessions.endAll(id)
          return sessions.open(tables, id)
        }
      )
      await throttle.forgive("password", email)
      return session
    },

    async remove({ email }, password) {
      await withPassword(
        { email, password },
        new Refusal("forbidden", "The password is wrong."),
        async ({ media, accounts }, { id }) => {
          await media.discardAll(id)
          await accounts.remove(id)
        }
      )
      onRemoved()
    },
  }
}
