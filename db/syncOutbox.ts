import type { Reader, Transaction } from './database';
import { sameRecord, type RecordKey } from './syncQueue';

export interface QueueEntry extends RecordKey {
  seq: number;
  updatedAt: number;
  deleted: number;
  problem: string | null;
  baseVersion: number | null;
}

/** A change saved word for word before it is pushed, and resent unchanged until the server answers. */
export interface FrozenChange extends RecordKey {
  /** The `seq` of the queue entry that it was made from. */
  seq: number;
  change: string;
}

const SENDABLE = 'seq > ? AND NOT withheld';

export async function countSendable(db: Reader, after: number): Promise<number> {
  const [row] = await db.all<{ count: number }>(`SELECT count(*) AS count FROM syncQueue WHERE ${SENDABLE}`, [after]);
  return row?.count ?? 0;
}

export function listSendable(db: Reader, after: number, limit: number): Promise<QueueEntry[]> {
  return db.all<QueueEntry>(
    `SELECT q.*, v.version AS baseVersion FROM syncQueue q LEFT JOIN syncVersions v ON ${sameRecord('v', 'q')}
     WHERE ${SENDABLE} ORDER BY seq LIMIT ?`,
    [after, limit],
  );
}

/** Saves a change to the outbox. False if the record has been edited or deleted since the change was built. */
export async function freeze(tx: Transaction, { seq, change }: FrozenChange): Promise<boolean> {
  const frozen = await tx.all(
    'INSERT INTO syncOutbox SELECT seq, entity, id, ? FROM syncQueue WHERE seq = ? RETURNING seq',
    [change, seq],
  );
  return frozen.length > 0;
}

export function listFrozen(db: Reader): Promise<FrozenChange[]> {
  return db.all<FrozenChange>('SELECT * FROM syncOutbox ORDER BY seq');
}

/** An edit made meanwhile has a new `seq`, so it stays queued. */
export async function dequeue(tx: Transaction, seq: number): Promise<void> {
  await tx.run('DELETE FROM syncOutbox WHERE seq = ?', [seq]);
  await tx.run('DELETE FROM syncQueue WHERE seq = ?', [seq]);
}

export async function setAside(tx: Transaction, seq: number, problem: string): Promise<void> {
  await tx.run('DELETE FROM syncOutbox WHERE seq = ?', [seq]);
  await tx.run('UPDATE syncQueue SET problem = ? WHERE seq = ?', [problem, seq]);
  tx.announce();
}

export async function releaseWithheld(tx: Transaction): Promise<void> {
  await tx.run('UPDATE syncQueue SET withheld = 0');
  tx.announce();
}
