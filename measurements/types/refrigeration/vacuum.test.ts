import { startRun } from '@/tests/support/refrigeration';

test('20000 to 450 micron is a differential of 19550, and reaches the target', async () => {
  const job = await startRun('vacuum', { vacuum: 20_000, running: 1 });
  expect(job.live().said).toBe('Above target');
  job.signals.vacuum = 450;
  await job.seconds(1);
  expect(job.live().shown).toMatchObject({ start: '20000 micron', differential: '19550 micron', running: 'On' });
  expect(job.live().values.find(({ key }) => key === 'target').note).toBe('66.7 Pa');
  expect(job.live().said).toBe('Target reached');
  expect((await job.stop()).verdict).toBe('pass');
});

test('a pressure that rises above the target again does not pass', async () => {
  const job = await startRun('vacuum', {}, { typed: { vacuum: 450 } });
  await job.run.enterTyped({ vacuum: 501 });
  expect((await job.stop()).verdict).toBe('fail');
});

test('a pause shows no earlier reading, in either unit', async () => {
  const job = await startRun('vacuum', { vacuum: 450 });
  await job.run.pause();
  expect(JSON.stringify(job.live().values)).not.toContain('Pa');
});
