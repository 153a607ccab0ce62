import { createRig } from '@/tests/support/rig';
import { swapProbes } from '../types/deltaT/corrections';

test('a run samples on, and stays steady, while a correction takes ten seconds', async () => {
  const rig = await createRig({ a: 50, b: (second) => 70 + (second % 2) / 10 });
  const m = await rig.start();
  await rig.seconds(130);
  let release;
  const busy = new Promise((resolve) => (release = resolve));
  const waiting = [rig.db.write(() => busy), m.run.amend(swapProbes(m.view().measurement))];
  // The ticks are not awaited one by one, because a real timer does not wait for the previous tick's task.
  for (let second = 0; second < 10; second++) waiting.push(rig.seconds(1));
  release();
  await Promise.all(waiting);

  expect(await m.stop()).toMatchObject({ verdict: 'pass', gaps: [] });
  const flows = (await m.frames()).map(({ values }) => values.flow);
  expect(flows).toEqual(Array.from({ length: 141 }, (_, second) => (second % 2 ? 70.1 : 70)));
});
