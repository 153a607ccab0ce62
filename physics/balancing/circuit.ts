import { sum } from '@/utils/lists';

/** Where a heating circuit loses its pump's head at the flows that it was found with. Neither share can be measured. */
export interface Losses {
  /** In the pump and the heat source. It is 0 for a pump that holds its pressure. */
  common: number;
  /** Of the rest, in the mains on the way to the farthest radiator. */
  mains: number;
}

/** How much of each of those two losses lies before one radiator, with the flows as they are now. */
export type Load = Losses;

/** So that a circuit that is asked for more than it can give still has a pressure. */
const LEAST_PRESSURE = 0.02;

/** A length of main carries the flow of its radiator and all those beyond, and its loss grows with the square. */
function mainsLosses(flows: number[]): number[] {
  const losses: number[] = [];
  for (let index = flows.length - 1, carried = 0; index >= 0; index--) {
    carried += flows[index] as number;
    losses[index] = (carried / (flows.length - index)) ** 2;
  }
  return losses;
}

/** Each radiator's load, nearest the pump first. Flows are multiples of what each radiator needs. */
export function loadsOf(foundFlows: number[], flows: number[]): Load[] {
  const [found, now] = [mainsLosses(foundFlows), mainsLosses(flows)];
  const [common, allMains] = [(now[0] as number) / (found[0] as number), sum(found)];
  let lost = 0;
  return now.map((loss) => ({ common, mains: (lost += loss) / allMains }));
}

/** The logarithm of what drives a radiator's flow, which is the root of the pressure across it. */
export function logDrive({ common, mains }: Losses, load: Load): number {
  return Math.log(Math.max(LEAST_PRESSURE, 1 - common * load.common - (1 - common) * mains * load.mains)) / 2;
}
