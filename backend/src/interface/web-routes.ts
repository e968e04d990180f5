import path from "node:path"
import fastifyStatic from "@fastify/static"
import type { FastifyInstance, FastifyRequest } from "fastify"

/** A browser is opening an address, which only the app can tell from a wrong one. */
export function asksForPage({ method, headers }: FastifyRequest): boolean {
  return method === "GET" && !!headers.accept?.includes("text/html")
}

/** Serves an exported browser build. A name with a hash in it never goes stale. */
export function addWebRoutes(app: FastifyInstance, root: string): void {
  app.register(fastifyStatic, {
    root,
    preCompressed: true,
    cacheControl: false,
    setHeaders(reply, file) {
      const isHashed = /[0-9a-f]{32}/.test(path.basename(file))
      reply.header(
        "cache-control",
        isHashed ? "max-age=31536000, immutable" : "no-cache"
      )
    },
  })
}
