import type { SqlValue } from '@/types/device';
import type { Reader, Transaction } from './database';

/** The table of each kind of record that syncs. */
export const SYNCED_TABLES = {
  customer: 'customers',
  site: 'sites',
  point: 'points',
  instrument: 'instruments',
  probeMatch: 'probeMatches',
  calibration: 'calibrations',
  round: 'rounds',
  measurement: 'measurements',
  report: 'reports',
} as const;

export type Entity = keyof typeof SYNCED_TABLES;
export const ENTITIES = Object.keys(SYNCED_TABLES) as Entity[];

export function isEntity(name: string): name is Entity {
  return ENTITIES.includes(name as Entity);
}

export interface RecordKey {
  entity: Entity;
  id: string;
}

/** Matches the rows of two sync tables that are about the same record. */
export function sameRecord(first: string, second: string): string {
  return `${first}.entity = ${second}.entity AND ${first}.id = ${second}.id`;
}

/** Queuing a record again gives it a new `seq`, which tells an exchange under way that the record has changed. */
function enqueue(
  tx: Transaction,
  entity: Entity,
  values: string,
  condition: string,
  params: SqlValue[],
): Promise<void> {
  return tx.run(
    `INSERT OR REPLACE INTO syncQueue (entity, id, updatedAt, deleted, withheld)
     SELECT '${entity}', id, ${values},
       EXISTS (SELECT 1 FROM syncQueue q WHERE q.entity = '${entity}' AND q.id = ${SYNCED_TABLES[entity]}.id AND withheld)
     FROM ${SYNCED_TABLES[entity]} WHERE ${condition}`,
    params,
  );
}

/** Call it after the row is written. */
export function queueEdit(tx: Transaction, entity: Entity, id: string): Promise<void> {
  return enqueue(tx, entity, 'updatedAt, 0', 'id = ?', [id]);
}

/** Queues a measurement whose photo, image or samples changed. A running one is queued whole when it ends. */
export async function queueMeasurementOfPart(tx: Transaction, id: string): Promise<void> {
  const ended = 'id = ? AND endedAt IS NOT NULL';
  await tx.run(`UPDATE measurements SET updatedAt = max(?, updatedAt + 1) WHERE ${ended}`, [tx.now, id]);
  await enqueue(tx, 'measurement', 'updatedAt, 0', ended, [id]);
}

/** Call before deleting the rows. No deletion is queued for a record that was never sent. */
export async function queueDeletions(
  tx: Transaction,
  entity: Entity,
  condition: string,
  params: SqlValue[],
): Promise<void> {
  const doomed = `entity = '${entity}' AND id IN (SELECT id FROM ${SYNCED_TABLES[entity]} WHERE ${condition})`;
  await enqueue(tx, entity, 'max(?, updatedAt + 1), 1', condition, [tx.now, ...params]);
  await tx.run(`DELETE FROM syncParts WHERE ${doomed}`, params);
  await tx.run(`UPDATE syncVersions SET data = NULL WHERE ${doomed}`, params);
  // Turn a frozen change into a deletion, so that its data leaves the phone. It keeps its `changeId`, so a server
  // that has already applied it sees a repeat.
  await tx.run(
    `UPDATE syncOutbox SET change = json_set(change, '$.deleted', json('true'), '$.data', NULL, '$.files', json('[]'))
     WHERE ${doomed}`,
    params,
  );
  await tx.run(
    `DELETE FROM syncQueue WHERE ${doomed}
     AND NOT EXISTS (SELECT 1 FROM syncVersions v WHERE ${sameRecord('v', 'syncQueue')})
     AND NOT EXISTS (SELECT 1 FROM syncOutbox o WHERE ${sameRecord('o', 'syncQueue')})`,
    params,
  );
}

/** The `updatedAt` of a placeholder row that the app made, and that is not synced. */
export const NEVER_EDITED = -1;

/**
 * Queues every record for a new account. `withhold` keeps them back, running measurements too, until the user agrees.
 */
export async function queueEverything(tx: Transaction, withhold: boolean): Promise<void> {
  await tx.run('DELETE FROM syncQueue WHERE deleted');
  for (const entity of ENTITIES) {
    const ready = entity === 'measurement' && !withhold ? 'endedAt IS NOT NULL' : `updatedAt > ${NEVER_EDITED}`;
    await enqueue(tx, entity, 'updatedAt, 0', ready, []);
  }
  if (withhold) await tx.run('UPDATE syncQueue SET withheld = 1');
}

/** Removes a record that another phone deleted, and so queues nothing. */
export function receiveDeletion(tx: Transaction, { entity, id }: RecordKey): Promise<void> {
  return tx.run(`DELETE FROM ${SYNCED_TABLES[entity]} WHERE id = ?`, [id]);
}

export async function conflictMarkOf(db: Reader, { entity, id }: RecordKey): Promise<string | undefined> {
  const [row] = await db.all<{ conflictOf: string | null }>(
    `SELECT conflictOf FROM ${SYNCED_TABLES[entity]} WHERE id = ?`,
    [id],
  );
  return row?.conflictOf ?? undefined;
}

export async function hasSyncableRecords(db: Reader): Promise<boolean> {
  const selects = ENTITIES.map((entity) => `SELECT 1 FROM ${SYNCED_TABLES[entity]}`);
  return (await db.all(`${selects.join(' UNION ALL ')} LIMIT 1`)).length > 0;
}

type SyncState = 'local' | 'pending' | 'synced' | 'conflict';

/** "conflict" is a conflict copy. "local" is withheld, still running, or on a phone with no account. */
export async function syncStateOf(db: Reader, entity: Entity, id: string): Promise<SyncState> {
  const [row] = await db.all<{ state: SyncState }>(
    `SELECT CASE
       WHEN r.conflictOf IS NOT NULL THEN 'conflict'
       WHEN q.withheld OR NOT EXISTS (SELECT 1 FROM syncAccount WHERE accountId IS NOT NULL) THEN 'local'
       WHEN q.id IS NOT NULL THEN 'pending'
       WHEN v.id IS NOT NULL THEN 'synced'
       ELSE 'local' END AS state
     FROM ${SYNCED_TABLES[entity]} r LEFT JOIN syncQueue q ON q.entity = ? AND q.id = r.id
     LEFT JOIN syncVersions v ON v.entity = ? AND v.id = r.id WHERE r.id = ?`,
    [entity, entity, id],
  );
  return row?.state ?? 'local';
}

interface ConflictCopy extends RecordKey {
  conflictOf: string;
  updatedAt: number;
}

/** Newest first. */
export function listConflictCopies(db: Reader): Promise<ConflictCopy[]> {
  const selects = ENTITIES.map(
    (entity) =>
      `SELECT '${entity}' AS entity, id, conflictOf, updatedAt FROM ${SYNCED_TABLES[entity]} WHERE conflictOf IS NOT NULL`,
  );
  return db.all<ConflictCopy>(`${selects.join(' UNION ALL ')} ORDER BY updatedAt DESC`);
}
