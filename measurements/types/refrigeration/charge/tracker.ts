import { MAX_SAMPLE_STEP } from '@/charts/overviewBuilder';
import type { RunFacts, Tracker } from '@/measurements/definition';
import { createTypingLog, isAllTyped, typedKeys } from '@/measurements/roles';
import { positionIn, type Position } from '@/physics/units';
import type { Verdict } from '@/types/entities';
import type { Values } from '@/types/quantity';
import { SECOND } from '@/utils/time';
import type { Side } from '../sides';
import { SCALE, sideOf, targetBand, TOLERANCE_G, type ChargeParams } from './params';

/** A change on the scale that is shorter or smaller than these may be just a knock or a shifted hose. */
const KNOCK_MS = 3 * SECOND;
const KNOCK_G = 50;

export const HOLD_MS = 30 * SECOND;

export interface ChargeResult {
  /** The time and values of the last frame that had every required reading. */
  t: number;
  values: Values;
  /** The grams charged, the superheat or the subcooling. */
  amount: number | null;
  /** How full the circuit is: "below" needs more refrigerant. */
  level: Position | null;
  /** How long superheat or subcooling has stayed in target. */
  heldMs: number;
  /** When the reading will have been in target for `HOLD_MS`; undefined while it is out of target. */
  dueAt?: number;
  complete: boolean;
  /** The scale is past its start weight, against the direction of the charge. */
  wrongWay?: boolean;
}

const NO_READING: ChargeResult = { t: 0, values: {}, amount: null, level: null, heldMs: 0, complete: false };
const OPPOSITE: Record<Position, Position> = { below: 'above', within: 'within', above: 'below' };

/** 0 at the start weight, 1 or -1 clearly away from it, and null in between. */
function signOf(changeG: number): number | null {
  if (Math.abs(changeG) <= TOLERANCE_G) return 0;
  return Math.abs(changeG) > KNOCK_G ? Math.sign(changeG) : null;
}

/**
 * Charging lowers the reading of a scale under the cylinder and raises one under the unit. The first lasting change
 * tells which: gives -1 or 1, or 0 before that change and again once the scale rests at its start weight.
 */
function createDirectionFinder(typed: boolean): (t: number, changeG: number) => number {
  let direction = 0;
  let held = { sign: signOf(0), since: 0 };
  return (t, changeG) => {
    const sign = signOf(changeG);
    if (sign !== held.sign) held = { sign, since: t };
    const lasting = typed || t - held.since >= KNOCK_MS;
    if (lasting && sign !== null && (direction === 0 || sign === 0)) direction = sign;
    return direction;
  };
}

function trackWeight({ params, sources }: RunFacts<ChargeParams>): Tracker<ChargeResult> {
  const directionAt = createDirectionFinder(typedKeys(sources).length > 0);
  let startG: number | undefined;
  let result = NO_READING;
  return {
    add({ t, values }) {
      const grams = values[SCALE.key];
      if (grams === undefined) return;
      startG ??= grams;
      const changeG = grams - startG;
      const chargedG = changeG * (directionAt(t, changeG) || Math.sign(changeG));
      const wrongWay = chargedG < -TOLERANCE_G;
      const amount = wrongWay ? null : Math.max(0, chargedG);
      const level = positionIn('mass', chargedG, ...targetBand(params));
      result = { t, values, amount, level, heldMs: 0, complete: level !== 'below', wrongWay };
    },
    result: () => result,
    finished: () => result.complete,
  };
}

function trackSide(side: Side, { params, sources }: RunFacts<ChargeParams>): Tracker<ChargeResult> {
  const typing = createTypingLog(sources);
  const sampled = !isAllTyped(sources);
  let result = NO_READING;
  let inTargetSince: number | null = null;
  let lastT = -Infinity;
  return {
    add({ t, values }, justRead) {
      typing.note(t, justRead);
      if (sampled && t - lastT > MAX_SAMPLE_STEP) inTargetSince = null;
      lastT = t;
      const amount = values[side.difference.key] ?? null;
      const position = amount === null ? null : positionIn(side.difference.quantity, amount, ...targetBand(params));
      inTargetSince = position === 'within' ? (inTargetSince ?? t) : null;
      const dueAt = inTargetSince === null ? undefined : inTargetSince + HOLD_MS;
      const whole = side.pressure.key in values && side.line.key in values;
      result = {
        ...(whole ? { t, values, amount, level: position && side.sign > 0 ? OPPOSITE[position] : position } : result),
        heldMs: t - (inTargetSince ?? t),
        dueAt,
        complete: dueAt !== undefined && t >= dueAt && typing.allSince(dueAt),
      };
    },
    result: () => result,
    finished: () => result.complete,
  };
}

export function track(run: RunFacts<ChargeParams>): Tracker<ChargeResult> {
  const side = sideOf(run.params);
  return side ? trackSide(side, run) : trackWeight(run);
}

export function verdict({ complete, level }: ChargeResult): Verdict {
  if (!complete) return 'none';
  return level === 'within' ? 'pass' : 'fail';
}
