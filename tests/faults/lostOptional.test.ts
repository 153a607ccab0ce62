import { amendSaved } from '@/measurements/saved/corrections';
import { startRun } from '@/tests/support/refrigeration';

const typed = { lowPressure: 8, suctionTemperature: 12 };
const lose = (job) => delete job.signals.current;
const silence = (job) => (job.signals.current = null);
const regain = (job) => (job.signals.current = 7);
const wait = (job) => job.seconds(3);
const sleep = (job) => job.clock.shiftWallTime(60_000);
const hold = (job) => job.run.hold();
const pause = (job) => job.run.pause();
const amend = (job) => job.run.amend({});

test.each([
  ['is lost', [lose, wait], undefined],
  ['falls silent', [silence, wait], undefined],
  ['is lost just before the stop', [lose], undefined],
  ['is lost before a hold and a correction', [lose, wait, hold, amend, wait], undefined],
  ['is lost before a sleep and a pause', [lose, wait, sleep, wait, pause], undefined],
  ['comes back', [lose, wait, hold, regain, wait], 7],
  ['comes back and goes again', [lose, wait, regain, wait, lose, wait], undefined],
])('beside typed values, an optional instrument that %s leaves no old reading', async (_name, steps, current) => {
  const job = await startRun('shsc', { current: 5 }, { typed, params: { refrigerant: 'R410A' } });
  await job.seconds(2);
  expect(job.view().result.current).toBe(5);
  for (const step of steps) await step(job);
  const { result, holds, endReason } = await job.stop();
  expect([endReason, result.lowPressure, result.current]).toEqual(['stopped', 8, current]);
  expect(holds.map(({ values }) => values.current)).toEqual(steps.includes(hold) ? [undefined] : []);
  await amendSaved(job.db, job.id, {});
  expect(await job.saved()).toMatchObject({ holds });
  expect((await job.saved()).result).toEqual(result);
});
