import { getOverview } from '@/db/overviews';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { createRig, probe } from '@/tests/support/rig';
import { tableRows } from '../saved/table';
import { describeLive } from './describeLive';
import { closeInterruptedRuns } from './ending';

const secondsOf = (frames, origin) => frames.map(({ t }) => (t - origin) / 1000);

test('stores each role and the computed channel once a second', async () => {
  const rig = await createRig({ a: (s) => 60 + s, b: 50 });
  const m = await rig.start();
  await rig.seconds(3);
  expect(await m.stop()).toMatchObject({ state: 'done', endedAt: rig.origin + 3000, timeZone: 'Europe/London' });
  expect(await m.frames()).toEqual(
    [0, 1, 2, 3].map((s) => ({ t: rig.origin + s * 1000, values: { flow: 60 + s, return: 50, delta_t: 10 + s } })),
  );
  expect(rig.clock.pendingTimers()).toBe(0);
});

test('a lost probe pauses the run, and 60 s later aborts it with its samples', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(10);
  delete rig.signals.b;
  await rig.seconds(60);
  expect(await m.saved()).toMatchObject({ state: 'paused', endedAt: null });
  await rig.seconds(1);
  expect(await m.saved()).toMatchObject({ state: 'aborted', endReason: 'lost', verdict: 'none' });
  expect((await m.frames()).filter(({ values }) => values.delta_t === 20)).toHaveLength(11);
});

test('a probe that comes back resumes the run and leaves a gap', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(10);
  delete rig.signals.b;
  await rig.seconds(50);
  rig.signals.b = 50;
  await rig.seconds(30);
  expect(await m.stop()).toMatchObject({
    state: 'done',
    gaps: [{ from: rig.origin + 11_000, to: rig.origin + 61_000, reason: 'lost' }],
  });
  const { channels } = await getOverview(rig.db, m.id);
  expect(channels.delta_t.filter((bucket) => bucket[4])).toHaveLength(2);
});

test('the return probe falls silent while flow keeps rising: nothing is invented', async () => {
  const rig = await createRig({ a: (s) => 60 + s / 10, b: (s) => (s < 100 ? 50 : null) });
  const m = await rig.start();
  await rig.seconds(120);
  const { values, statuses, findings } = describeLive(m.view(), createFormat(METRIC));
  expect(Object.fromEntries(values.map(({ key, text }) => [key, text]))).toMatchObject({
    flow: '72.0',
    return: '–',
    delta_t: '–',
  });
  expect([statuses.map(({ label }) => label), findings]).toEqual([['Paused'], []]);
  const late = (await m.frames()).filter(({ t }) => t >= rig.origin + 100_000);
  expect(late.flatMap(({ values }) => Object.keys(values))).toEqual(['flow']);
});

test('the phone sleeps for 90 s: the run goes on, with a gap and the right elapsed time', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(5);
  rig.clock.shiftWallTime(90_000);
  rig.signals.b = null;
  await rig.seconds(2);
  expect(m.view().status).toBe('running');
  rig.signals.b = 50;
  await rig.seconds(3);
  expect(m.view().elapsedMs).toBe(100_000);
  expect((await m.stop()).gaps).toEqual([{ from: rig.origin + 5000, to: rig.origin + 96_000, reason: 'asleep' }]);
});

test('sleep between typed readings is no gap, and counts towards the duration', async () => {
  const rig = await createRig();
  const sources = { pressure: { kind: 'typed' } };
  const m = await rig.start({ type: 'leak', params: { durationMin: 10 }, sources, typed: { pressure: 30 } });
  rig.clock.shiftWallTime(600_000);
  await rig.seconds(1);
  await m.run.enterTyped({ pressure: 30 });
  await rig.seconds(1);
  expect(await m.saved()).toMatchObject({ endReason: 'finished', verdict: 'pass', gaps: [] });
});

test('the 60 s count only while the app is awake', async () => {
  const rig = await createRig();
  const m = await rig.start();
  delete rig.signals.a;
  await rig.seconds(30);
  rig.clock.setAwake(false);
  await rig.seconds(300);
  rig.clock.setAwake(true);
  rig.clock.shiftWallTime(300_000);
  await rig.seconds(25);
  expect(m.view().status).toBe('lost');
  await rig.seconds(10);
  expect((await m.saved()).state).toBe('aborted');
});

test('a pause that the user made never ends by itself', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await m.run.pause();
  delete rig.signals.a;
  await rig.seconds(200);
  rig.signals.a = 70;
  await rig.seconds(5);
  expect((await m.saved()).state).toBe('paused');
  await m.run.resume();
  await rig.seconds(1);
  expect(secondsOf(await m.frames(), rig.origin)).toEqual([0, 205, 206]);
});

test('setting the clock back neither loses nor reorders samples', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(2);
  rig.clock.shiftWallTime(-3_600_000);
  await rig.seconds(2);
  expect((await m.stop()).endedAt).toBe(rig.origin + 4000);
  expect(secondsOf(await m.frames(), rig.origin)).toEqual([0, 1, 2, 3, 4]);
});

test('a typed value is stored once and never goes stale', async () => {
  const rig = await createRig();
  const m = await rig.start({ sources: { flow: probe('a'), return: { kind: 'typed' } }, typed: { return: 45 } });
  await rig.seconds(100);
  const frames = await m.frames();
  expect(frames.filter(({ values }) => 'return' in values)).toHaveLength(1);
  expect(frames.at(-1).values).toEqual({ flow: 70, delta_t: 25 });
  const rows = await tableRows(rig.db, await m.stop(), await getOverview(rig.db, m.id), 5);
  expect(rows.map(({ values }) => values.return)).toEqual([45, 45, 45, 45, 45]);
});

test('a run that the app’s death cut short opens as aborted, with its samples and holds', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(4);
  await m.run.hold();
  await rig.seconds(3);
  await closeInterruptedRuns(rig.context);
  expect(await m.saved()).toMatchObject({
    state: 'aborted',
    endReason: 'interrupted',
    endedAt: rig.origin + 7000,
    result: { deltaK: 20 },
    holds: [{ t: rig.origin + 4000, values: { delta_t: 20 } }],
  });
  expect((await getOverview(rig.db, m.id)).frames).toBe(8);
});

test('readings that a full disk refuses are written once there is room', async () => {
  const rig = await createRig();
  const m = await rig.start();
  const write = jest.spyOn(rig.db, 'write').mockRejectedValue(new Error('database or disk is full'));
  await rig.seconds(5);
  expect(m.view().saveError).toMatch(/storage is full/);
  await expect(m.run.stop()).rejects.toThrow();
  write.mockRestore();
  await rig.seconds(1);
  await m.stop();
  expect(await m.frames()).toHaveLength(7);
});

test('two runs go at once, and a second stop changes nothing', async () => {
  const rig = await createRig();
  const [first, second] = [await rig.start(), await rig.start()];
  await rig.seconds(2);
  await Promise.all([first.run.stop(), first.run.cancel()]);
  await rig.seconds(2);
  expect([(await first.saved()).state, (await second.saved()).state]).toEqual(['done', 'running']);
  expect([(await first.frames()).length, (await second.frames()).length]).toEqual([3, 5]);
});

test('a pause shows the readings now, and a hold just after it takes those', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await m.run.pause();
  Object.assign(rig.signals, { a: 40, b: 38 });
  await rig.seconds(120);
  expect(describeLive(m.view(), createFormat(METRIC)).values[0].text).toBe('2.0');
  await m.run.resume();
  await m.run.hold();
  expect((await m.stop()).holds).toEqual([{ t: rig.origin + 120_000, values: { flow: 40, return: 38, delta_t: 2 } }]);
});

test('a stop while an instrument is lost is marked, and has no verdict', async () => {
  const rig = await createRig();
  const m = await rig.start();
  await rig.seconds(200);
  delete rig.signals.b;
  await rig.seconds(50);
  expect(await m.stop()).toMatchObject({ state: 'done', endReason: 'stoppedBlind', verdict: 'none' });
});

test('with timers stopped behind another app, arriving readings keep the run sampling', async () => {
  const rig = await createRig();
  const m = await rig.start();
  rig.clock.setAwake(false);
  for (let half = 0; half < 60; half++) {
    rig.clock.shiftWallTime(500);
    rig.activity.emit();
    await new Promise(setImmediate);
  }
  expect((await m.stop()).gaps).toEqual([]);
  expect(await m.frames()).toHaveLength(31);
});

test('swapping two roles applies to the whole run, holds included', async () => {
  const rig = await createRig({ a: 50, b: 70 });
  const m = await rig.start();
  await rig.seconds(2);
  await m.run.hold();
  await m.run.amend({ swap: ['flow', 'return'] });
  await rig.seconds(2);
  const values = { flow: 70, return: 50, delta_t: 20 };
  expect(await m.stop()).toMatchObject({ sources: { flow: probe('b'), return: probe('a') }, holds: [{ values }] });
  expect((await m.frames()).map((frame) => frame.values)).toEqual(Array(5).fill(values));
});
