import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { addBareRound } from '@/tests/support/bareRound';
import { createTestContext } from '@/tests/support/context';
import { addCustomer } from './customers';
import { deleteCustomer, deleteMeasurement, deletePoint, deleteSite } from './erase';
import { saveHour } from './loggerHours';
import { insertLoggerFrames } from './loggerReadings';
import { noteLogger } from './loggers';
import { getPlacedMeasurement, measurements } from './measurements';
import { photoFolder, photos } from './photos';
import { addPoint, listPoints, points } from './points';
import { addReport, reportFolder } from './reports';
import { rounds } from './rounds';
import { insertFrames } from './samples';
import { addSite, getLastUsedSiteId, listAllSites, sites } from './sites';

const TABLES = ['customers', 'sites', 'points', 'rounds', 'measurements', 'samples', 'photos', 'reports'];

/** A customer whose site, point, round and report share its id, with one measurement and one photo. */
async function addJob(context, id) {
  const measurementId = await addBareMeasurement(context);
  const path = `${photoFolder(measurementId)}/photo.jpg`;
  await context.db.write(async (tx) => {
    await addCustomer(tx, { id, name: `Customer ${id}` });
    await addSite(tx, { id, customerId: id, label: `Site ${id}`, address: '1 Sample Street' });
    await addPoint(tx, { id, siteId: id, name: `Point ${id}` });
    await addBareRound(tx, { id, siteId: id });
    await measurements.update(tx, measurementId, { siteId: id, pointId: id });
    await insertFrames(tx, measurementId, [{ t: 1, values: { flow: 70 } }]);
    await photos.save(tx, {
      id,
      measurementId,
      position: 1,
      caption: '',
      takenAt: 1,
      path,
      printPath: path,
      width: 1,
      height: 1,
    });
    await addReport(tx, {
      id,
      number: id,
      revision: 0,
      title: '',
      date: '',
      contentHash: '',
      choices: {},
      signatures: {},
      mail: {},
      customerId: id,
      measurementIds: [measurementId],
      files: [],
      createdAt: 1,
      handedToMailAt: null,
    });
  });
  for (const file of [path, `${reportFolder(id)}/report.pdf`]) await context.files.write(file, new Uint8Array(1));
  return measurementId;
}

async function everything({ db, files }) {
  const rows = await Promise.all(TABLES.map((table) => db.all(`SELECT * FROM ${table}`)));
  return { rows, files: [...(await files.list('photos')), ...(await files.list('reports'))].sort() };
}

let context, measurementId, otherCustomerOnly;
beforeEach(async () => {
  context = await createTestContext();
  await addJob(context, 'other');
  otherCustomerOnly = await everything(context);
  measurementId = await addJob(context, 'a');
});

test('a customer deleted with its data leaves no row or file, and others untouched', async () => {
  await deleteCustomer(context, 'a', 'delete');
  expect(await everything(context)).toEqual(otherCustomerOnly);
});

test('a customer’s data includes what was kept from a site deleted earlier', async () => {
  await deleteSite(context, 'a', 'keep');
  await deleteCustomer(context, 'a', 'delete');
  expect(await everything(context)).toEqual(otherCustomerOnly);
});

test('kept measurements have the site’s name, but not the customer or the address', async () => {
  await deleteCustomer(context, 'a', 'keep');
  expect(await getPlacedMeasurement(context.db, measurementId)).toMatchObject({
    customerId: null,
    customerName: null,
    siteLabel: 'Site a',
    pointName: 'Point a',
  });
  expect(await sites.get(context.db, 'a')).toMatchObject({ archived: true, address: '' });
  expect(await context.files.list(photoFolder(measurementId))).toHaveLength(1);
  expect(await listAllSites(context.db)).toMatchObject([{ id: 'other' }]);
  expect(await getLastUsedSiteId(context.db)).toBe('other');
});

test('a site deleted with its measurements takes its rounds, and no other site’s', async () => {
  await deleteSite(context, 'a', 'delete');
  expect(await rounds.select(context.db, '')).toMatchObject([{ id: 'other' }]);
});

test('a kept site and its round go with its last measurement', async () => {
  await deleteSite(context, 'a', 'keep');
  expect(await rounds.get(context.db, 'a')).not.toBeNull();
  await deleteMeasurement(context, measurementId);
  expect(await rounds.get(context.db, 'a')).toBeNull();
  expect(await sites.get(context.db, 'a')).toBeNull();
  expect(await context.files.list(photoFolder(measurementId))).toEqual([]);
});

test('a deleted point leaves its list and still names its measurements', async () => {
  await deletePoint(context, 'a');
  expect(await listPoints(context.db, 'a')).toEqual([]);
  expect(await getPlacedMeasurement(context.db, measurementId)).toMatchObject({ pointName: 'Point a' });
});

test('a running measurement stops every deletion that would reach it', async () => {
  await context.db.write((tx) => measurements.update(tx, measurementId, { state: 'running', endedAt: null }));
  const before = await everything(context);
  await expect(deleteMeasurement(context, measurementId)).rejects.toThrow('still running');
  await expect(deleteSite(context, 'a', 'delete')).rejects.toThrow('still running');
  await expect(deleteCustomer(context, 'a', 'delete')).rejects.toThrow('still running');
  expect(await everything(context)).toEqual(before);
});

test('a deletion that fails at its last row loses no row or file', async () => {
  await context.db.write((tx) =>
    tx.run("CREATE TRIGGER fail BEFORE DELETE ON customers BEGIN SELECT RAISE(ABORT, 'disk'); END"),
  );
  const before = await everything(context);
  await expect(deleteCustomer(context, 'a', 'delete')).rejects.toThrow('disk');
  expect(await everything(context)).toEqual(before);
});

test('a customer’s conflict copies go with it, wherever they point, and their deletion is synced', async () => {
  const context = await createTestContext();
  await addJob(context, 'other');
  const others = await everything(context);
  const ids = { a: await addJob(context, 'a'), b: await addJob(context, 'b'), c: await addJob(context, 'c') };
  await context.db.write(async (tx) => {
    for (const [copy, original] of ['ba', 'cb']) {
      for (const table of ['customers', 'sites', 'points', 'rounds', 'reports'])
        await tx.run(`UPDATE ${table} SET conflictOf = ? WHERE id = ?`, [original, copy]);
      await tx.run('UPDATE measurements SET conflictOf = ?, siteId = NULL WHERE id = ?', [ids[original], ids[copy]]);
    }
    await tx.run("INSERT INTO syncVersions VALUES ('customer', 'b', 1, 0, NULL)");
  });
  await deleteCustomer(context, 'a', 'delete');
  expect(await everything(context)).toEqual(others);
  expect(await context.db.all("SELECT deleted FROM syncQueue WHERE entity = 'customer' AND id = 'b'")).toEqual([
    { deleted: 1 },
  ]);
});

test.each([
  ['delete', ['shared', 'unplaced']],
  ['keep', ['own', 'shared', 'unplaced']],
])('a customer’s logger history follows the choice to %s its measurements', async (fate, left) => {
  const context = await createTestContext();
  for (const id of ['a', 'b']) await addJob(context, id);
  await context.db.write(async (tx) => {
    await points.update(tx, 'a', { loggerId: 'own' });
    for (const siteId of ['a', 'b']) await addPoint(tx, { id: `${siteId}2`, siteId, name: 'Hall', loggerId: 'shared' });
    for (const id of ['own', 'shared', 'unplaced']) {
      await noteLogger(tx, { id });
      await insertLoggerFrames(tx, id, [{ t: 0, values: { humidity: 50 } }]);
      await saveHour(tx, id, 'humidity', { from: 0, to: 0, broken: 0, lowT: 0, low: 50, highT: 0, high: 50 });
    }
  });
  await deleteCustomer(context, 'a', fate);
  for (const from of ['id FROM loggers', 'loggerId AS id FROM loggerReadings', 'loggerId AS id FROM loggerHours'])
    expect((await context.db.all(`SELECT ${from} ORDER BY id`)).map(({ id }) => id)).toEqual(left);
});
