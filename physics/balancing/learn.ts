import { sum } from '@/utils/lists';
import { logDrive, type Load, type Losses } from './circuit';

/** A radiator at rest. */
export interface Observation {
  /** Its valve's share of its turns. */
  opening: number;
  /** A multiple of the flow that it needs. */
  flow: number;
  load: Load;
  /** Goes up whenever the pump's speed may have been changed. Flows compare only at one speed. */
  pump: number;
}

/** What the readings so far say about a circuit. Flows multiply, so all of it works in their logarithms. */
export interface Learnt {
  /** What turning a valve does to its flow. Where that is unsure, it errs towards a smaller turn. */
  logChange(valve: number, from: number, to: number): number;
  logDrive(load: Load): number;
}

/** Lockshields from quick-opening, through linear and S-shaped, to equal-percentage, with how common each is taken to be. */
const CURVES: { kv(opening: number): number; prior: number }[] = [
  { kv: (opening) => opening ** 0.5, prior: 0.05 },
  { kv: (opening) => opening ** 0.75, prior: 0.12 },
  { kv: (opening) => opening, prior: 0.23 },
  { kv: (opening) => opening ** 1.25, prior: 0.23 },
  { kv: (opening) => opening ** 1.5, prior: 0.17 },
  { kv: (opening) => opening ** 2, prior: 0.08 },
  { kv: (opening) => opening ** 2 * (3 - 2 * opening), prior: 0.06 },
  { kv: (opening) => 15 ** (opening - 1), prior: 0.06 },
  { kv: (opening) => 40 ** (opening - 1), prior: 0.06 },
];
/** How much more an open lockshield lets through than the radiator, pipes and other valve in line with it. */
const SIZES = [0.9, 1.4, 2, 3];
const SHAPES = CURVES.flatMap(({ kv }, curve) =>
  SIZES.map((size) => ({ curve, logPassage: (opening: number) => -Math.log(1 + (size * kv(opening)) ** -2) / 2 })),
);
const CIRCUITS = [0, 0.3, 0.5, 0.62, 0.75].flatMap((common) =>
  [0, 0.45, 0.68, 0.85].map((mains) => ({ common, mains })),
);

/** A house mostly has one make of lockshield, but this share of them may be another. */
const ODD_VALVES = 0.15;
/** How far a change of flow may miss its forecast: by the readings' noise, and by shares of each cause. */
const MISS = { noise: 0.04, valve: 0.05, drive: 0.15 };
/** How widely flows differ because radiators do, wherever they hang on the mains. */
const RADIATORS_DIFFER = 0.35;
/** A turn is planned as if it did this many standard deviations more than expected. */
const CAUTION = 0.8;

function normalised(weights: number[]): number[] {
  const total = sum(weights);
  return weights.map((weight) => weight / total);
}

function fromLogs(logs: number[]): number[] {
  const top = Math.max(...logs);
  return normalised(logs.map((log) => Math.exp(log - top)));
}

/** How one valve's flow changed from a reading to the next, and what each shape of valve would have done. */
interface Change {
  from: Load;
  to: Load;
  logFlow: number;
  byShape: number[];
}

function changesOf(readings: Observation[]): Change[] {
  return readings.slice(1).flatMap((after, index) => {
    const before = readings[index] as Observation;
    if (before.pump !== after.pump) return [];
    const byShape = SHAPES.map(({ logPassage }) => logPassage(after.opening) - logPassage(before.opening));
    return { from: before.load, to: after.load, logFlow: Math.log(after.flow / before.flow), byShape };
  });
}

/** How well each shape explains a valve's changes. Wide tails keep one bad reading from deciding. */
function likelihoods(changes: Change[], losses: Losses): number[] {
  const fits = SHAPES.map(() => 1);
  for (const { from, to, logFlow, byShape } of changes) {
    const drive = logDrive(losses, to) - logDrive(losses, from);
    byShape.forEach((valve, shape) => {
      const variance = MISS.noise ** 2 + (MISS.valve * valve) ** 2 + (MISS.drive * drive) ** 2;
      const fit = (1 + (logFlow - valve - drive) ** 2 / (4 * variance)) ** -2.5 / Math.sqrt(variance);
      fits[shape] = (fits[shape] as number) * fit;
    });
  }
  return fits;
}

/** Flows that fall off along the mains show how much the mains lose, even in a first pass. */
function logFitOfFirstReadings(valves: Observation[][], losses: Losses): number {
  const typical = SHAPES[SHAPES.length >> 1] as (typeof SHAPES)[number];
  const own = valves.flatMap(([first]) =>
    first ? Math.log(first.flow) - typical.logPassage(first.opening) - logDrive(losses, first.load) : [],
  );
  const mean = sum(own) / own.length;
  return -sum(own.map((log) => (log - mean) ** 2)) / (2 * RADIATORS_DIFFER ** 2);
}

/** Weighs every kind of circuit and valve by how well it explains each valve's readings, oldest first. */
export function learn(valves: Observation[][]): Learnt {
  const changes = valves.map(changesOf);

  const circuits = CIRCUITS.map((losses) => {
    const byValve = changes.map((own) => likelihoods(own, losses));
    const first = logFitOfFirstReadings(valves, losses);
    const logByCurve = CURVES.map(({ prior }, curve) => {
      const fitOf = (fits: number[]): number => sum(fits.slice(curve * SIZES.length, (curve + 1) * SIZES.length));
      return first + Math.log(prior) + sum(byValve.map((fits) => Math.log(fitOf(fits))));
    });
    return { byValve, logByCurve };
  });

  const joint = fromLogs(circuits.flatMap(({ logByCurve }) => logByCurve));
  const weights = circuits.map((_, index) => sum(joint.slice(index * CURVES.length, (index + 1) * CURVES.length)));
  const curveWeights = CURVES.map(({ prior }, curve) => {
    const inThisHouse = sum(joint.filter((_, index) => index % CURVES.length === curve));
    return (1 - ODD_VALVES) * inThisHouse + ODD_VALVES * prior;
  });
  const overCircuits = (value: (index: number) => number | undefined): number =>
    weights.reduce((total, weight, index) => total + weight * (value(index) as number), 0);
  const shapeWeights = valves.map((_, valve) =>
    normalised(
      SHAPES.map(
        ({ curve }, shape) =>
          (curveWeights[curve] as number) * overCircuits((index) => circuits[index]?.byValve[valve]?.[shape]),
      ),
    ),
  );

  const passages = new Map<number, number[]>();
  function passagesAt(opening: number): number[] {
    if (!passages.has(opening))
      passages.set(
        opening,
        SHAPES.map(({ logPassage }) => logPassage(opening)),
      );
    return passages.get(opening) as number[];
  }

  return {
    logChange(valve, from, to) {
      const [before, after] = [passagesAt(from), passagesAt(to)];
      let [mean, meanSquare] = [0, 0];
      shapeWeights[valve]?.forEach((weight, shape) => {
        const change = (after[shape] as number) - (before[shape] as number);
        mean += weight * change;
        meanSquare += weight * change * change;
      });
      return mean + Math.sign(mean) * CAUTION * Math.sqrt(Math.max(0, meanSquare - mean * mean));
    },
    logDrive: (load) => overCircuits((index) => logDrive(CIRCUITS[index] as Losses, load)),
  };
}
