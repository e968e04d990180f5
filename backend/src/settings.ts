import { existsSync } from "node:fs"
import path from "node:path"
import { MEGABYTE } from "@sneakers/contract/limits"
import * as z from "zod/mini"
import type { Context, Limits } from "./application/context"
import type { S3Settings } from "./infrastructure/media/s3-store"
import { SetupError } from "./infrastructure/setup-error"
import { createAppStores } from "./infrastructure/stores"
import type { Env } from "./infrastructure/stores/store-settings"
import type { HttpSettings } from "./interface/app"

export type Settings = HttpSettings & {
  host: string
  port: number
  logLevel: string
  /** How long a stop waits for the requests in hand. */
  graceMs: number
  database: { url: string } | { folder: string }
  media: S3Settings | { folder: string }
  mail:
    | { url: string; from: string }
    | { folder: string; show?: (mail: string) => void }
  appStores: Context["appStores"]
  limits: Limits
}

const GIGABYTE = 1024 * MEGABYTE
const QUOTA_GB = 50

const number = (error: string, least: number, most = Infinity) =>
  z.coerce.number(error).check(z.gte(least, error), z.lte(most, error))
const address = (protocol: RegExp, error: string) => z.url({ protocol, error })
const optionalText = z.optional(z.string())

const PRODUCTION = z.object({
  HOST: z._default(z.string(), "127.0.0.1"),
  PORT: z._default(number("must be a number up to 65535", 0, 65_535), 8081),
  DATABASE_URL: z
    .string("must be set: the embedded database is not for production")
    .check(z.regex(/^postgres(ql)?:\/\//, "must be a postgres:// address")),
  SMTP_URL: address(/^smtps?$/, "must be an smtp:// or smtps:// address"),
  MAIL_FROM: z.string("must be the sender's email address"),
  MEDIA_DIR: optionalText,
  S3_BUCKET: optionalText,
  S3_REGION: z._default(z.string(), "us-east-1"),
  S3_ENDPOINT: z.optional(address(/^https?$/, "must be an http(s):// address")),
  S3_ACCESS_KEY_ID: optionalText,
  S3_SECRET_ACCESS_KEY: optionalText,
  TEST_PURCHASES: z.optional(z.literal("false", "must be off in production")),
  TRUST_PROXY: optionalText,
  WEB_DIR: z.optional(
    z
      .string()
      .check(
        z.refine(
          (folder) => existsSync(path.join(folder, "index.html")),
          "must be a folder with an index.html"
        )
      )
  ),
  QUOTA_GB: z._default(number("must be a positive number", 0.001), QUOTA_GB),
  AUTH_CALLS_PER_ADDRESS: z._default(number("must be at least 1", 1), 60),
  LOG_LEVEL: z._default(
    z.enum(
      ["debug", "info", "warn", "error"],
      "must be debug, info, warn or error"
    ),
    "info"
  ),
})

function mediaOf(env: z.infer<typeof PRODUCTION>): Settings["media"] {
  const { MEDIA_DIR: folder, S3_BUCKET: bucket } = env
  if (folder && !bucket) return { folder: path.resolve(folder) }
  if (folder || !bucket) {
    throw new SetupError("Set either MEDIA_DIR or S3_BUCKET, and not both.")
  }
  const s3 = { bucket, region: env.S3_REGION, endpoint: env.S3_ENDPOINT }
  const {
    S3_ACCESS_KEY_ID: accessKeyId,
    S3_SECRET_ACCESS_KEY: secretAccessKey,
  } = env
  if (accessKeyId && secretAccessKey) {
    return { ...s3, credentials: { accessKeyId, secretAccessKey } }
  }
  if (accessKeyId || secretAccessKey || s3.endpoint) {
    throw new SetupError("Set both S3_ACCESS_KEY_ID and S3_SECRET_ACCESS_KEY.")
  }
  return s3
}

function parse<T>(schema: z.ZodMiniType<T>, source: Env): T {
  const filled = Object.entries(source).filter(([, value]) => value)
  const { data, error } = schema.safeParse(Object.fromEntries(filled))
  if (!error) return data
  const faults = error.issues.map((one) => `${one.path.join()} ${one.message}.`)
  throw new SetupError(faults.join(" "))
}

function productionSettings(source: Env): Settings {
  const env = parse(PRODUCTION, source)
  return {
    host: env.HOST,
    port: env.PORT,
    logLevel: env.LOG_LEVEL,
    graceMs: 25_000,
    trustProxy: env.TRUST_PROXY,
    webDir: env.WEB_DIR && path.resolve(env.WEB_DIR),
    database: { url: env.DATABASE_URL },
    media: mediaOf(env),
    mail: { url: env.SMTP_URL, from: env.MAIL_FROM },
    appStores: createAppStores(source),
    limits: {
      quotaBytes: Math.round(env.QUOTA_GB * GIGABYTE),
      authCallsPerAddress: env.AUTH_CALLS_PER_ADDRESS,
    },
  }
}

/** Everything in one folder, on loopback, with test purchases. It needs no set-up. */
export function localSettings(
  dataDir: string,
  showMail?: (mail: string) => void
): Settings {
  return {
    host: "127.0.0.1",
    port: 0,
    logLevel: "warn",
    graceMs: 2000,
    database: { folder: dataDir },
    media: { folder: path.join(dataDir, "media") },
    mail: { folder: path.join(dataDir, "outbox"), show: showMail },
    appStores: createAppStores({ TEST_PURCHASES: "true" }),
    // Every caller has the same address here.
    limits: { quotaBytes: QUOTA_GB * GIGABYTE, authCallsPerAddress: 10_000 },
  }
}

/** Production unless it is told otherwise, so a forgotten setting opens nothing. */
export function readSettings(source: Env): Settings {
  if (source.NODE_ENV !== "development") return productionSettings(source)
  const listening = z.pick(PRODUCTION, { HOST: true, PORT: true })
  const { HOST: host, PORT: port } = parse(listening, source)
  const dataDir = path.resolve(source.DATA_DIR || ".data")
  return { ...localSettings(dataDir, console.log), host, port }
}
