import type { Reader, Transaction } from './database';
import { sameRecord, type RecordKey } from './syncQueue';

/** A pulled record that is not yet in its table. */
export interface InboxEntry extends RecordKey {
  version: number;
  record: string;
  /** The queue entry of this phone's own unsent change to it, if there is one. */
  pendingSeq: number | null;
  /** The record's data when last synced. Kept only for the kinds that merge edits. */
  baseData: string | null;
}

interface Versioned {
  entity: string;
  id: string;
  version: number;
}

/** Skips a version that this phone already has, such as its own change coming back. */
export function addToInbox(tx: Transaction, record: Versioned): Promise<void> {
  const { entity, id, version } = record;
  return tx.run(
    `INSERT OR REPLACE INTO syncInbox (version, entity, id, record) SELECT ?, ?, ?, ?
     WHERE NOT EXISTS (SELECT 1 FROM syncVersions WHERE entity = ? AND id = ? AND version >= ?)`,
    [version, entity, id, JSON.stringify(record), entity, id, version],
  );
}

export async function countInbox(db: Reader): Promise<number> {
  return (await db.all<{ count: number }>('SELECT count(*) AS count FROM syncInbox'))[0]?.count ?? 0;
}

export function listInbox(db: Reader, after: number, limit: number): Promise<InboxEntry[]> {
  return db.all<InboxEntry>(
    `SELECT i.version, i.entity, i.id, i.record, q.seq AS pendingSeq, v.data AS baseData FROM syncInbox i
     LEFT JOIN syncQueue q ON ${sameRecord('q', 'i')} LEFT JOIN syncVersions v ON ${sameRecord('v', 'i')}
     WHERE i.version > ? ORDER BY i.version LIMIT ?`,
    [after, limit],
  );
}

/** Whether the user has edited or deleted the record since the entry was listed. */
export async function changedSince(db: Reader, { entity, id, pendingSeq }: InboxEntry): Promise<boolean> {
  const [row] = await db.all<{ seq: number }>('SELECT seq FROM syncQueue WHERE entity = ? AND id = ?', [entity, id]);
  return (row?.seq ?? null) !== pendingSeq;
}

export function noteInboxProblem(tx: Transaction, version: number, problem: string): Promise<void> {
  return tx.run('UPDATE syncInbox SET problem = ? WHERE version = ?', [problem, version]);
}

/** Notes the server version that this phone's next edit is based on, and drops older inbox entries of the record. */
export async function setBaseVersion(
  tx: Transaction,
  { entity, id, version, deleted }: Versioned & { deleted: boolean },
  data: unknown,
): Promise<void> {
  const kept = data ? JSON.stringify(data) : null;
  await tx.run('INSERT OR REPLACE INTO syncVersions VALUES (?, ?, ?, ?, ?)', [
    entity,
    id,
    version,
    Number(deleted),
    kept,
  ]);
  await tx.run('DELETE FROM syncInbox WHERE entity = ? AND id = ? AND version <= ?', [entity, id, version]);
}
