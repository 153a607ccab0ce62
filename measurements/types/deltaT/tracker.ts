import type { RunFacts, Tracker } from '@/measurements/definition';
import { SECOND } from '@/utils/time';
import type { Reading } from './assess';
import type { DeltaTParams } from './params';
import { outputsOf, type Candidate, type DeltaTResult } from './result';
import { createSteadiness, type SteadyWindow } from './steadiness';
import { SYSTEMS } from './systems';

/** Settling again within this of the previous steady value counts as the same reading, briefly disturbed. */
const SAME_READING_K = 1;
const KEPT_STEADY_STRETCHES = 4;

function isSame(a: SteadyWindow, b: SteadyWindow): boolean {
  return Math.abs(a.deltaK - b.deltaK) < SAME_READING_K && Math.abs(a.flowC - b.flowC) < 2 * SAME_READING_K;
}

export function track({ params, sources, startedAt }: RunFacts<DeltaTParams>): Tracker<DeltaTResult> {
  const typed = sources.flow?.kind === 'typed' && sources.return?.kind === 'typed';
  const steadiness = createSteadiness(SYSTEMS[params.system].windowSeconds * SECOND);
  let now: Candidate = {
    kind: 'end',
    t: startedAt,
    reading: { flowC: null, returnC: null, deltaK: null, steady: false, window: null },
  };
  let lastValues: Reading | undefined;
  let firstSteady: DeltaTResult['firstSteady'] = null;
  let settlings = 0;
  /** The last window of each stretch that was steady. */
  let stretches: SteadyWindow[] = [];
  const holds: Candidate[] = [];

  function noteSteady(steady: SteadyWindow): void {
    const last = stretches.at(-1);
    const goesOn = last !== undefined && (now.reading.steady || isSame(last, steady));
    if (!goesOn) settlings += 1;
    stretches = [...stretches.slice(goesOn ? 0 : 1 - KEPT_STEADY_STRETCHES, goesOn ? -1 : undefined), steady];
  }

  return {
    add({ t, values: { flow: flowC, return: returnC, delta_t: deltaK } }) {
      if (flowC === undefined || returnC === undefined || deltaK === undefined) {
        steadiness.add(null);
        if (lastValues) now = { ...now, reading: lastValues };
        return;
      }
      lastValues = { flowC, returnC, deltaK, steady: typed, window: null };
      const steady = typed ? null : steadiness.add({ t, flowC, returnC, deltaK });
      if (steady) noteSteady(steady);
      const reading: Reading = steady ? { ...steady, steady: true } : lastValues;
      now = { kind: 'end', t, reading };
      if (reading.steady) firstSteady ??= { second: (t - startedAt) / SECOND, deltaK: steady?.deltaK ?? deltaK };
    },
    hold: () => void holds.push({ ...now, kind: 'hold' }),
    result() {
      const { reading } = now;
      const earlier = (reading.steady ? stretches.slice(0, -1) : stretches).map((steady): Candidate => ({
        kind: 'steady',
        t: steady.window.to,
        reading: { ...steady, steady: true },
      }));
      const candidates = [now, ...earlier.reverse(), ...holds];
      return { ...reading, ...outputsOf(reading, params), firstSteady, settlings, candidates, picked: null };
    },
  };
}
