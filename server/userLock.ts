import { signedOut } from './refusal';
import type { Database } from './tables';

/**
 * Runs `work` in a transaction that locks the user's row. All writes of records, files and readings go through here,
 * so they commit in the order of their versions and none outlives the account's deletion. It reserves `versions`
 * numbers after `lastVersion` for `work`; unused ones are skipped.
 */
export function withUserLocked<T>(
  database: Database,
  userId: number,
  work: (db: Database, lastVersion: number) => Promise<T>,
  versions = 0,
): Promise<T> {
  return database.transaction().execute(async (db) => {
    const user = await db
      .updateTable('users')
      .set((row) => ({ version: row('version', '+', versions) }))
      .where('id', '=', userId)
      .returning('version')
      .executeTakeFirstOrThrow(signedOut);
    return work(db, user.version - versions);
  });
}
