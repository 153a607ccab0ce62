import { isReading, type RunView } from '@/measurements/run/view';
import { assess } from '@/measurements/types/deltaT/assess';
import type { DeltaTParams } from '@/measurements/types/deltaT/params';
import type { DeltaTResult } from '@/measurements/types/deltaT/result';
import type { Measurement, Verdict } from '@/types/entities';
import { SECOND } from '@/utils/time';

/** What the live screen shows in one second. */
interface Shown {
  second: number;
  verdict: Verdict;
  steadyK: number | null;
  estimateK: number | null;
}

interface Tracer {
  watch(view: RunView): void;
  entryOf(measurement: Measurement): { cycling: object | null; trace: Shown[] };
}

function shownIn(view: RunView): Shown {
  const { measurement, result, elapsedMs } = view;
  const second = Math.floor(elapsedMs / SECOND);
  const reading = result as DeltaTResult;
  // The screen hides the result while a probe is missing.
  if (!isReading(view)) return { second, verdict: 'none', steadyK: null, estimateK: null };
  return {
    second,
    verdict: assess(reading, measurement.params as DeltaTParams).verdict,
    steadyK: reading.steady ? reading.deltaK : null,
    estimateK: reading.estimate?.deltaK ?? null,
  };
}

export function createTracer(): Tracer {
  const traces = new Map<string, Shown[]>();
  return {
    watch(view) {
      const trace = traces.get(view.measurement.id) ?? [];
      const shown = shownIn(view);
      trace[shown.second] = shown;
      traces.set(view.measurement.id, trace);
    },
    entryOf({ id, result }) {
      const { cycleSeconds: periodSeconds, deltaK } = result as DeltaTResult;
      return { cycling: periodSeconds === null ? null : { periodSeconds, deltaK }, trace: traces.get(id) ?? [] };
    },
  };
}
