import type { Bounds } from '@/types/quantity';
import { radiatorOutput } from '../heat';

const LEAST_DROP_K = 0.3;
const LEAST_EXCESS_K = 0.5;

/** The flow that a radiator gets, as a multiple of the flow that would put its drop in the middle of its target. */
export interface RelativeFlow {
  flow: number;
  /** It is in target up to this multiple, and down to its inverse. */
  within: number;
}

/** A radiator's flow is its output over its drop. Its size cancels out, so its rating is not needed. */
export function relativeFlow(flowC: number, dropK: number, roomC: number, [low, high]: Bounds): RelativeFlow {
  function flowAt(drop: number): number {
    const kept = Math.max(LEAST_DROP_K, drop);
    const [hot, cool] = [flowC, flowC - kept].map((celsius) => Math.max(celsius, roomC + LEAST_EXCESS_K));
    return (radiatorOutput(1, hot as number, cool as number, roomC) as number) / kept;
  }
  // A target that is open, or very wide, still needs a middle to aim at.
  const highK = high ?? 1.5 * Math.max(1, low ?? 0);
  const [most, least] = [flowAt(Math.max(low ?? 0, highK / 2)), flowAt(highK)];
  return { flow: flowAt(dropK) / Math.sqrt(most * least), within: Math.sqrt(most / least) };
}
