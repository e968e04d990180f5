import { and, desc, eq, inArray, lt, lte, sql, type SQL } from "drizzle-orm"
import type {
  Discards,
  Media,
  Snapshots,
} from "../../application/ports/database"
import { discards, media, snapshots, type Sql } from "./schema"

export function mediaIn(db: Sql): Media {
  const of = (accountId: string): SQL => eq(media.accountId, accountId)
  // One array parameter, because a statement holds at most 65,535.
  const among = (accountId: string, hashes: string[]): SQL =>
    sql`${of(accountId)} and ${media.sha256} = any(${sql.param(hashes, snapshots.hashes)}::text[])`
  const unused = (touchedBefore: Date): SQL =>
    sql`${lt(media.touchedAt, touchedBefore)} and not exists (
      select from ${snapshots}, unnest(${snapshots.hashes}) as named(hash)
      where ${snapshots.accountId} = ${media.accountId} and named.hash = ${media.sha256})`

  async function discard(which: SQL | undefined): Promise<number> {
    const { rows } = (await db.execute(sql`
      with gone as (delete from ${media} where ${which} returning key, bytes),
      queued as (insert into ${discards} (key, due_at) select key, 'epoch' from gone)
      select coalesce(sum(bytes), 0)::float8 as bytes from gone
    `)) as { rows: [{ bytes: number }] }
    return rows[0].bytes
  }

  return {
    find: (accountId, hashes) =>
      db.select().from(media).where(among(accountId, hashes)),
    async touch(accountId, hashes, touchedAt) {
      const files = await db
        .update(media)
        .set({ touchedAt })
        .where(among(accountId, hashes))
        .returning({ sha256: media.sha256, isDamaged: media.isDamaged })
      const sound = files.filter(({ isDamaged }) => !isDamaged)
      return new Set(sound.map(({ sha256 }) => sha256))
    },
    async add(file, touchedAt) {
      await db.insert(media).values({ ...file, touchedAt })
    },
    async record({ accountId, sha256, key }, finding) {
      await db
        .update(media)
        .set(finding)
        .where(and(among(accountId, [sha256]), eq(media.key, key)))
    },
    claimDue(now, retryAt, most) {
      const { accountId, sha256 } = media
      const due = db
        .select({ accountId, sha256 })
        .from(media)
        .where(lte(media.readDueAt, now))
        .orderBy(media.readDueAt)
        .limit(most)
        .for("update", { skipLocked: true })
      return db
        .update(media)
        .set({ readDueAt: retryAt })
        .where(sql`(${accountId}, ${sha256}) in ${due}`)
        .returning()
    },
    discard: (accountId, sha256) => discard(among(accountId, [sha256])),
    async accountsWithUnused(touchedBefore) {
      const owners = await db
        .selectDistinct({ id: media.accountId })
        .from(media)
        .where(unused(touchedBefore))
      return owners.map(({ id }) => id)
    },
    discardUnused: (accountId, touchedBefore) =>
      discard(and(of(accountId), unused(touchedBefore))),
    async discardAll(accountId) {
      await discard(of(accountId))
    },
  }
}

export function discardsIn(db: Sql): Discards {
  return {
    async add(key, dueAt) {
      await db.insert(discards).values({ key, dueAt })
    },
    async due(now, most) {
      const due = await db
        .select()
        .from(discards)
        .where(lte(discards.dueAt, now))
        .limit(most)
      return due.map(({ key }) => key)
    },
    async forget(key) {
      await db.delete(discards).where(eq(discards.key, key))
    },
  }
}

export function snapshotsIn(db: Sql): Snapshots {
  const of = (accountId: string): SQL => eq(snapshots.accountId, accountId)
  const newestFirst = desc(snapshots.position)
  const { id, installationId, savedAt, bytes, pairs, wishes, digest } =
    snapshots

  return {
    async list(accountId) {
      const rows = await db
        .select({
          info: { id, installationId, savedAt, bytes, pairs, wishes },
          firstSavedAt: snapshots.firstSavedAt,
          digest,
        })
        .from(snapshots)
        .where(of(accountId))
        .orderBy(newestFirst)
      return rows.map(({ info, ...row }) => ({
        ...row,
        info: { ...info, savedAt: info.savedAt.toISOString() },
      }))
    },
    async content(accountId, snapshotId) {
      const [row] = await db
        .select()
        .from(snapshots)
        .where(and(of(accountId), snapshotId ? eq(id, snapshotId) : undefined))
        .orderBy(newestFirst)
        .limit(1)
      return row
    },
    async add(accountId, snapshot) {
      await db
        .insert(snapshots)
        .values({ ...snapshot, accountId, firstSavedAt: snapshot.savedAt })
    },
    async remove(unwanted) {
      const ids = unwanted.map(({ info }) => info.id)
      await db.delete(snapshots).where(inArray(id, ids))
    },
    async accountsWithOver(count, replacedBefore) {
      const isOld = lt(snapshots.firstSavedAt, replacedBefore)
      const owners = await db
        .select({ id: snapshots.accountId })
        .from(snapshots)
        .groupBy(snapshots.accountId)
        .having(
          sql`count(*) > ${count} and count(*) filter (where ${isOld}) > 1`
        )
      return owners.map((owner) => owner.id)
    },
    async restamp(snapshotId, stamp) {
      await db.update(snapshots).set(stamp).where(eq(id, snapshotId))
    },
  }
}
