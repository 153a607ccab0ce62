import type { Lines } from './pipeWindow';
import { LONG_WINDOW_MS, type Recent } from './recent';
import { sinkingOf, STEP_TILT, type Plant } from './steadiness';

/** A clamp that is warming up loses more than half its pace each minute. A pipe keeps more than this share. */
const KEEPS_PACE = 0.65;
/** In K a minute. */
const STILL_SINKING = 0.02;

/** What is moving: the difference, or else both pipes together. */
export interface Trend {
  of: 'difference' | 'pipes';
  rising: boolean;
}

function isMoving({ earlier, later }: Recent, pipe: 'flowC' | 'returnC'): boolean {
  const [before, now] = [earlier.slope[pipe], later.slope[pipe]];
  return Math.abs(now) > STEP_TILT && Math.abs(now) >= KEEPS_PACE * Math.abs(before);
}

/** Null while the pipes stand, or while all that moves may be the clamps warming up. */
export function trendOf(recent: Recent, wasMoving: boolean): Trend | null {
  const { whole, later } = recent;
  const fastest = ({ slope }: Lines): number => Math.max(Math.abs(slope.flowC), Math.abs(slope.returnC));
  const goesOn = wasMoving && fastest(whole) > STEP_TILT / 2;
  if (!goesOn && !isMoving(recent, 'flowC') && !isMoving(recent, 'returnC')) return null;
  // The last minute shows a turn sooner, but is too noisy to tell a slow movement's direction.
  const { flowC, returnC, deltaK } = (fastest(later) > 3 * STEP_TILT ? later : whole).slope;
  const together = (flowC + returnC) / 2;
  return Math.abs(deltaK) > Math.abs(together) / 2
    ? { of: 'difference', rising: deltaK > 0 }
    : { of: 'pipes', rising: together > 0 };
}

/** Whether both pipes are drifting towards the room, as they do once the pump or the heat has stopped. */
export function isIdle({ whole, earlier, later, long, unbrokenMs }: Recent, plant: Plant, wasIdle: boolean): boolean {
  const slower = ({ slope }: Lines): number => Math.min(...sinkingOf(slope, plant));
  const together = ({ slope }: Lines): number => sinkingOf(slope, plant).reduce((a, b) => (a + b) / 2);
  // Lagged or nearly cold pipes drift too slowly for two minutes to show it.
  const driftsSlowly = together(long) > STILL_SINKING && together(long) < STEP_TILT;
  if (wasIdle) return (together(whole) > STILL_SINKING || driftsSlowly) && together(later) > -STEP_TILT;
  if (slower(whole) > STEP_TILT / 2) return together(later) >= KEEPS_PACE * Math.abs(together(earlier));
  const bothDrift = unbrokenMs >= LONG_WINDOW_MS && driftsSlowly && slower(long) > STILL_SINKING;
  return bothDrift && together(long) > 2 * STILL_SINKING && together(whole) >= KEEPS_PACE * together(long);
}
