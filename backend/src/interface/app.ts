import { randomUUID } from "node:crypto"
import fastify, { type FastifyBaseLogger, type FastifyInstance } from "fastify"
import type { Services } from "../application/services"
import { Refusal } from "../domain/refusal"
import { MINUTE } from "../domain/time"
import { addAccountRoutes, addEntryRoutes } from "./account-routes"
import { addBackupRoutes } from "./backup-routes"
import { addDeletionRoutes } from "./deletion-routes"
import { answerError } from "./errors"
import { tokenOf } from "./requests"
import { addWebRoutes, asksForPage } from "./web-routes"

export type HttpSettings = {
  /** The addresses or ranges whose X-Forwarded headers are believed. */
  trustProxy?: string
  webDir?: string
}

export function createApp(
  services: Services,
  log: FastifyBaseLogger,
  { trustProxy, webDir }: HttpSettings
): FastifyInstance {
  const app = fastify({
    loggerInstance: log,
    genReqId: () => randomUUID(),
    trustProxy,
    // The largest snapshot, on a slow link.
    requestTimeout: 30 * MINUTE,
    connectionTimeout: 2 * MINUTE,
    // A request on an open connection is served rather than refused during a stop.
    return503OnClosing: false,
    frameworkErrors: answerError,
  })
  app.decorateRequest("account")
  app.setErrorHandler(answerError)
  app.setNotFoundHandler((request, reply) => {
    if (webDir && asksForPage(request)) return reply.sendFile("index.html")
    throw new Refusal("notFound", "There is nothing at this address.")
  })
  app.addHook("onRequest", async ({ id, protocol }, reply) => {
    reply.headers({
      "x-request-id": id,
      "x-content-type-options": "nosniff",
      "cache-control": "no-store",
    })
    if (protocol === "https") {
      reply.header("strict-transport-security", "max-age=31536000")
    }
  })

  app.get("/health", { logLevel: "warn" }, async (request) => {
    await services.checkHealth().catch((error: unknown) => {
      request.log.error({ err: error }, "The health check failed")
      throw new Refusal("unavailable", "The database cannot be reached.")
    })
    return { status: "ok" }
  })
  app.register(async (open) => addEntryRoutes(open, services))
  app.register(async (page) => addDeletionRoutes(page, services))
  app.register(async (signedIn) => {
    signedIn.addHook("onRequest", async (request) => {
      request.account = await services.sessions.identify(tokenOf(request))
    })
    addAccountRoutes(signedIn, services)
    signedIn.register(async (pro) => addBackupRoutes(pro, services))
  })
  if (webDir) addWebRoutes(app, webDir)
  return app
}
