import type { Frame } from './quantity';

/** A channel's lowest and highest sample in one time slot. `startsLine` is 1 at the start and after a gap. */
export type Bucket = [lowT: number, low: number, highT: number, high: number, startsLine: 0 | 1];

/** A run reduced to a bounded number of chart points, keeping every peak and gap. */
export interface Overview {
  from: number;
  to: number;
  /** How many instants were sampled. */
  frames: number;
  channels: Partial<Record<string, Bucket[]>>;
  /** One frame for each time that the user typed, holding the latest value of every typed role. */
  typed: Frame[];
}
