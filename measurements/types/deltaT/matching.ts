import type { Database } from '@/db/database';
import { getMatching, removeMatching, saveMatching } from '@/db/probeMatches';
import type { Role } from '@/measurements/definition';
import type { RunManager } from '@/measurements/run/manager';
import { setting } from '@/measurements/run/reanalyse';
import type { Run } from '@/measurements/run/run';
import { PIPE_CLAMPS, sourceKey, sourceOptions, type SourceOption } from '@/measurements/setup/sourceOptions';
import { roundTo } from '@/physics/units';
import type { InstrumentSource, Matching, Measurement, Source } from '@/types/entities';
import type { LiveInstrument } from '@/types/live';
import { createRecent } from './plant/recent';
import { isSteady, type Plant } from './plant/steadiness';

export const MAX_OFFSET_K = 3;
/** It does not matter whether the pipe is warming or cooling, as long as that is slow. */
const ANY_PIPE: Plant = { drives: 0, stores: false };
const ANY_PROBE: Role = { key: 'probe', label: 'Probe', quantity: 'temperature', picks: PIPE_CLAMPS };

export type ProbePair = [first: InstrumentSource, second: InstrumentSource];

export interface Comparison {
  state: 'noReading' | 'settling' | 'steady' | 'tooFarApart';
  firstC: number | null;
  secondC: number | null;
  /** First minus second. Once settled it is the window's mean, rounded so that what is printed is what is applied. */
  differenceK: number | null;
}

/** The connected temperature channels, pipe probes first. */
export function matchableProbes(instruments: LiveInstrument[]): SourceOption[] {
  return sourceOptions(ANY_PROBE, instruments);
}

/** A measurement's flow and return probes; null if either is typed. */
export function pairOf({ sources: { flow, return: back } }: Pick<Measurement, 'sources'>): ProbePair | null {
  return flow && back && flow.kind !== 'typed' && back.kind !== 'typed' ? [flow, back] : null;
}

/** Compares two probes on one pipe. Call the returned function once a second with both readings. */
export function createComparer(): (t: number, firstC: number | null, secondC: number | null) => Comparison {
  const addSample = createRecent();
  let steady = false;
  return (t, firstC, secondC) => {
    if (firstC === null || secondC === null) {
      addSample(null);
      return { state: 'noReading', firstC, secondC, differenceK: null };
    }
    const deltaK = firstC - secondC;
    const recent = addSample({ t, flowC: firstC, returnC: secondC, deltaK });
    steady = recent !== null && isSteady(recent, ANY_PIPE, steady);
    if (!recent || !steady) return { state: 'settling', firstC, secondC, differenceK: deltaK };
    const differenceK = roundTo(recent.whole.mean.deltaK, 1);
    return { state: Math.abs(differenceK) > MAX_OFFSET_K ? 'tooFarApart' : 'steady', firstC, secondC, differenceK };
  };
}

/** Stores the pair's offset, or removes it. */
export function storeMatching(db: Database, [first, second]: ProbePair, matching: Matching | null): Promise<void> {
  const keys = [sourceKey(first), sourceKey(second)] as const;
  return db.write((tx) => (matching ? saveMatching(tx, ...keys, matching) : removeMatching(tx, ...keys)));
}

/** Gives a run the offset that is stored now for its probes. */
export async function applyMatching(db: Database, run: Run, measurement: Measurement): Promise<void> {
  const pair = pairOf(measurement);
  const matching = pair && (await getMatching(db, sourceKey(pair[0]), sourceKey(pair[1])));
  await run.amend(setting({ matching }));
}

/** Matching takes the probes off their pipes, so this pauses each run that reads either, and gives their ids. */
export async function pauseForMatching(runs: RunManager, pair: ProbePair): Promise<string[]> {
  const keys = pair.map(sourceKey);
  const isOfPair = (source?: Source): boolean => !!source && keys.includes(sourceKey(source));
  const reading = runs.all().filter((run) => Object.values(run.current().sources).some(isOfPair));
  await Promise.all(reading.map((run) => run.pause()));
  return reading.map((run) => run.current().id);
}

/** Gives every delta T run on this pair, whichever way round, the offset that is stored now. */
export async function applyMatchingToRuns(db: Database, runs: RunManager, pair: ProbePair): Promise<void> {
  const keys = pair.map(sourceKey);
  for (const run of runs.all()) {
    const measurement = run.current();
    const onPair = pairOf(measurement)?.every((probe) => keys.includes(sourceKey(probe)));
    if (measurement.type === 'deltaT' && onPair) await applyMatching(db, run, measurement);
  }
}
