import type { Clock, Sql, SqlConnection, Stop } from '@/types/device';
import { createEmitter } from '@/utils/emitter';
import { createQueue } from '@/utils/queue';
import { migrate } from './migrate';

/** Every write goes through one of these, so that it lands whole or not at all. */
export interface Transaction extends Sql {
  now: number;
  /** Tells the screens, after the commit, that what they show may have changed. */
  announce(): void;
}

export interface Database extends Pick<Sql, 'all'> {
  /** Inside `work`, use only `tx`. A call on the database would wait for this transaction, for ever. */
  write<T>(work: (tx: Transaction) => Promise<T>): Promise<T>;
  onChange(listener: () => void): Stop;
}

export type Reader = Pick<Sql, 'all'>;

export async function openDatabase(connection: SqlConnection, clock: Clock): Promise<Database> {
  await migrate(connection);
  await connection.exec('PRAGMA journal_mode = WAL; PRAGMA foreign_keys = ON; PRAGMA secure_delete = FAST');
  // One connection serves all, so reads wait their turn too and never see half a transaction.
  const queue = createQueue();
  const changes = createEmitter();

  async function transact<T>(work: (tx: Transaction) => Promise<T>): Promise<T> {
    let changed = false;
    await connection.run('BEGIN');
    try {
      const result = await work({
        run: (sql, params) => connection.run(sql, params),
        all: (sql, params) => connection.all(sql, params),
        now: clock.now(),
        announce: () => (changed = true),
      });
      await connection.run('COMMIT');
      if (changed) changes.emit();
      return result;
    } catch (error) {
      // On a full disk SQLite has rolled back already, and the first error is the one to show.
      await connection.run('ROLLBACK').catch(() => undefined);
      throw error;
    }
  }

  return {
    all: (sql, params) => queue(() => connection.all(sql, params)),
    write: (work) => queue(() => transact(work)),
    onChange: changes.on,
  };
}
