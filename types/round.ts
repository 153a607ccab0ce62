import type { Sources, Stored } from './entities';

export type HeatSource = 'unknown' | 'boiler' | 'heatPump' | 'other';

export type RoundTarget = { targetLow: number | null; targetHigh: number | null; heatSource: HeatSource };

/** A lockshield's setting, in turns from closed. */
export type Turns = number | 'open';

export interface Turn {
  at: number;
  to: Turns;
}

/** One radiator's lockshield during one round. */
export interface Valve {
  /** Null where a round of the first release noted none. */
  found: Turns | null;
  /** Oldest first. */
  turns: Turn[];
  note: string;
}

/** What a balancing round's captures do not hold. Each capture is a measurement that names its round. */
export interface Round extends Stored {
  siteId: string;
  startedAt: number;
  target: RoundTarget;
  sources: Sources;
  /** How many turns a lockshield has from closed to open. Null in a round of the first release. */
  openTurns: number | null;
  /** The pump's setting, in the user's words. */
  pump: string;
  pass: number;
  /** The radiator being measured; null between passes. */
  pointId: string | null;
  /** By point. A radiator without an entry is as `valveOf` says. */
  valves: Partial<Record<string, Valve>>;
}
