import { recordKey, type Change, type PushResult } from '@/sync/wire';
import { changeFileUses, missingFiles } from './files';
import { PushBatch } from './pushBatch';
import { Refused } from './refusal';
import type { Database, ReceiptRow, RecordRow } from './tables';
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

/** The stored records that the changes name, and the receipts of the changes that are repeats. */
async function readKnown(db: Database, userId: number, changes: Change[]): Promise<[RecordRow[], ReceiptRow[]]> {
  const ids = changes.map(({ id }) => id);
  const records = await db
    .selectFrom('records')
    .selectAll()
    .where('userId', '=', userId)
    .where('id', 'in', ids)
    .execute();
  // Only a stored record can have receipts.
  if (records.length === 0) return [[], []];
  const changeIds = changes.map(({ changeId }) => changeId);
  const receipts = db
    .selectFrom('receipts')
    .selectAll()
    .where('userId', '=', userId)
    .where('changeId', 'in', changeIds);
  return [records, await receipts.execute()];
}

/** `written` holds the new rows by `recordKey`. They replace those of `stored` that have the same key. */
async function writeRecords(
  db: Database,
  userId: number,
  stored: RecordRow[],
  written: Map<string, RecordRow>,
): Promise<void> {
  const replaced = stored.filter((row) => written.has(recordKey(row))).map(({ version }) => version);
  if (replaced.length > 0) {
    await db.deleteFrom('records').where('userId', '=', userId).where('version', 'in', replaced).execute();
  }
  if (written.size > 0)
    await db
      .insertInto('records')
      .values([...written.values()])
      .execute();
}

async function store(db: Database, userId: number, changes: Change[], lastVersion: number): Promise<PushResult[]> {
  const [records, receipts] = await readKnown(db, userId, changes);
  const batch = new PushBatch(userId, lastVersion, records, receipts);
  const results = changes.map((change) => batch.answer(change));
  await refuseMissingFiles(db, userId, batch.fresh);

  await writeRecords(db, userId, records, batch.written);
  if (batch.newReceipts.length > 0) await db.insertInto('receipts').values(batch.newReceipts).execute();
  await changeFileUses(db, userId, batch.fileUses);
  return results;
}

/** Commits each push in one transaction. A user's pushes wait here, so a locked account holds only one connection. */
export class PushQueue {
  private readonly lastOfUser = new Map<number, Promise<unknown>>();

  constructor(private readonly database: Database) {}

  /** Takes changes from `changesIn`, and resolves once they are committed. */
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
