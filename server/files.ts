import { sql } from 'kysely';
import { Refused } from './refusal';
import { sha256 } from './secrets';
import type { Database } from './tables';
import { withUserLocked } from './userLock';

const UNLISTED_FILE_LIFE_MS = 24 * 60 * 60 * 1000;
/** Keeps a statement within both databases' limits on parameters. */
const HASHES_PER_STATEMENT = 5000;

function* batchesOf<T>(items: T[]): Generator<T[]> {
  for (let start = 0; start < items.length; start += HASHES_PER_STATEMENT) {
    yield items.slice(start, start + HASHES_PER_STATEMENT);
  }
}

export async function putFile(database: Database, userId: number, hash: string, bytes: Buffer): Promise<void> {
  if (sha256(bytes) !== hash) throw new Refused(400, 'The file does not match its SHA-256 hash.');
  const uploadedAt = Date.now();
  await withUserLocked(database, userId, (db) =>
    db
      .insertInto('files')
      .values({ userId, hash, uploadedAt, bytes })
      .onConflict((conflict) => conflict.columns(['userId', 'hash']).doUpdateSet({ uploadedAt }))
      .execute(),
  );
}

export async function readFile(db: Database, userId: number, hash: string): Promise<Buffer | undefined> {
  const file = await db
    .selectFrom('files')
    .select('bytes')
    .where('userId', '=', userId)
    .where('hash', '=', hash)
    .executeTakeFirst();
  return file?.bytes;
}

export async function missingFiles(db: Database, userId: number, hashes: string[]): Promise<Set<string>> {
  const missing = new Set(hashes);
  for (const batch of batchesOf([...missing])) {
    const found = await db
      .selectFrom('files')
      .select('hash')
      .where('userId', '=', userId)
      .where('hash', 'in', batch)
      .execute();
    for (const { hash } of found) missing.delete(hash);
  }
  return missing;
}

/** Updates each file's count of the records that list it, and drops the files whose count reaches 0. */
export async function changeFileUses(db: Database, userId: number, changes: Map<string, number>): Promise<void> {
  for (const batch of batchesOf([...changes])) {
    const uses = await db
      .insertInto('fileUses')
      .values(batch.map(([hash, count]) => ({ userId, hash, count })))
      .onConflict((conflict) =>
        conflict.columns(['userId', 'hash']).doUpdateSet({ count: sql`"fileUses".count + excluded.count` }),
      )
      .returning(['hash', 'count'])
      .execute();
    const unused = uses.filter(({ count }) => count === 0).map(({ hash }) => hash);
    if (unused.length === 0) continue;
    for (const table of ['files', 'fileUses'] as const) {
      await db.deleteFrom(table).where('userId', '=', userId).where('hash', 'in', unused).execute();
    }
  }
}

/** Drops the uploads that no record came to list within a day. */
export async function sweepFiles(database: Database, now: number): Promise<void> {
  const abandoned = sql<boolean>`"uploadedAt" < ${now - UNLISTED_FILE_LIFE_MS} and not exists (
    select 1 from "fileUses" where "fileUses"."userId" = files."userId" and "fileUses".hash = files.hash)`;
  const owners = await database.selectFrom('files').select('userId').distinct().where(abandoned).execute();
  for (const { userId } of owners) {
    await withUserLocked(database, userId, (db) =>
      db.deleteFrom('files').where('userId', '=', userId).where(abandoned).execute(),
    );
  }
}
