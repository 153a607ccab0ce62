import { measurements } from '@/db/measurements';
import { deltaTQuestions } from '@/db/migrations/002_deltaTQuestions';
import { describeLive } from '@/measurements/run/describeLive';
import { setting } from '@/measurements/run/reanalyse';
import { amendSaved, offersFor, pickAlternative } from '@/measurements/saved/corrections';
import { describeMeasurement } from '@/measurements/saved/describe';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { createRig, probe } from '@/tests/support/rig';
import { swapProbes } from './corrections';
import { initialParams, paramsForSystem } from './params';

const metric = createFormat(METRIC);
const labels = (list) => list.map(({ label }) => label);

/** Measures for `seconds`, and gives ways to read and correct the saved result. */
async function measure(a, b, system, params = {}, seconds = 121) {
  const rig = await createRig({ a, b });
  const m = await rig.start({ params: { ...paramsForSystem(system), ...params } });
  await rig.seconds(seconds);
  const live = describeLive(m.view(), metric);
  await m.stop();
  async function read() {
    const saved = await m.saved();
    const description = describeMeasurement(saved, metric);
    const words = labels(description.findings).join(' ');
    return { ...saved, ...description, words, asks: labels(description.questions) };
  }
  const amend = (amendment) => amendSaved(rig.db, m.id, amendment).then(read);
  async function answer(label) {
    const { answers } = (await read()).questions.at(-1);
    return amend(setting(answers.find((one) => one.label === label).sets));
  }
  const pickFirst = async () => pickAlternative(rig.db, m.id, offersFor(await m.saved())[0].key);
  return { ...rig, id: m.id, live, read, amend, answer, pickFirst };
}

describe('asking before failing', () => {
  test.each([
    ['condensingBoiler', 50, 39],
    ['boiler', 70, 65],
    ['heatPump', 35, 33],
    ['heatPump', 35, 35.2],
    ['chilledWater', 7, 9],
  ])('%s at %d/%d °C fails only at full output', async (system, flow, back) => {
    const { read, answer } = await measure(flow, back, system);
    expect(await read()).toMatchObject({ verdict: 'none', asks: ['Is it at full output?'] });
    expect((await read()).words).not.toMatch(/pump speed/);
    expect(await answer('No')).toMatchObject({
      verdict: 'none',
      details: expect.arrayContaining(['at full output: no']),
    });
    expect(await answer('Yes')).toMatchObject({
      verdict: 'fail',
      details: expect.arrayContaining(['at full output: yes']),
    });
  });

  test('part load still has its heat output', async () => {
    const { read } = await measure(40, 38, 'heatPump', { flowRate: 20, fullOutput: false });
    expect((await read()).result.heatKw).toBeCloseTo(2.77, 1);
  });

  test.each([
    ['condensingBoiler', 70, 20.5],
    ['condensingBoiler', 20.5, 70],
    ['condensingBoiler', 70, 29],
    ['heatPump', 40, 20.5],
    ['heatPump', 35, 5],
    ['chilledWater', 6, 21],
  ])('%s at %d/%d °C asks about the clamp, with no advice or output', async (system, flow, back) => {
    const { read, answer } = await measure(flow, back, system, { flowRate: 10 });
    const unjudged = { verdict: 'none', result: { heatKw: null }, words: expect.not.stringMatching(/pump speed/) };
    expect(await read()).toMatchObject({ ...unjudged, asks: ['Is that clamp on the pipe?'] });
    expect(await answer('No')).toMatchObject({ ...unjudged, statuses: [{ label: 'Clamp off' }, {}] });
    expect(await answer('Yes')).toMatchObject({
      verdict: 'fail',
      details: expect.arrayContaining(['both clamps on their pipes: yes']),
    });
  });

  test.each([
    ['Heat pump', 'pass', '4–7 K', 'radiator on a heat pump'],
    ['Boiler', 'fail', '10–14 K', 'radiator on a boiler'],
  ])('a radiator at 40/35 °C asks for its heat source. %s: %s', async (source, verdict, target, printed) => {
    const { read, answer } = await measure(40, 35, 'radiator');
    const words = expect.not.stringContaining('lockshield');
    expect(await read()).toMatchObject({ verdict: 'none', asks: ['What heats this radiator?'], words });
    expect(await answer(source)).toMatchObject({ verdict, target, asks: [], details: [printed, expect.any(String)] });
  });

  test.each([
    ['radiator', 50, 45, {}, 'fail'],
    ['radiator', 40, 35, { targetLow: 3, targetHigh: 6 }, 'pass'],
    ['underfloor', 35, 33, {}, 'fail'],
    ['underfloor', 32, 25, {}, 'pass'],
    ['heatPump', 45, 35, {}, 'fail'],
  ])('%s at %d/%d °C with %j needs no question', async (system, flow, back, params, verdict) => {
    expect(await (await measure(flow, back, system, params)).read()).toMatchObject({ verdict, asks: [] });
  });

  test.each([
    ['boiler', 19.7, 21],
    ['underfloor', 22, 20.7],
    ['radiator', 8, 8],
  ])('%s at %d/%d °C is switched off, and does not fail', async (system, flow, back) => {
    const { read } = await measure(flow, back, system, { fullOutput: true, heatSource: 'boiler' });
    expect(await read()).toMatchObject({ verdict: 'none', statuses: [{ label: 'No heat' }, {}] });
  });

  test('an answer does not pass to an earlier reading that is picked', async () => {
    const [flow, back] = [(s) => (s < 200 ? 50 : 70), (s) => (s < 200 ? 39 : 58)];
    const { read, pickFirst } = await measure(flow, back, 'condensingBoiler', { fullOutput: true }, 400);
    expect((await read()).verdict).toBe('fail');
    await pickFirst();
    expect(await read()).toMatchObject({ verdict: 'none', summary: 'ΔT 11.0 K', params: { fullOutput: null } });
  });

  test('a round’s estimate that is changed to a boiler has no verdict before the answer either', async () => {
    const { read, amend } = await measure(60, 55, 'radiator', { restedAt: 0 }, 45);
    expect((await read()).verdict).toBe('fail');
    const asBoiler = await amend(setting({ system: 'boiler', targetLow: 9, targetHigh: 13 }));
    expect(asBoiler).toMatchObject({ verdict: 'none', asks: ['Is it at full output?'] });
  });

  test('a point remembers its heat source, but no answer about the day', () => {
    const last = { ...paramsForSystem('radiator'), heatSource: 'heatPump', fullOutput: true, onPipe: true };
    expect(initialParams({ point: { lastParams: { deltaT: last } } }, last)).toMatchObject({
      heatSource: 'heatPump',
      fullOutput: null,
      onPipe: null,
    });
  });
});

describe('what the plant is doing', () => {
  test('an estimate shows live with its side of the target, and is saved as one, with no verdict or output', async () => {
    const warming = (end, tau) => (s) => end - (end - 20) * Math.exp(-s / tau);
    const { live, read } = await measure(warming(70, 10), warming(52, 20), 'radiator', { flowRate: 2 }, 45);
    const figure = /≈ 1[78]\.\d/;
    expect(live.values[0]).toMatchObject({
      text: expect.stringMatching(figure),
      note: expect.stringMatching(/± \d\.\d K/),
    });
    expect(labels(live.findings)).toEqual(['Estimate: likely to end above target.']);
    expect(await read()).toMatchObject({
      verdict: 'none',
      summary: expect.stringMatching(figure),
      statuses: [{ label: 'Estimate' }],
      result: { heatKw: null },
    });
  });

  test.each([
    [70, (s) => 64 - s / 60, '↑ ΔT rising'],
    [(s) => 40 + s / 30, (s) => 30 + s / 30, '↑ Pipes warming'],
  ])('moving pipes show an arrow (%#)', async (flow, back, arrow) => {
    expect(labels((await measure(flow, back, 'radiator', {}, 150)).live.statuses)).toEqual(['Settling', arrow]);
  });

  test('a burner that runs 4 minutes in 7 is named, with no pass or fail', async () => {
    const { read } = await measure((s) => (s % 420 < 240 ? 63 : 45), 45, 'condensingBoiler', {}, 1100);
    const named = 'Burner cycles every 7 min; 18 K while it burns';
    expect(await read()).toMatchObject({ verdict: 'none', summary: named, words: `${named}.` });
  });

  test('pipes that drift towards the room get a question, and no verdict, advice or output', async () => {
    const cooling = (from) => (s) => 20 + (from - 20) * Math.exp(-s / 2000);
    const { read } = await measure(cooling(60), cooling(55), 'boiler', { flowRate: 20, fullOutput: true }, 300);
    expect(await read()).toMatchObject({
      verdict: 'none',
      words: 'Is it running? Both pipes are drifting towards room temperature.',
      result: { heatKw: null },
    });
  });
});

test('a stopped pump is noticed on the one pipe that has a probe', async () => {
  const rig = await createRig({ b: (s) => 20 + 10 * Math.exp(-Math.max(0, s - 200) / 3600) });
  const sources = { flow: { kind: 'typed' }, return: probe('b') };
  const m = await rig.start({ params: paramsForSystem('heatPump'), sources, typed: { flow: 35 } });
  await rig.seconds(360);
  expect(await m.stop()).toMatchObject({ verdict: 'none', result: { idle: true } });
});

describe('a picked reading', () => {
  const untilOff = (pipe) => (s) => (s <= 200 ? pipe(s) : 20.3);

  test('stays when the system changes or the probes are swapped', async () => {
    const { pickFirst, amend, read } = await measure(
      untilOff(() => 70),
      untilOff(() => 58),
      'boiler',
      {},
      400,
    );
    await pickFirst();
    expect(await amend({ params: paramsForSystem('radiator') })).toMatchObject({
      verdict: 'pass',
      summary: 'ΔT 12.0 K',
    });
    expect((await amend(swapProbes(await read()))).result).toMatchObject({ flowC: 58, deltaK: -12 });
    expect(offersFor(await read()).filter(({ result }) => result.deltaK === -12)).toEqual([]);
  });

  test('that moved too fast for a radiator stays without its verdict, and says why', async () => {
    const creeping = untilOff((s) => 37 + (0.15 * s) / 60);
    const { pickFirst, amend } = await measure(
      untilOff(() => 55),
      creeping,
      'condensingBoiler',
      {},
      400,
    );
    await pickFirst();
    expect(await amend({ params: paramsForSystem('radiator') })).toMatchObject({
      verdict: 'none',
      summary: expect.stringMatching(/^ΔT 17\.[67] K$/),
      words: expect.stringContaining('moving too fast'),
    });
    expect((await amend({ params: paramsForSystem('condensingBoiler') })).verdict).toBe('pass');
  });
});

describe('a result of the first release', () => {
  const { apply } = deltaTQuestions.upgrades.measurement;

  test('keeps its fail without an answer, until its system is changed', async () => {
    const { db, id, read, amend } = await measure(40, 38, 'condensingBoiler', {}, 70);
    const { startedAt, endedAt, params } = await read();
    const reading = {
      flowC: 40,
      returnC: 38,
      deltaK: 2,
      steady: true,
      window: { from: startedAt + 10_000, to: endedAt },
    };
    const result = {
      ...reading,
      heatKw: null,
      radiatorKw: null,
      picked: null,
      candidates: [{ kind: 'end', t: endedAt, reading }],
    };
    await db.write((tx) => measurements.update(tx, id, apply({ type: 'deltaT', params, result, verdict: 'fail' })));

    const kept = { verdict: 'fail', asks: [], statuses: [{ label: 'Below target' }, { label: 'Steady' }] };
    expect(await read()).toMatchObject(kept);
    expect(await amend(setting({ flowRate: 10 }))).toMatchObject(kept);
    expect(await amend({ params: paramsForSystem('heatPump') })).toMatchObject({
      verdict: 'none',
      asks: ['Is it at full output?'],
    });
  });

  test('loses the 100 K that stood for a point’s open limit, but not one that was typed', () => {
    const open = { targetLow: 3, targetHigh: 100 };
    const upgraded = (pointTarget) => apply({ type: 'deltaT', params: { ...open, pointTarget }, result: null }).params;
    expect(upgraded(open)).toMatchObject({ targetHigh: null, pointTarget: { targetLow: 3, targetHigh: null } });
    expect(upgraded(null).targetHigh).toBe(100);
  });
});
