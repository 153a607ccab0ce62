import { addSite } from '@/db/sites';
import { channelsOf } from '@/measurements/registry';
import { amendSaved, placeSaved } from '@/measurements/saved/corrections';
import { startRun } from '@/tests/support/refrigeration';
import { shsc } from './shsc';

const params = { refrigerant: 'R410A' };
const low = () => ({ lowPressure: 8, suctionTemperature: 12 });

test('the low side alone gives 3.9 °C and 8.1 K, and lists no other channel', async () => {
  const job = await startRun('shsc', low(), { params });
  const saved = await job.stop();
  expect((await job.described()).shown).toMatchObject({ evaporation: '3.9 °C', superheat: '8.1 K' });
  expect(channelsOf(saved).map(({ label }) => label)).toEqual([
    'Low side, gauge',
    'Suction line',
    'Evaporation',
    'Superheat',
  ]);
});

test('a blend evaporates at its dew point and condenses at its bubble point', async () => {
  // R407C at one atmosphere: dew −36.6 °C, bubble −43.6 °C.
  const typed = { lowPressure: 0, suctionTemperature: -30, highPressure: 0, liquidTemperature: -50 };
  const job = await startRun('shsc', { current: 6.4 }, { params: { refrigerant: 'R407C' }, typed });
  expect(job.live().shown).toMatchObject({ superheat: '6.6 K', subcooling: '6.4 K', current: '6.40 A' });
});

test('half of each side is refused', async () => {
  await expect(startRun('shsc', { lowPressure: 8, liquidTemperature: 30 }, { params })).rejects.toThrow('suction line');
});

test('a chosen probe that is lost pauses the run, but the clamp meter does not', async () => {
  const job = await startRun('shsc', { ...low(), current: 6 }, { params });
  delete job.signals.current;
  await job.seconds(1);
  expect(job.live().shown).toMatchObject({ superheat: '8.1 K', current: '– A' });
  delete job.signals.lowPressure;
  await job.seconds(1);
  expect([job.view().status, job.live().shown.superheat]).toEqual(['lost', '– K']);
});

test.each([
  ['R410A', { lowPressure: 8, suctionTemperature: 2 }, 'check probes'],
  ['R744', { highPressure: 90, liquidTemperature: 35 }, 'out of range'],
  ['R410A', { ...low(), indoorWetBulb: 14, outdoorDryBulb: 38 }, 'charge by subcooling'],
  ['R410A', { ...low(), indoorWetBulb: 17, outdoorDryBulb: 5 }, 'Target superheat is out of range'],
])('%s with %j says "%s"', async (refrigerant, typed, words) => {
  expect((await startRun('shsc', {}, { params: { refrigerant }, typed })).live().said).toContain(words);
});

test('the site’s refrigerant wins over the last one, and with neither none is assumed', () => {
  const chosen = (site, last) => shsc.initialParams({ site, point: null }, last).refrigerant;
  expect(chosen({ refrigerantCode: 'R32' }, params)).toBe('R32');
  expect(chosen({ refrigerantCode: null }, params)).toBe('R410A');
  expect(chosen(null, null)).toBe('');
});

test('a site given afterwards brings its altitude, unless the ambient pressure was typed', async () => {
  const job = await startRun('shsc', low(), { params });
  await job.db.write((tx) =>
    addSite(tx, { id: 'alp', customerId: null, label: 'Alp', altitudeM: 2000, refrigerantCode: 'R32' }),
  );
  await placeSaved(job.db, await job.stop(), { siteId: 'alp', pointId: null });
  // 0.22 bar less, at about 3.6 K a bar.
  expect((await job.described()).shown.superheat).toBe('8.9 K');
  expect((await job.described()).said).toContain('the site’s refrigerant is R32');
  expect((await job.frames())[0].values.superheat).toBeCloseTo(8.9, 1);

  await amendSaved(job.db, job.id, { params: { ...(await job.saved()).params, ambientHPa: 900 } });
  await placeSaved(job.db, await job.saved(), { siteId: null, pointId: null });
  expect((await job.saved()).params.ambientHPa).toBe(900);
});

test('target superheat goes with the probe that gave it, though the typed circuit stays', async () => {
  const job = await startRun('shsc', { indoorWetBulb: 20 }, { params, typed: { ...low(), outdoorDryBulb: 30 } });
  // (3 × 68 − 80 − 86) / 2 = 19 °F.
  expect(job.live().shown.targetSuperheat).toBe('10.6 K');
  delete job.signals.indoorWetBulb;
  await job.seconds(5);
  expect(job.live()).toMatchObject({ shown: { superheat: '8.1 K', targetSuperheat: '– K' }, target: null });
});
