import { FLUE_GAS_CHANNELS, LOGGER_CHANNELS } from '@/instruments/channels';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { createRig, probe } from '@/tests/support/rig';
import { definitionOf } from '../registry';
import { describeLive } from '../run/describeLive';
import { describeMeasurement } from '../saved/describe';
import { suggestSources } from '../setup/sourceOptions';

const format = createFormat(METRIC);
const TYPED = { kind: 'typed' };
const texts = ({ values }) => Object.fromEntries(values.map(({ label, text }) => [label, text]));
const shown = (saved) => texts(describeMeasurement(saved, format));
const channelsOn = (id, ...keys) => Object.fromEntries(keys.map((channel) => [channel, { ...probe(id), channel }]));

describe('flue gas', () => {
  async function mirror() {
    const rig = await createRig({ a: { co: 34, o2: 4.8 }, m: 20.15 });
    const sources = { ...channelsOn('a', 'co', 'o2'), gasPressure: probe('m') };
    const run = await rig.start({ type: 'flueGas', sources });
    await rig.seconds(3);
    return { ...rig, ...run };
  }

  test('one channel with no reading is a dash, live and saved, and the run goes on', async () => {
    const { signals, seconds, view, stop } = await mirror();
    signals.a.co = null;
    delete signals.m;
    await seconds(90);
    const expected = { CO: '–', 'O₂': '4.8', 'Gas pressure (delta P)': '–' };
    expect(texts(describeLive(view(), format))).toEqual(expected);
    expect(view().status).toBe('running');
    expect(shown(await stop())).toEqual(expected);
  });

  test.each([
    ['disconnects', (signals) => delete signals.a],
    ['falls silent', (signals) => (signals.a = {})],
  ])('an analyser that %s pauses and aborts the run, though the manometer reads on', async (_, lose) => {
    const { signals, seconds, view, saved } = await mirror();
    lose(signals);
    signals.m = 5;
    await seconds(15);
    expect(view().status).toBe('lost');
    await seconds(60);
    const measurement = await saved();
    expect(measurement).toMatchObject({ state: 'aborted', endReason: 'lost' });
    expect(describeMeasurement(measurement, format).statuses[0].label).toBe('Aborted');
    expect(shown(measurement)).toEqual({ CO: '34', 'O₂': '4.8', 'Gas pressure (delta P)': '20.15' });
  });

  test('a stop without the analyser says that the values are from before', async () => {
    const { signals, stop } = await mirror();
    delete signals.a;
    expect(describeMeasurement(await stop(), format).findings[0].label).toMatch(/from before/);
  });

  test('one analyser fills all twelve roles, and its draught is not taken for gas pressure', () => {
    const analyser = { id: 'a', name: 'Analyser', kind: 'flueGas', channels: FLUE_GAS_CHANNELS };
    const sources = suggestSources(definitionOf('flueGas').roles({}), [analyser], {});
    expect(Object.keys(sources)).toEqual(FLUE_GAS_CHANNELS.map(({ key }) => key));
  });
});

describe('gas pressure', () => {
  test('one manometer gives the static and then the flow pressure, and the run ends', async () => {
    const { start, signals, seconds } = await createRig({ m: 23.454 });
    const params = { limitLow: 18, limitHigh: 25 };
    const { run, view, saved } = await start({ type: 'deltaP', params, sources: { gasPressure: probe('m') } });
    await run.hold();
    await seconds(0.3);
    await run.hold(); // a double tap
    signals.m = 17.995;
    await seconds(5);
    expect(Object.values(texts(describeLive(view(), format)))).toEqual(['18.00', '23.45', '–']);
    await run.hold();
    signals.m = 0;
    await seconds(2);
    expect(await saved()).toMatchObject({ endReason: 'finished', verdict: 'pass' });
    expect(shown(await saved())).toEqual({ 'Flow pressure': '18.00', 'Static pressure': '23.45', 'Delta P': '5.45' });
    const { result, holds } = await saved();
    const [inCsv] = definitionOf('deltaP').parts(result, params);
    expect(inCsv.span.to).toBe(holds[1].t);
    expect(inCsv.results.map(({ value }) => value)).toEqual([23.45, 18, expect.closeTo(5.45)]);
  });

  test('the flow pressure can be typed once the burner is on', async () => {
    const { start } = await createRig();
    const sources = { staticPressure: TYPED, flowPressure: TYPED };
    const job = await start({ type: 'deltaP', params: { limitLow: 18 }, sources, typed: { staticPressure: 23 } });
    expect(job.view().measurement.sources).toEqual(sources);
    await job.run.enterTyped({ flowPressure: 19.5 });
    const saved = await job.stop();
    expect([saved.verdict, shown(saved)['Delta P']]).toEqual(['pass', '3.50']);
  });

  test('there is nothing to hold before a pressure is typed', async () => {
    const { start } = await createRig();
    const { run } = await start({ type: 'deltaP', sources: { staticPressure: TYPED, flowPressure: TYPED } });
    await expect(run.hold()).rejects.toThrow('no reading to hold');
  });

  test('a pressure left empty beside a manometer is taken from it', async () => {
    const { start, signals, seconds } = await createRig({ m: 23 });
    const sources = { gasPressure: probe('m'), flowPressure: TYPED };
    const { run, saved } = await start({ type: 'deltaP', params: { limitLow: 18 }, sources });
    await run.hold();
    signals.m = 19.5;
    await seconds(5);
    await run.hold();
    await seconds(2);
    expect(shown(await saved())['Delta P']).toBe('3.50');
  });

  test.each([
    [{ staticPressure: 22, flowPressure: 17.99 }, 'fail', '4.01'],
    [{ staticPressure: 22 }, 'none', '–'],
  ])('typed %j', async (typed, verdict, difference) => {
    const { start } = await createRig();
    const sources = { staticPressure: TYPED, flowPressure: TYPED };
    const saved = await (await start({ type: 'deltaP', params: { limitLow: 18 }, sources, typed })).stop();
    expect([saved.verdict, shown(saved)['Delta P']]).toEqual([verdict, difference]);
    expect(Object.keys(saved.sources)).toEqual(Object.keys(typed));
  });
});

describe('climate', () => {
  const allTyped = Object.fromEntries(LOGGER_CHANNELS.map(({ key }) => [key, TYPED]));

  test('values left empty are not measured, and one at least is needed', async () => {
    const { start } = await createRig();
    const typed = { airTemperature: 20, humidity: 100 };
    const saved = await (await start({ type: 'climate', sources: allTyped, typed })).stop();
    expect(Object.keys(saved.sources)).toEqual(['airTemperature', 'humidity']);
    expect(describeMeasurement(saved, format).values[3]).toMatchObject({ text: '–', note: 'out of range' });
    await expect(start({ type: 'climate', sources: allTyped })).rejects.toThrow('type a value');
  });

  test.each([
    [60, 'pass', undefined],
    [600, 'fail', 'min 20.0, mean 20.5, max 30.0'],
  ])('a run of %d s that starts too warm is a %s', async (length, verdict, note) => {
    const { start, seconds } = await createRig({ a: (second) => (second < 30 ? 30 : 20) });
    const { stop } = await start({
      type: 'climate',
      params: { limitHigh: 25 },
      sources: { airTemperature: probe('a') },
    });
    await seconds(length);
    const saved = await stop();
    expect([saved.verdict, describeMeasurement(saved, format).values[0].note]).toEqual([verdict, note]);
  });

  test('limits come from the point and from nowhere else', () => {
    const limits = { quantity: 'humidity', limitLow: 40, limitHigh: 60 };
    const { initialParams } = definitionOf('climate');
    expect(initialParams({ site: null, point: limits }, null)).toEqual(limits);
    expect(initialParams({ site: null, point: null }, limits)).toMatchObject({ limitLow: null, limitHigh: null });
  });
});
