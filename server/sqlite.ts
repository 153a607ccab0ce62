import { mkdirSync } from 'node:fs';
import { resolve } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import type Sqlite from 'better-sqlite3';
import { CompiledQuery, SqliteDialect, SqliteDriver, type DatabaseConnection, type Dialect, type Driver } from 'kysely';

const WAL_TRIES = 50;
const WAL_PAUSE_MS = 100;

/** Takes the write lock at once: a transaction that reads first could not wait for another process's write. */
class ImmediateDriver extends SqliteDriver {
  override async beginTransaction(connection: DatabaseConnection): Promise<void> {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }
}

/** SQLite does not wait for this lock by itself, and two first starts may want it together. */
async function switchToWal(database: Sqlite.Database): Promise<void> {
  for (let tries = 1; ; tries++) {
    try {
      database.pragma('journal_mode = WAL');
      return;
    } catch (error) {
      const busy = error instanceof Error && 'code' in error && String(error.code).startsWith('SQLITE_BUSY');
      if (!busy || tries === WAL_TRIES) throw error;
      await sleep(WAL_PAUSE_MS);
    }
  }
}

export function sqliteFile(folder: string): string {
  return resolve(folder, 'sync.sqlite');
}

export async function sqliteDialect(folder: string): Promise<Dialect> {
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  // The native module is optional: a server on PostgreSQL runs without it.
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  const SqliteDatabase: typeof Sqlite = require('better-sqlite3');
  const database = new SqliteDatabase(sqliteFile(folder));
  await switchToWal(database);
  // A commit is on the disk before it is acknowledged, and what is deleted is overwritten.
  database.pragma('synchronous = FULL');
  database.pragma('secure_delete = ON');
  return new (class extends SqliteDialect {
    override createDriver(): Driver {
      return new ImmediateDriver({ database });
    }
  })({ database });
}
