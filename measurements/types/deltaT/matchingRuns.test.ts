import { createRig, probe } from '@/tests/support/rig';
import { applyMatchingToRuns, pauseForMatching, storeMatching } from './matching';

const PAIR = [probe('a'), probe('b')];
const on = (flow, back) => ({ sources: { flow: probe(flow), return: probe(back) } });

test('matching pauses every run that reads either probe, so that none stores the readings', async () => {
  const { runs, start, signals, seconds } = await createRig({ a: 70, b: 50, c: 40, d: 30 });
  const reading = [
    await start({ roundId: 'round', pass: 1 }),
    await start(on('c', 'b')),
    await start({ type: 'climate', sources: { airTemperature: probe('a') } }),
  ];
  const other = await start(on('c', 'd'));
  expect(await pauseForMatching(runs, PAIR)).toEqual(reading.map(({ id }) => id));
  Object.assign(signals, { a: 60, b: 60 });
  await seconds(40);
  for (const { view, frames } of reading) expect([view().status, (await frames()).length]).toEqual(['paused', 1]);
  expect(other.view().status).toBe('running');
});

test('an offset and its removal reach the runs on that pair, either way round, and leave them paused', async () => {
  const { db, runs, start } = await createRig({ a: 70, b: 50, c: 40 });
  const started = [await start(on('a', 'b')), await start(on('b', 'a')), await start(on('a', 'c'))];
  await pauseForMatching(runs, PAIR);
  async function offsetsAfter(matching) {
    await storeMatching(db, PAIR, matching);
    await applyMatchingToRuns(db, runs, PAIR);
    return started.map(({ view }) => view().measurement.params.matching?.offsetK);
  }
  expect(await offsetsAfter({ offsetK: 0.6, matchedAt: 5 })).toEqual([0.6, -0.6, undefined]);
  expect(await offsetsAfter(null)).toEqual([undefined, undefined, undefined]);
  expect(started.map(({ view }) => view().status)).toEqual(['paused', 'paused', 'paused']);
});
