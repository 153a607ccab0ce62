import { openDatabaseAsync } from 'expo-sqlite';
import type { SqlConnection } from '@/types/device';
import { UserError } from '@/utils/errors';

// Only one tab can open the database's files. In a second tab, every try after the first says "Invalid VFS state".
const HELD_BY_ANOTHER_TAB = /NoModificationAllowedError|Access ?Handle|Invalid VFS state/i;

function explain(cause: unknown): never {
  if (!HELD_BY_ANOTHER_TAB.test(String(cause))) throw cause;
  throw new UserError('The app is open in another tab. Close that tab, then reload this one.', { cause });
}

export async function openConnection(): Promise<SqlConnection> {
  const database = await openDatabaseAsync('measurements.db').catch(explain);
  return {
    exec: (sql) => database.execAsync(sql),
    run: async (sql, params = []) => void (await database.runAsync(sql, params)),
    all: (sql, params = []) => database.getAllAsync(sql, params),
  };
}
