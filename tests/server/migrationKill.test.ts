import { spawnSync } from 'node:child_process';
import { join } from 'node:path';
import { openDatabase } from '@/server/database';
import { pullPage } from '@/server/pull';
import { DATABASES } from '../support/databases';
import { expected, loadReleasedServer } from '../support/released';

function migrateUntilKilled(env, statements) {
  const args = ['--import', 'tsx', 'tests/server/migrateUntilKilled.ts', String(statements)];
  return spawnSync(process.execPath, args, { cwd: join(__dirname, '../..'), env, encoding: 'utf8' });
}

test.each(DATABASES)('kill -9 after each statement of a migration loses nothing, on %s', async (_name, open) => {
  const database = await open();
  try {
    await loadReleasedServer(database.env);
    // A half-done migration would make the next try fail, on a column or table that is already there.
    let statements = 0;
    let ended;
    do ended = migrateUntilKilled(database.env, ++statements);
    while (ended.signal === 'SIGKILL');
    expect([ended.status, ended.stderr]).toEqual([0, '']);
    expect(statements).toBeGreaterThan(5);

    const db = await openDatabase(database.env);
    const [user] = await db.selectFrom('users').select('id').orderBy('id').execute();
    const { changes } = await pullPage(db, user.id, 0).finally(() => db.destroy());
    expect(changes).toMatchObject(expected.server.records.map((record) => ({ ...record, format: 1 })));
  } finally {
    await database.stop();
  }
});
