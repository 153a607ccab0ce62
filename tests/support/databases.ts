import { startPostgres } from '@/scripts/server/postgres';
import type { Settings } from '@/server/settings';
import { tempFolder } from './tempFolder';

export interface TestDatabase {
  /** The environment variables that point a server at this database. */
  env: Pick<Settings, 'DATA_DIR'> & Record<string, string>;
  stop(): Promise<void>;
}

/** An empty database of each kind, for `describe.each`. */
export const DATABASES: [string, () => Promise<TestDatabase>][] = [
  ['SQLite', async () => ({ env: { DATA_DIR: tempFolder() }, stop: async () => undefined })],
  [
    'PostgreSQL',
    async () => {
      const { url, stop } = await startPostgres();
      return { env: { DATA_DIR: tempFolder(), DATABASE_URL: url, WORKERS: '1' }, stop };
    },
  ],
];
