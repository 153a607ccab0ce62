import { readFileSync } from 'node:fs';
import initSqlJs from 'sql.js';
import { openSqlJs } from '@/scripts/node/sqlJs';
import type { SqlConnection } from '@/types/device';

const databases = new Map<string, SqlConnection>();

/** Loads sql.js ahead of the tests: compiling it takes real time, which a test on fake timers would not wait for. */
export async function loadSqlite() {
  await initSqlJs({ wasmBinary: new Uint8Array(readFileSync(require.resolve('sql.js/dist/sql-wasm.wasm'))).buffer });
}

/** Opening a name again gives the same data, as after a restart. */
export async function openDatabaseAsync(name: string) {
  const connection = databases.get(name) ?? (await openSqlJs());
  databases.set(name, connection);
  return { execAsync: connection.exec, runAsync: connection.run, getAllAsync: connection.all };
}

export function resetSqlite() {
  databases.clear();
}
