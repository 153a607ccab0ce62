import type { Matching } from '@/types/entities';

/** A pipe clamp's tolerance. Other probes and typed values are taken to be no better. */
export const PROBE_K = 1.3;
/** What matching leaves of the error in a difference: the readings' 0.1 K steps, and how each clamp sits. */
const MATCHED_K = 0.3;
/** Two pipes that nothing heats or cools may still differ by this. */
export const IDLE_PIPES_K = 1;

/** How far out a difference may be because of the probes. */
export function differenceDoubtK(matching: Matching | null): number {
  return matching ? MATCHED_K : Math.SQRT2 * PROBE_K;
}

/** A difference up to this, either way, may be no difference at all. */
export function noDifferenceK(matching: Matching | null): number {
  return Math.max(IDLE_PIPES_K, differenceDoubtK(matching));
}
