import { MINUTE } from '@/utils/time';

export interface FlowReading {
  t: number;
  pass: number;
  /** The valve's share of its turns. */
  opening: number;
  /** A multiple of the flow that the radiator needs. */
  flow: number;
}

/** One radiator with its valve. Lists are oldest first. */
export interface Branch {
  readings: FlowReading[];
  turnedAt: number[];
  /** The valve's share of its turns now. */
  opening: number;
  /** It is in target with up to this multiple of the flow that it needs, and down to its inverse. */
  within: number;
}

/** Before it is balanced, a radiator typically gets a little more than it needs. */
const UNREAD_FLOW = 1.2;
/** The time constant with which one valve's turn shows in the other radiators' temperatures. */
const FELT_AFTER = 7 * MINUTE;

/** The flow between two turns, from the reading there that is nearest to `t`. Unread, a turn is taken to have worked. */
function flowAfter(turns: number, { readings, turnedAt }: Branch, t: number): number {
  const [from, to] = [turnedAt[turns - 1] ?? -Infinity, turnedAt[turns] ?? Infinity];
  let nearest: FlowReading | undefined;
  for (const reading of readings) {
    const isNearer = !nearest || Math.abs(reading.t - t) < Math.abs(nearest.t - t);
    if (reading.t > from && reading.t <= to && isNearer) nearest = reading;
  }
  return nearest?.flow ?? (turns === 0 ? UNREAD_FLOW : 1);
}

/** Every radiator's flow as a reading at `t` feels it. Valves are turned during a pass, so no two readings feel the same. */
export function flowsAt(branches: Branch[], t: number): number[] {
  return branches.map((branch) => {
    const earlier = branch.turnedAt.filter((at) => at < t);
    const unfelt = Math.exp(((earlier.at(-1) ?? -Infinity) - t) / FELT_AFTER);
    const now = flowAfter(earlier.length, branch, t);
    return unfelt < 0.01 ? now : now ** (1 - unfelt) * flowAfter(earlier.length - 1, branch, t) ** unfelt;
  });
}
