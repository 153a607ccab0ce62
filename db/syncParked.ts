import type { Transaction } from './database';
import { ENTITIES, sameRecord, SYNCED_TABLES } from './syncQueue';

/** On leaving an account, notes each record's version there and whether it was unsent. No record data is kept. */
export async function parkAccount(tx: Transaction, account: string): Promise<void> {
  for (const entity of ENTITIES) {
    await tx.run(
      `INSERT INTO syncParked SELECT ?, r.entity, r.id, r.updatedAt, v.version, q.id IS NOT NULL, 0
       FROM (SELECT '${entity}' AS entity, id, updatedAt FROM ${SYNCED_TABLES[entity]}) r
       LEFT JOIN syncVersions v ON ${sameRecord('v', 'r')} LEFT JOIN syncQueue q ON ${sameRecord('q', 'r')}
       WHERE NOT coalesce(q.withheld, v.deleted, 1) AND q.deleted IS NOT 1`,
      [account],
    );
  }
  await tx.run(
    `INSERT INTO syncParked SELECT ?, q.entity, q.id, q.updatedAt, v.version, 1, 1 FROM syncQueue q
     LEFT JOIN syncVersions v ON ${sameRecord('v', 'q')} WHERE q.deleted AND NOT q.withheld`,
    [account],
  );
}

/**
 * On returning to a parked account, restores its versions and unqueues unchanged records. Call after
 * `queueEverything`.
 */
export async function resumeAccount(tx: Transaction, account: string): Promise<void> {
  await tx.run(
    `INSERT OR IGNORE INTO syncQueue (entity, id, updatedAt, deleted, withheld)
     SELECT entity, id, updatedAt, 1, 0 FROM syncParked WHERE account = ? AND deleted`,
    [account],
  );
  const queued = `syncParked p JOIN syncQueue q ON ${sameRecord('q', 'p')} WHERE account = ? AND p.deleted = q.deleted`;
  await tx.run(
    `INSERT INTO syncVersions SELECT p.entity, p.id, version, 0, NULL FROM ${queued} AND version IS NOT NULL`,
    [account],
  );
  const unchanged = `SELECT seq FROM ${queued} AND p.updatedAt = q.updatedAt`;
  await tx.run(`DELETE FROM syncQueue WHERE seq IN (${unchanged} AND NOT pending)`, [account]);
  await tx.run(`UPDATE syncQueue SET withheld = 0 WHERE seq IN (${unchanged})`, [account]);
  await tx.run('DELETE FROM syncParked WHERE account = ?', [account]);
}
