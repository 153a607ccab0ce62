import { MINUTE } from '@/utils/time';

export interface Pipes {
  flowC: number;
  returnC: number;
  deltaK: number;
}

export type PipeSample = Pipes & { t: number };

/** Least-squares lines through a window's samples. */
export interface Lines {
  mean: Pipes;
  /** In K a minute. */
  slope: Pipes;
  /** How far ΔT's samples typically lie from its line. */
  scatterK: number;
}

/** A sliding time window of samples. The cost per sample does not depend on the window's length. */
export interface PipeWindow {
  /** Returns the samples that have slid out. */
  add(sample: PipeSample): PipeSample[];
  lines(): Lines;
}

/** Running sums, relative to `origin`. That keeps them small, so subtracting old samples loses little precision. */
function createSums(origin: PipeSample): { count(sample: PipeSample, sign: 1 | -1): void; lines(): Lines } {
  let [count, time, timeByTime, deltaByDelta] = [0, 0, 0, 0];
  let [flow, back, delta, timeByFlow, timeByBack, timeByDelta] = [0, 0, 0, 0, 0, 0];
  return {
    count(sample, sign) {
      const minutes = (sample.t - origin.t) / MINUTE;
      const flowK = sign * (sample.flowC - origin.flowC);
      const backK = sign * (sample.returnC - origin.returnC);
      const deltaK = sign * (sample.deltaK - origin.deltaK);
      count += sign;
      time += sign * minutes;
      timeByTime += sign * minutes * minutes;
      deltaByDelta += sign * deltaK * deltaK;
      flow += flowK;
      back += backK;
      delta += deltaK;
      timeByFlow += minutes * flowK;
      timeByBack += minutes * backK;
      timeByDelta += minutes * deltaK;
    },
    lines() {
      const across = count > 1 ? timeByTime - (time * time) / count : Infinity;
      const deltaAlong = timeByDelta - (time * delta) / count;
      const unexplained = deltaByDelta - (delta * delta) / count - (deltaAlong * deltaAlong) / across;
      return {
        mean: {
          flowC: origin.flowC + flow / count,
          returnC: origin.returnC + back / count,
          deltaK: origin.deltaK + delta / count,
        },
        slope: {
          flowC: (timeByFlow - (time * flow) / count) / across,
          returnC: (timeByBack - (time * back) / count) / across,
          deltaK: deltaAlong / across,
        },
        scatterK: Math.sqrt(Math.max(0, unexplained) / count),
      };
    },
  };
}

export function createPipeWindow(lengthMs: number, first: PipeSample): PipeWindow {
  const samples: PipeSample[] = [];
  let origin = first;
  let sums = createSums(origin);
  return {
    add(sample) {
      const dropped: PipeSample[] = [];
      samples.push(sample);
      sums.count(sample, 1);
      while ((samples[0] as PipeSample).t < sample.t - lengthMs) dropped.push(samples.shift() as PipeSample);
      for (const old of dropped) sums.count(old, -1);
      if (origin.t < sample.t - lengthMs) {
        // Rebuild the sums once per window length, so that rounding errors do not accumulate.
        sums = createSums((origin = sample));
        for (const kept of samples) sums.count(kept, 1);
      }
      return dropped;
    },
    lines: () => sums.lines(),
  };
}

/** Feeds samples to a watcher from `start`, and to a new one after a null or a gap of more than `longestGapMs`. */
export function afreshAfterGaps<T>(
  longestGapMs: number,
  start: (first: PipeSample) => (sample: PipeSample) => T | null,
): (sample: PipeSample | null) => T | null {
  let add: ReturnType<typeof start> | null = null;
  let lastT = 0;
  return (sample) => {
    if (!sample) return (add = null);
    if (!add || sample.t - lastT > longestGapMs) add = start(sample);
    lastT = sample.t;
    return add(sample);
  };
}
