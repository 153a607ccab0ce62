import { startRun } from '@/tests/support/refrigeration';

const byWeight = { refrigerant: 'R410A', mode: 'weight', targetG: 500 };
const bySuperheat = { refrigerant: 'R410A', mode: 'superheat', targetK: 8 };
const low = (suctionTemperature) => ({ lowPressure: 8, suctionTemperature });

test.each([
  [-490, 'pass', 'Target reached'],
  [510, 'pass', 'Target reached'],
  [511, 'fail', 'Overcharged | Overshoot: 0.011 kg more than the target.'],
  [-560, 'fail', 'Overcharged | Overshoot: 0.060 kg more than the target.'],
])('a change of %d g ends a charge of 500 g', async (change, verdict, said) => {
  const job = await startRun('charge', { mass: 12_000 }, { params: byWeight });
  job.signals.mass = 12_000 + Math.sign(change) * 489;
  await job.seconds(2);
  expect(job.live().prompt.label).toMatch(/^Open the valve/);
  job.signals.mass = 12_000 + change;
  await job.seconds(1);
  expect(await job.saved()).toMatchObject({ endReason: 'finished', verdict });
  expect(await job.described()).toMatchObject({ said, prompt: { label: expect.stringMatching(/^Close the valve/) } });
});

test('a charge that meets its target to the gram has no overshoot', async () => {
  const job = await startRun('charge', {}, { params: byWeight, typed: { mass: 12_000 } });
  await job.run.enterTyped({ mass: 11_499.9999 });
  expect(job.live().values[1]).toMatchObject({ label: 'Remaining', text: '0.000' });
});

test.each([
  ['stale', (job) => (job.signals.mass = null)],
  ['lost', (job) => delete job.signals.mass],
  ['paused', (job) => job.run.pause()],
])('a %s reading says to close the valve', async (_name, interrupt) => {
  const job = await startRun('charge', { mass: 12_000 }, { params: byWeight });
  await interrupt(job);
  await job.seconds(1);
  expect(job.live().prompt.label).toMatch(/^Close the valve/);
});

test.each([
  ['a scale that turns round', [-200, -200, -200, -200, -60, 0, 60, 500, 500, 500, 500, 500], 'none'],
  ['a rising scale that turns round', [200, 200, 200, 200, -500], 'none'],
  ['a knock', [300, 300, -60, -200, -500], 'pass'],
  ['a shifted hose', [30, 30, 30, 30, 30, -200, -500], 'pass'],
  ['a hand that rests on the scale', [300, 300, 300, 300, 0, 0, 0, 0, -200, -500], 'pass'],
])('after %s, a change of 500 g has the verdict of its direction', async (_name, changes, verdict) => {
  const job = await startRun('charge', { mass: (s) => 12_000 + (changes[s - 1] ?? 0) }, { params: byWeight });
  await job.seconds(changes.length);
  expect(await job.saved()).toMatchObject({ verdict, state: verdict === 'pass' ? 'done' : 'running' });
});

test('a typed weight on the wrong side of the start is no charge, and can be corrected', async () => {
  const job = await startRun('charge', {}, { params: byWeight, typed: { mass: 12_000 } });
  for (const mass of [11_800, 12_500]) await job.run.enterTyped({ mass });
  await job.seconds(5);
  expect(job.live()).toMatchObject({
    said: expect.stringMatching(/^Wrong way \| The scale moved the wrong way/),
    shown: { charged: expect.stringMatching(/^–/) },
    prompt: { label: expect.stringMatching(/^Close the valve/) },
  });
  await job.run.enterTyped({ mass: 11_500 });
  await job.seconds(1);
  expect((await job.saved()).verdict).toBe('pass');
});

test('a typed weight never leaves the valve open', async () => {
  const job = await startRun('charge', {}, { params: byWeight, typed: { mass: 12_000 } });
  expect(job.live().prompt.label).toContain('close the valve, then type');
});

// R410A evaporates at 3.9 °C at 8 bar, and condenses at about 44.5 °C at 26 bar.
test.each([
  ['superheat', low(20), /^Open/],
  ['superheat', low(12), /^Close/],
  ['superheat', low(6), /^Close.*past/],
  ['subcooling', { highPressure: 26, liquidTemperature: 42 }, /^Open/],
  ['subcooling', { highPressure: 26, liquidTemperature: 30 }, /^Close.*past/],
  ['subcooling', { highPressure: 26, liquidTemperature: 50 }, /^Close.*trusted/],
  ['subcooling', { highPressure: 90, liquidTemperature: 50 }, /^Close.*no reading/],
])('by %s to 8 K, %j prompts %s', async (mode, signals, prompt) => {
  const job = await startRun('charge', signals, { params: { ...bySuperheat, mode } });
  expect(job.live().prompt.label).toMatch(prompt);
});

test.each([
  ['a stray reading', (job) => (job.signals.suctionTemperature = 13.1)],
  ['a missing reading', (job) => (job.signals.suctionTemperature = null)],
  ['a pause', (job) => job.run.pause()],
  ['sleep', (job) => job.clock.shiftWallTime(60_000)],
])('the 30 s in target start again after %s', async (_name, interrupt) => {
  const job = await startRun('charge', low(12), { params: bySuperheat });
  await job.seconds(25);
  await interrupt(job);
  await job.seconds(1);
  job.signals.suctionTemperature = 12;
  await job.run.resume();
  await job.seconds(29);
  expect((await job.saved()).state).toBe('running');
  await job.seconds(2);
  expect(await job.saved()).toMatchObject({ endReason: 'finished', verdict: 'pass' });
});

test('a typed pressure must be typed again after the 30 s', async () => {
  const job = await startRun('charge', { suctionTemperature: 12 }, { params: bySuperheat, typed: { lowPressure: 8 } });
  await job.seconds(40);
  expect((await job.saved()).state).toBe('running');
  await job.run.enterTyped({ lowPressure: 8 });
  await job.seconds(1);
  expect((await job.saved()).verdict).toBe('pass');
});

test('a typed charge in target says when to confirm it, and shows no counter', async () => {
  const job = await startRun('charge', {}, { params: bySuperheat, typed: low(20) });
  await job.seconds(10);
  await job.run.enterTyped(low(12));
  await job.seconds(30);
  expect(job.live().prompt.label).toMatch(/^Close the valve\. At 10:00:40 or later, type the readings again/);
  expect(job.live().shown).not.toHaveProperty('held');
  await job.run.enterTyped(low(12));
  await job.seconds(1);
  expect(await job.described()).toMatchObject({ said: 'Target reached', shown: { held: '30 s' } });
});

test('the 30 s start again after a loss, also if the run was corrected during it', async () => {
  const job = await startRun('charge', low(12), { params: bySuperheat });
  await job.seconds(25);
  Object.assign(job.signals, { lowPressure: null, suctionTemperature: null });
  await job.seconds(1);
  await job.run.amend({ edit: (params) => ({ ...params, targetK: 8.5 }) });
  Object.assign(job.signals, low(12));
  await job.seconds(30);
  expect((await job.saved()).state).toBe('running');
  await job.seconds(1);
  expect((await job.saved()).verdict).toBe('pass');
});
