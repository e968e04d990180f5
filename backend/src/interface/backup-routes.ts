import { BODIES } from "@sneakers/contract/api"
import { createDensityCheck } from "@sneakers/contract/json-density"
import { BACKUP_LIMITS, MEGABYTE } from "@sneakers/contract/limits"
import { INSTALLATION_HEADER } from "@sneakers/contract/values"
import type { FastifyInstance, FastifyRequest } from "fastify"
import * as z from "zod/mini"
import { snapshotTooLarge } from "../application/backup/snapshot-service"
import type { Services } from "../application/services"
import { requireDesignated } from "../domain/account"
import { Refusal } from "../domain/refusal"
import { read } from "./requests"

const MEDIA_PARAMS = z.object({
  sha256: BODIES.missingMedia.shape.hashes.def.element,
})

const SNAPSHOT_PARAMS = z.object({ id: z.optional(z.guid()) })

/** The manifest and the records are checked by the domain. */
const SNAPSHOT_BODY = z.object({
  manifest: z.unknown(),
  data: z.record(z.string(), z.unknown()),
  restored: z.optional(z.string()),
  overwrite: z.optional(z.string()),
})

function installationOf({ headers }: FastifyRequest): string {
  return String(headers[INSTALLATION_HEADER])
}

/** Refuses before the body is read. The transaction that saves checks again. */
async function onRequest(request: FastifyRequest): Promise<void> {
  requireDesignated(request.account, installationOf(request))
}

/** Parsing a flood of values exhausts memory, and writing out a deep one the stack. */
function parseOnlySparseJson(app: FastifyInstance): void {
  const parse = app.getDefaultJsonParser("error", "error")
  app.addContentTypeParser<Buffer>(
    "application/json",
    { parseAs: "buffer" },
    (request, body, done) => {
      if (createDensityCheck()(body)) parse(request, body.toString(), done)
      else
        done(
          new Refusal(
            "invalid",
            "This data is too dense or too deeply nested to be a backup."
          )
        )
    }
  )
}

export function addBackupRoutes(
  app: FastifyInstance,
  { purchases, snapshots, media }: Services
): void {
  app.addHook("onRequest", ({ account }) =>
    purchases.requireVerifiedPro(account)
  )
  parseOnlySparseJson(app)

  app.get("/backup/state", ({ account }) => snapshots.state(account))
  app.put("/backup/device", ({ account, body }) =>
    snapshots.designate(account, read(BODIES.designate, body))
  )

  app.get("/backup/snapshots", ({ account }) => snapshots.list(account))
  for (const route of ["/backup/snapshot", "/backup/snapshots/:id"]) {
    app.get(route, async ({ account, params }, reply) => {
      const { id } = read(SNAPSHOT_PARAMS, params)
      const json = await snapshots.download(account, id)
      return reply.type("application/json").send(json)
    })
  }
  app.put(
    "/backup/snapshot",
    {
      onRequest,
      bodyLimit: BACKUP_LIMITS.dataBytes + MEGABYTE,
      errorHandler(error) {
        throw error.statusCode === 413 ? snapshotTooLarge() : error
      },
    },
    (request) =>
      snapshots.save(request.account, {
        ...read(SNAPSHOT_BODY, request.body),
        installationId: installationOf(request),
      })
  )

  app.post("/backup/media/missing", { onRequest }, ({ account, body }) =>
    media.missing(account, read(BODIES.missingMedia, body).hashes)
  )
  app.get("/backup/media/:sha256", async ({ account, params }, reply) => {
    const { sha256 } = read(MEDIA_PARAMS, params)
    const content = await media.read(account, sha256)
    return reply.type("application/octet-stream").send(content)
  })
  app.register(async (raw) => {
    raw.removeAllContentTypeParsers()
    raw.addContentTypeParser("*", (_request, _body, done) => done(null))
    raw.put("/backup/media/:sha256", { onRequest }, async (request, reply) => {
      await media.store(request.account, {
        ...read(MEDIA_PARAMS, request.params),
        installationId: installationOf(request),
        declaredBytes: Number(request.headers["content-length"] ?? 0),
        // A refusal part of the way through still has to be answered.
        content: request.raw.iterator({ destroyOnReturn: false }),
      })
      reply.code(204)
    })
  })
}
