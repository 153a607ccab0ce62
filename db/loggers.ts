import type { Reader, Transaction } from './database';

/** A logger that has readings on this phone. */
export interface StoredLogger {
  /** Its instrument id. */
  id: string;
  name: string;
  serial: string;
  demo: boolean;
  /** Changes whenever its readings may have. */
  revision: number;
}

/** A field that is left out keeps its stored value. */
export type LoggerIdentity = Pick<StoredLogger, 'id'> & Partial<Pick<StoredLogger, 'name' | 'serial' | 'demo'>>;

export function noteLogger(tx: Transaction, { id, name, serial, demo }: LoggerIdentity): Promise<void> {
  return tx.run(
    `INSERT INTO loggers (id, name, serial, demo, revision) VALUES (?, ?, ?, ?, ?) ON CONFLICT (id) DO UPDATE SET
       name = coalesce(nullif(excluded.name, ''), name), serial = coalesce(nullif(excluded.serial, ''), serial),
       demo = max(excluded.demo, demo), revision = revision + 1`,
    [id, name ?? '', serial ?? '', Number(demo ?? false), tx.now],
  );
}

/** Uses the name that the user gave the instrument, if there is one. */
export async function listLoggers(db: Reader): Promise<StoredLogger[]> {
  const rows = await db.all<Omit<StoredLogger, 'demo'> & { demo: number }>(
    `SELECT id, coalesce(instruments.name, nullif(loggers.name, ''), 'Logger ' || id) AS name,
       coalesce(instruments.serial, loggers.serial) AS serial, demo, revision
     FROM loggers LEFT JOIN instruments USING (id)`,
  );
  return rows.map((row) => ({ ...row, demo: row.demo === 1 }));
}

/** The logger itself stays listed while a point has it, so that the user can still unassign it. */
export async function deleteLoggerHistory(tx: Transaction, id: string): Promise<void> {
  await tx.run('DELETE FROM loggerReadings WHERE loggerId = ?', [id]);
  await tx.run('DELETE FROM loggerHours WHERE loggerId = ?', [id]);
  await tx.run('UPDATE loggers SET revision = revision + 1 WHERE id = ?', [id]);
  await tx.run(
    'DELETE FROM loggers WHERE id = ? AND NOT EXISTS (SELECT 1 FROM points WHERE loggerId = ? AND NOT archived)',
    [id, id],
  );
  tx.announce();
}
