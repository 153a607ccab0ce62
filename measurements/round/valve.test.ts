import { startedRound } from '@/tests/support/round';
import { MINUTE } from '@/utils/time';
import { corrected, restedAt, settingOf, valveOf } from './valve';
import { TYPED } from './walk';

const settings = async ({ stored, pointIds }) => {
  const round = await stored();
  return pointIds.map((id) => settingOf(valveOf(round, id)));
};

test('a turn is kept at once, with no capture, and is still there after a visit to another radiator', async () => {
  const round = await startedRound();
  const { walk, pointIds } = round;
  await walk.stepValve(-20);
  expect(await settings(round)).toEqual([1.5, 'open', 'open']);
  await walk.change({ pointId: pointIds[1] });
  await walk.change({ pointId: pointIds[0] });
  expect(settingOf(valveOf(walk.current(), pointIds[0]))).toBe(1.5);
});

test('confirming a suggestion notes the turn, moves on, and starts the valve’s 20 minutes of rest', async () => {
  const { walk, pointIds, clock, capture, inHand } = await startedRound();
  await capture(5, 0.75);
  expect((await inHand()).pointName).toBe('Kitchen');
  const valves = pointIds.map((id) => valveOf(walk.current(), id));
  expect(valves.map(restedAt)).toEqual([clock.now() + 20 * MINUTE, 0, 0]);
});

test('a setting can be corrected later, which is no new turn', async () => {
  const round = await startedRound();
  const { walk, pointIds, capture, rows } = round;
  await capture(5, 0.75);
  await capture(12);
  const [turn] = (await rows())[0].valve.turns;
  await walk.editValve(pointIds[0], (valve) => corrected(valve, 1, () => 1.5));
  await walk.editValve(pointIds[0], (valve) => corrected(valve, 0, () => 3));
  expect((await rows())[0].valve).toEqual({ found: 3, turns: [{ at: turn.at, to: 1.5 }], note: '' });
});

test.each(['clamps', 'typed values'])('quick taps all count, as one turn and one reading, with %s', async (source) => {
  const round = await startedRound('Hall, Kitchen', source === 'clamps' ? {} : { sources: TYPED });
  const { walk, seconds, inHand, all, rows } = round;
  if (source !== 'clamps') await walk.type({ flow: 70, return: 64 });
  await seconds(150);
  const suggested = { runId: (await inHand()).id, to: 1 };
  await Promise.all([1, 1, 1, -1, 1, 1, 1, 1, -1, 1].map((eighths) => walk.stepValve(eighths, suggested)));
  expect(await settings(round)).toEqual([1.75, 'open']);
  expect(await rows()).toMatchObject([{ before: { deltaK: 6 }, after: null, valve: { turns: [{ to: 1.75 }] } }]);
  expect((await all()).map(({ pointName, endedAt }) => [pointName, endedAt === null])).toEqual([
    ['Hall', false],
    ['Hall', true],
  ]);
});

test('a turn that is taken back before the next reading leaves the verdict standing', async () => {
  const { walk, pointIds, capture, rows } = await startedRound();
  await capture(12, 2);
  await walk.turn([[pointIds[0], 'open']]);
  expect((await rows())[0]).toMatchObject({ valve: { turns: [] }, outcome: { inTarget: true } });
});
