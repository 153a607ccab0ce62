import { getOverview } from '@/db/overviews';
import { createRig } from '@/tests/support/rig';
import { valuesAt } from './table';

test('a finger between two typed entries reads the earlier one', async () => {
  const { db, origin, start, seconds } = await createRig();
  const sources = { flow: { kind: 'typed' }, return: { kind: 'typed' } };
  const { id, run, stop } = await start({ sources, typed: { flow: 70, return: 50 } });
  await seconds(60);
  await run.enterTyped({ return: 58 });
  const [saved, overview] = [await stop(), await getOverview(db, id)];
  const under = (second) => valuesAt(db, saved, overview, origin + second * 1000);
  expect(await under(3)).toEqual({ t: origin, values: { flow: 70, return: 50, delta_t: 20 } });
  expect((await under(70)).values).toEqual({ flow: 70, return: 58, delta_t: 12 });
});
