import { dumbbellDomain, layoutDumbbell } from '@/charts/dumbbell';
import { photos } from '@/db/photos';
import { listPoints, points } from '@/db/points';
import { probe } from '@/tests/support/rig';
import { briefly, startedRound } from '@/tests/support/round';
import { closeInterruptedRuns } from '../run/ending';
import { amendSaved } from '../saved/corrections';
import { alternatives } from '../types/deltaT/alternatives';
import { swapProbes } from '../types/deltaT/corrections';
import { paramsForSystem } from '../types/deltaT/params';
import { addRadiators, listRadiators, moveRadiator, removeRadiator } from './radiators';
import { readLastRound } from './rounds';
import { roundSummary, roundTable } from './table';
import { parseTurns, stepTurns, turnsFigure, turnsText } from './turns';
import { settingOf } from './valve';

test('the first capture stays as found, a later one supersedes the rest, and a pass goes on where it was', async () => {
  const { walk, pointIds, capture, rows, inHand, nextPass } = await startedRound();
  await capture(5);
  await capture(12);
  await walk.change({ pointId: pointIds[0] });
  await capture(6, 2);
  expect((await inHand()).pointName).toBe('Study');
  await capture(17);
  expect(walk.current().pointId).toBeNull();
  expect(roundSummary(await rows())).toBe('1 of 3 radiators in target (1 before)');

  await nextPass();
  await capture(11);
  expect((await rows()).map(briefly)).toEqual([
    ['Hall', 5, 11, 'In target'],
    ['Kitchen', 12, null, 'In target'],
    ['Study', 17, null, 'Above'],
  ]);
  expect(settingOf((await rows())[0].valve)).toBe(2);
  expect(roundSummary(await rows())).toBe('2 of 3 radiators in target (1 before)');
});

test('a skipped run is kept only for its photos, and never counts', async () => {
  const { walk, db, all, inHand, rows, seconds } = await startedRound();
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
  const { walk, signals, seconds, capture } = await startedRound();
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
  const { walk, inHand, capture, rows } = await startedRound();
  await capture(6);
  await walk.type({ flow: 60, return: 48 });
  await walk.capture((await inHand()).id);
  expect((await rows())[1].latest).toMatchObject({ deltaK: 12, inTarget: true });
  expect((await inHand()).sources.flow).toEqual(probe('a'));
  expect(await walk.clampsSeemUnmoved()).toBe(true);
});

test('an aborted run counts once a steady window is picked for it', async () => {
  const { walk, signals, seconds, all, radiators } = await startedRound();
  await seconds(130);
  delete signals.b;
  await seconds(70);
  const [aborted] = await all();
  expect(roundTable(walk.current(), [aborted], radiators)).toEqual([]);
  const { result } = alternatives(aborted.result, aborted).find(({ sound }) => sound);
  expect(roundTable(walk.current(), [{ ...aborted, result }], radiators)[0].latest.deltaK).toBe(6);
});

test('a swap holds for the next radiator, and is not a move', async () => {
  const { walk, inHand, capture, seconds } = await startedRound();
  await capture(6);
  await walk.amend(swapProbes(await inHand()));
  await seconds(2);
  expect(await walk.clampsSeemUnmoved()).toBe(true);
  await walk.skip();
  expect((await inHand()).sources.flow).toEqual(probe('b'));
});

test('after a loss the round waits for the same probes, then starts that radiator again', async () => {
  const { walk, signals, seconds, capture, inHand, all } = await startedRound();
  await capture(6);
  const lost = await inHand();
  signals.b = 60;
  await seconds(5);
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
  const { walk, context, db, radiators, capture, rows } = await startedRound();
  await capture(6);
  await walk.setTarget({ targetLow: 5, targetHigh: 8, heatSource: 'unknown' });
  await walk.type({ flow: 60, return: 53 });
  await closeInterruptedRuns(context);
  expect(await readLastRound(db, 'site')).toMatchObject({
    id: walk.current().id,
    pass: 1,
    pointId: radiators[1].id,
    sources: { flow: probe('a'), return: probe('b') },
    target: { targetLow: 5, targetHigh: 8, heatSource: 'unknown' },
  });
  expect((await rows()).map(({ name, latest }) => [name, latest.status.label])).toEqual([['Hall', 'Below']]);
});

test('one radiator’s own target never becomes the round’s, nor gives way to it', async () => {
  const { walk, db, radiators, capture, rows } = await startedRound();
  const usual = { targetLow: 10, targetHigh: 14, heatSource: 'unknown' };
  const narrow = { targetLow: 4, targetHigh: 6 };
  const onReopening = async () => (await readLastRound(db, 'site')).target;
  const lastParams = { deltaT: { ...paramsForSystem('radiator'), ...narrow } };
  await db.write((tx) => points.update(tx, radiators[1].id, { lastParams }));
  await capture(12);
  expect(await onReopening()).toEqual(usual);
  await walk.setTarget(usual);
  await capture(5);
  await capture(12);
  expect(roundSummary(await rows())).toBe('3 of 3 radiators in target');

  const { id, params } = (await rows())[2].latest.measurement;
  await amendSaved(db, id, { params: { ...params, ...narrow } });
  expect(await onReopening()).toEqual(usual);
});

test('limits typed for a radiator come before the round’s target, even the usual ones', async () => {
  const { walk, db, radiators, capture, rows } = await startedRound();
  await db.write((tx) =>
    points.update(tx, radiators[1].id, { quantity: 'temperatureDifference', limitLow: 10, limitHigh: 14 }),
  );
  await walk.setTarget({ targetLow: 18, targetHigh: 22, heatSource: 'unknown' });
  await capture(12);
  await capture(12);
  expect((await rows()).map(({ latest }) => latest.status.label)).toEqual(['Below', 'In target']);
});

test('the list takes pasted names, numbers repeats, and keeps a measured point', async () => {
  const { context: phone, runs, db, radiators, capture } = await startedRound();
  const context = { ...phone, runs };
  const names = async () => (await listRadiators(db, 'site')).map(({ name }) => name);
  await capture(6);
  await removeRadiator(context, radiators[0]);
  await removeRadiator(context, radiators[2]);
  expect(await listPoints(db, 'site')).toHaveLength(2);
  await addRadiators(context, 'site', ' Bedroom ;Bedroom\r\n\r\nhall,');
  await moveRadiator(context, radiators[0], -1);
  expect(await names()).toEqual(['Kitchen', 'Bedroom', 'Hall', 'Bedroom 2']);
  await expect(addRadiators(context, 'site', 'Room,'.repeat(97))).rejects.toThrow('100 radiators');
});

test('turns go in eighths, from closed to fully open', () => {
  const steps = [stepTurns(0, 1, 4), stepTurns(0.75, 2, 4), stepTurns(1.25, 8, 4), stepTurns(0.125, -1, 4)];
  expect(steps).toEqual([0.125, 1, 2.25, 0]);
  const atTheEnds = [stepTurns(0, -1, 4), stepTurns('open', -1, 4), stepTurns(3.875, 1, 4), stepTurns('open', 1, 4)];
  expect(atTheEnds).toEqual([0, 3.875, 'open', 'open']);
  expect([0.75, 1.5, 2.125, 'open' as const].map(turnsText)).toEqual(['¾ turn', '1½ turns', '2⅛ turns', 'open']);
  const noted = [0, 0.25, 1, 1.75, 10.5, 'open'] as const;
  expect([...noted.map(turnsFigure), ''].map(parseTurns)).toEqual([...noted, null]);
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
