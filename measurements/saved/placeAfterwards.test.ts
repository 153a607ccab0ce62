import { addPoint, points } from '@/db/points';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { createRig } from '@/tests/support/rig';
import { pointOffer, startingValues } from '../setup/lastUsed';
import { swapProbes } from '../types/deltaT/corrections';
import { fields } from '../types/deltaT/fields';
import { paramsForSystem } from '../types/deltaT/params';
import { amendSaved, placeSaved } from './corrections';

const PLACE = { siteId: 's', pointId: 'p' };
const HEAT_PUMP = { ...paramsForSystem('heatPump'), targetHigh: 6, fluid: 'propyleneGlycol' };

async function siteWithPoint() {
  const rig = await createRig({ a: 40, b: 35 });
  await rig.db.write((tx) => addPoint(tx, { id: 'p', siteId: 's', name: 'Plant room' }));
  async function measure(draft) {
    const started = await rig.start(draft);
    await rig.seconds(130);
    await started.stop();
    return started;
  }
  const remembered = async () => (await startingValues(rig.db, 'deltaT', PLACE)).params;
  const offerFor = async ({ saved }) => pointOffer(rig.db, await saved(), 'p', createFormat(METRIC));
  return { ...rig, measure, remembered, offerFor };
}

test('a new point learns from the reading that it is given, and from changes to it', async () => {
  const { db, measure, start, remembered, offerFor } = await siteWithPoint();
  const quick = await measure({ params: HEAT_PUMP });
  await placeSaved(db, await quick.saved(), PLACE);
  expect([await remembered(), await offerFor(quick)]).toEqual([HEAT_PUMP, null]);
  await amendSaved(db, quick.id, { params: { ...HEAT_PUMP, targetLow: 3 } });
  expect((await remembered()).targetLow).toBe(3);
  const { run, stop } = await start(PLACE);
  await run.amend({ params: { ...HEAT_PUMP, targetLow: 2 } });
  await stop();
  expect((await remembered()).targetLow).toBe(2);
});

test('a known point keeps its settings, and offers them to a quick reading', async () => {
  const { db, measure, remembered, offerFor } = await siteWithPoint();
  await measure({ ...PLACE, params: HEAT_PUMP });
  const quick = await measure({
    params: { ...paramsForSystem('boiler'), flowRate: 1.2, flowUnit: 'm3h', fullOutput: true },
  });
  await placeSaved(db, await quick.saved(), PLACE);
  for (let swaps = 0; swaps < 2; swaps++) await amendSaved(db, quick.id, swapProbes(await quick.saved()));
  expect([await remembered(), (await quick.saved()).verdict]).toEqual([HEAT_PUMP, 'fail']);

  const { own, measured } = await offerFor(quick);
  expect(own.text).toBe('heat pump, target 4–6 K, 30 % propylene glycol');
  expect(measured.text).toBe('other boiler, target 9–13 K');
  await amendSaved(db, quick.id, { params: { ...(await quick.saved()).params, ...own.params } });
  expect(await quick.saved()).toMatchObject({ verdict: 'pass', result: { heatKw: expect.closeTo(6.62, 2) } });
});

test.each([
  ['temperatureDifference', 18, 22, [18, 22], 'condensing boiler, target 18–22 K'],
  ['temperatureDifference', null, 8, [null, 8], 'condensing boiler, target at most 8 K'],
  ['temperature', 60, 80, [15, 25], undefined],
])('a point’s %s limits of %s and %s give the target %j', async (quantity, limitLow, limitHigh, target, offered) => {
  const { db, measure, remembered, offerFor } = await siteWithPoint();
  const [targetLow, targetHigh] = target;
  await db.write((tx) => points.update(tx, 'p', { quantity, limitLow, limitHigh }));
  expect(await remembered()).toMatchObject({ targetLow, targetHigh });
  const quick = await measure();
  await placeSaved(db, await quick.saved(), PLACE);
  expect((await offerFor(quick))?.own.text).toBe(offered);
  expect(await remembered()).toMatchObject({ targetLow, targetHigh });
});

test('choosing the system at a point with limits keeps them as the target', async () => {
  const { db, remembered } = await siteWithPoint();
  const forHeatPump = async () => fields(await remembered())[0].choices.find(({ value }) => value === 'heatPump').sets;
  expect(await forHeatPump()).toEqual({ targetLow: 4, targetHigh: 7, heatSource: 'unknown' });
  await db.write((tx) => points.update(tx, 'p', { quantity: 'temperatureDifference', limitLow: 3, limitHigh: 5 }));
  expect(await forHeatPump()).toEqual({ targetLow: 3, targetHigh: 5, heatSource: 'unknown' });
});

test('a capture can go to another radiator, but cannot take its round to another site', async () => {
  const { db, measure } = await siteWithPoint();
  const { saved } = await measure({ siteId: 's', roundId: 'round', pass: 1 });
  await placeSaved(db, await saved(), PLACE);
  await expect(placeSaved(db, await saved(), { siteId: 'other', pointId: null })).rejects.toThrow('site of its round');
  expect(await saved()).toMatchObject({ ...PLACE, roundId: 'round' });
});
