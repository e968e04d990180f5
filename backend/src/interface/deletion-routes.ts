import { randomUUID } from "node:crypto"
import { BODIES } from "@sneakers/contract/api"
import type { FastifyInstance, FastifyReply } from "fastify"
import type { Services } from "../application/services"
import {
  DELETION_PATH,
  DELETION_POLICY,
  deletionHtml,
  type DeletionPage,
} from "./deletion-page"
import { answerOf } from "./errors"
import { networkOf } from "./network"
import { read } from "./requests"

type Form = Partial<Record<"email" | "password" | "code" | "send", string>>

const MAY_BE_GONE =
  "If you sent this form twice, the account may be deleted already."

function show(reply: FastifyReply, page: DeletionPage): FastifyReply {
  return reply
    .type("text/html; charset=utf-8")
    .header("content-security-policy", DELETION_POLICY)
    .send(deletionHtml(page))
}

/** Deletes an account for someone who no longer has the app, as Google Play requires. */
export function addDeletionRoutes(
  app: FastifyInstance,
  { accounts, sessions, throttle }: Services
): void {
  app.removeAllContentTypeParsers()
  app.addContentTypeParser(
    "application/x-www-form-urlencoded",
    { parseAs: "string", bodyLimit: 8192 },
    async (_request: unknown, text: string) =>
      Object.fromEntries(new URLSearchParams(text))
  )
  app.setErrorHandler((error: Error, request, reply) => {
    const { email, code } = (request.body ?? {}) as Form
    const { status, message } = answerOf(error, request, reply)
    const step = code === undefined ? "password" : "code"
    const isUnknown = status === 401
    // A 401 would have to name a way of signing in that browsers know.
    reply.code(isUnknown ? 403 : status)
    // A double tap or a reload sends the form again.
    const problem = isUnknown ? `${message} ${MAY_BE_GONE}` : message
    show(reply, { step, email, problem })
  })

  /** A code proves the owner as it does in the app: by setting a new password. */
  async function signIn(form: Form) {
    if (form.code === undefined) {
      const body = read(BODIES.signIn, form)
      return { ...body, ...(await accounts.signIn(body)) }
    }
    const body = read(BODIES.resetPassword, { ...form, password: randomUUID() })
    return { ...body, ...(await accounts.resetPassword(body)) }
  }

  app.get(DELETION_PATH, (_request, reply) => show(reply, { step: "password" }))
  app.post(DELETION_PATH, async ({ body, ip }, reply) => {
    await throttle.count("address", networkOf(ip))
    const form = (body ?? {}) as Form
    if (form.send) {
      const { email } = read(BODIES.requestReset, form)
      await accounts.requestReset(email)
      return show(reply, { step: "code", email })
    }
    const { token, password } = await signIn(form)
    await accounts.remove(await sessions.identify(token), password)
    return show(reply, { step: "deleted" })
  })
}
