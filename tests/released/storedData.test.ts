import { readLoggerFrames } from '@/db/loggerReadings';
import { measurements } from '@/db/measurements';
import { listPhotos } from '@/db/photos';
import { readFramePage } from '@/db/samples';
import { setting } from '@/measurements/run/reanalyse';
import { amendSaved } from '@/measurements/saved/corrections';
import { expected, openReleasedPhone } from '@/tests/support/released';
import { readDocuments, readLoggers, readRecords, readRound, readSyncState } from '@/tests/support/releasedContents';

const { ids } = expected;
let phone;
let records;

beforeAll(async () => {
  phone = await openReleasedPhone();
  records = await readRecords(phone);
});

test('the fixture has all 13 measurement types, and each kind of verdict and source', () => {
  const all = expected.records.measurements.map(({ record }) => record);
  const types = 'leak vacuum shsc charge volumeFlow diffuser flueGas deltaP deltaT thermography food oil climate';
  const kinds = all.flatMap(({ sources }) => Object.values(sources).map(({ kind }) => kind));
  expect(new Set(all.map(({ type }) => type))).toEqual(new Set(types.split(' ')));
  expect(new Set(all.map(({ verdict }) => verdict))).toEqual(new Set(['pass', 'fail', 'none']));
  expect(new Set(kinds)).toEqual(new Set(['instrument', 'demo', 'typed']));
});

// toMatchObject lets a migration add a field, but not lose or change a value, nor add or lose a record.
describe('as format 1 read them', () => {
  test.each(Object.keys(expected.records))('the %s', (kind) => {
    expect(records[kind]).toMatchObject(expected.records[kind]);
  });

  test('every file, with none swept away', async () => {
    expect(await readDocuments(phone)).toMatchObject(expected.documents);
  });

  test('the table of the balancing round', async () => {
    expect(await readRound(phone, ids.round, 'house')).toMatchObject(expected.round);
  });

  test('the logger history', async () => {
    expect(await readLoggers(phone)).toMatchObject(expected.loggers);
  });

  test('the account, the queue and the outbox', async () => {
    expect(await readSyncState(phone)).toMatchObject(expected.sync);
  });
});

test('adding a flow rate keeps the 30 s window and the verdict of the first release’s rule', async () => {
  const copy = await openReleasedPhone();
  const { id, record } = expected.records.measurements.find(({ words }) => words.summary === 'ΔT 6.0 K');
  await amendSaved(copy.db, id, setting({ flowRate: 2 }));
  expect(await measurements.get(copy.db, id)).toMatchObject({
    verdict: 'fail',
    // 2 L/min of water at 67 °C carries 0.137 kW a kelvin.
    result: { steady: true, window: record.result.window, deltaK: expect.closeTo(6), heatKw: expect.closeTo(0.82) },
  });
});

describe('as they were entered', () => {
  test.each([
    ['boiler', 'pass', 'ΔT 20.0 K'], // 70.4 and 50 °C, less the clamps' offset of 0.4 K
    ['leak', 'fail', 'Drop 0.50 bar'], // from 26 to 25.5 bar, with 0.2 allowed
    ['charge', 'pass', '0.500 kg of R410A'], // the scale went from 12 to 11.5 kg
    ['volumeFlow', 'none', '339 m³/h'], // 3 m/s in a round duct of 0.2 m
    ['food', 'fail', '7.5 °C'], // at most 5 °C
    ['oil', 'pass', 'TPM 17.5 %'], // at most 24 %
    ['climate', 'fail', 'Max 9.5 °C'], // at most 8 °C
  ])('%s: %s, %s', (name, verdict, summary) => {
    const { record, words } = records.measurements.find(({ id }) => id === ids[name]);
    expect([record.verdict, words.summary]).toEqual([verdict, expect.stringContaining(summary)]);
  });

  test('the photos keep their order and captions', async () => {
    const captions = (await listPhotos(phone.db, [ids.boiler])).map(({ caption }) => caption);
    expect(captions).toEqual(['Flow pipe, 70 °C', 'Return pipe; "lagged"']);
  });

  test('a logger keeps its peak', async () => {
    const from = Date.UTC(2027, 0, 6, 8, 5);
    expect(await readLoggerFrames(phone.db, 'ruuvitag-00005e005310', { from, to: from + 1 })).toEqual([
      { t: from, values: { airTemperature: 9.5, humidity: 78 } },
    ]);
  });

  test('the run that the app died in is closed, with its five seconds of samples', async () => {
    const { state, endReason, startedAt, endedAt } = await measurements.get(phone.db, ids.unfinished);
    expect([state, endReason, endedAt - startedAt]).toEqual(['aborted', 'interrupted', 5000]);
    expect((await readFramePage(phone.db, ids.unfinished, 0)).at(-1).values).toMatchObject({ flow: 70.4, return: 55 });
  });
});
