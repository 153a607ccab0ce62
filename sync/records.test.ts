import { calibrations } from '@/db/calibrations';
import { addCustomer } from '@/db/customers';
import { deleteCustomer, deleteSite } from '@/db/erase';
import { instruments, rememberConnection, stopAutoConnect } from '@/db/instruments';
import { listLoggers } from '@/db/loggers';
import { getPlacedMeasurement, measurements } from '@/db/measurements';
import { addPoint, points } from '@/db/points';
import { getMatching, saveMatching } from '@/db/probeMatches';
import { rounds } from '@/db/rounds';
import { addSite, listAllSites, sites } from '@/db/sites';
import { listConflictCopies, syncStateOf } from '@/db/syncQueue';
import { createLinkHub } from '@/instruments/linkHub';
import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { addBareRound } from '@/tests/support/bareRound';
import { EMAIL, syncInTurn, twoPhones } from '@/tests/support/phones';
import { ApiError } from './api';
import { pack, unwrap } from './records/formats';

async function withSite() {
  const phones = await twoPhones();
  await phones.first.add('c');
  await phones.first.db.write(async (tx) => {
    await addSite(tx, { id: 's', customerId: 'c', label: 'Plant room' });
    await addPoint(tx, { id: 'p', siteId: 's', name: 'Boiler' });
  });
  await syncInTurn(phones.first, phones.second);
  return phones;
}

const probe = { id: 'probe-1', kind: 'probe', model: 'T115i', name: 'Clamp', serial: '1' };
const connect = (phone, bleId) => phone.db.write((tx) => rememberConnection(tx, { ...probe, bleId }));

test('the later edit wins, whichever is sent first, and the other is kept as a marked copy', async () => {
  const { first, second } = await withSite();
  await first.rename('c', 'Earlier');
  second.clock.shiftWallTime(5000);
  await second.rename('c', 'Later');
  expect(await syncStateOf(first.db, 'customer', 'c')).toBe('pending');
  await syncInTurn(second, first, second);
  for (const { names, db } of [first, second]) {
    expect(await names()).toEqual(['Earlier (copy)', 'Later']);
    const [copy] = await listConflictCopies(db);
    expect(await syncStateOf(db, copy.entity, copy.id)).toBe('conflict');
    expect(await syncStateOf(db, 'customer', copy.conflictOf)).toBe('synced');
  }
});

test('a round reaches the other phone with its valves, and goes with its site', async () => {
  const { first, second } = await withSite();
  const turns = [
    { at: 5000, to: 0.875 },
    { at: 9000, to: 'open' },
  ];
  const valves = { p: { found: 'open', turns, note: 'Valve stuck' }, q: { found: null, turns: [], note: '' } };
  const round = { id: 'r', openTurns: 4.5, pump: 'Speed II', pass: 2, pointId: 'p', valves };
  await first.db.write((tx) => addBareRound(tx, round));
  await syncInTurn(first, second);
  expect(await rounds.get(second.db, 'r')).toMatchObject(round);
  expect(await rounds.get(second.db, 'r')).toEqual(await rounds.get(first.db, 'r'));
  await deleteSite(second, 's', 'delete');
  await syncInTurn(second, first);
  expect(await rounds.get(first.db, 'r')).toBeNull();
});

test('a record that never left the phone leaves no trace', async () => {
  const { server, first } = await twoPhones();
  await first.add('c');
  await first.remove('c');
  expect((await first.status()).pending).toBe(0);
  await first.sync();
  expect(server.recordsOf(EMAIL)).toEqual([]);
});

test('a deletion is later than the last edit, though the clock went back', async () => {
  const { server, first } = await withSite();
  const { updatedAt } = await sites.get(first.db, 's');
  first.clock.shiftWallTime(-60_000);
  await deleteSite(first, 's', 'delete');
  await first.sync();
  const site = server.recordsOf(EMAIL).find(({ id }) => id === 's');
  expect([site.deleted, Date.parse(site.updatedAt) > updatedAt]).toEqual([true, true]);
});

test('a site whose customer was deleted elsewhere stays reachable, until it goes too', async () => {
  const { first, second } = await withSite();
  await second.db.write((tx) => addSite(tx, { id: 'new', customerId: 'c', label: 'Roof' }));
  await deleteCustomer(first, 'c', 'delete');
  await syncInTurn(first, second, first);
  for (const { db } of [first, second])
    expect(await listAllSites(db)).toMatchObject([{ label: 'Roof', customerName: 'Unknown customer' }]);
  await deleteSite(first, 'new', 'delete');
  await syncInTurn(first, second);
  expect([await first.names(), await second.names()]).toEqual([[], []]);
});

test('a place deleted elsewhere stays under a running measurement, which keeps its names', async () => {
  const { server, first, second } = await withSite();
  const ended = await measurements.get(second.db, await addBareMeasurement(second));
  await second.db.write((tx) =>
    measurements.save(tx, { ...ended, id: 'run', siteId: 's', pointId: 'p', endedAt: null }),
  );
  await deleteSite(first, 's', 'delete');
  await syncInTurn(first, second);
  expect(await sites.get(second.db, 's')).toMatchObject({ archived: false });
  expect(server.recordsOf(EMAIL).map(({ id }) => id)).not.toContain('run');
  await second.db.write((tx) => measurements.update(tx, 'run', { endedAt: tx.now }));
  await syncInTurn(second, first);
  expect(await getPlacedMeasurement(first.db, 'run')).toMatchObject({ siteLabel: 'Plant room', pointName: 'Boiler' });
  expect(await listAllSites(first.db)).toEqual([]);
});

test('measuring at a point on two phones makes no copy of it, and undoes no edit', async () => {
  const { first, second } = await withSite();
  await first.db.write((tx) => points.update(tx, 'p', { name: 'Old boiler', lastParams: { deltaT: { target: 20 } } }));
  await second.db.write((tx) => points.update(tx, 'p', { lastParams: { flueGas: { fuel: 'oil' } } }));
  await syncInTurn(first, second, first);
  const lastParams = { deltaT: { target: 20 }, flueGas: { fuel: 'oil' } };
  for (const { db } of [first, second])
    expect(await points.select(db, '')).toMatchObject([{ name: 'Old boiler', lastParams }]);
});

test('an instrument that two phones added is one, and each keeps its own address for it', async () => {
  const { server, first, second } = await twoPhones();
  await connect(first, 'address-1');
  await connect(second, 'address-2');
  await syncInTurn(first, second, first);
  expect(await instruments.select(second.db, '')).toMatchObject([{ bleId: 'address-2', autoConnect: true }]);
  expect(server.recordsOf(EMAIL)).toHaveLength(1);
  expect(JSON.stringify(server.recordsOf(EMAIL))).not.toContain('address-');
  await first.db.write((tx) => stopAutoConnect(tx, probe.id));
  expect((await first.status()).pending).toBe(0);
});

test('copies of an instrument and of a probe match are not in use; calibrations arrive', async () => {
  const { first, second } = await twoPhones();
  const check = {
    id: 'k',
    instrumentId: probe.id,
    instrumentName: 'Clamp',
    kind: 'calibration',
    quantity: 'temperature',
    refValue: 0,
    readValue: 0.2,
    doneAt: 1,
    note: '',
  };
  await first.db.write((tx) => calibrations.save(tx, check));
  second.clock.shiftWallTime(5000);
  for (const [phone, name, offsetK] of [
    [first, 'Flow', 0.1],
    [second, 'Return', 0.3],
  ]) {
    await connect(phone, 'address');
    await phone.db.write((tx) => instruments.update(tx, probe.id, { name }));
    await phone.db.write((tx) => saveMatching(tx, 'a', 'b', { offsetK, matchedAt: 1 }));
  }
  await syncInTurn(first, second, first);
  expect(await listConflictCopies(first.db)).toHaveLength(2);
  expect(await getMatching(first.db, 'a', 'b')).toMatchObject({ offsetK: 0.3 });
  expect(await calibrations.get(second.db, 'k')).toMatchObject(check);
  const recall = jest.fn(() => []);
  await createLinkHub(first, [{ recall, onState: () => () => undefined }]);
  expect(recall.mock.calls[0][0]).toMatchObject([{ name: 'Return' }]);
});

test('a refused record is set aside with its reason while the others go', async () => {
  const { server, first, second } = await twoPhones();
  const { push } = server;
  server.push = async (token, changes) => {
    if (changes.some((change) => unwrap(change).fields.name === 'c')) throw new ApiError('Too large.', 413);
    return push(token, changes);
  };
  for (const id of 'abcde') await first.add(id);
  await syncInTurn(first, second);
  expect(await second.names()).toEqual([...'abde']);
  expect(await first.status()).toMatchObject({
    pending: 0,
    problems: ['The customer “c” could not be sent. Too large.'],
  });
  await first.rename('c', 'cc');
  await syncInTurn(first, second);
  expect(await second.names()).toContain('cc');
  expect((await first.status()).problems).toEqual([]);
});

test('a record of an unknown kind is a problem only until it is deleted', async () => {
  const { server, first } = await twoPhones();
  async function problemsAfter(version, deleted) {
    const record = { entity: 'invoice', id: 'i', updatedAt: '2027-01-01T00:00:00Z', data: {}, files: [] };
    const changes = [{ ...record, version, deleted }];
    jest.spyOn(server, 'pull').mockResolvedValueOnce({ changes, cursor: String(version), more: false });
    await first.sync();
    return (await first.status()).problems;
  }
  expect(await problemsAfter(1, false)).toEqual([expect.stringContaining('Update the app')]);
  expect(await problemsAfter(2, true)).toEqual([]);
});

test.each([500, 429, undefined])('status %s leaves everything pending', async (status) => {
  const { server, first } = await twoPhones();
  await first.add('c');
  server.failNext('push', { kind: 'error', status });
  await expect(first.sync()).rejects.toThrow(ApiError);
  expect(await first.status()).toMatchObject({ pending: 1, problems: [], signedIn: true, lastSyncAt: null });
});

test('a thousand records take a few pushes and a few refreshes of the screens', async () => {
  const { server, first, second } = await twoPhones();
  await first.db.write(async (tx) => {
    for (let index = 0; index < 1000; index++) await addCustomer(tx, { id: `c${index}`, name: 'Sample Customer' });
  });
  const [push, refresh] = [jest.spyOn(server, 'push'), jest.fn()];
  second.db.onChange(refresh);
  await syncInTurn(first, second);
  expect(await second.names()).toHaveLength(1000);
  expect(push).toHaveBeenCalledTimes(5);
  expect(refresh.mock.calls.length).toBeLessThan(15);
});

test('gateway readings reach the logger of that model and serial', async () => {
  const { server, first } = await twoPhones();
  server.addReadings(EMAIL, [{ model: 'RuuviTag', serial: 'AB12', t: 60_000, values: { airTemperature: 4.5 } }]);
  await first.sync();
  expect(await listLoggers(first.db)).toMatchObject([{ id: 'ruuvitag-ab12', serial: 'AB12' }]);
  expect(await first.db.all('SELECT t, airTemperature FROM loggerReadings')).toEqual([
    { t: 60_000, airTemperature: 4.5 },
  ]);
});

test.each(['lostReply', 'error'])('a deleted customer is not kept in the outbox after a %s', async (kind) => {
  const { server, first, second } = await twoPhones();
  await first.add('c', 'Sample Customer');
  server.failNext('push', { kind });
  await expect(first.sync()).rejects.toThrow(ApiError);
  await deleteCustomer(first, 'c', 'delete');
  expect(JSON.stringify(await first.db.all('SELECT * FROM syncOutbox'))).not.toContain('Sample Customer');
  await syncInTurn(first, second);
  expect(server.recordsOf(EMAIL)).toMatchObject([{ id: 'c', deleted: true }]);
  expect([await first.names(), await second.names()]).toEqual([[], []]);
});

async function measureAtPoint(phone) {
  const id = await addBareMeasurement(phone);
  await phone.db.write((tx) => measurements.update(tx, id, { siteId: 's', pointId: 'p' }));
  return id;
}

test('a synced measurement keeps the names of a place that was deleted without knowing of it', async () => {
  const { first, second } = await withSite();
  const id = await measureAtPoint(second);
  await deleteSite(first, 's', 'delete');
  await syncInTurn(second, first, second, first);
  for (const { db } of [first, second]) {
    expect(await getPlacedMeasurement(db, id)).toMatchObject({ siteLabel: 'Plant room', pointName: 'Boiler' });
    expect(await listAllSites(db)).toEqual([]);
  }
});

test('a place that is deleted with its measurements leaves nothing on either phone', async () => {
  const { server, first, second } = await withSite();
  await measureAtPoint(second);
  await syncInTurn(second, first);
  await deleteCustomer(first, 'c', 'delete');
  await syncInTurn(first, second, first);
  expect(server.recordsOf(EMAIL).filter(({ deleted }) => !deleted)).toEqual([]);
  expect(await sites.select(second.db, '')).toEqual([]);
});

test.each([
  ['site', { equipment: { make: {} } }],
  ['point', { lastParams: { deltaT: null } }],
  ['measurement', { holds: [null] }],
  ['measurement', { timeZone: 'Nowhere' }],
  ['measurement', { gaps: [1] }],
  ['measurement', { sources: { flow: null } }],
  ['measurement', { startedAt: 1e300 }],
])('a pulled %s with %j is refused', async (entity, fault) => {
  const { server, first, second } = await withSite();
  await addBareMeasurement(first);
  await syncInTurn(first, second);
  const record = server.recordsOf(EMAIL).find((each) => each.entity === entity);
  const changes = [{ ...record, version: 100, ...pack(entity, { ...unwrap(record).fields, ...fault }) }];
  jest.spyOn(server, 'pull').mockResolvedValueOnce({ changes, cursor: '100', more: false });
  await second.sync();
  expect((await second.status()).problems).toEqual([expect.stringContaining('cannot read it')]);
});
