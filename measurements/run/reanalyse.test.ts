import { startRun } from '@/tests/support/refrigeration';
import { amendSaved } from '../saved/corrections';

const R410A = { refrigerant: 'R410A' };
const LOW = { lowPressure: 8, suctionTemperature: 12 };
const CASES = [
  ['leak', { durationMin: 1, limitBar: 0.2, compensate: true }, { pressure: 30, temperature: 20 }],
  ['vacuum', {}, { vacuum: 500, running: 1 }],
  ['shsc', R410A, { ...LOW, current: 6 }],
  ['charge', { ...R410A, mode: 'weight', targetG: 500 }, { mass: 12_000 }],
  ['charge', { ...R410A, mode: 'superheat', targetK: 8 }, LOW],
  ['volumeFlow', { d: 0.2 }, { velocity: 5 }],
  ['volumeFlow', { d: 0.2, averaging: 'multiPoint' }, { velocity: 5 }],
  ['diffuser', { d: 0.2 }, { velocity: 5 }],
  ['deltaP', { limitLow: 20 }, { gasPressure: 20 }],
  ['flueGas', {}, { co: 30, gasPressure: 20 }],
];

function seeded(seed) {
  let state = seed * 7919;
  return (below) => (state = (state * 48_271) % 2_147_483_647) % below;
}

/** Applies a random event: readings drift, go stale or are lost, or there is a pause, hold, correction or sleep. */
async function disturb(job, usual, pick) {
  const roles = Object.keys(usual);
  const role = roles[pick(roles.length)];
  const restore = () => roles.forEach((key) => (job.signals[key] = usual[key] * (1 + pick(20) / 1000)));
  const events = [
    restore,
    restore,
    restore,
    () => (job.signals[role] = null),
    () => delete job.signals[role],
    () => job.run.pause(),
    () => job.run.resume(),
    () => job.run.resume(),
    () => job.run.hold().catch((error) => expect(error.message).toMatch(/no reading/)),
    () => job.run.amend({}),
    () => job.clock.shiftWallTime(20_000),
  ];
  await events[pick(events.length)]();
  await job.clock.advance(300 + pick(2500));
}

test.each(CASES)('%s %j gives the same result when it is analysed again', async (type, params, usual) => {
  for (let seed = 1; seed <= 12; seed++) {
    const pick = seeded(seed);
    const job = await startRun(type, { ...usual }, { params });
    for (let step = 0; step < 25; step++) await disturb(job, usual, pick);
    const { result, verdict } = await job.stop();
    await amendSaved(job.db, job.id, {});
    const again = await job.saved();
    expect({ seed, result: again.result, verdict: again.verdict }).toEqual({ seed, result, verdict });
  }
});

test.each([0, 2, 20])('a correction %d s after both probes fell silent does not make a run steady', async (seconds) => {
  const job = await startRun('deltaT', { flow: 70, return: 50 });
  await job.seconds(130);
  expect(job.view().result.steady).toBe(true);
  job.signals.flow = job.signals.return = null;
  await job.seconds(seconds);
  await job.run.amend({});
  expect((await job.stop()).result.steady).toBe(false);
  await amendSaved(job.db, job.id, {});
  expect(await job.saved()).toMatchObject({ verdict: 'none', result: { steady: false } });
});
