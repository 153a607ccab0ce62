import { connectTo } from '@/scripts/node/sqlJs';
import { next } from '../support/nextRelease';
import { releasedDatabase } from '../support/released';

// The next release runs every real migration and then its own, so there is always one to interrupt.
const migrate = (connection) => next.openDatabase(connection, { now: () => 0 });

const versionOf = (database) => database.exec('PRAGMA user_version')[0].values[0][0];

function contentsOf(database) {
  const [{ values: schema }] = database.exec("SELECT name, sql FROM sqlite_master WHERE type = 'table'");
  return JSON.stringify([schema, schema.map(([table]) => database.exec(`SELECT * FROM ${table}`))]);
}

/** Calls `before` ahead of each operation. If it throws, the operation never reaches the database. */
function watched(database, before) {
  const watch = (operate) => async (sql, params) => (before(), operate(sql, params));
  return Object.fromEntries(Object.entries(connectTo(database)).map(([name, operate]) => [name, watch(operate)]));
}

test('a kill at any step of a migration leaves a whole version, and the next start completes it', async () => {
  const undisturbed = await releasedDatabase();
  const wholeVersions = {};
  let steps = 0;
  await migrate(
    watched(undisturbed, () => {
      steps++;
      wholeVersions[versionOf(undisturbed)] ??= contentsOf(undisturbed);
    }),
  );

  const versionsLeft = new Set();
  for (let step = 0; step < steps; step++) {
    const killed = await releasedDatabase();
    let done = 0;
    const die = () => {
      if (done++ >= step) throw new Error('The app is dead');
    };
    await expect(migrate(watched(killed, die))).rejects.toThrow('The app is dead');
    // SQLite drops what a dead process left uncommitted.
    await connectTo(killed)
      .run('ROLLBACK')
      .catch(() => undefined);
    versionsLeft.add(String(versionOf(killed)));
    expect([step, contentsOf(killed) === wholeVersions[versionOf(killed)]]).toEqual([step, true]);
    await migrate(connectTo(killed));
    expect([step, contentsOf(killed) === contentsOf(undisturbed)]).toEqual([step, true]);
    killed.close();
  }
  expect([...versionsLeft]).toEqual(Object.keys(wholeVersions));
  expect(versionsLeft.size).toBeGreaterThan(2);
});

test('an upgrade reaches every row, also past the first page', async () => {
  const database = await releasedDatabase();
  database.exec(`WITH RECURSIVE n (i) AS (SELECT 1 UNION ALL SELECT i + 1 FROM n WHERE i < 450)
    INSERT INTO points (id, updatedAt, siteId, name, category, position, quantity, comment, lastParams, radiator, archived)
    SELECT i, 7, 'many', '', 'food', i, 'temperature', 'Shelf ' || i, '{}', 0, 0 FROM n`);
  const points = await next.listPoints(await migrate(connectTo(database)), 'many');
  expect(points).toMatchObject(Array.from({ length: 450 }, (_, i) => ({ comments: [`Shelf ${i + 1}`], updatedAt: 7 })));
});
