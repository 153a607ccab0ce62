import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { createTestContext } from '@/tests/support/context';
import { listMeasurements, listSelectable, measurements } from './measurements';
import { getNewestRound, listRoundStarts } from './rounds';
import { addSite } from './sites';

test('pages neither skip nor repeat measurements that started at the same instant', async () => {
  const context = await createTestContext();
  const ids = [];
  for (let count = 0; count < 5; count++) ids.unshift(await addBareMeasurement(context));
  const page = async (after) => (await listMeasurements(context.db, { after }, 2)).map(({ id }) => id);
  expect([await page(undefined), await page(ids[1]), await page(ids[3])]).toEqual([
    ids.slice(0, 2),
    ids.slice(2, 4),
    ids.slice(4),
  ]);
});

test.each([
  [{}, 'by_time'],
  [{ after: 'x' }, 'by_time (startedAt<?)'],
  [{ from: 1, to: 2, after: 'x' }, 'by_time (startedAt>? AND startedAt<?)'],
  [{ siteId: 'x' }, 'by_site (siteId=?)'],
  [{ types: ['food', 'oil'] }, 'by_type (type=?)'],
  [{ customerId: 'x', types: ['food'], from: 1 }, 'by_site_type (siteId=? AND type=? AND startedAt>?)'],
  [{ pointId: 'x', types: ['food'], copies: false }, 'by_point (pointId=?)'],
])('a page of %j is found through the index %s', async (filter, index) => {
  const { db } = await createTestContext();
  const all = jest.fn().mockResolvedValue([]);
  await listMeasurements({ all }, filter, 40);
  const [sql, params] = all.mock.calls[0];
  expect(JSON.stringify(await db.all(`EXPLAIN QUERY PLAN ${sql}`, params))).toContain(`measurements_${index}`);
});

test.each([
  ['the newest round', getNewestRound, 'rounds_by_time'],
  ['a site’s rounds', (db) => listRoundStarts(db, 's'), 'measurements_by_site'],
])('looking for %s does not go through every measurement', async (_, find, index) => {
  const { db } = await createTestContext();
  const all = jest.fn().mockResolvedValue([]);
  await find({ all });
  const [sql, params] = all.mock.calls[0];
  const plan = JSON.stringify(await db.all(`EXPLAIN QUERY PLAN ${sql}`, params));
  expect(plan).toContain(index);
  expect(plan).not.toMatch(/SCAN measurements|measurements_by_time/);
});

test('the list for choosing names each measurement’s owner and marks copies, newest first', async () => {
  const context = await createTestContext();
  const [placed, copy] = [await addBareMeasurement(context), await addBareMeasurement(context)];
  await context.db.write(async (tx) => {
    await addSite(tx, { id: 's', customerId: 'c', label: 'Sample site' });
    await measurements.update(tx, placed, { siteId: 's' });
    await tx.run('UPDATE measurements SET conflictOf = ? WHERE id = ?', [placed, copy]);
  });
  const original = { id: placed, siteId: 's', customerId: 'c', isCopy: 0 };
  expect(await listSelectable(context.db, {})).toEqual([
    { id: copy, siteId: null, customerId: null, isCopy: 1 },
    original,
  ]);
  expect(await listSelectable(context.db, { customerId: 'c' })).toEqual([original]);
});
