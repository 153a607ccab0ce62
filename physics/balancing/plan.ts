import { loadsOf, type Load } from './circuit';
import { flowsAt, type Branch, type FlowReading } from './history';
import { learn, type Learnt, type Observation } from './learn';
import { pumpChangesIn, QUORUM, sideOf, type Side } from './pump';

export interface Setting {
  opening: number;
  /** Its valve is open, it gets too little, and the others' settings will not mend that. */
  starves: boolean;
  /** Its valve has been all but closed, and its flow has not fallen. */
  ignoresValve: boolean;
}

export interface Plan {
  /** Null for a radiator that has not been read at the pump's present speed. */
  settings: (Setting | null)[];
  pump: 'slower' | 'faster' | null;
}

/** A valve is left alone if that keeps its flow within this share of the way to its target's edge. */
const NEAR_ENOUGH = 0.6;
const REFINEMENTS = 10;
/** Each refinement moves the flows only this far, or the settings would chase each other. */
const DAMPING = 0.4;
/** No working valve, closed to this share of its first opening, keeps this share of its flow. */
const IGNORED = { opening: 0.1, flow: 0.9 };

/** A radiator that has been read, with the log of its flow at each setting if nothing else changed. */
interface Known {
  valve: number;
  branch: Branch;
  last: Observation;
  logFlows: number[];
  logDrive: number;
}

interface Choice extends Known {
  step: number;
  logFlow: number;
}

function ignoresValve(branch: Branch): boolean {
  const [first, last] = [branch.readings[0], branch.readings.at(-1)];
  if (!first || !last || sideOf(last.flow, branch) < 1) return false;
  return last.opening <= IGNORED.opening * first.opening && last.flow >= IGNORED.flow * first.flow;
}

function nearestStep({ logFlows, branch }: Known, wanted: number): number {
  const misses = logFlows.map((logFlow) => Math.abs(logFlow - wanted));
  const now = Math.round(branch.opening * logFlows.length) - 1;
  return (misses[now] ?? Infinity) <= NEAR_ENOUGH * Math.log(branch.within) ? now : misses.indexOf(Math.min(...misses));
}

/**
 * Closing one valve sends the others more, so this goes back and forth between settings and flows until they agree.
 * `flows` is the first guess, and is refined in place.
 * If the pump is to be slowed, the valves only have to share the flow out `evenly`.
 */
function choose(
  known: Known[],
  learnt: Learnt,
  found: number[],
  flows: number[],
  keepOneOpen: boolean,
  evenly: boolean,
): Choice[] {
  let choices: Choice[] = [];
  for (let refinement = 0; refinement < REFINEMENTS; refinement++) {
    const drives = loadsOf(found, flows).map(learnt.logDrive);
    const gainOf = ({ valve, logDrive }: Known): number => (drives[valve] as number) - logDrive;
    const whenOpen = known.map((one) => (one.logFlows.at(-1) as number) + gainOf(one));
    const weakest = Math.min(...whenOpen);
    const level = evenly ? Math.max(0, weakest) : 0;
    choices = known.map((one, index) => {
      const staysOpen = keepOneOpen && index === whenOpen.indexOf(weakest);
      const step = staysOpen ? one.logFlows.length - 1 : nearestStep(one, level - gainOf(one));
      return { ...one, step, logFlow: (one.logFlows[step] as number) + gainOf(one) };
    });
    for (const { valve, logFlow } of choices) {
      flows[valve] = (flows[valve] as number) ** (1 - DAMPING) * Math.exp(DAMPING * logFlow);
    }
  }
  return choices;
}

/** What turning valves cannot mend. `allSide` is the side that every radiator was out on, if they all were. */
function diagnose(choices: Choice[], allSide: Side): { pump: Plan['pump']; starving: Choice[] } {
  const sideNow = ({ last, branch }: Known): Side => sideOf(last.flow, branch);
  const fallsShort = ({ logFlow, branch }: Choice, times: number): boolean =>
    logFlow < -times * Math.log(branch.within);
  const wideOpen = choices.filter(({ last, step, logFlows }) => last.opening === 1 && step === logFlows.length - 1);
  // While others still get too much, the forecast is rough, so only a clear shortfall counts.
  const margin = choices.every((one) => sideNow(one) < 1) ? 1 : 2;
  const starving = wideOpen.filter((one) => sideNow(one) < 0 && fallsShort(one, margin));
  // Drops that are all too large may only need their valves opened.
  const allStarve = allSide < 0 && choices.some((one) => fallsShort(one, 1));
  if (allStarve || starving.length > Math.max(1, choices.length / 3)) return { pump: 'faster', starving: [] };
  const flooded = wideOpen.some((one) => sideNow(one) > 0) && choices.every((one) => sideNow(one) > -1);
  return { pump: allSide > 0 || flooded ? 'slower' : null, starving };
}

/**
 * Where to set each valve, in `steps` equal steps from closed to open. `branches` are nearest the pump first.
 * Until the pass has `ended`, nothing is concluded about the circuit as a whole.
 */
export function planSettings(branches: Branch[], steps: number, ended: boolean): Plan {
  const times = branches.flatMap(({ readings }) => readings.map(({ t }) => t));
  if (times.length === 0) return { settings: branches.map(() => null), pump: null };
  const [firstAt, lastAt] = [Math.min(...times), Math.max(...times)];
  const found = flowsAt(branches, firstAt);
  const pumpChanges = pumpChangesIn(branches);
  const pumpAt = (t: number): number => pumpChanges.filter(({ after }) => after < t).length;
  const observe = ({ t, opening, flow }: FlowReading, valve: number): Observation => ({
    opening,
    flow,
    load: loadsOf(found, flowsAt(branches, t))[valve] as Load,
    pump: pumpAt(t),
  });
  const observed = branches.map((branch, valve) =>
    ignoresValve(branch) ? [] : branch.readings.map((reading) => observe(reading, valve)),
  );
  const learnt = learn(observed);

  const known = branches.flatMap((branch, valve): Known[] => {
    const last = observed[valve]?.at(-1);
    if (last?.pump !== pumpAt(lastAt)) return [];
    const logFlowAt = (step: number): number =>
      Math.log(last.flow) + learnt.logChange(valve, last.opening, (step + 1) / steps);
    const logFlows = Array.from({ length: steps }, (_, step) => logFlowAt(step));
    return [{ valve, branch, last, logFlows, logDrive: learnt.logDrive(last.load) }];
  });
  const unknown = branches.filter((branch) => !known.some((one) => one.branch === branch));
  const keepOneOpen = unknown.length === 0 || (ended && unknown.every(({ opening }) => opening < 1));
  const seesAll = ended && known.length >= QUORUM * branches.length;
  const allSide = (seesAll && pumpChanges.find(({ after }) => after >= lastAt)?.side) || 0;
  // Each radiator is to get what it needs, unless it was skipped or its valve does nothing.
  const flows = flowsAt(branches, Number.MAX_SAFE_INTEGER).map((flow, valve) => {
    const branch = branches[valve] as Branch;
    return ignoresValve(branch) || (ended && unknown.includes(branch)) ? flow : 1;
  });
  const choices = choose(known, learnt, found, flows, keepOneOpen, allSide > 0);
  const { pump, starving } = diagnose(seesAll ? choices : [], allSide);

  const settings = branches.map((branch): Setting | null => {
    if (ignoresValve(branch)) return { opening: branch.opening, starves: false, ignoresValve: true };
    const choice = choices.find((one) => one.branch === branch);
    return choice
      ? { opening: (choice.step + 1) / steps, starves: starving.includes(choice), ignoresValve: false }
      : null;
  });
  return { settings, pump };
}
