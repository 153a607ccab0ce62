import { closeInterruptedRuns } from '@/measurements/run/ending';
import { amendSaved } from '@/measurements/saved/corrections';
import { describeMeasurement } from '@/measurements/saved/describe';
import { withHolds } from '@/measurements/saved/table';
import { startingValues } from '@/measurements/setup/lastUsed';
import { readParams } from '@/measurements/setup/readParams';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { createRig, probe } from '@/tests/support/rig';
import { diffuser } from './diffuser';
import {
  addDiffuser,
  correctDiffuser,
  finishDiffuser,
  measureDiffuser,
  nameProblem,
  nextEntry,
  removeDiffuser,
} from './diffuserList';
import { volumeFlow } from './duct';

const NOWHERE = { site: null, point: null };
// 0.1 m², so 1 m/s is 360 m³/h.
const TENTH = { shape: 'rect', w: 0.4, h: 0.25 };
const TYPED = { sources: { velocity: { kind: 'typed' } } };

async function begin(type, params, draft = {}, reading = 2) {
  const rig = await createRig({ a: reading });
  const started = await rig.start({ type, params, sources: { velocity: probe('a') }, ...draft });
  const edit = (change) => started.run.amend({ edit: change });
  async function read(value, seconds) {
    rig.signals.a = value;
    await rig.seconds(seconds);
  }
  const next = (changes = {}) => edit((now, last) => addDiffuser(now, { ...nextEntry(now), ...changes }, last));
  return { ...rig, ...started, edit, read, next };
}

const flows = ({ result }) => result.diffusers.map(({ flow }) => flow && Math.round(flow));

describe('a duct', () => {
  test('of 0.2 m at 5 m/s carries 565 m³/h or 333 cfm, and can be corrected afterwards', async () => {
    const { stop, saved, db, id, frames } = await begin('volumeFlow', { d: 0.2 }, {}, 5);
    const measurement = await stop();
    expect(describeMeasurement(measurement, createFormat(METRIC)).summary).toBe('565 m³/h');
    expect(describeMeasurement(measurement, createFormat({ ...METRIC, flow: 'cfm' })).summary).toBe('333 cfm');
    await amendSaved(db, id, { params: { ...measurement.params, ...TENTH } });
    expect((await saved()).result.flow).toBeCloseTo(1800);
    expect((await frames())[0].values.volumeFlow).toBeCloseTo(1800);
  });

  test.each([
    [null, /./],
    ['0', /more than 0 m/],
    ['200', /at most 5 m/],
  ])('refuses a diameter of %s', (d, message) => {
    const initial = volumeFlow.initialParams(NOWHERE, null);
    expect(initial.d).toBeNull();
    expect(readParams(volumeFlow, initial, { ...initial, d }, METRIC).errors.d).toMatch(message);
  });

  test('weighs by time, and gives none to a pause or a lost probe', async () => {
    const { run, read, stop, saved, db, id } = await begin('volumeFlow', TENTH);
    await read(2, 10);
    await run.pause();
    await read(50, 100);
    await read(6, 1);
    await run.resume();
    await read(6, 20);
    await read(null, 30);
    await read(6, 11);
    const { result, params } = await stop();
    // 10 s at 2 m/s and 30 s at 6 m/s.
    expect(result.velocity).toMatchObject({ mean: 5, weightMs: 40_000 });
    await amendSaved(db, id, { params });
    expect((await saved()).result).toEqual(result);
  });

  test('averages added points alike, however long each took', async () => {
    const { run, read, stop, saved, db, id } = await begin('volumeFlow', { ...TENTH, averaging: 'multiPoint' });
    await read(2, 60);
    await run.hold();
    await read(4, 1);
    await run.hold();
    await read(9, 0.9);
    await run.hold();
    await read(30, 5);
    const { result, params } = await stop();
    expect(result.velocity).toMatchObject({ mean: 5, count: 3 });
    await amendSaved(db, id, { params });
    expect((await saved()).result).toEqual(result);
  });

  test.each(['continuous', 'multiPoint'])('%s: counts each typed value once', async (averaging) => {
    const draft = { ...TYPED, typed: { velocity: 3 } };
    const { run, seconds, stop } = await begin('volumeFlow', { ...TENTH, averaging }, draft);
    await run.hold();
    await seconds(100);
    await run.enterTyped({ velocity: 3 });
    await run.enterTyped({ velocity: 9 });
    await run.hold();
    expect((await stop()).result.velocity).toMatchObject({ mean: 5, count: 3 });
  });

  test.each([
    ['multiPoint', ['Point 1', 'Point 2']],
    ['continuous', ['Hold 1', 'Hold 2']],
  ])('%s: tables list %j, and the CSV ends on the mean flow', async (averaging, notes) => {
    const { run, read, stop, frames } = await begin('volumeFlow', { ...TENTH, averaging });
    await run.hold();
    await read(2, 3);
    await run.hold();
    await read(2, 3);
    const measurement = await stop();
    expect(withHolds([], measurement).map(({ note }) => note)).toEqual(notes);
    const [{ span, results }] = volumeFlow.parts(measurement.result, measurement.params);
    expect(span.to).toBe((await frames()).at(-1).t);
    expect(results.map(({ value }) => value)).toEqual([2, 0.1, expect.closeTo(720)]);
  });

  test('has no flow without a point', async () => {
    const { stop } = await begin('volumeFlow', { ...TENTH, averaging: 'multiPoint' });
    expect(describeMeasurement(await stop(), createFormat(METRIC)).summary).toBe('No result');
  });
});

describe('diffusers', () => {
  async function twoMeasured() {
    const walk = await begin('diffuser', TENTH);
    await walk.read(2, 10);
    await walk.edit(finishDiffuser);
    await walk.read(0.1, 30);
    await walk.read(3, 1);
    await walk.next({ kFactor: 0.5 });
    await walk.read(3, 10);
    return walk;
  }

  test('use the face area and a k of 1 unless given, and the walk between counts for none', async () => {
    const measurement = await (await twoMeasured()).stop();
    expect(flows(measurement)).toEqual([720, 540]);
    expect(measurement.result.total).toBeCloseTo(1260);
  });

  test('survive the death of the app', async () => {
    const { context, saved } = await twoMeasured();
    await closeInterruptedRuns(context);
    expect(await saved()).toMatchObject({ state: 'aborted' });
    expect(flows(await saved())).toEqual([720, 540]);
  });

  test('can be measured again, corrected and removed', async () => {
    const { edit, read, view, stop, saved, db, id } = await twoMeasured();
    await edit((params, last) => measureDiffuser(params, 1, last));
    expect(flows(view())).toEqual([720, 540]);
    await read(1, 5);
    expect(flows(await stop())).toEqual([360, 540]);
    const round = { name: 'Hall', shape: 'round', d: 0.2, kFactor: 1 };
    await amendSaved(db, id, { edit: (params) => removeDiffuser(correctDiffuser(params, 2, round), 1) });
    expect(flows(await saved())).toEqual([339]);
  });

  test('take points from a hood, also at once after the next is begun, and none between two', async () => {
    const params = { method: 'hood', averaging: 'multiPoint' };
    const { run, read, next, edit, stop } = await begin(
      'diffuser',
      params,
      { sources: { volumeFlow: probe('a') } },
      100,
    );
    await run.hold();
    await read(120, 9);
    await run.hold();
    await edit(finishDiffuser);
    await expect(run.hold()).rejects.toThrow('No diffuser is being measured');
    await read(120, 2);
    await next();
    await run.hold();
    expect(flows(await stop())).toEqual([110, 120]);
  });

  test('do not carry a typed value on, and say which have no reading', async () => {
    const { run, next, stop } = await begin('diffuser', TENTH, { ...TYPED, typed: { velocity: 2 } });
    await next();
    await run.enterTyped({ velocity: 1 });
    await next();
    const measurement = await stop();
    expect(flows(measurement)).toEqual([720, 360, null]);
    expect(describeMeasurement(measurement, createFormat(METRIC)).findings[0].label).toMatch(/leaves out 1 diffuser/);
  });

  test('hand their last geometry, but not their list, to the next measurement', async () => {
    const { stop, db } = await twoMeasured();
    await stop();
    const { params } = await startingValues(db, 'diffuser', { siteId: null, pointId: null });
    expect(params).toMatchObject({ ...TENTH, kFactor: 0.5, diffusers: [] });
  });

  test('number at most 40, each with its own name', () => {
    let params = diffuser.initialParams(NOWHERE, null);
    for (let count = 0; count < 40; count++) params = addDiffuser(params, nextEntry(params), count);
    expect(() => addDiffuser(params, nextEntry(params), 40)).toThrow('holds 40 diffusers');
    expect(nameProblem(params, 'diffuser 2', 1)).toMatch(/Another/);
    expect(nameProblem(params, 'diffuser 2', 2)).toBeUndefined();
  });
});
