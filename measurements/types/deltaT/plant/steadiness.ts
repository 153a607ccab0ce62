import { RADIATOR_EXPONENT } from '@/physics/heat';
import type { Lines, Pipes } from './pipeWindow';
import { LONG_WINDOW_MS, type Recent } from './recent';

/** What the rule needs to know about a system. */
export interface Plant {
  /** The way in which it drives its pipes away from the room's temperature: 1 is up, −1 down, and 0 either. */
  drives: 1 | -1 | 0;
  /** It stores heat, as a radiator or a floor does, so its ΔT creeps for minutes after a valve is turned. */
  stores: boolean;
  /** A pipe whose value is typed. It stands still whatever the plant does. */
  typed?: 'flowC' | 'returnC';
}

// Slopes are in K a minute.
const CREEP = 0.2;
/** Clamps lag by different times, so on a faster climb their difference is no longer the pipes'. */
const FASTEST_CLIMB = 1.5;
const FASTEST_SINKING = 0.05;
/** Probes read in 0.1 K steps. One step alone tilts a minute's line by up to this, and two minutes' by half of it. */
export const STEP_TILT = 0.16;
/** A clamp is still warming while its slope changes, from one minute to the next, by this many times the creep. */
const WARMING = 3.5;
const SCATTER_K = 0.25;
const JUMP_K = 0.5;
/** A heat source's control may swing this many times as widely about its mean, and be judged over five minutes. */
const HUNTING = 2;

/** A radiator of 65 °C in a room of 20 °C has a time constant of 40 s for each kelvin of its ΔT. */
const TYPICAL = { minutesPerK: 40 / 60, roomC: 20, excessK: 45 };
const LEFT_TO_MOVE_K = 0.9;

/** The fastest that a settled ΔT may move. What a radiator has left to move is its slope times its time constant. */
function creepAllowed({ flowC, returnC, deltaK }: Pipes, { stores }: Plant): number {
  if (!stores) return CREEP;
  // A cooler radiator gives off less heat, so less water flows through it, and it takes longer.
  const excessK = Math.max(10, (flowC + returnC) / 2 - TYPICAL.roomC);
  const minutes = TYPICAL.minutesPerK * Math.abs(deltaK) * (TYPICAL.excessK / excessK) ** RADIATOR_EXPONENT;
  return Math.min(CREEP, LEFT_TO_MOVE_K / minutes);
}

/** How fast each probed pipe moves towards the room's temperature; negative where it moves away. */
export function sinkingOf(slope: Pipes, { drives, typed }: Plant): number[] {
  return (['flowC', 'returnC'] as const).filter((pipe) => pipe !== typed).map((pipe) => -drives * slope[pipe]);
}

/** Whether a window that was steady still counts as such on this plant. A 0.1 K step does not end it. */
export function staysSteady({ mean, slope }: Pick<Lines, 'mean' | 'slope'>, plant: Plant): boolean {
  return (
    Math.abs(slope.deltaK) <= Math.max(1.2 * creepAllowed(mean, plant), STEP_TILT / 2) &&
    Math.abs(slope.flowC) <= 1.2 * FASTEST_CLIMB &&
    Math.min(...sinkingOf(slope, plant)) <= STEP_TILT / 2
  );
}

/**
 * ΔT must be level over the last two minutes, and over the last one. The clamps must have finished warming, since
 * that can cancel a creep. Both pipes may climb, but neither may sink towards the room.
 */
function becomesSteady({ whole, earlier, later }: Recent, plant: Plant): boolean {
  const creep = creepAllowed(whole.mean, plant);
  const isLevel = ({ slope }: Lines): boolean =>
    Math.abs(slope.deltaK) <= creep &&
    Math.abs(slope.flowC) <= FASTEST_CLIMB &&
    Math.max(...sinkingOf(slope, plant)) <= FASTEST_SINKING;
  const isWarm = (pipe: 'flowC' | 'returnC'): boolean =>
    Math.abs(earlier.slope[pipe] - later.slope[pipe]) <= WARMING * creep;
  return isLevel(whole) && isLevel(later) && isWarm('flowC') && isWarm('returnC');
}

function keepsClose(lines: Lines, { last }: Recent, factor: number): boolean {
  return lines.scatterK <= factor * SCATTER_K && Math.abs(last.deltaK - lines.mean.deltaK) <= factor * JUMP_K;
}

export function isSteady(recent: Recent, plant: Plant, wasSteady: boolean): boolean {
  if (!keepsClose(recent.whole, recent, 1)) return false;
  return wasSteady ? staysSteady(recent.whole, plant) : becomesSteady(recent, plant);
}

/** Whether a heat source swings about a ΔT that is level over five minutes. */
export function huntsSteadily(recent: Recent, plant: Plant): boolean {
  const { long, unbrokenMs } = recent;
  return !plant.stores && unbrokenMs >= LONG_WINDOW_MS && keepsClose(long, recent, HUNTING) && staysSteady(long, plant);
}
