import { listEarlierVisits } from '@/db/measurements';
import { addPoint } from '@/db/points';
import { saveMatching } from '@/db/probeMatches';
import { describeLive } from '@/measurements/run/describeLive';
import { closeInterruptedRuns } from '@/measurements/run/ending';
import { amendSaved, offersFor, pickAlternative } from '@/measurements/saved/corrections';
import { describeMeasurement } from '@/measurements/saved/describe';
import { startingValues } from '@/measurements/setup/lastUsed';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { createRig, probe } from '@/tests/support/rig';
import { needsMatching, swapProbes } from './corrections';
import { initialParams, paramsForSystem } from './params';

const metric = createFormat(METRIC);
const TYPED = { flow: { kind: 'typed' }, return: { kind: 'typed' } };

async function typed(flow, back, system, params = {}, format = metric) {
  const rig = await createRig();
  const m = await rig.start({
    sources: TYPED,
    typed: { flow, return: back },
    params: { ...paramsForSystem(system), ...params },
  });
  const saved = await m.stop();
  const description = describeMeasurement(saved, format);
  return { ...saved, ...description, words: description.findings.map(({ label }) => label).join(' ') };
}

test.each([
  ['condensingBoiler', 70, 50, 'pass', /in target.*cool enough to condense/],
  ['condensingBoiler', 80, 60, 'pass', /too warm to condense/],
  ['condensingBoiler', 69.9, 55, 'fail', /lower the pump speed.*cool enough/],
  ['boiler', 80, 66.9, 'fail', /Too little flow/],
  ['radiator', 60.3, 50.3, 'pass', /in target/],
  ['radiator', 68.9, 60.8, 'fail', /close the lockshield/],
  ['radiator', 68, 50, 'fail', /open the lockshield/],
  ['heatPump', 35, 30, 'pass', /in target/],
  ['underfloor', 35, 31, 'fail', /flow meter down/],
  ['chilledWater', 6, 12, 'pass', /in target/],
  ['airCooling', 14, 24, 'none', /Advice only/],
  ['airCooling', 8, 24, 'none', /Too little air/],
  ['radiator', 21.5, 20.5, 'none', /^[^.]*no heat, or clamps off the pipes\?$/],
  ['radiator', 20, 20.4, 'none', /^[^.]*no heat, or clamps off the pipes\?$/],
  ['radiator', 60.5, 60, 'fail', /close the lockshield/],
])('%s at %d and %d °C: %s', async (system, flow, back, verdict, words) => {
  expect(await typed(flow, back, system)).toMatchObject({ verdict, words: expect.stringMatching(words) });
});

test('70 and 50 °C in °F are 158 and 122, difference 36, in the target too', async () => {
  const { values, target } = await typed(70, 50, 'condensingBoiler', {}, createFormat({ ...METRIC, temperature: 'F' }));
  expect([values.map(({ text }) => text), target]).toEqual([['36.0', '158.0', '122.0'], '27–45 °F']);
});

test('flow 30 and return 34 is −4.0 K, asks why, and never passes', async () => {
  const saved = await typed(30, 34, 'heatPump', { targetLow: 0 });
  expect(saved).toMatchObject({ summary: 'ΔT −4.0 K', verdict: 'fail' });
  expect(saved.words).toContain('probes swapped, or defrosting?');
});

test.each([
  [{ flowRate: 20 }, '6.92'],
  [{ flowRate: 1200, flowUnit: 'lph' }, '6.92'],
  [{ flowRate: 1.2, flowUnit: 'm3h' }, '6.92'],
  [{ flowRate: 5.2834, flowUnit: 'gpm' }, '6.92'],
  [{ flowRate: 20, fluid: 'propyleneGlycol', glycolPercent: 30 }, '6.62'],
])('40/35 °C with %j gives %s kW', async (params, kw) => {
  expect((await typed(40, 35, 'heatPump', params)).values[3]).toMatchObject({ label: 'Heat output', text: kw });
});

test('chilled water gives a positive cooling output, and air none', async () => {
  // 1 L/s of water at 9 °C carries 4.196 kW a kelvin.
  const chilled = await typed(6, 12, 'chilledWater', { flowRate: 60 });
  expect([chilled.values[3].label, chilled.result.heatKw]).toEqual(['Cooling output', expect.closeTo(25.18, 1)]);
  expect((await typed(14, 24, 'airCooling', { flowRate: 60 })).result.heatKw).toBeNull();
});

test('a flow rate of 0 is "No flow", with no output and no verdict', async () => {
  const saved = await typed(45, 25, 'condensingBoiler', { flowRate: 0 });
  expect([saved.statuses[0].label, saved.result.heatKw, saved.verdict]).toEqual(['No flow', null, 'none']);
});

test.each([
  [110, 90, 'condensingBoiler', {}],
  [-1, 5, 'chilledWater', {}],
  [70, 50, 'condensingBoiler', { fluid: 'ethyleneGlycol', glycolPercent: 60 }],
])('outside the tables (%d/%d °C) there is no figure, and the verdict stands', async (flow, back, system, params) => {
  expect(await typed(flow, back, system, { flowRate: 10, ...params })).toMatchObject({
    verdict: 'pass',
    result: { heatKw: null },
  });
});

test('a 1,000 W radiator at 45/40 °C in 20 °C gives 354 W', async () => {
  expect((await typed(45, 40, 'radiator', { ratingKw: 1, roomC: 20 })).values[3]).toMatchObject({
    text: '354',
    unit: 'W',
  });
});

test('stopping before it settles saves the last values, marked so, with no verdict', async () => {
  const rig = await createRig({ a: (s) => 60 + s / 10, b: 50 });
  const m = await rig.start();
  await rig.seconds(100);
  const saved = await m.stop();
  expect(saved).toMatchObject({ verdict: 'none', result: { steady: false, deltaK: 20, firstSteady: null } });
  expect([describeMeasurement(saved, metric).statuses[0].label, offersFor(saved)]).toEqual(['Not steady', []]);
});

test('when the clamps came off before the stop, the steady and the held window are offered', async () => {
  const off = (hot) => (s) => (s <= 200 ? hot : 20 + (hot - 20) * Math.exp((200 - s) / 10));
  const rig = await createRig({ a: off(70), b: off(50) });
  const m = await rig.start();
  await rig.seconds(100);
  await m.run.hold();
  await rig.seconds(400);
  const saved = await m.stop();
  expect(saved).toMatchObject({ verdict: 'none', result: { settlings: 2 } });
  const offers = offersFor(saved);
  expect(offers.map(({ label }) => label(metric, 'UTC'))).toEqual([
    'Earlier reading at 10:03:20: 20.0 K, steady',
    'Held reading at 10:01:40: 20.0 K, steady',
  ]);
  await pickAlternative(rig.db, m.id, offers[0].key);
  await amendSaved(rig.db, m.id, { params: { ...saved.params, flowRate: 12 } });
  expect(await m.saved()).toMatchObject({ verdict: 'pass', result: { deltaK: 20, heatKw: expect.closeTo(16.46, 1) } });
});

test.each(['lost', 'interrupted'])('a run that was steady until it was %s offers that window', async (reason) => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(100);
  delete rig.signals.b;
  await (reason === 'lost' ? rig.seconds(70) : closeInterruptedRuns(rig.context));
  expect(await m.saved()).toMatchObject({ endReason: reason, verdict: 'none' });
  await pickAlternative(rig.db, m.id, offersFor(await m.saved())[0].key);
  expect(await m.saved()).toMatchObject({ state: 'aborted', verdict: 'pass', result: { steady: true, deltaK: 20 } });
});

test('a pair’s offset corrects the difference in either role and after a swap, and the samples stay raw', async () => {
  const rig = await createRig({ a: 30, b: 35.6 });
  const unmatched = await rig.start({ params: paramsForSystem('heatPump') });
  await rig.db.write((tx) => saveMatching(tx, 'b/value', 'a/value', { offsetK: 0.6, matchedAt: rig.origin }));
  const m = await rig.start({ params: paramsForSystem('heatPump') });
  const other = await rig.start({
    params: paramsForSystem('heatPump'),
    sources: { flow: probe('b'), return: probe('a') },
  });
  await rig.seconds(61);
  expect([unmatched, m].map(({ view }) => needsMatching(view().measurement, view().result))).toEqual([true, false]);
  expect(m.view().result.deltaK).toBeCloseTo(-5);
  await m.run.amend(swapProbes(m.view().measurement));
  for (const { view, stop, frames } of [m, other]) {
    expect(describeLive(view(), metric).findings.at(-1).label).toBe('Offset +0.6 K, matched 6 Jan 2027.');
    const saved = await stop();
    expect(saved).toMatchObject({ verdict: 'pass', result: { deltaK: expect.closeTo(5) } });
    expect((await frames())[0].values).toMatchObject({ flow: 35.6, return: 30 });
    expect(describeMeasurement(saved, metric).details.at(-1)).toContain('+0.6 K, matched 6 Jan 2027');
  }
});

test('a point remembers its target; elsewhere only the system carries over, and a flow rate never does', async () => {
  const rig = await createRig();
  await rig.db.write((tx) => addPoint(tx, { id: 'p', siteId: 's', name: 'Heat pump' }));
  await rig.start({ pointId: 'p', params: { ...paramsForSystem('heatPump'), targetLow: 3, flowRate: 20 } });
  const at = async (pointId) => (await startingValues(rig.db, 'deltaT', { siteId: null, pointId })).params;
  expect(await at('p')).toMatchObject({ system: 'heatPump', targetLow: 3, flowRate: null });
  expect(await at(null)).toMatchObject({ system: 'heatPump', targetLow: 4, flowRate: null });
});

test('last year’s visit is listed however many tries there were today', async () => {
  const rig = await createRig();
  const measure = async () => (await rig.start({ pointId: 'p' })).stop();
  const lastYear = await measure();
  rig.clock.shiftWallTime(365 * 86_400_000);
  const today = [];
  for (let count = 0; count < 8; count++) today.push(await rig.seconds(60).then(measure));
  expect((await listEarlierVisits(rig.db, today[7])).map(({ id }) => id)).toEqual([today[6].id, lastYear.id]);
});

test.each(['pause', 'loss'])(
  'a %s of a second or two breaks the window, also when the run is analysed again',
  async (kind) => {
    const rig = await createRig();
    const m = await rig.start();
    await rig.seconds(80);
    if (kind === 'pause') await m.run.pause();
    else Object.assign(rig.signals, { a: null, b: null });
    await rig.seconds(1);
    Object.assign(rig.signals, { a: 70, b: 50 });
    await m.run.resume();
    await rig.seconds(5);
    const saved = await m.stop();
    await amendSaved(rig.db, m.id, { params: { ...saved.params, flowRate: 10 } });
    expect([saved.verdict, (await m.saved()).verdict]).toEqual(['none', 'none']);
  },
);

test('correcting an old visit leaves the point’s present target alone', async () => {
  const rig = await createRig();
  await rig.db.write((tx) => addPoint(tx, { id: 'p', siteId: 's', name: 'Boiler' }));
  const old = await (await rig.start({ pointId: 'p' })).stop();
  await rig.seconds(10);
  await (await rig.start({ pointId: 'p', params: paramsForSystem('boiler') })).stop();
  await amendSaved(rig.db, old.id, swapProbes(old));
  expect((await startingValues(rig.db, 'deltaT', { siteId: 's', pointId: 'p' })).params.system).toBe('boiler');
});

test('a first flow rate is asked for in the user’s units, and later ones in the unit last chosen', () => {
  const unitOf = (flow, last = null) => initialParams({ point: null, units: { ...METRIC, flow } }, last).flowUnit;
  expect([unitOf('m3h'), unitOf('cfm'), unitOf('cfm', paramsForSystem('boiler'))]).toEqual(['lpm', 'gpm', 'lpm']);
});

test('the probes’ own error at room temperature gives no heat output', async () => {
  const saved = await typed(20.3, 20.9, 'radiator', { flowRate: 20, ratingKw: 1, roomC: 19 });
  expect(saved).toMatchObject({ summary: 'ΔT −0.6 K', result: { heatKw: null, radiatorKw: null } });
});
