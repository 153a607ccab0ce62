import Papa from 'papaparse';
import { measurements } from '@/db/measurements';
import { getOverview } from '@/db/overviews';
import { addPoint, points } from '@/db/points';
import { addSite } from '@/db/sites';
import { saveLoggerPeriod } from '@/measurements/loggers/savePeriod';
import { storeLoggerReadings } from '@/measurements/loggers/store';
import { amendSaved } from '@/measurements/saved/corrections';
import { valuesAt } from '@/measurements/saved/table';
import { settingsFor } from '@/scripts/replay/play';
import { createTestContext } from '@/tests/support/context';
import { jobOf } from '@/tests/support/reports';
import { DAY, MINUTE, SECOND } from '@/utils/time';
import { buildContent } from './content';
import { prepareReport } from './prepare';

const START = Date.UTC(2027, 0, 6, 8);
const ALWAYS = { from: 0, to: START + 99 * DAY };
const LOGGER = { id: 'tag', name: 'Tag', serial: '1', demo: true };
const at = (minute) => START + minute * MINUTE;

/** An hour at 20 °C and 50 %, with 26 °C at minute 10, no minute 5, and nothing between minutes 20 and 40. */
async function savedHour() {
  const context = await createTestContext();
  const { db } = context;
  const frames = Array.from({ length: 60 }, (_, minute) => minute)
    .filter((minute) => minute !== 5 && (minute <= 20 || minute >= 40))
    .map((minute) => ({ t: at(minute), values: { airTemperature: minute === 10 ? 26 : 20, humidity: 50 } }));
  await db.write(async (tx) => {
    await addSite(tx, { id: 'site', customerId: null, label: 'Store' });
    await addPoint(tx, {
      id: 'point',
      siteId: 'site',
      name: 'Shelf',
      category: 'climate',
      limitLow: 15,
      limitHigh: 25,
    });
    await storeLoggerReadings(tx, LOGGER, frames);
  });
  const id = await saveLoggerPeriod(context, LOGGER, ALWAYS, await points.get(db, 'point'), '');
  return { context, db, id, saved: await measurements.get(db, id) };
}

async function lineStarts(db, id) {
  return (await getOverview(db, id)).channels.airTemperature.filter((bucket) => bucket[4]).map(([t]) => t);
}

test('a period is judged as a whole by its point’s limits, and its line breaks only at the real gap', async () => {
  const { db, id, saved } = await savedHour();
  expect(saved).toMatchObject({ pointId: 'point', startedAt: at(0), endedAt: at(59), verdict: 'fail' });
  expect(saved.gaps).toMatchObject([{ from: at(20), to: at(40) }]);
  expect(await lineStarts(db, id)).toEqual([at(0), at(40)]);
});

test('analysed again, it has the same result and line', async () => {
  const { db, id, saved } = await savedHour();
  await amendSaved(db, id, {});
  expect((await measurements.get(db, id)).result).toEqual(saved.result);
  expect(await lineStarts(db, id)).toEqual([at(0), at(40)]);
});

test('the cursor finds a reading between two minutes, and none in the gap', async () => {
  const { db, id, saved } = await savedHour();
  const overview = await getOverview(db, id);
  expect((await valuesAt(db, saved, overview, at(9) + 20 * SECOND)).values.airTemperature).toBe(26);
  expect((await valuesAt(db, saved, overview, at(30))).values).toEqual({});
});

test('the CSV holds every minute, marked as a demo', async () => {
  const { context, id } = await savedHour();
  const content = await buildContent(context, [id], settingsFor(jobOf()));
  const { files } = await prepareReport(context, { content, signatures: {} }, ['csv']);
  const text = Buffer.from(await context.files.read(files[0].path)).toString('utf8');
  const rows = Papa.parse(text, { header: true }).data.filter(({ channel }) => channel === 'airTemperature');
  expect(rows).toHaveLength(40);
  expect(rows[9]).toMatchObject({ local_time: '2027-01-06 08:10:00', value: '26.0', source: 'Demo data: Tag' });
});

test('an empty period and one of more than 31 days are refused', async () => {
  const context = await createTestContext();
  const save = () => saveLoggerPeriod(context, LOGGER, ALWAYS, null, '');
  await expect(save()).rejects.toThrow('no readings');
  const frames = [START, START + 32 * DAY].map((t) => ({ t, values: { co2: 600 } }));
  await context.db.write((tx) => storeLoggerReadings(tx, LOGGER, frames));
  await expect(save()).rejects.toThrow('at most 31 days');
});

test('an excursion counts even in a minute that lacks another channel', async () => {
  const { context, db } = await savedHour();
  await db.write((tx) => storeLoggerReadings(tx, LOGGER, [{ t: at(45), values: { co2: 600 } }]));
  const id = await saveLoggerPeriod(context, LOGGER, ALWAYS, await points.get(db, 'point'), '');
  expect((await measurements.get(db, id)).verdict).toBe('fail');
});
