import {
  bigint,
  boolean,
  index,
  integer,
  json,
  pgTable,
  primaryKey,
  text,
  timestamp,
  uuid,
  type PgDatabase,
  type PgQueryResultHKT,
} from "drizzle-orm/pg-core"
import type { Account, CodePurpose } from "../../domain/account"
import type { StoreName } from "../../domain/purchase"

/** A connection or a transaction, on either driver. */
export type Sql = PgDatabase<PgQueryResultHKT>

const instant = (name: string) => timestamp(name, { withTimezone: true })
const size = (name: string) => bigint(name, { mode: "number" }).notNull()
const owner = () =>
  uuid("account_id")
    .notNull()
    .references(() => accounts.id, { onDelete: "cascade" })

export const accounts = pgTable("accounts", {
  id: uuid().primaryKey().defaultRandom(),
  email: text().notNull().unique(),
  emailVerified: boolean("email_verified").notNull().default(false),
  passwordHash: text("password_hash").notNull(),
  device: json().$type<Account["device"]>(),
  mediaBytes: size("media_bytes").default(0),
})

export const sessions = pgTable(
  "sessions",
  {
    tokenHash: text("token_hash").primaryKey(),
    accountId: owner(),
    expiresAt: instant("expires_at").notNull(),
  },
  (table) => [index().on(table.accountId)]
)

export const codes = pgTable(
  "codes",
  {
    accountId: owner(),
    purpose: text().$type<CodePurpose>().notNull(),
    hash: text().notNull(),
    attempts: integer().notNull(),
    expiresAt: instant("expires_at").notNull(),
  },
  (table) => [primaryKey({ columns: [table.accountId, table.purpose] })]
)

export const counters = pgTable("counters", {
  key: text().primaryKey(),
  count: integer().notNull(),
  expiresAt: instant("expires_at").notNull(),
})

export const purchases = pgTable(
  "purchases",
  {
    store: text().$type<StoreName>().notNull(),
    purchaseId: text("purchase_id").notNull(),
    accountId: owner(),
    reference: text().notNull(),
    isPro: boolean("is_pro").notNull(),
    expiresAt: instant("expires_at"),
    askedAt: instant("asked_at").notNull(),
    answered: boolean().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.store, table.purchaseId] }),
    index().on(table.accountId),
  ]
)

export const media = pgTable(
  "media",
  {
    accountId: owner(),
    sha256: text().notNull(),
    key: uuid().notNull(),
    bytes: integer().notNull(),
    touchedAt: instant("touched_at").notNull(),
    stamp: text(),
    isDamaged: boolean("is_damaged").notNull().default(false),
    readDueAt: instant("read_due_at").notNull().defaultNow(),
  },
  (table) => [
    primaryKey({ columns: [table.accountId, table.sha256] }),
    index().on(table.readDueAt),
  ]
)

export const discards = pgTable("discards", {
  key: uuid().primaryKey(),
  dueAt: instant("due_at").notNull(),
})

export const snapshots = pgTable(
  "snapshots",
  {
    id: uuid().primaryKey().defaultRandom(),
    /** The order of saving, which the instances' clocks cannot be trusted with. */
    position: size("position").generatedAlwaysAsIdentity(),
    accountId: owner(),
    installationId: text("installation_id").notNull(),
    firstSavedAt: instant("first_saved_at").notNull(),
    savedAt: instant("saved_at").notNull(),
    bytes: size("bytes"),
    pairs: integer().notNull(),
    wishes: integer().notNull(),
    digest: text().notNull(),
    hashes: text().array().notNull(),
    manifest: text().notNull(),
    data: text().notNull(),
  },
  (table) => [index().on(table.accountId, table.position)]
)
