import { addDiffuser, finishDiffuser, nextEntry } from '@/measurements/types/ventilation/diffuserList';
import { playedJob } from '@/tests/support/reports';
import { createRig, probe } from '@/tests/support/rig';
import { buildContent } from '../content';
import { firstCsvRows } from './file';

test('each diffuser is named beside its samples and its result, and the walk between is not', async () => {
  const { settings } = await playedJob();
  const { context, start, signals, seconds } = await createRig({ a: 2 });
  const params = { shape: 'rect', w: 0.4, h: 0.25 };
  const { id, run, stop } = await start({ type: 'diffuser', params, sources: { velocity: probe('a') } });
  await run.amend({ edit: finishDiffuser });
  signals.a = 4;
  await seconds(1);
  const entry = { name: '=Hall', kFactor: 0.875 };
  await run.amend({ edit: (now, last) => addDiffuser(now, { ...nextEntry(now), ...entry }, last) });
  await seconds(1);
  await stop();

  const report = { ...(await buildContent(context, [id], settings)), number: '1', revision: 0 };
  const [, ...rows] = await firstCsvRows(context.db, report);
  expect(rows.map((row) => [row[3], row[8], row[9]].join(' '))).toEqual([
    'Diffuser 1 velocity 2.00',
    'Diffuser 1 volumeFlow 720',
    'Diffuser 1 meanVelocity 2.00',
    'Diffuser 1 area 0.1000',
    'Diffuser 1 kFactor 1.000',
    'Diffuser 1 meanVolumeFlow 720',
    ' velocity 4.00',
    "'=Hall velocity 4.00",
    "'=Hall volumeFlow 1260",
    "'=Hall meanVelocity 4.00",
    "'=Hall area 0.1000",
    "'=Hall kFactor 0.875",
    "'=Hall meanVolumeFlow 1260",
  ]);
});
