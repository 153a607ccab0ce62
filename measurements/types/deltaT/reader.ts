import { MAX_SAMPLE_STEP } from '@/charts/overviewBuilder';
import { differenceOf } from './channels';
import type { DeltaTParams } from './params';
import { createCycleWatch } from './plant/cycles';
import { estimateClamp, ESTIMATED_FROM_MS } from './plant/estimate';
import { isIdle, trendOf } from './plant/movement';
import type { Lines, Pipes, PipeSample } from './plant/pipeWindow';
import { createRecent, LONG_WINDOW_MS, WINDOW_MS, type Recent } from './plant/recent';
import { huntsSteadily, isSteady, type Plant } from './plant/steadiness';
import { NO_READING, type Estimate, type Reading } from './result';
import { plantOf, SYSTEMS } from './systems';

/** With more doubt than this, an estimate helps nobody. */
const MOST_DOUBT_K = 2.5;
const LEAST_DOUBT_K = 0.3;
/** Between burns, pipes stay warmer than this; between a chiller's runs, cooler. */
const IN_CYCLE_C = { heatedOver: 23, chilledUnder: 18 };

/** Turns two clamps' samples into readings that say what the plant is doing. */
interface Reader {
  /** Leaves the estimate out: that takes far longer, and only the latest reading needs one. */
  read(sample: PipeSample): Reading;
  /** Null once the reading is steady, or while the pipes themselves move. */
  estimate(): Estimate | null;
  /** Tells it of a gap. */
  interrupt(): void;
}

/** Air is left out, since it does reach room temperature between a compressor's runs. */
function areAtRoom({ flowC, returnC }: Pipes, { system }: DeltaTParams): boolean {
  const { air, cooling } = SYSTEMS[system];
  return (
    !air &&
    (cooling ? Math.min(flowC, returnC) >= IN_CYCLE_C.chilledUnder : Math.max(flowC, returnC) <= IN_CYCLE_C.heatedOver)
  );
}

export function createReader(params: DeltaTParams, typed?: Plant['typed']): Reader {
  const plant = { ...plantOf(params.system), typed };
  const addToRecent = createRecent();
  const addToCycles = createCycleWatch((pipes) => areAtRoom(pipes, params));
  let samples: PipeSample[] = [];
  let last = NO_READING;
  let levelAt = -Infinity;

  /** Five minutes are used only where two were never level in them, since their mean would trail behind a change. */
  function steadyOver(recent: Recent): { lines: Lines; ms: number } | null {
    const { t } = recent.last;
    if (isSteady(recent, plant, last.window?.to === levelAt)) {
      levelAt = t;
      return { lines: recent.whole, ms: WINDOW_MS };
    }
    return t - levelAt > LONG_WINDOW_MS && huntsSteadily(recent, plant)
      ? { lines: recent.long, ms: LONG_WINDOW_MS }
      : null;
  }

  function readingAt(sample: PipeSample): Reading {
    const { t, ...pipes } = sample;
    const recent = addToRecent(sample);
    const cycles = addToCycles(sample);
    if (cycles) return { ...NO_READING, ...cycles.burning, cycleSeconds: cycles.periodSeconds };
    if (!recent) return { ...NO_READING, ...pipes };
    if (isIdle(recent, plant, last.idle)) return { ...NO_READING, ...pipes, idle: true };
    const trend = trendOf(recent, last.trend !== null);
    const steady = steadyOver(recent);
    if (!steady) return { ...NO_READING, ...pipes, trend };
    const { mean, slope } = steady.lines;
    return { ...NO_READING, ...mean, steady: true, window: { from: t - steady.ms, to: t }, slope, trend };
  }

  return {
    read(sample) {
      if (sample.t - (samples.at(-1)?.t ?? sample.t) > MAX_SAMPLE_STEP) samples = [];
      samples.push(sample);
      while ((samples[0] as PipeSample).t < sample.t - ESTIMATED_FROM_MS) samples.shift();
      return (last = readingAt(sample));
    },
    estimate() {
      if (last.steady || last.idle || last.trend || last.cycleSeconds !== null) return null;
      const [flow, back] = [estimateClamp(samples, 'flowC'), estimateClamp(samples, 'returnC')];
      const t = samples.at(-1)?.t;
      if (!flow || !back || t === undefined) return null;
      const doubtK = Math.max(LEAST_DOUBT_K, Math.hypot(flow.doubtK, back.doubtK));
      const deltaK = differenceOf(flow.endC, back.endC, params);
      return doubtK <= MOST_DOUBT_K ? { t, flowC: flow.endC, returnC: back.endC, deltaK, doubtK } : null;
    },
    interrupt() {
      addToRecent(null);
      samples = [];
    },
  };
}
