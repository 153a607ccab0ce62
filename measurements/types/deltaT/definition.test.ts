import { saveMatching } from '@/db/probeMatches';
import { describeLive } from '@/measurements/run/describeLive';
import { closeInterruptedRuns } from '@/measurements/run/ending';
import { amendSaved, offersFor, pickAlternative } from '@/measurements/saved/corrections';
import { describeMeasurement } from '@/measurements/saved/describe';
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
  ['chilledWater', 6, 15, 'fail', /Too little flow/],
  ['underfloor', 35, 31, 'fail', /flow meter down/],
  ['chilledWater', 6, 12, 'pass', /in target/],
  ['airCooling', 14, 24, 'none', /Advice only/],
  ['airCooling', 8, 24, 'none', /Too little air/],
  ['radiator', 21.5, 20.5, 'none', /^[^.]*no heat, or clamps off the pipes\?$/],
  ['radiator', 20, 20.4, 'none', /^[^.]*no heat, or clamps off the pipes\?$/],
  ['radiator', 60.5, 60, 'fail', /close the lockshield/],
])('%s at %d and %d °C: %s', async (system, flow, back, verdict, words) => {
  expect(await typed(flow, back, system, { fullOutput: true })).toMatchObject({
    verdict,
    words: expect.stringMatching(words),
  });
});

test('70 and 50 °C in °F are 158 and 122, difference 36, in the target too', async () => {
  const { values, target } = await typed(70, 50, 'condensingBoiler', {}, createFormat({ ...METRIC, temperature: 'F' }));
  expect([values.map(({ text }) => text), target]).toEqual([['36.0', '158.0', '122.0'], '27–45 °F']);
});

test('flow 30 and return 34 is −4.0 K, asks why, and never passes', async () => {
  const saved = await typed(30, 34, 'heatPump', { targetLow: 0, flowRate: 20 });
  expect(saved).toMatchObject({ summary: 'ΔT −4.0 K', verdict: 'fail', result: { heatKw: null } });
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

test.each([
  [75, 65, '1000'],
  [55, 25, '218'],
  [60, 60, '751'], // (40 ÷ 49.83)^1.3
])('a 1,000 W radiator at %d/%d °C in 20 °C gives %s W, by its log-mean excess', async (flow, back, text) => {
  expect((await typed(flow, back, 'radiator', { ratingKw: 1, roomC: 20 })).values[3]).toMatchObject({
    text,
    unit: 'W',
  });
});

test.each([20, 19])('a radiator with a return of %d °C in 20 °C has no output, and says why', async (back) => {
  const saved = await typed(55, back, 'radiator', { ratingKw: 1, roomC: 20, onPipe: true });
  expect(saved.values).toHaveLength(3);
  expect(saved.words).toContain('the return is not warmer than the room');
});

test('heat output and COP carry the probes’ doubt', async () => {
  // Two probes of ±1.3 K are ±1.84 K apart, which is 37 % of 5 K.
  const { summary, values } = await typed(40, 35, 'heatPump', { flowRate: 20, inputKw: 2, outdoorC: 7 });
  expect(summary).toBe('ΔT 5.0 K, 6.92 ± 2.54 kW');
  expect(values.slice(3)).toMatchObject([
    { note: '± 2.54 kW, unmatched probes · 20 L/min (typed), water' },
    { label: 'COP', text: '3.46', note: '± 1.27, unmatched probes · input 2.00 kW, 7.0 °C outdoors (typed)' },
  ]);
});

test.each([
  [{ inputKw: 2 }, 'The COP needs the flow rate too.'],
  [{ inputKw: 2000, flowRate: 20 }, 'This COP is unlikely'],
])('a heat pump with %j: %s', async (params, words) => {
  expect((await typed(40, 35, 'heatPump', params)).words).toContain(words);
});

test.each([
  [3, null, 'at least 3 K', 'pass'],
  [null, 8, 'at most 8 K', 'fail'],
])('a target from %s to %s is "%s"', async (targetLow, targetHigh, target, verdict) => {
  expect(await typed(70, 50, 'boiler', { targetLow, targetHigh })).toMatchObject({ target, verdict });
});

test('stopping before it settles saves the last values, marked so, with no verdict', async () => {
  const rig = await createRig({ a: (s) => 50 + s / 10, b: 50 });
  const m = await rig.start({ params: { flowRate: 10 } });
  await rig.seconds(200);
  const saved = await m.stop();
  expect(saved).toMatchObject({
    verdict: 'none',
    result: { steady: false, deltaK: 20, firstSteady: null, heatKw: null },
  });
  expect([describeMeasurement(saved, metric).statuses[0].label, offersFor(saved)]).toEqual(['Not steady', []]);
});

test('when the clamps came off before the stop, the steady and the held window are offered', async () => {
  const off = (hot) => (s) => (s <= 200 ? hot : 20 + (hot - 20) * Math.exp((200 - s) / 10));
  const rig = await createRig({ a: off(70), b: off(50) });
  const m = await rig.start();
  await rig.seconds(130);
  await m.run.hold();
  await rig.seconds(700);
  const saved = await m.stop();
  expect(saved).toMatchObject({ verdict: 'none', result: { settlings: 2 } });
  const offers = offersFor(saved);
  expect(offers.map(({ label }) => label(metric, 'UTC'))).toEqual([
    'Earlier reading at 10:03:20: 20.0 K, steady',
    'Held reading at 10:02:10: 20.0 K, steady',
  ]);
  await pickAlternative(rig.db, m.id, offers[0].key);
  await amendSaved(rig.db, m.id, { params: { ...saved.params, flowRate: 12 } });
  expect(await m.saved()).toMatchObject({ verdict: 'pass', result: { deltaK: 20, heatKw: expect.closeTo(16.46, 1) } });
});

test.each(['lost', 'interrupted'])('a run that was steady until it was %s offers that window', async (reason) => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(130);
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
  await rig.seconds(121);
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

test.each(['pause', 'loss'])(
  'a %s of a second or two breaks the window, also when the run is analysed again',
  async (kind) => {
    const rig = await createRig();
    const m = await rig.start();
    await rig.seconds(140);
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

test('a first flow rate is asked for in the user’s units, and later ones in the unit last chosen', () => {
  const unitOf = (flow, last = null) => initialParams({ point: null, units: { ...METRIC, flow } }, last).flowUnit;
  expect([unitOf('m3h'), unitOf('cfm'), unitOf('cfm', paramsForSystem('boiler'))]).toEqual(['lpm', 'gpm', 'lpm']);
});

test('the probes’ own error at room temperature gives no heat output', async () => {
  const saved = await typed(20.3, 20.9, 'radiator', { flowRate: 20, ratingKw: 1, roomC: 19 });
  expect(saved).toMatchObject({ summary: 'ΔT −0.6 K', result: { heatKw: null, radiatorKw: null } });
});
