import type { RunFacts, Tracker } from '@/measurements/definition';
import { isAllTyped, typedKeys } from '@/measurements/roles';
import { SECOND } from '@/utils/time';
import { outputsOf } from './outputs';
import type { DeltaTParams } from './params';
import type { Plant } from './plant/steadiness';
import { createReader } from './reader';
import { NO_READING, type Candidate, type DeltaTResult, type Reading } from './result';

/** Settling again within this of the previous steady value counts as the same reading, briefly disturbed. */
const SAME_READING_K = 1;
const KEPT_STEADY_STRETCHES = 4;
const PIPE_OF_ROLE: Partial<Record<string, Plant['typed']>> = { flow: 'flowC', return: 'returnC' };

function isSame(a: Reading, b: Reading): boolean {
  const apart = (key: 'deltaK' | 'flowC'): number => Math.abs((a[key] ?? NaN) - (b[key] ?? NaN));
  return apart('deltaK') < SAME_READING_K && apart('flowC') < 2 * SAME_READING_K;
}

export function track({ params, sources, startedAt }: RunFacts<DeltaTParams>): Tracker<DeltaTResult> {
  const typed = isAllTyped(sources);
  const [typedRole] = typedKeys(sources);
  const reader = createReader(params, PIPE_OF_ROLE[typedRole ?? '']);
  let now: Candidate = { kind: 'end', t: startedAt, reading: NO_READING };
  let lastValues = NO_READING;
  let firstSteady: DeltaTResult['firstSteady'] = null;
  let settlings = 0;
  /** The last window of each stretch that was steady. */
  let stretches: Candidate[] = [];
  const holds: Candidate[] = [];

  function noteSteady(steady: Candidate): void {
    const last = stretches.at(-1);
    const goesOn = last !== undefined && (now.reading.steady || isSame(last.reading, steady.reading));
    if (!goesOn) settlings += 1;
    stretches = [...stretches.slice(goesOn ? 0 : 1 - KEPT_STEADY_STRETCHES, goesOn ? -1 : undefined), steady];
  }

  const estimated = (): Candidate => ({ ...now, reading: { ...now.reading, estimate: reader.estimate() } });

  return {
    add({ t, values: { flow: flowC, return: returnC, delta_t: deltaK } }) {
      if (flowC === undefined || returnC === undefined || deltaK === undefined) {
        reader.interrupt();
        now = { ...now, reading: lastValues };
        return;
      }
      lastValues = { ...NO_READING, flowC, returnC, deltaK, steady: typed };
      const reading = typed ? lastValues : reader.read({ t, flowC, returnC, deltaK });
      if (reading.window) noteSteady({ kind: 'steady', t, reading });
      now = { kind: 'end', t, reading };
      if (reading.steady) firstSteady ??= { second: (t - startedAt) / SECOND, deltaK: reading.deltaK ?? deltaK };
    },
    hold: () => void holds.push({ ...estimated(), kind: 'hold' }),
    result() {
      const end = estimated();
      const judged = { ...end.reading, unasked: false };
      const earlier = stretches.slice(0, judged.steady ? -1 : undefined).reverse();
      const candidates: DeltaTResult['candidates'] = [end, ...earlier, ...holds];
      return { ...judged, ...outputsOf(judged, params), firstSteady, settlings, candidates, picked: null };
    },
  };
}
