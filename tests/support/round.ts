import { listRound } from '@/db/measurements';
import { adviseOn } from '@/measurements/round/advice';
import { discardUnmeasuredWhenLost } from '@/measurements/round/leftovers';
import { addRadiators, listRadiators } from '@/measurements/round/radiators';
import { readRound, startRound } from '@/measurements/round/rounds';
import { roundTable } from '@/measurements/round/table';
import { Walk } from '@/measurements/round/walk';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { roundLogs } from '@/reports/round';
import { tidyAtStart } from '@/startup/tidyAtStart';
import { createRig, probe } from './rig';

export const CLAMPS = { flow: probe('a'), return: probe('b') };
export const TARGET = { targetLow: 10, targetHigh: 14, heatSource: 'unknown' } as const;

/** Walks `round` as its screen would. `rows` and `stored` read from the database, as after a restart. */
export async function walkOf({ context, runs, signals }, round) {
  const { db, clock } = context;
  const hub = { isConnected: (id) => id in signals, fresh: (id) => signals[id] };
  const walk = new Walk({ ...context, runs, hub }, '', round);
  const radiators = await listRadiators(db, round.siteId);
  const pointIds = radiators.map(({ id }) => id);
  const all = () => listRound(db, round.id);
  const stored = () => readRound(db, round.id);
  const inHand = async () => (await all()).find(({ endedAt }) => endedAt === null);

  /** Captures a steady difference from the clamps, at a flow of 70 °C. */
  async function capture(deltaK, turnedTo = undefined) {
    signals.b = 70 - deltaK;
    await clock.advance(150_000);
    await walk.capture((await inHand()).id, turnedTo);
  }

  async function type(flow, back, turnedTo = undefined) {
    await walk.type({ flow, return: back });
    await clock.advance(1000);
    await walk.capture((await inHand()).id, turnedTo);
  }

  await walk.wake();
  return {
    walk,
    radiators,
    pointIds,
    all,
    stored,
    inHand,
    capture,
    type,
    restart: () => tidyAtStart(context),
    printedLog: async () => (await roundLogs(db, await all(), createFormat(METRIC)))[0],
    nextPass: () => walk.change({ pass: walk.current().pass + 1, pointId: pointIds[0] }),
    rows: async () => roundTable(await stored(), await all(), await listRadiators(db, round.siteId)),
    advice: async (flowInHand = undefined) => adviseOn(walk.current(), radiators, await all(), flowInHand),
  };
}

/** A new round at its first radiator, with valves of four turns and the clamps at 70 and 64 °C. */
export async function startedRound(names = 'Hall, Kitchen, Study', settings = {}) {
  const rig = await createRig({ a: 70, b: 64 });
  discardUnmeasuredWhenLost(rig.context, rig.runs);
  await addRadiators(rig.context, 'site', names);
  const [first] = await listRadiators(rig.db, 'site');
  const chosen = { sources: CLAMPS, target: TARGET, openTurns: 4, ...settings };
  return { ...rig, ...(await walkOf(rig, await startRound(rig.context, 'site', chosen, first.id))) };
}

const tenths = (capture) => capture && Math.round(capture.deltaK * 10) / 10;

/** A row as [name, before, after, verdict]. */
export const briefly = ({ name, before, after, outcome }) => [
  name,
  tenths(before),
  tenths(after),
  outcome.status.label,
];
