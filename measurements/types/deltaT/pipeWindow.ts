export interface PipeSample {
  t: number;
  flowC: number;
  returnC: number;
  deltaK: number;
}

export type PipeMeans = Omit<PipeSample, 't'>;

/** Sums of squares and products about the means, from which a least-squares line follows. */
export interface Moments {
  count: number;
  timeByTime: number;
  timeByDelta: number;
  deltaByDelta: number;
}

/** A sliding time window of samples. The cost per sample does not depend on the window's length. */
interface PipeWindow {
  add(sample: PipeSample): void;
  means(): PipeMeans;
  moments(): Moments;
}

/** Running sums, relative to `origin`. That keeps them small, so subtracting old samples loses little precision. */
function createSums(origin: PipeSample): Omit<PipeWindow, 'add'> & { count(sample: PipeSample, sign: 1 | -1): void } {
  let [count, time, flow, back, delta, timeByTime, timeByDelta, deltaByDelta] = [0, 0, 0, 0, 0, 0, 0, 0];
  return {
    count(sample, sign) {
      const ms = sample.t - origin.t;
      const kelvin = sample.deltaK - origin.deltaK;
      count += sign;
      time += sign * ms;
      flow += sign * (sample.flowC - origin.flowC);
      back += sign * (sample.returnC - origin.returnC);
      delta += sign * kelvin;
      timeByTime += sign * ms * ms;
      timeByDelta += sign * ms * kelvin;
      deltaByDelta += sign * kelvin * kelvin;
    },
    means: () => ({
      flowC: origin.flowC + flow / count,
      returnC: origin.returnC + back / count,
      deltaK: origin.deltaK + delta / count,
    }),
    moments: () => ({
      count,
      timeByTime: timeByTime - (time * time) / count,
      timeByDelta: timeByDelta - (time * delta) / count,
      deltaByDelta: deltaByDelta - (delta * delta) / count,
    }),
  };
}

export function createPipeWindow(lengthMs: number, first: PipeSample): PipeWindow {
  const samples: PipeSample[] = [];
  let origin = first;
  let sums = createSums(origin);
  return {
    add(sample) {
      samples.push(sample);
      sums.count(sample, 1);
      while ((samples[0] as PipeSample).t < sample.t - lengthMs) sums.count(samples.shift() as PipeSample, -1);
      if (origin.t >= sample.t - lengthMs) return;
      // Rebuild the sums once per window length, so that rounding errors do not accumulate.
      sums = createSums((origin = sample));
      for (const kept of samples) sums.count(kept, 1);
    },
    means: () => sums.means(),
    moments: () => sums.moments(),
  };
}

/** A sliding maximum: the returned function takes each value and gives the highest of the last `lengthMs`. */
function createPeak(lengthMs: number): (t: number, value: number) => number {
  type Rival = { t: number; value: number };
  // A monotonic queue: each entry is later and lower than the one before. No other value can become the maximum.
  const rivals: Rival[] = [];
  return (t, value) => {
    while (rivals.length > 0 && (rivals[rivals.length - 1] as Rival).value <= value) rivals.pop();
    rivals.push({ t, value });
    while ((rivals[0] as Rival).t < t - lengthMs) rivals.shift();
    return (rivals[0] as Rival).value;
  };
}

/** A sliding range: the returned function takes each value and gives maximum minus minimum of the last `lengthMs`. */
export function createSpread(lengthMs: number): (t: number, value: number) => number {
  const [highest, deepest] = [createPeak(lengthMs), createPeak(lengthMs)];
  return (t, value) => highest(t, value) + deepest(t, -value);
}
