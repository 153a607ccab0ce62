import type { Span } from '@/types/quantity';
import type { Trend } from './plant/movement';
import type { Pipes, PipeSample } from './plant/pipeWindow';

/** Where the clamps were heading at `t`, and how far out `deltaK` may be. */
export type Estimate = PipeSample & { doubtK: number };

export interface Reading {
  /** Null before the first pair of readings. While the plant cycles, these are from its last burn. */
  flowC: number | null;
  returnC: number | null;
  deltaK: number | null;
  steady: boolean;
  /** The steady time span that the values are averaged over; null if they are single readings. */
  window: Span | null;
  /** How fast the values moved in that span, in K a minute; null where that is not known. */
  slope: Pipes | null;
  estimate: Estimate | null;
  trend: Trend | null;
  /** Both pipes are drifting towards the room. */
  idle: boolean;
  /** The time from one burn to the next; null unless the plant cycles. */
  cycleSeconds: number | null;
}

export const NO_READING: Reading = {
  flowC: null,
  returnC: null,
  deltaK: null,
  steady: false,
  window: null,
  slope: null,
  estimate: null,
  trend: null,
  idle: false,
  cycleSeconds: null,
};

/** A reading that can be used as the result. */
export interface Candidate {
  kind: 'end' | 'steady' | 'hold';
  t: number;
  reading: Reading;
}

/** All that a verdict needs beside the parameters. */
export interface Judged extends Reading {
  /** Saved by the first release, which asked no questions. Its verdict stands without their answers. */
  unasked: boolean;
}

export interface Outputs {
  /** From the flow rate; positive for cooling too. */
  heatKw: number | null;
  /** From the radiator's rating. */
  radiatorKw: number | null;
}

export interface DeltaTResult extends Judged, Outputs {
  firstSteady: { second: number; deltaK: number } | null;
  /** How many times the reading has become steady at a new value. */
  settlings: number;
  /** The first is the run's last reading. */
  candidates: [Candidate, ...Candidate[]];
  /** The key of the candidate that the user picked as the result; null by default, for the last reading. */
  picked: string | null;
}

/** The values that stand for a reading: its estimate if it has one. Null before the first pair of readings. */
export function pipesOf({ estimate, flowC, returnC, deltaK }: Reading): Pipes | null {
  return estimate ?? (flowC === null || returnC === null || deltaK === null ? null : { flowC, returnC, deltaK });
}
