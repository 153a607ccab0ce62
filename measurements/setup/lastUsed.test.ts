import { listEarlierVisits } from '@/db/measurements';
import { addPoint } from '@/db/points';
import { createRig, probe } from '@/tests/support/rig';
import { closeInterruptedRuns } from '../run/ending';
import { amendSaved, offersFor, pickAlternative, placeSaved } from '../saved/corrections';
import { swapProbes } from '../types/deltaT/corrections';
import { paramsForSystem } from '../types/deltaT/params';
import { lastResultAt, startingValues } from './lastUsed';

const POINT = { siteId: 's', pointId: 'p' };
const SITE = { siteId: 's', pointId: null };
const ELSEWHERE = { siteId: 'other', pointId: null };
const NOWHERE = { siteId: null, pointId: null };
const ROUND = { roundId: 'round', pass: 1 };
const DAY = 86_400_000;
const BOILER = { ...paramsForSystem('condensingBoiler'), targetLow: 18 };
const [HEAT_PUMP, RADIATOR] = [paramsForSystem('heatPump'), paramsForSystem('radiator')];

async function siteWithPoint() {
  const rig = await createRig();
  await rig.db.write((tx) => addPoint(tx, { id: 'p', siteId: 's', name: 'Plant room' }));
  async function begin(place, params, more = {}) {
    const started = await rig.start({ ...place, params, ...more });
    await rig.seconds(2);
    return started;
  }
  const save = async (...draft) => (await begin(...draft)).stop();
  const cancel = async (...draft) => (await begin(...draft)).run.cancel();
  const at = async (place, type = 'deltaT') => (await startingValues(rig.db, type, place)).params;
  const correct = ({ id, params }, changes) => amendSaved(rig.db, id, { params: { ...params, ...changes } });
  return { ...rig, begin, save, cancel, at, correct };
}

describe('a new measurement', () => {
  test('takes the point’s system, then the site’s last, then the last anywhere', async () => {
    const { save, at } = await siteWithPoint();
    await save(POINT, BOILER);
    await save(SITE, paramsForSystem('underfloor'));
    await save(ELSEWHERE, HEAT_PUMP);
    const places = [POINT, SITE, { siteId: 'new', pointId: null }, NOWHERE];
    const systems = await Promise.all(places.map(async (place) => (await at(place)).system));
    expect(systems).toEqual(['condensingBoiler', 'underfloor', 'heatPump', 'heatPump']);
  });

  test('takes its probes, but not its system, from a cancelled run or a capture', async () => {
    const { db, save, cancel, at } = await siteWithPoint();
    const probes = async () => (await startingValues(db, 'deltaT', SITE)).lastSources;
    const swapped = { flow: probe('b'), return: probe('a') };
    await save(SITE, HEAT_PUMP);
    await cancel(SITE, BOILER, { sources: swapped });
    expect(await probes()).toEqual(swapped);
    await save(SITE, RADIATOR, ROUND);
    expect((await probes()).flow).toEqual(probe('a'));
    expect([(await at(SITE)).system, (await at(NOWHERE)).system]).toEqual(['heatPump', 'heatPump']);
  });

  test('takes nothing from a conflict copy', async () => {
    const { db, save, at } = await siteWithPoint();
    const [original, copy] = [await save(SITE, HEAT_PUMP), await save(SITE, BOILER)];
    await db.write((tx) => tx.run('UPDATE measurements SET conflictOf = ? WHERE id = ?', [original.id, copy.id]));
    expect([(await at(SITE)).system, (await at(NOWHERE)).system]).toEqual(['heatPump', 'heatPump']);
  });

  test('keeps a target only at its point, and a flow rate nowhere', async () => {
    const { save, at } = await siteWithPoint();
    await save(POINT, { ...HEAT_PUMP, targetLow: 3, flowRate: 20 });
    expect(await at(POINT)).toMatchObject({ system: 'heatPump', targetLow: 3, flowRate: null });
    expect(await at(NOWHERE)).toMatchObject({ system: 'heatPump', targetLow: 4, flowRate: null });
  });

  test('finds its settings and the last result without scanning or sorting the table', async () => {
    const { db } = await siteWithPoint();
    const all = jest.fn().mockResolvedValue([]);
    await startingValues({ all }, 'deltaT', SITE);
    await lastResultAt({ all }, 'deltaT', SITE);
    await lastResultAt({ all }, 'deltaT', POINT);
    const plans = await Promise.all(all.mock.calls.map(([sql, params]) => db.all(`EXPLAIN QUERY PLAN ${sql}`, params)));
    expect(JSON.stringify(plans).match(/(?<=measurements_)by_\w+/g)).toEqual([
      'by_site_type',
      'by_type',
      'by_type',
      'by_site_type',
      'by_point',
    ]);
    expect(JSON.stringify(plans)).not.toMatch(/SCAN (m|measurements)\b/);
  });
});

describe('a point’s settings', () => {
  test('outlast a run that was cancelled, whatever is corrected in it', async () => {
    const { save, begin, at, correct } = await siteWithPoint();
    await save(POINT, BOILER);
    const { run, saved } = await begin(POINT, HEAT_PUMP);
    await run.amend({ params: BOILER });
    await run.amend({ params: { ...BOILER, targetLow: 1 } });
    await run.cancel();
    await correct(await saved(), { targetLow: 2 });
    expect(await at(POINT)).toEqual(BOILER);
  });

  test.each(['lost', 'interrupted'])('come from a run that was %s', async (reason) => {
    const { begin, at, signals, seconds, context } = await siteWithPoint();
    const { saved } = await begin(POINT, BOILER);
    delete signals.b;
    await (reason === 'lost' ? seconds(80) : closeInterruptedRuns(context));
    expect([(await saved()).endReason, await at(POINT)]).toEqual([reason, BOILER]);
  });

  test('come from a run that ends while a later one, cancelled afterwards, is going', async () => {
    const { begin, at } = await siteWithPoint();
    const [first, second] = [await begin(POINT, BOILER), await begin(POINT, HEAT_PUMP)];
    await first.stop();
    await second.run.cancel();
    expect(await at(POINT)).toEqual(BOILER);
  });

  test.each([[{ flowRate: 12 }], [{ targetLow: 3 }]])('ignore %j on a reading of another system', async (changes) => {
    const { db, save, at, correct } = await siteWithPoint();
    await save(POINT, BOILER);
    const quick = await save(NOWHERE, HEAT_PUMP);
    await placeSaved(db, quick, POINT);
    await correct(quick, changes);
    expect(await at(POINT)).toEqual(BOILER);
  });

  test('take only what was corrected from a reading that shares them, also after a cancelled run', async () => {
    const { db, save, cancel, at, correct } = await siteWithPoint();
    await save(POINT, { ...BOILER, flowUnit: 'm3h' });
    const quick = await save(NOWHERE, { ...BOILER, flowUnit: 'gpm' });
    await placeSaved(db, quick, POINT);
    await cancel(POINT, HEAT_PUMP);
    await correct(quick, { targetHigh: 22 });
    expect(await at(POINT)).toEqual({ ...BOILER, flowUnit: 'm3h', targetHigh: 22 });
  });

  test('are left alone by a correction of an old visit', async () => {
    const { db, save, at, correct } = await siteWithPoint();
    const old = await save(POINT, BOILER);
    await save(POINT, BOILER);
    await amendSaved(db, old.id, swapProbes(old));
    await correct(old, { targetLow: 10 });
    expect(await at(POINT)).toEqual(BOILER);
  });

  test('follow the same rules for a type other than delta T', async () => {
    const { db, save, cancel, at, correct } = await siteWithPoint();
    const vacuum = { type: 'vacuum', sources: { vacuum: probe('a') } };
    const own = await save(POINT, { targetMicron: 300 }, vacuum);
    await cancel(POINT, { targetMicron: 900 }, vacuum);
    await correct(own, { targetMicron: 350 });
    const quick = await save(NOWHERE, { targetMicron: 700 }, vacuum);
    await placeSaved(db, quick, POINT);
    await correct(quick, { targetMicron: 800 });
    expect(await at(POINT, 'vacuum')).toEqual({ targetMicron: 350 });
  });
});

describe('earlier results', () => {
  const earlierThan = async (db, measurement) => (await listEarlierVisits(db, measurement)).map(({ id }) => id);

  test('list last year’s visit however many tries there were today', async () => {
    const { db, clock, save } = await siteWithPoint();
    const lastYear = await save(POINT, BOILER);
    clock.shiftWallTime(365 * DAY);
    const today = [];
    for (let count = 0; count < 8; count++) today.push(await save(POINT, BOILER));
    expect(await earlierThan(db, today[7])).toEqual([today[6].id, lastYear.id]);
  });

  test('pass over a cancelled run, until a reading with a verdict is picked from it', async () => {
    const { db, clock, seconds, save, begin } = await siteWithPoint();
    const real = await save(POINT, BOILER);
    const aborted = await begin(POINT, BOILER);
    await seconds(130);
    await aborted.run.cancel();
    expect((await lastResultAt(db, 'deltaT', POINT)).id).toBe(real.id);
    clock.shiftWallTime(DAY);
    const today = await save(POINT, BOILER);
    expect(await earlierThan(db, today)).toEqual([real.id]);
    await pickAlternative(db, aborted.id, offersFor(await aborted.saved())[0].key);
    expect(await earlierThan(db, today)).toEqual([aborted.id]);
  });

  test('give Setup the point’s last, or with only a site the site’s last outside rounds', async () => {
    const { db, save } = await siteWithPoint();
    const radiator = { siteId: 's', pointId: 'hall' };
    const boiler = await save(POINT, BOILER);
    const capture = await save(radiator, RADIATOR, ROUND);
    await save(ELSEWHERE, HEAT_PUMP);
    const last = async (place, type = 'deltaT') => (await lastResultAt(db, type, place))?.id;
    expect([await last(POINT), await last(SITE), await last(radiator)]).toEqual([boiler.id, boiler.id, capture.id]);
    for (const place of [NOWHERE, { siteId: 's', pointId: 'new' }]) expect(await last(place)).toBeUndefined();
    expect(await last(POINT, 'vacuum')).toBeUndefined();
  });
});
