import { addCustomer } from '@/db/customers';
import { listEarlierVisits, listMeasurements, listRound, listTimesAtSite, measurements } from '@/db/measurements';
import { addPoint, listPoints } from '@/db/points';
import { addSite, listAllSites } from '@/db/sites';
import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { createTestContext } from '@/tests/support/context';
import { idsOfPeriod } from './selection';

const ids = (records) => records.map(({ id }) => id);

test('conflict copies are listed, but stay out of periods, logs, rounds, earlier visits and pickers', async () => {
  const context = await createTestContext();
  const { db } = context;
  const bare = await measurements.get(db, await addBareMeasurement(context));
  const taken = {
    ...bare,
    siteId: 's',
    pointId: 'p',
    roundId: 'r',
    startedAt: 1000,
    endedAt: 2000,
    endReason: 'stopped',
  };
  await db.write(async (tx) => {
    await addCustomer(tx, { id: 'c', name: 'Sample Customer' });
    for (const id of ['s', 'copy']) await addSite(tx, { id, customerId: 'c', label: 'Sample site' });
    for (const id of ['p', 'copy']) await addPoint(tx, { id, siteId: 's', name: 'Boiler' });
    for (const id of ['m', 'copy']) await measurements.save(tx, { ...taken, id });
    for (const table of ['sites', 'points', 'measurements']) {
      await tx.run(`UPDATE ${table} SET conflictOf = ? WHERE id = 'copy'`, [table[0]]);
    }
  });

  expect(ids(await listMeasurements(db, { siteId: 's' }))).toEqual(['copy', 'm']);
  expect(await idsOfPeriod(context, { siteId: 's' })).toEqual(['m']);
  expect(await listTimesAtSite(db, 's', [taken.type])).toEqual([1000]);
  expect(ids(await listRound(db, 'r'))).toEqual(['m']);
  expect(ids(await listEarlierVisits(db, { ...taken, startedAt: 3000 }))).toEqual(['m']);
  expect(ids(await listAllSites(db))).toEqual(['s']);
  expect(ids(await listPoints(db, 's'))).toEqual(['p']);
});
