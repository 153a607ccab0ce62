// Run as a process: migrates the server's database, and kills itself after the statement that its argument counts to.
import { Kysely } from 'kysely';
import { migrate } from '@/server/migration';
import { postgresDialect } from '@/server/postgres';
import { engineOf, readSettings } from '@/server/settings';
import { sqliteDialect } from '@/server/sqlite';

async function main() {
  const settings = readSettings(process.env);
  let left = Number(process.argv[2]);
  const db = new Kysely({
    dialect: settings.DATABASE_URL ? postgresDialect(settings.DATABASE_URL) : await sqliteDialect(settings.DATA_DIR),
    log: () => void (--left === 0 && process.kill(process.pid, 'SIGKILL')),
  });
  await migrate(db, engineOf(settings));
  await db.destroy();
}

main();
