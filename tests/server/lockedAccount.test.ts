import { setImmediate as nextTurn } from 'node:timers/promises';
import { startPostgres } from '@/scripts/server/postgres';
import { openDatabase } from '@/server/database';
import { PushQueue } from '@/server/push';
import { withUserLocked } from '@/server/userLock';
import { change } from './contractKit';

let postgres;
let db;

beforeAll(async () => {
  postgres = await startPostgres();
  db = await openDatabase({ DATA_DIR: '', DATABASE_URL: postgres.url });
});
afterAll(async () => {
  await db?.destroy();
  await postgres?.stop();
});

test('the retries of a locked account hold up no other, and go through afterwards', async () => {
  const rows = ['a', 'b'].map((name) => ({ accountId: name, email: name, passwordHash: '', version: 0 }));
  const [locked, other] = await db.insertInto('users').values(rows).returning('id').execute();
  const queue = new PushQueue(db);
  const push = ({ id }) => queue.push(id, [change({ format: 1, data: '1' })]);
  const retries = [];

  await withUserLocked(db, locked.id, async () => {
    while (retries.length < 12) {
      retries.push(push(locked));
      await nextTurn();
    }
    expect(await push(other)).toMatchObject([{ status: 'applied' }]);
  });
  expect((await Promise.all(retries)).flat()).toMatchObject(Array(12).fill({ status: 'applied' }));
});
