import { dumbbellDomain, layoutDumbbell } from '@/charts/dumbbell';
import { listRound } from '@/db/measurements';
import { photos } from '@/db/photos';
import { listPoints, points } from '@/db/points';
import { createRig, probe } from '@/tests/support/rig';
import { closeInterruptedRuns } from '../run/ending';
import { amendSaved } from '../saved/corrections';
import { alternatives } from '../types/deltaT/alternatives';
import { swapProbes } from '../types/deltaT/corrections';
import { paramsForSystem } from '../types/deltaT/params';
import { readLastRound } from './progress';
import { addRadiators, listRadiators, moveRadiator, removeRadiator } from './radiators';
import { roundSummary, roundTable } from './table';
import { stepTurns, turnsText } from './turns';
import { Walk } from './walk';

async function startRound() {
  const rig = await createRig({ a: 70, b: 64 });
  const { context, db, runs, signals } = rig;
  await addRadiators(context, 'site', 'Hall, Kitchen, Study');
  const radiators = await listRadiators(db, 'site');
  const hub = { isConnected: (id) => id in signals, fresh: (id) => signals[id] };
  const walk = new Walk({ ...context, runs, hub }, 'site', '', {
    id: 'round',
    pass: 1,
    pointId: radiators[0].id,
    sources: { flow: probe('a'), return: probe('b') },
    target: { targetLow: 10, targetHigh: 14, heatSource: 'unknown' },
  });
  await walk.wake();
  const all = () => listRound(db, 'round');
  const inHand = async () => (await all()).find(({ endedAt }) => endedAt === null);
  async function capture(deltaK) {
    signals.b = 70 - deltaK;
    await rig.seconds(150);
    await walk.capture((await inHand()).id);
  }
  const rows = async () => roundTable(await all(), await listRadiators(db, 'site'));
  return { ...rig, walk, radiators, all, inHand, capture, rows };
}

test('a later capture supersedes within its pass, and the passes give before and after', async () => {
  const { walk, radiators, capture, rows, inHand } = await startRound();
  await capture(5);
  await capture(12);
  await walk.change({ pointId: radiators[0].id });
  await walk.noteTurns(() => '2');
  await capture(6);
  expect((await inHand()).pointName).toBe('Study');
  await capture(17);
  expect(walk.current().pointId).toBeNull();
  expect(roundSummary(await rows())).toBe('1 of 3 radiators in target');

  await walk.change({ pass: 2, pointId: radiators[0].id });
  expect((await inHand()).turns).toBe('2');
  await capture(11);
  const table = (await rows()).map(({ name, before, after }) => [
    name,
    before?.deltaK,
    after.deltaK,
    after.status.label,
  ]);
  expect(table).toEqual([
    ['Hall', 6, 11, 'In target'],
    ['Kitchen', undefined, 12, 'In target'],
    ['Study', undefined, 17, 'Above'],
  ]);
  expect(roundSummary(await rows())).toBe('2 of 3 radiators in target (1 before)');
});

test('a skipped run is kept only for its photos, and never counts', async () => {
  const { walk, db, all, inHand, rows, seconds } = await startRound();
  await walk.skip();
  const { id: measurementId } = await inHand();
  const photo = { position: 1, caption: '', takenAt: 0, path: 'a', printPath: 'b', width: 1, height: 1 };
  await db.write((tx) => photos.save(tx, { id: 'photo', measurementId, ...photo }));
  await seconds(130);
  await walk.skip();
  await walk.skip();
  expect((await all()).map(({ pointName }) => pointName)).toEqual(['Kitchen']);
  expect(await rows()).toEqual([]);
});

test('clamps count as moved once a probe has been 1 K away, even in a skipped run', async () => {
  const { walk, signals, seconds, capture } = await startRound();
  await capture(6);
  signals.b = 63.1;
  await seconds(5);
  expect(await walk.clampsSeemUnmoved()).toBe(true);
  signals.b = 63;
  await seconds(2);
  signals.b = 64;
  await seconds(2);
  expect(await walk.clampsSeemUnmoved()).toBe(false);
  await walk.skip();
  expect(await walk.clampsSeemUnmoved()).toBe(false);
});

test('typed values serve one radiator, and leave the clamps where they were', async () => {
  const { walk, inHand, capture, rows } = await startRound();
  await capture(6);
  await walk.type({ flow: 60, return: 48 });
  await walk.capture((await inHand()).id);
  expect((await rows())[1].after).toMatchObject({ deltaK: 12, inTarget: true });
  expect((await inHand()).sources.flow).toEqual(probe('a'));
  expect(await walk.clampsSeemUnmoved()).toBe(true);
});

test('an aborted run counts once a steady window is picked for it', async () => {
  const { signals, seconds, all, radiators } = await startRound();
  await seconds(130);
  delete signals.b;
  await seconds(70);
  const [aborted] = await all();
  expect(roundTable([aborted], radiators)).toEqual([]);
  const { result } = alternatives(aborted.result, aborted).find(({ sound }) => sound);
  expect(roundTable([{ ...aborted, result }], radiators)[0].after.deltaK).toBe(6);
});

test('a swap holds for the next radiator, and is not a move', async () => {
  const { walk, runs, inHand, capture, seconds } = await startRound();
  await capture(6);
  const measurement = await inHand();
  await runs.get(measurement.id).amend(swapProbes(measurement));
  await seconds(2);
  expect(await walk.clampsSeemUnmoved()).toBe(true);
  await walk.skip();
  expect((await inHand()).sources.flow).toEqual(probe('b'));
});

test('after a loss the round waits for the same probes, then starts that radiator again', async () => {
  const { walk, signals, seconds, capture, inHand, all } = await startRound();
  await capture(6);
  const lost = await inHand();
  delete signals.b;
  signals.c = 60;
  await seconds(120);
  await walk.wake();
  expect(await inHand()).toBeUndefined();
  await expect(walk.capture(lost.id)).rejects.toThrow('has ended');
  signals.b = 58;
  await Promise.all([walk.wake(), walk.wake()]);
  expect((await all()).map(({ pointName, state }) => [pointName, state])).toEqual([
    ['Hall', 'done'],
    ['Kitchen', 'aborted'],
    ['Kitchen', 'running'],
  ]);
});

test('a restart finds the radiator, the target and the clamps, also after typed values', async () => {
  const { walk, context, db, radiators, capture, rows } = await startRound();
  await capture(6);
  await walk.setTarget({ targetLow: 5, targetHigh: 8, heatSource: 'unknown' });
  await walk.type({ flow: 60, return: 53 });
  await closeInterruptedRuns(context);
  expect((await readLastRound(db, 'site')).round).toEqual({
    id: 'round',
    pass: 1,
    pointId: radiators[1].id,
    sources: { flow: probe('a'), return: probe('b') },
    target: { targetLow: 5, targetHigh: 8, heatSource: 'unknown' },
  });
  expect((await rows()).map(({ name, after }) => [name, after.status.label])).toEqual([['Hall', 'Below']]);
});

test('one radiator’s own target never becomes the round’s, nor gives way to it', async () => {
  const { walk, db, radiators, capture, rows } = await startRound();
  const usual = { targetLow: 10, targetHigh: 14, heatSource: 'unknown' };
  const narrow = { targetLow: 4, targetHigh: 6 };
  const onReopening = async () => (await readLastRound(db, 'site')).round.target;
  const lastParams = { deltaT: { ...paramsForSystem('radiator'), ...narrow } };
  await db.write((tx) => points.update(tx, radiators[1].id, { lastParams }));
  await capture(12);
  expect(await onReopening()).toEqual(usual);
  await walk.setTarget(usual);
  await capture(5);
  await capture(12);
  expect(roundSummary(await rows())).toBe('3 of 3 radiators in target');

  const { id, params } = (await rows())[2].after.measurement;
  await amendSaved(db, id, { params: { ...params, ...narrow } });
  expect(await onReopening()).toEqual(usual);
});

test('limits typed for a radiator come before the round’s target, even the usual ones', async () => {
  const { walk, db, radiators, capture, rows } = await startRound();
  await db.write((tx) =>
    points.update(tx, radiators[1].id, { quantity: 'temperatureDifference', limitLow: 10, limitHigh: 14 }),
  );
  await walk.setTarget({ targetLow: 18, targetHigh: 22, heatSource: 'unknown' });
  await capture(12);
  await capture(12);
  expect((await rows()).map(({ after }) => after.status.label)).toEqual(['Below', 'In target']);
});

test('the list takes pasted names, numbers repeats, and keeps a measured point', async () => {
  const { context, db, radiators, capture } = await startRound();
  const names = async () => (await listRadiators(db, 'site')).map(({ name }) => name);
  await expect(removeRadiator(context, radiators[0])).rejects.toThrow('being measured');
  await capture(6);
  await removeRadiator(context, radiators[0]);
  await removeRadiator(context, radiators[2]);
  expect(await listPoints(db, 'site')).toHaveLength(2);
  await addRadiators(context, 'site', ' Bedroom ;Bedroom\r\n\r\nhall,');
  await moveRadiator(context, radiators[0], -1);
  expect(await names()).toEqual(['Kitchen', 'Bedroom', 'Hall', 'Bedroom 2']);
  await expect(addRadiators(context, 'site', 'Room,'.repeat(97))).rejects.toThrow('100 radiators');
});

test('turns go in quarters from closed', () => {
  const steps = [stepTurns('', 1), stepTurns('¾', 1), stepTurns('1¼', 4), stepTurns('¼', -1), stepTurns('0', -1)];
  expect(steps).toEqual(['¼', '1', '2¼', '0', '0']);
  expect([stepTurns('open', -1), stepTurns('', -1)]).toEqual(['open', '']);
  expect(['¾', '1½', 'open', ''].map(turnsText)).toEqual(['¾ turn', '1½ turns', 'open', '']);
});

test('a dumbbell goes from a hollow dot outside the target to a solid one inside', () => {
  const row = { before: -4, after: 12, target: [10, 14] };
  const [band, , before, after] = layoutDumbbell(row, dumbbellDomain([row]), {
    width: 200,
    height: 20,
    label: '',
  }).shapes;
  expect(before.x).toBeGreaterThan(0);
  expect(before.x).toBeLessThan(band.x);
  expect(after.x).toBeCloseTo(band.x + band.width / 2, 0);
  expect([before.fill, after.fill]).toEqual(['#FFFFFF', '#131316']);
});
