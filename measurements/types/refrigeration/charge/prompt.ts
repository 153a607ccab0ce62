import type { RunFacts } from '@/measurements/definition';
import type { Status } from '@/measurements/description';
import { typedKeys } from '@/measurements/roles';
import { clockSeconds, SECOND } from '@/utils/time';
import { sideProblem } from '../sides';
import { sideOf, type ChargeParams } from './params';
import type { ChargeResult } from './tracker';

export const CLOSE_VALVE = 'Close the valve.';

function confirmation(dueAt: number, timeZone: string): string {
  // Rounded up, so that a reading typed at the time shown is never too early.
  const time = clockSeconds(Math.ceil(dueAt / SECOND) * SECOND, timeZone);
  return `At ${time} or later, type the readings again. If they are still in target, that ends the charge.`;
}

/** Says to open the valve only on a trustworthy reading that calls for more refrigerant. */
export function promptOf(result: ChargeResult, { params, sources, endedAt, timeZone }: RunFacts<ChargeParams>): Status {
  const close = (why: string): Status => ({ label: `${CLOSE_VALVE} ${why}`, tone: 'warning' });
  const side = sideOf(params);
  const typed = typedKeys(sources).length > 0;
  if (endedAt !== null || result.complete) return close('Charging has ended.');
  if (result.level === null) return close('There is no reading to charge by.');
  if (result.wrongWay) return close('Check the scale and the hoses.');
  if (side && sideProblem(side, result.values, params.refrigerant)) return close('The reading cannot be trusted.');
  if (result.level === 'above') return close('The charge is past its target.');
  if (result.level === 'within')
    return close(typed && result.dueAt ? confirmation(result.dueAt, timeZone) : 'Let the reading settle.');
  // A typed value does not update while refrigerant flows, so ask for small steps.
  if (typed) return { label: 'Add a little, close the valve, then type the new reading.', tone: 'neutral' };
  return { label: 'Open the valve and charge slowly.', tone: 'good' };
}
