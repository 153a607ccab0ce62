import { amendSaved } from '@/measurements/saved/corrections';
import { startRun } from '@/tests/support/refrigeration';
import { MINUTE } from '@/utils/time';

const params = { durationMin: 1, limitBar: 0.2 };
const compensated = { ...params, compensate: true };

test.each([
  [30, 29.7, 'fail'],
  [10.3, 10.1, 'pass'],
  [10.3, 10.09, 'fail'],
  [0.1, 0, 'none'],
])('%d to %d bar ends by itself with the verdict %s', async (from, to, verdict) => {
  const job = await startRun('leak', { pressure: (s) => (s < 60 ? from : to) }, { params });
  await job.seconds(59);
  expect((await job.saved()).state).toBe('running');
  await job.seconds(1);
  expect(await job.saved()).toMatchObject({ endReason: 'finished', verdict });
});

test('a test that is stopped early, or lengthened afterwards, has no verdict', async () => {
  const early = await startRun('leak', { pressure: 30 }, { params });
  await early.seconds(59);
  expect((await early.stop()).verdict).toBe('none');
  expect((await early.described()).said).toContain('did not last');

  const whole = await startRun('leak', { pressure: 30 }, { params });
  await whole.seconds(60);
  await amendSaved(whole.db, whole.id, { params: { ...(await whole.saved()).params, durationMin: 2 } });
  expect((await whole.saved()).verdict).toBe('none');
});

test('cooling from 20 to 10 °C is no leak', async () => {
  const signals = { pressure: (s) => (s < 30 ? 30 : 28.942), temperature: (s) => (s < 30 ? 20 : 10) };
  const job = await startRun('leak', signals, { params: compensated });
  await job.seconds(60);
  expect(await job.described()).toMatchObject({ shown: { drop: '0.00 bar' }, said: 'Pass' });
});

test.each([
  ['pressure', {}, params, 30, 29],
  ['pressure', { temperature: 20 }, compensated, 30, 29],
  ['temperature', { pressure: 30 }, compensated, 20, 30],
])('a typed %s beside %j counts only if typed after the duration', async (role, signals, given, from, to) => {
  const job = await startRun('leak', signals, { params: given, typed: { [role]: from } });
  await job.seconds(59);
  await job.run.enterTyped({ [role]: from });
  await job.seconds(30);
  expect(job.live().prompt.label).toContain(`At 10:01:00 or later, type the ${role}`);
  await job.run.enterTyped({ [role]: to });
  await job.seconds(1);
  expect(await job.saved()).toMatchObject({ endReason: 'finished', verdict: 'fail' });
  await amendSaved(job.db, job.id, {});
  expect((await job.saved()).verdict).toBe('fail');
});

test('a typed test shows its start while it runs, and how long it lasted once it has ended', async () => {
  const job = await startRun('leak', {}, { params, typed: { pressure: 30 } });
  await job.seconds(70);
  expect(job.live().values.at(-1)).toMatchObject({ label: 'Running since', text: '10:00:00' });
  await job.run.enterTyped({ pressure: 30 });
  await job.seconds(1);
  expect((await job.described()).values.at(-1)).toMatchObject({ label: 'Duration', text: '01:10' });
});

test('a phone that slept past the end waits for a new reading', async () => {
  const job = await startRun('leak', { pressure: 30 }, { params });
  await job.seconds(5);
  job.signals.pressure = null;
  job.clock.shiftWallTime(10 * MINUTE);
  await job.seconds(3);
  expect((await job.saved()).state).toBe('running');
  job.signals.pressure = 29;
  await job.seconds(1);
  expect((await job.described()).said).toMatch(/^Fail \| Judged on the first reading after the end, 09:09 later/);
});

test.each([
  [[2, 20, 17], 'none', /^Pressure rose \| No verdict: the pressure rose by 18\.00 bar.*Start a new test/],
  [[30, 25, 30], 'none', /rose by 5\.00 bar/],
  [[30, 40, 29.9], 'none', /rose by 10\.00 bar/],
  [[30, 40, 29], 'fail', /^Fail$/],
  [[30, 33, 32], 'pass', /^Pass$/],
])('typed %j bar has the verdict %s', async ([start, ...later], verdict, said) => {
  const job = await startRun('leak', {}, { params, typed: { pressure: start } });
  for (const pressure of later) {
    await job.seconds(30);
    await job.run.enterTyped({ pressure });
  }
  await job.seconds(1);
  expect(await job.saved()).toMatchObject({ endReason: 'finished', verdict });
  expect((await job.described()).said).toMatch(said);
});
