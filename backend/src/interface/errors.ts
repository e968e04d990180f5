import type { FastifyError, FastifyReply, FastifyRequest } from "fastify"
import { diskFaultOf } from "../domain/disk-fault"
import { Refusal, type RefusalKind } from "../domain/refusal"

const STATUSES: Record<RefusalKind, number> = {
  invalid: 400,
  signedOut: 401,
  forbidden: 403,
  notFound: 404,
  conflict: 409,
  needsConsent: 412,
  tooLarge: 413,
  mediaMissing: 422,
  tooOften: 429,
  unavailable: 503,
}

export const UNREADABLE = "The server could not read this request."

export function answerError(
  error: Error,
  request: FastifyRequest,
  reply: FastifyReply
): void {
  const { status, message } = answerOf(error, request, reply)
  if (status === 401) reply.header("www-authenticate", "Bearer")
  reply.code(status).type("application/json").send({ message })
}

/** What to tell the client. It logs an error that is no refusal. */
export function answerOf(
  error: Error,
  request: FastifyRequest,
  reply: FastifyReply
): { status: number; message: string } {
  let status = 500
  let message = "Something went wrong on the server. Try again later."
  const { statusCode = 500, code } = error as FastifyError
  const diskFault = diskFaultOf(error)

  if (error instanceof Refusal) {
    status = STATUSES[error.kind]
    message = error.message
    if (error.retryAfterSeconds) {
      reply.header("retry-after", error.retryAfterSeconds)
    }
  } else if (statusCode >= 400 && statusCode < 500) {
    // Fastify's own messages can quote the body, so they are neither sent nor logged.
    status = statusCode
    message = status === 413 ? "This request is too large." : UNREADABLE
  } else if (diskFault) {
    status = 503
    message = `The server cannot use its storage: ${diskFault}. Try again later.`
    request.log.error(message)
  } else if (code === "ECONNRESET" && request.raw.socket.destroyed) {
    request.log.info("The client left during an upload")
  } else {
    request.log.error({ err: error }, "A request failed")
  }
  // A client that is still sending hears the answer only if the rest is read.
  request.raw.resume()
  return { status, message }
}
