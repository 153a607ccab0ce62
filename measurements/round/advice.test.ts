import { relativeFlow } from '@/physics/balancing/flow';
import { startedRound } from '@/tests/support/round';
import { MINUTE } from '@/utils/time';
import { adviceText, PUMP_ADVICE } from './advice';
import { TYPED } from './walk';

/** A pass with these drops from 70 °C. A null drop is a cold radiator. */
async function afterPass(drops) {
  const round = await startedRound(drops.map(() => 'Room').join(), { sources: TYPED });
  for (const drop of drops) await (drop === null ? round.type(20, 20) : round.type(70, 70 - drop));
  const { valves, pump } = await round.advice();
  return { ...round, pump, valves: round.pointIds.map((id) => valves.get(id)) };
}

test('the radiator in hand is told its setting in eighths, and why', async () => {
  const { pointIds, clock, advice } = await startedRound();
  const inHand = { ...relativeFlow(70, 5, 20, [10, 14]), pointId: pointIds[0], t: clock.now() };
  // At 5 K for 11.8 K the water is 3.4 K warmer and gives 10 % more heat: 1.1 × 11.8 ÷ 5 = 2.6.
  expect(adviceText((await advice(inHand)).valves.get(pointIds[0]))).toMatch(
    /^Close to [01]?[⅛¼⅜½⅝¾⅞]? turns?: it gets 2\.6× the flow that it needs\.$/,
  );
});

test('after a pass, the smaller a drop the further its valve is closed, and the weakest stays open', async () => {
  const { valves, pump } = await afterPass([4, 7, 12, 16]);
  expect(valves[0].to).toBeLessThan(valves[1].to as number);
  expect(valves.slice(0, 2).map(({ move, to }) => [move, (Number(to) * 8) % 1])).toEqual(Array(2).fill(['close', 0]));
  expect(valves[3]).toMatchObject({ to: 'open', move: null, starves: false });
  expect(pump).toBeNull();
});

test('a house in target is left alone', async () => {
  const { valves, pump } = await afterPass([11.5, 12, 12.5]);
  expect([pump, ...valves.map(({ move }) => move)]).toEqual(Array(4).fill(null));
});

test.each([
  [[4, 5, 7, 6], 'slower', 'Lower the pump'],
  [[18, 20, 24, 22], 'faster', 'Raise the pump'],
])('drops of %j K call for a %s pump, with one valve open and none blamed', async (drops, speed, words) => {
  const { valves, pump } = await afterPass(drops);
  expect([pump, PUMP_ADVICE[pump]]).toEqual([speed, expect.stringContaining(words)]);
  expect(valves[2].to).toBe('open');
  expect(valves.filter(({ starves }) => starves)).toEqual([]);
});

test.each([28, null])('an open valve that starves (drop %s) points to a fault, not to the pump', async (drop) => {
  const { valves, pump } = await afterPass([12, 11, drop, 12]);
  expect(valves.map(({ starves }) => starves)).toEqual([false, false, true, false]);
  expect(adviceText(valves[2])).toContain('stuck valve, air or sludge');
  expect(pump).toBeNull();
});

test('a valve that was closed too far is opened to between its two settings', async () => {
  const { walk, pointIds, clock, nextPass, type, advice } = await afterPass([5, 12, 12]);
  await walk.turn([[pointIds[0], 0.5]]);
  await clock.advance(30 * MINUTE);
  await nextPass();
  for (const drop of [22, 11.5, 11.5]) await type(70, 70 - drop);
  const { to, move, starves } = (await advice()).valves.get(pointIds[0]);
  expect([move, starves, Number(to) > 0.5 && Number(to) < 4]).toEqual(['open', false, true]);
});

test('once the pump has been changed, radiators that were not read since get no advice', async () => {
  const { pointIds, clock, nextPass, type, advice } = await afterPass([20, 22, 24, 22]);
  await clock.advance(30 * MINUTE);
  await nextPass();
  for (const drop of [12, 12]) await type(70, 70 - drop);
  const { valves, pump } = await advice();
  expect([pump, pointIds.map((id) => valves.get(id)?.move)]).toEqual([null, [null, null, undefined, undefined]]);
});

test('no valve is closed on a radiator that gets too little, however much less another gets', async () => {
  const { valves } = await afterPass([15, 15, 15, 15, 15, 30]);
  expect(valves.map(({ to }) => to)).toEqual(Array(6).fill('open'));
});

test('advice follows a target that was changed after the readings', async () => {
  const { walk, advice } = await afterPass([5.3, 5.3, 5.3]);
  await walk.setTarget({ targetLow: 4, targetHigh: 7, heatSource: 'heatPump' });
  const { valves, pump } = await advice();
  expect([pump, ...[...valves.values()].map(({ move }) => move)]).toEqual(Array(4).fill(null));
});

test('a valve that makes no difference is named, and is not closed further', async () => {
  const { walk, pointIds, clock, nextPass, type, advice } = await afterPass([5, 12, 12]);
  await walk.turn([[pointIds[0], 0.25]]);
  await clock.advance(30 * MINUTE);
  await nextPass();
  for (const drop of [5, 12, 12]) await type(70, 70 - drop);
  const { valves } = await advice();
  expect(adviceText(valves.get(pointIds[0]))).toContain('stuck or broken lockshield');
  expect(pointIds.map((id) => valves.get(id).move)).toEqual([null, null, null]);
});

test('one reading of three says nothing about the pump, and a cold house blames no valve', async () => {
  const { type, advice } = await startedRound();
  await type(70, 65);
  expect((await advice()).pump).toBeNull();
  expect((await afterPass([null, null, null])).valves).toEqual(Array(3).fill(undefined));
});

test('a lockshield cannot have fewer turns than a valve is noted at', async () => {
  const { walk, pointIds } = await afterPass([5, 12]);
  await walk.turn([[pointIds[0], 2.5]]);
  await expect(walk.note({ openTurns: 2 })).rejects.toThrow('noted at 2½ turns');
});
