import { randomInt } from "node:crypto"
import type { Account, CodePurpose } from "../../domain/account"
import { Refusal } from "../../domain/refusal"
import { after, MINUTE } from "../../domain/time"
import type { Context } from "../context"
import type { Tables } from "../ports/database"
import type { Throttle } from "../throttle"

const MINUTES = 15
const ATTEMPTS = 5
const ACTIONS: Record<CodePurpose, string> = {
  verify: "verify your email",
  reset: "reset your password",
}

export type CodeService = {
  /** Refuses when the mail could not be sent. */
  send(account: Account, purpose: CodePurpose): Promise<void>
  /** Spends a right code and does `work`, in one transaction. */
  redeem<T>(
    claim: { email: string; purpose: CodePurpose; code: string },
    work: (tables: Tables, account: Account) => Promise<T>
  ): Promise<T>
}

function wrongCode(): Refusal {
  return new Refusal(
    "invalid",
    "That code is wrong or has expired. Check it, or ask for a new one."
  )
}

export function createCodeService(
  { database, hasher, mailer, now, warn }: Context,
  throttle: Throttle
): CodeService {
  return {
    async send({ id: accountId, email }, purpose) {
      const code = String(randomInt(1_000_000)).padStart(6, "0")
      await database.codes.replace(
        { accountId, purpose },
        await hasher.hash(code),
        after(now(), MINUTES * MINUTE)
      )
      try {
        await mailer.send({
          to: email,
          subject: `Sneaker Collection: ${ACTIONS[purpose]}`,
          text: [
            `Enter this code in the app to ${ACTIONS[purpose]}:`,
            code,
            `It works for ${MINUTES} minutes. If you did not ask for it, ignore this email.\n`,
          ].join("\n\n"),
        })
      } catch (error) {
        warn("A mail could not be sent", error)
        throw new Refusal(
          "unavailable",
          "The email could not be sent. Try again later."
        )
      }
    },

    async redeem({ email, purpose, code }, work) {
      await throttle.count("code", email)
      const account = await database.accounts.byEmail(email)
      const key = account && { accountId: account.id, purpose }
      const hash = key && (await database.codes.attempt(key, ATTEMPTS, now()))
      const isRight = await hasher.matches(hash, code)
      if (!key || !hash || !isRight) throw wrongCode()

      await throttle.forgive("code", email)
      return database.withAccount(key.accountId, async (tables, current) => {
        if (!(await tables.codes.spend(key, hash))) throw wrongCode()
        return work(tables, current)
      })
    },
  }
}
