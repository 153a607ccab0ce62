import { getMatching } from '@/db/probeMatches';
import { createRig, probe } from '@/tests/support/rig';
import { applyMatching, createComparer, pairOf, storeMatching } from './matching';

function compare(seconds, first, second) {
  const add = createComparer();
  return Array.from({ length: seconds + 1 }, (_, s) => add(s * 1000, first(s), second(s)));
}

test('it is steady after two minutes, with the mean difference', () => {
  const steps = compare(
    120,
    (s) => 50.6 + (s % 2 ? 0.1 : -0.1),
    () => 50,
  );
  expect(steps[119].state).toBe('settling');
  expect(steps[120]).toMatchObject({ state: 'steady', differenceK: 0.6 });
});

test.each([
  [53.1, 'steady'],
  [47.1, 'steady'],
  [53.2, 'tooFarApart'],
  [47, 'tooFarApart'],
])('%s °C beside 50.1 °C is %s', (first, state) => {
  expect(
    compare(
      120,
      () => first,
      () => 50.1,
    ).at(-1).state,
  ).toBe(state);
});

test('a missing reading starts the wait again', () => {
  const steps = compare(
    251,
    () => 50.6,
    (s) => (s === 130 ? null : 50),
  );
  expect([129, 130, 250, 251].map((s) => steps[s].state)).toEqual(['steady', 'noReading', 'settling', 'steady']);
});

test('a pipe that cools slowly will do, and one that cools fast will not', () => {
  const cooling = (kelvinAMinute) =>
    compare(
      200,
      (s) => 60.6 - (kelvinAMinute * s) / 60,
      (s) => 60 - (kelvinAMinute * s) / 60,
    ).at(-1).state;
  expect([cooling(0.5), cooling(3)]).toEqual(['steady', 'settling']);
});

test('a typed role leaves no pair to match', () => {
  expect(pairOf({ sources: { flow: probe('a'), return: { kind: 'typed' } } })).toBeNull();
});

test('an offset holds either way round, reaches a run, and can be removed', async () => {
  const { db, start } = await createRig();
  const { run, view } = await start();
  await storeMatching(db, [probe('b'), probe('a')], { offsetK: 0.6, matchedAt: 5 });
  expect(await getMatching(db, 'b/value', 'a/value')).toEqual({ offsetK: 0.6, matchedAt: 5 });
  await applyMatching(db, run, view().measurement);
  expect(view().measurement.params.matching).toEqual({ offsetK: -0.6, matchedAt: 5 });

  await storeMatching(db, [probe('a'), probe('b')], null);
  await applyMatching(db, run, view().measurement);
  expect(view().measurement.params.matching).toBeNull();
});
