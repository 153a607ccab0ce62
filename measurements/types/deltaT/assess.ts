import { positionIn, type Position } from '@/physics/units';
import type { Verdict } from '@/types/entities';
import type { Span } from '@/types/quantity';
import type { DeltaTParams } from './params';
import { SYSTEMS } from './systems';

export interface Reading {
  /** Null before the first pair of readings. */
  flowC: number | null;
  returnC: number | null;
  deltaK: number | null;
  steady: boolean;
  /** The time span that the values are averaged over; null if they are single readings. */
  window: Span | null;
}

export type Standing = 'none' | 'noFlow' | 'noHeat' | 'reversed' | 'settling' | Position;

interface Assessment {
  standing: Standing;
  verdict: Verdict;
}

const VERDICTS: Partial<Record<Standing, Verdict>> = { within: 'pass', below: 'fail', above: 'fail', reversed: 'fail' };

function standingOf({ flowC, returnC, deltaK, steady }: Reading, params: DeltaTParams): Standing {
  if (flowC === null || returnC === null || deltaK === null) return 'none';
  if (params.flowRate === 0 && !SYSTEMS[params.system].air) return 'noFlow';
  const difference = (low: number | null, high: number | null): Position =>
    positionIn('temperatureDifference', deltaK, low, high);
  const atRoomTemperature = [flowC, returnC].every((value) => positionIn('temperature', value, 10, 27) === 'within');
  if (atRoomTemperature && difference(-1, 1) === 'within') return 'noHeat';
  if (difference(0, null) === 'below') return 'reversed';
  return steady ? difference(params.targetLow, params.targetHigh) : 'settling';
}

export function assess(reading: Reading, params: DeltaTParams): Assessment {
  const standing = standingOf(reading, params);
  const judged = reading.steady && !SYSTEMS[params.system].air;
  return { standing, verdict: (judged && VERDICTS[standing]) || 'none' };
}
