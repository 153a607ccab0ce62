import { listMeasurements, measurements } from '@/db/measurements';
import { points } from '@/db/points';
import { testerOf } from '@/measurements/registry';
import { saveComment } from '@/measurements/saved/comment';
import { listCheckMonths } from '@/measurements/saved/haccpMonths';
import { calibrationStanding } from '@/records/calibration';
import { createKitchen } from '@/tests/support/kitchen';
import { food, oil } from './definition';
import { nextPoint } from './start';

test.each([
  ['fridge', 0, 'pass'],
  ['fridge', 5.04, 'pass'],
  ['fridge', 5.05, 'fail'],
  ['fridge', -0.1, 'fail'],
  ['freezer', -18, 'pass'],
  ['freezer', -17.9, 'fail'],
  ['new', 7, 'none'],
])('%s at %d °C: %s', async (point, temperature, verdict) => {
  const { check } = await createKitchen();
  expect(await check(point, { temperature }, { comment: 'Seen' })).toMatchObject({ verdict, result: { temperature } });
});

test.each(['', 'ok', '  ok  ', 'a \n b', '👍👍', '❤️❤️', '\u00ad\u2063\u3164', '\u200b\u200b\u200b'])(
  'a fail needs more than %j',
  async (comment) => {
    const { db, check } = await createKitchen();
    await expect(check('fridge', { temperature: 7 }, { comment })).rejects.toThrow('at least 3 characters');
    expect(await listMeasurements(db, {})).toEqual([]);

    const { id } = await check('fridge', { temperature: 7 }, { comment: 'Bin' });
    await expect(saveComment(db, id, comment)).rejects.toThrow('at least 3 characters');
    expect((await measurements.get(db, id)).comment).toBe('Bin');
  },
);

test.each([
  [135, null, 134.9, 'fail'],
  [135, null, 135, 'pass'],
  [155, null, 154.9, 'fail'],
  [32, 41, 41, 'pass'],
  [32, 41, 41.1, 'fail'],
  [32, 41, 31.9, 'fail'],
  [33, 40, 40.04, 'pass'],
  [null, 38, 38.1, 'fail'],
  [null, 0, 0.1, 'fail'],
])('limits of %p to %p °F and a reading of %d °F: %s', async (low, high, reading, verdict) => {
  const celsius = (fahrenheit) => (fahrenheit === null ? null : (fahrenheit - 32) / 1.8);
  const { check } = await createKitchen();
  const params = { limitLow: celsius(low), limitHigh: celsius(high) };
  expect((await check('new', { temperature: celsius(reading) }, { params, comment: 'Seen' })).verdict).toBe(verdict);
});

test('nothing is stored without a reading, without a point or with low above high', async () => {
  const { db, check } = await createKitchen();
  await expect(check('fridge', {})).rejects.toThrow('no fresh reading');
  await expect(check(null, { temperature: 3 })).rejects.toThrow('Choose the site and the point');
  await expect(check('new', { temperature: 3 }, { params: { limitLow: 5, limitHigh: 0 } })).rejects.toThrow(
    'below the low',
  );
  expect(await listMeasurements(db, {})).toEqual([]);
});

test('limits come from the point alone, and a check keeps what was in force', async () => {
  const { db, check } = await createKitchen();
  const { id } = await check('fridge', { temperature: 3 });
  expect((await check('new', { temperature: 7 })).params).toMatchObject({
    limitHigh: null,
    control: null,
    standingComment: '',
  });
  // The fryer's limit of 24 is in % TPM, so it does not apply to a temperature.
  expect((await check('fryer', { temperature: 170 })).verdict).toBe('none');

  await db.write((tx) => points.update(tx, 'fridge', { limitHigh: 8, control: 'CP', comment: '' }));
  expect((await check('fridge', { temperature: 7 })).verdict).toBe('pass');
  expect((await measurements.get(db, id)).params).toMatchObject({
    limitHigh: 5,
    control: 'CCP',
    standingComment: 'Top shelf.',
  });
});

test('limits given for a new point stay with it', async () => {
  const { check } = await createKitchen();
  await check('new', { tpm: 12 }, { definition: oil, params: { limitHigh: 24 } });
  expect((await check('new', { tpm: 24.1 }, { definition: oil, comment: 'Changed' })).verdict).toBe('fail');
});

test('the next point is of the same kind, and none follows the last', async () => {
  const { db } = await createKitchen();
  expect((await nextPoint(db, food, { siteId: 'kitchen', pointId: 'fridge' })).name).toBe('Freezer');
  expect(await nextPoint(db, food, { siteId: 'kitchen', pointId: 'freezer' })).toBeNull();
});

test('months follow the local calendar', async () => {
  const { db, check } = await createKitchen();
  for (const time of ['2028-01-31T22:59Z', '2028-01-31T23:00Z', '2028-02-29T12:00Z']) {
    await check('fridge', { temperature: 3 }, { t: Date.parse(time) });
  }
  expect(await listCheckMonths(db, 'kitchen', 'Europe/Berlin')).toEqual([
    { name: 'February 2028', from: '2028-02-01', to: '2028-02-29', checks: 2 },
    { name: 'January 2028', from: '2028-01-01', to: '2028-01-31', checks: 1 },
  ]);
});

test.each([
  ['2026-01-06', '2027-01-06', false],
  ['2026-01-06', '2027-01-07', true],
  ['2024-02-29', '2025-02-28', false],
  ['2024-02-29', '2025-03-01', true],
])('calibrated on %s, due on %s: %s', (done, today, due) => {
  const now = Date.parse(`${today}T23:00Z`);
  const history = [
    { kind: 'adjustment', doneAt: now },
    { kind: 'calibration', doneAt: Date.parse(`${done}T12:00Z`) },
  ];
  expect(calibrationStanding(history, now, 'UTC').due).toBe(due);
});

test('a tester without Bluetooth is known by its name, however that is typed', () => {
  const idOf = (tester) => testerOf({ type: 'oil', params: { tester }, sources: { tpm: { kind: 'typed' } } }).id;
  expect(idOf(' oil  TESTER')).toBe(idOf(''));
  expect(idOf('Spare')).not.toBe(idOf(''));
});
