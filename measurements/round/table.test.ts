import { measurements } from '@/db/measurements';
import { briefly, startedRound } from '@/tests/support/round';
import { MINUTE } from '@/utils/time';
import { reassign, rivalsAt } from './reassign';
import { roundSummary } from './table';
import { TYPED } from './walk';

const typedRound = (names) => startedRound(names, { sources: TYPED });
const printedFigures = async (round) =>
  (await round.printedLog()).rows.map(({ cells }) => cells.slice(1, 3).map(({ text }) => text));
const NONE = expect.not.stringMatching(/\d/);

test('a radiator that was skipped in the first pass was not in target before', async () => {
  const { walk, type, nextPass, rows } = await typedRound('Hall, Kitchen');
  await walk.skip();
  await type(60, 55);
  await nextPass();
  await type(60, 48);
  await type(60, 48);
  expect(roundSummary(await rows())).toBe('2 of 2 radiators in target (0 before)');
});

test('a figure from the first pass prints under "Before", and an "After" that a pass skipped is marked', async () => {
  const round = await typedRound('Hall, Kitchen, Study');
  const { walk, type, nextPass } = round;
  for (const pass of [
    [55, 54, 53],
    [null, 49, 50],
    [null, null, 48],
  ]) {
    for (const back of pass) await (back ? type(60, back) : walk.skip());
    await nextPass();
  }
  expect(await printedFigures(round)).toEqual([
    ['5.0', NONE],
    ['6.0', '11.0'],
    ['7.0', '12.0'],
  ]);
  const notes = (await round.printedLog()).rows.slice(1).map(({ cells }) => cells[2].note);
  expect(notes).toEqual(['60.0 / 49.0, typed, pass 2', '60.0 / 48.0, typed']);
});

test('found at 19.8 K, turned and read again at 11.0 K in the same pass, it prints both', async () => {
  const round = await startedRound('Hall');
  const { walk, pointIds, signals, seconds, inHand, capture, rows } = round;
  await walk.editValve(pointIds[0], (valve) => ({ ...valve, found: 0.5 }));
  signals.b = 50.2;
  await seconds(150);
  await walk.stepValve(1, { runId: (await inHand()).id, to: 1 });
  expect((await rows()).map(briefly)).toEqual([['Hall', 19.8, null, 'To recheck']]);
  await capture(11);
  expect(await printedFigures(round)).toEqual([['19.8', '11.0']]);
  expect(await round.printedLog()).toMatchObject({
    summary: '1 of 1 radiator in target (0 before)',
    rows: [{ cells: [{}, { note: '70.0 / 50.2' }, { note: '70.0 / 59.0' }, {}, { text: '1⅛' }, {}] }],
  });
});

test('a reading after a turn is not "before", and one in target no longer counts once its valve is turned', async () => {
  const { walk, seconds, type, rows } = await typedRound('Hall, Kitchen');
  await walk.stepValve(-8);
  await seconds(1);
  await type(60, 48);
  await type(60, 48, 2);
  expect((await rows()).map(briefly)).toEqual([
    ['Hall', null, 12, 'In target'],
    ['Kitchen', 12, null, 'To recheck'],
  ]);
});

describe('a capture after 50 s of warming clamps', () => {
  test.each([
    [12, null, 'In target'],
    [12, 20, 'In target'],
    [6, 20, 'Below'],
    [18, 20, 'Above'],
    [12, 19, 'No verdict'],
    [6, 19, 'No verdict'],
    [13.9, 20, 'No verdict'],
    [9.9, null, 'No verdict'],
  ])('of %f K, with its valve turned %s minutes earlier, is marked and reads "%s"', async (deltaK, minutes, label) => {
    const round = await startedRound('Hall');
    const { walk, pointIds, clock, origin, signals, seconds, inHand } = round;
    await walk.change({ pointId: null });
    if (minutes) await walk.turn([[pointIds[0], 1]]);
    await clock.advance((minutes ?? 0) * MINUTE);
    const clampedAt = (clock.now() - origin) / 1000;
    // A clamp's tip warms in 10 s. Its body, which holds back 3 % of the rise, takes 90 s.
    const left = (elapsed) => 0.97 * Math.exp(-elapsed / 10) + 0.03 * Math.exp(-elapsed / 90);
    const warming = (pipeC) => (second) => pipeC - (pipeC - 20) * left(second - clampedAt);
    Object.assign(signals, { a: warming(70), b: warming(70 - deltaK) });
    await walk.change({ pointId: pointIds[0] });
    await seconds(50);
    await walk.capture((await inHand()).id);

    const { rows, details } = await round.printedLog();
    const [mark, figure] = rows[0].cells[minutes ? 2 : 1].text.split(' ');
    expect([mark, Number(figure)]).toEqual(['≈', expect.closeTo(deltaK, 0)]);
    expect(rows[0].cells.at(-1)).toMatchObject({ status: { label } });
    expect(details.join()).toContain('≈ is estimated');
  });
});

test.each([
  ['swap', { Hall: 12, Kitchen: 5 }, 'Hall', 1],
  ['replace', { Kitchen: 5 }, 'Kitchen', null],
] as const)('a capture given to a radiator that has one in that pass can %s it', async (how, table, place, pass) => {
  const { db, pointIds, type, nextPass, all, rows } = await typedRound('Hall, Kitchen, Study');
  await type(60, 55);
  await type(60, 48);
  const [given, rival] = await all();
  for (const pointId of [pointIds[0], pointIds[2], null]) expect(await rivalsAt(db, given, pointId)).toEqual([]);
  await nextPass();
  expect(await rivalsAt(db, { ...given, pass: 2 }, pointIds[1])).toEqual([]);
  const rivals = await rivalsAt(db, given, pointIds[1]);
  expect(rivals).toEqual([rival]);

  await reassign(db, given, pointIds[1], rivals, how);
  expect(Object.fromEntries((await rows()).map(({ name, before }) => [name, before.deltaK]))).toEqual(table);
  const pointId = pointIds[['Hall', 'Kitchen'].indexOf(place)];
  expect(await measurements.get(db, rival.id)).toMatchObject({ pointId, pass });
});

test.each([
  [20, 20, 'noHeat'],
  [48, 60, 'reversed'],
])('%f / %f °C is captured as %s, and never counts as in target', async (flow, back, standing) => {
  const { type, rows } = await typedRound('Hall');
  await type(flow, back);
  expect((await rows())[0].latest).toMatchObject({ standing, inTarget: false });
});

test('a capture that is given to another radiator takes its turn along', async () => {
  const { walk, db, pointIds, type, all, rows } = await startedRound();
  await type(70, 65, 1);
  await type(70, 58);
  const [given] = await all();
  await reassign(db, given, pointIds[1], await rivalsAt(db, given, pointIds[1]), 'swap');
  expect((await rows()).map(briefly)).toEqual([
    ['Hall', 12, null, 'In target'],
    ['Kitchen', 5, null, 'To recheck'],
  ]);
  await walk.reload();
  expect(pointIds.slice(0, 2).map((id) => walk.current().valves[id].turns.map(({ to }) => to))).toEqual([[], [1]]);
});
