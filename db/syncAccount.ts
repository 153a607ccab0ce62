import type { Reader, Transaction } from './database';
import { parkAccount, resumeAccount } from './syncParked';
import { queueEverything } from './syncQueue';

/** The account that this phone's data was last synced with. */
export interface SyncAccount {
  address: string;
  email: string;
  /** Null once the account is deleted. */
  accountId: string | null;
  /** A random id for the current sign-in; null while signed out. */
  session: string | null;
  expired: number;
  cursor: string | null;
  readingsCursor: string | null;
  lastSyncAt: number | null;
}

export async function getSyncAccount(db: Reader): Promise<SyncAccount | null> {
  return (await db.all<SyncAccount>('SELECT * FROM syncAccount'))[0] ?? null;
}

export function updateSyncAccount(tx: Transaction, changes: Partial<SyncAccount>): Promise<void> {
  const columns = Object.keys(changes).map((column) => `${column} = ?`);
  return tx.run(`UPDATE syncAccount SET ${columns.join(', ')}`, Object.values(changes));
}

/** Switches account: parks the last one, and queues every record that the new one does not already have. */
export async function resetSyncAccount(
  tx: Transaction,
  { address, email, accountId }: Pick<SyncAccount, 'address' | 'email' | 'accountId'>,
  withhold: boolean,
): Promise<void> {
  const last = await getSyncAccount(tx);
  if (last?.accountId && accountId) await parkAccount(tx, `${last.address} ${last.accountId}`);
  for (const table of ['syncAccount', 'syncOutbox', 'syncInbox', 'syncVersions', 'syncParts']) {
    await tx.run(`DELETE FROM ${table}`);
  }
  await tx.run('INSERT INTO syncAccount (address, email, accountId) VALUES (?, ?, ?)', [address, email, accountId]);
  await queueEverything(tx, withhold);
  if (accountId) await resumeAccount(tx, `${address} ${accountId}`);
}

interface SyncBacklog {
  pending: number;
  withheld: number;
  problems: string[];
}

export async function getSyncBacklog(db: Reader): Promise<SyncBacklog> {
  const [counts] = await db.all<Omit<SyncBacklog, 'problems'>>(
    'SELECT total(NOT withheld AND problem IS NULL) AS pending, total(withheld) AS withheld FROM syncQueue',
  );
  const rows = await db.all<{ problem: string }>(
    `SELECT problem FROM syncQueue WHERE problem IS NOT NULL
     UNION ALL SELECT problem FROM syncInbox WHERE problem IS NOT NULL`,
  );
  return { pending: 0, withheld: 0, ...counts, problems: rows.map(({ problem }) => problem) };
}
