import * as z from "zod/mini"
import { LISTS, manifestSchema, type BackupData, type Manifest } from "./backup"
import { PASSWORD_LENGTH } from "./limits"

const email = z.pipe(
  z.string().check(z.maxLength(254), z.trim(), z.toLowerCase()),
  z.email()
)
const password = z.string().check(z.maxLength(PASSWORD_LENGTH.most))
const newPassword = password.check(z.minLength(PASSWORD_LENGTH.least))
const code = z.string().check(
  z.overwrite((text) => text.replace(/\s/g, "")),
  z.regex(/^\d{6}$/)
)
const sha256 = z.string().check(z.regex(/^[0-9a-f]{64}$/))

/** Request bodies, for the app's forms and the server's routes alike. */
export const BODIES = {
  signUp: z.object({ email, password: newPassword }),
  signIn: z.object({ email, password }),
  verifyEmail: z.object({ code }),
  requestReset: z.object({ email }),
  resetPassword: z.object({ email, code, password: newPassword }),
  deleteAccount: z.object({ password }),
  linkPurchase: z.object({
    store: z.enum(["apple", "google", "test"]),
    /** Apple's signed transaction, Google's purchase token, or `<id> <expiry instant>`. */
    token: z.string().check(z.minLength(1), z.maxLength(20_000)),
  }),
  designate: z.object({
    installationId: z.guid(),
    name: z.string().check(z.trim(), z.minLength(1), z.maxLength(100)),
  }),
  missingMedia: z.object({ hashes: z.array(sha256).check(z.maxLength(5000)) }),
}

export type Body<Name extends keyof typeof BODIES> = z.infer<
  (typeof BODIES)[Name]
>

export type SnapshotUpload = {
  manifest: Manifest
  /** Every photo and receipt has its `sha256`. */
  data: BackupData
  /** The snapshot that this installation last restored. */
  restored?: string
  /** The snapshot that the user has agreed to replace. */
  overwrite?: string
}

const instant = z.iso.datetime()
const count = z.int().check(z.gte(0))

const snapshotInfo = z.object({
  id: z.guid(),
  installationId: z.string(),
  /** The last successful upload, even one that changed nothing. */
  savedAt: instant,
  /** Records and media together. */
  bytes: count,
  pairs: count,
  wishes: count,
})

/** A restore checks the records one by one, and can then name a bad one. */
const lists = z.custom<BackupData>((data) =>
  LISTS.every((list) => Array.isArray(Object(data)[list]))
)

/** Every JSON answer. Any other success is a media file, or a 204 with no body. */
export const REPLIES = {
  session: z.object({ token: z.string().check(z.minLength(1)) }),
  me: z.object({
    userId: z.string(),
    email: z.string(),
    emailVerified: z.boolean(),
  }),
  subscription: z.object({
    isPro: z.boolean(),
    expiresAt: z.nullable(instant),
  }),
  backupState: z.object({
    device: z.nullable(
      z.object({
        installationId: z.string(),
        name: z.string(),
        designatedAt: instant,
      })
    ),
    snapshot: z.nullable(snapshotInfo),
  }),
  missingMedia: z.object({ missing: z.array(sha256) }),
  /** `GET /backup/snapshots`, the latest first. */
  snapshotList: z.object({ snapshots: z.array(snapshotInfo) }),
  /** `GET /backup/snapshot` for the latest, or `GET /backup/snapshots/:id`. */
  snapshotDownload: z.object({
    id: z.guid(),
    manifest: manifestSchema,
    data: lists,
    /** The size of each media file, by hash. A lost or damaged one gives 404. */
    sizes: z.record(z.string(), count),
  }),
  error: z.object({ message: z.string() }),
}

type Reply<Name extends keyof typeof REPLIES> = z.infer<(typeof REPLIES)[Name]>

export type Session = Reply<"session">
export type Me = Reply<"me">
export type Subscription = Reply<"subscription">
export type SnapshotInfo = z.infer<typeof snapshotInfo>
export type BackupState = Reply<"backupState">
export type MissingMedia = Reply<"missingMedia">
export type SnapshotList = Reply<"snapshotList">
export type SnapshotDownload = Reply<"snapshotDownload">
