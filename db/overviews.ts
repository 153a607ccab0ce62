import type { Overview } from '@/types/overview';
import type { Reader, Transaction } from './database';
import { queueSamples } from './syncParts';

/** Stores an overview from another phone. Queues nothing for sync. */
export function receiveOverview(tx: Transaction, measurementId: string, overview: Overview): Promise<void> {
  return tx.run('INSERT OR REPLACE INTO overviews VALUES (?, ?)', [measurementId, JSON.stringify(overview)]);
}

export async function saveOverview(tx: Transaction, measurementId: string, overview: Overview): Promise<void> {
  await receiveOverview(tx, measurementId, overview);
  await queueSamples(tx, measurementId);
}

/** Null until the measurement has ended. */
export async function getOverview(db: Reader, measurementId: string): Promise<Overview | null> {
  const [row] = await db.all<{ overview: string }>('SELECT overview FROM overviews WHERE measurementId = ?', [
    measurementId,
  ]);
  return row ? (JSON.parse(row.overview) as Overview) : null;
}

/** Those of the measurements that were read at one instant only. */
export async function listSingleReadings(db: Reader, measurementIds: string[]): Promise<Set<string>> {
  const rows = await db.all<{ measurementId: string }>(
    `SELECT measurementId FROM overviews
     WHERE measurementId IN (SELECT value FROM json_each(?)) AND json_extract(overview, '$.frames') = 1`,
    [JSON.stringify(measurementIds)],
  );
  return new Set(rows.map(({ measurementId }) => measurementId));
}
