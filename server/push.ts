import type { Change, PushResult } from '@/sync/wire';
import { changeFileUses, missingFiles } from './files';
import { PushBatch } from './pushBatch';
import { writeRecords } from './recordRows';
import { Refused } from './refusal';
import type { Database } from './tables';
import { withUserLocked } from './userLock';

/** One for the record, and one for a conflict's copy. */
const VERSIONS_PER_CHANGE = 2;

async function refuseMissingFiles(db: Database, userId: number, changes: Change[]): Promise<void> {
  const listing = changes.filter(({ deleted }) => !deleted);
  const listed = listing.flatMap(({ files }) => files);
  const missing = await missingFiles(db, userId, listed);
  const incomplete = listing.find(({ files }) => files.some((hash) => missing.has(hash)));
  if (incomplete) throw new Refused(409, `A file of ${incomplete.entity} ${incomplete.id} is not on the server.`);
}

async function store(db: Database, userId: number, changes: Change[], lastVersion: number): Promise<PushResult[]> {
  const ids = changes.map(({ id }) => id);
  const changeIds = changes.map(({ changeId }) => changeId);
  const records = await db
    .selectFrom('records')
    .selectAll()
    .where('userId', '=', userId)
    .where('id', 'in', ids)
    .execute();
  const receipts = await db
    .selectFrom('receipts')
    .selectAll()
    .where('userId', '=', userId)
    .where('changeId', 'in', changeIds)
    .execute();

  const batch = new PushBatch(userId, lastVersion, records, receipts);
  const results = changes.map((change) => batch.answer(change));
  await refuseMissingFiles(db, userId, batch.fresh);

  await writeRecords(db, [...batch.written.values()]);
  if (batch.newReceipts.length > 0) await db.insertInto('receipts').values(batch.newReceipts).execute();
  await changeFileUses(db, userId, batch.fileUses);
  return results;
}

/** Commits each push in one transaction. A user's pushes wait here, so a locked account holds only one connection. */
export class PushQueue {
  private readonly lastOfUser = new Map<number, Promise<unknown>>();

  constructor(private readonly database: Database) {}

  async push(userId: number, changes: Change[]): Promise<PushResult[]> {
    if (changes.length === 0) return [];
    const commit = (): Promise<PushResult[]> =>
      withUserLocked(
        this.database,
        userId,
        (db, lastVersion) => store(db, userId, changes, lastVersion),
        changes.length * VERSIONS_PER_CHANGE,
      );
    const committing = (this.lastOfUser.get(userId) ?? Promise.resolve()).then(commit, commit);
    this.lastOfUser.set(userId, committing);
    try {
      return await committing;
    } finally {
      if (this.lastOfUser.get(userId) === committing) this.lastOfUser.delete(userId);
    }
  }
}
