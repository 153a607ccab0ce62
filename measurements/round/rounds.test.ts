import { listPoints } from '@/db/points';
import { getNewestRound, listRoundStarts, rounds } from '@/db/rounds';
import { expected, openReleasedPhone } from '@/tests/support/released';
import { briefly, CLAMPS, startedRound, TARGET, walkOf } from '@/tests/support/round';
import { DAY } from '@/utils/time';
import { createRunManager } from '../run/manager';
import { isInHand, removeRadiator } from './radiators';
import { isUnderWay, readLastRound, readRound, startRound } from './rounds';
import { settingOf } from './valve';
import { TYPED } from './walk';

const entries = async (all) => (await all()).map(({ pointName, state }) => [pointName, state]);

describe.each(['restart', 'lost probe'])('after a capture and a %s', (cut) => {
  async function cutShortAt(returnC) {
    const round = await startedRound();
    await round.capture(6);
    round.signals.b = returnC;
    await round.seconds(20);
    if (cut === 'restart') await round.restart();
    else {
      delete round.signals.b;
      await round.seconds(120);
      // Nothing awaits the tidying that follows a loss.
      await new Promise(setImmediate);
    }
    return round;
  }

  test('the next radiator has no entry if the clamps had not been moved, and is still in hand', async () => {
    const { all, stored, pointIds } = await cutShortAt(64);
    expect(await entries(all)).toEqual([['Hall', 'done']]);
    expect((await stored()).pointId).toBe(pointIds[1]);
  });

  test('its own readings are kept if they had been', async () => {
    expect((await entries((await cutShortAt(58)).all))[1]).toEqual(['Kitchen', 'aborted']);
  });
});

test('a change between clamps and typed values is stored at once', async () => {
  const { walk, db, capture } = await startedRound();
  await capture(6);
  for (const sources of [TYPED, CLAMPS]) {
    await walk.change({ sources });
    expect((await readLastRound(db, 'site')).sources).toEqual(sources);
  }
});

test('between passes a restart finds the round under way, until the day is over', async () => {
  const { walk, context, db, clock, capture, restart } = await startedRound('Hall');
  await capture(6, 1);
  await restart();
  const round = await getNewestRound(db);
  expect(round).toMatchObject({ id: walk.current().id, pass: 1, pointId: null });
  expect(await isUnderWay(context, round)).toBe(true);
  clock.shiftWallTime(DAY);
  expect(await isUnderWay(context, round)).toBe(false);
});

test.each([365, -1])(
  'a round %i days later starts from the settings left, and the old one still opens',
  async (days) => {
    const first = await startedRound();
    const { walk, context, db, clock, pointIds } = first;
    await walk.note({ pump: 'Speed II' });
    await first.capture(5, 0.75);
    await first.capture(12);
    await first.capture(3, 0);
    await walk.editValve(pointIds[0], (valve) => ({ ...valve, note: 'Valve stuck' }));
    const table = await first.rows();

    clock.shiftWallTime(days * DAY);
    const round = await startRound(context, 'site', { sources: TYPED, target: TARGET, openTurns: 4 }, pointIds[0]);
    const next = await walkOf(first, round);
    for (const back of [58, 58, 58]) await next.type(70, back);
    expect((await next.rows()).map(({ valve }) => valve)).toEqual(
      [0.75, 'open', 0].map((found) => ({ found, turns: [], note: '' })),
    );
    expect(round.pump).toBe('Speed II');
    expect((await listRoundStarts(db, 'site')).map(({ id }) => id)).toEqual([round.id, walk.current().id]);
    expect(await first.rows()).toEqual(table);
  },
);

test('deleting the radiator in hand is known to need a question, and leaves no entry', async () => {
  const { walk, context, runs, db, radiators, pointIds, seconds, all } = await startedRound();
  await seconds(5);
  expect(await Promise.all(pointIds.map((id) => isInHand(context, id)))).toEqual([true, false, false]);
  await removeRadiator({ ...context, runs }, radiators[0]);
  await walk.wake();
  expect((await all()).map(({ pointName }) => pointName)).toEqual(['Kitchen']);
  expect(await listPoints(db, 'site')).toHaveLength(2);
});

describe('a round of the first release', () => {
  async function reopened() {
    const context = await openReleasedPhone();
    const runs = createRunManager(context, {
      onActivity: () => () => undefined,
      isConnected: () => false,
      fresh: () => null,
      staleAfterMs: () => 10_000,
    });
    expect(await rounds.get(context.db, expected.ids.round)).toBeNull();
    return { context, ...(await walkOf({ context, runs, signals: {} }, await readLastRound(context.db, 'house'))) };
  }

  test('can be continued, and gives advice once its valves’ turns are known', async () => {
    const { context, walk, pointIds, nextPass, type, rows, advice } = await reopened();
    expect((await advice()).valves.size).toBe(0);
    await walk.note({ openTurns: 4 });
    await nextPass();
    await type(70, 62);
    expect((await rows()).map(briefly)).toEqual([
      ['Hall', 6, 8, 'Below'],
      ['Study', 12, null, 'In target'],
    ]);
    expect((await advice()).valves.get(pointIds[0]).to).toBeLessThan(1.25);
    const { pass, valves } = await readRound(context.db, expected.ids.round);
    expect([pass, valves[pointIds[0]].found, settingOf(valves[pointIds[0]])]).toEqual([3, 2, 1.25]);
    expect(await listRoundStarts(context.db, 'house')).toHaveLength(1);
  });

  test('keeps a radiator as found when it is turned and read again in that pass', async () => {
    const { context, walk, pointIds, type, rows } = await reopened();
    await walk.turn([[pointIds[1], 2]]);
    await context.clock.advance(1000);
    await walk.change({ pass: 1, pointId: pointIds[1] });
    await type(70, 57);
    expect(briefly((await rows())[1])).toEqual(['Study', 12, 13, 'In target']);
  });

  test('gives the next round its settings', async () => {
    const { context, pointIds } = await reopened();
    const { valves } = await startRound(context, 'house', { sources: TYPED, target: TARGET, openTurns: 4 }, '');
    expect(valves).toEqual({ [pointIds[0]]: { found: 1.25, turns: [], note: '' } });
  });
});
