import { distinct } from '@/utils/lists';
import { loadsOf, type Load } from './circuit';
import { flowsAt, type Branch, type FlowReading } from './history';
import { learn, type Learnt, type Observation } from './learn';

export interface Setting {
  opening: number;
  /** Its valve is open, it gets too little, and the others' settings will not mend that. */
  starves: boolean;
}

export interface Plan {
  /** Null for a radiator that has not been read. */
  settings: (Setting | null)[];
  pump: 'slower' | 'faster' | null;
}

/** A valve is left alone if that keeps its flow within this share of the way to its target's edge. */
const NEAR_ENOUGH = 0.6;
const REFINEMENTS = 10;
/** Each refinement moves the flows only this far, or the settings would chase each other. */
const DAMPING = 0.4;

type Side = -1 | 0 | 1;

/** 1 for too much flow, and −1 for too little. */
function sideOf(flow: number, { within }: Branch): Side {
  return flow > within ? 1 : flow < 1 / within ? -1 : 0;
}

/** The side of their targets that all radiators were on in a pass; 0 unless most were read and all agree. */
function commonSide(branches: Branch[], pass: number): Side {
  const sides = branches.flatMap((branch) => {
    const reading = branch.readings.filter((one) => one.pass === pass).at(-1);
    return reading ? sideOf(reading.flow, branch) : [];
  });
  const [first = 0] = sides;
  return sides.length > branches.length / 2 && sides.every((side) => side === first) ? first : 0;
}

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

function nearestStep({ logFlows, branch }: Known, wanted: number): number {
  const misses = logFlows.map((logFlow) => Math.abs(logFlow - wanted));
  const now = Math.round(branch.opening * logFlows.length) - 1;
  return (misses[now] ?? Infinity) <= NEAR_ENOUGH * Math.log(branch.within) ? now : misses.indexOf(Math.min(...misses));
}

/** Closing one valve sends the others more, so this goes back and forth between settings and flows until they agree. */
function choose(known: Known[], learnt: Learnt, found: number[], keepOneOpen: boolean, allSide: Side): Choice[] {
  const flows = found.map(() => 1);
  let choices: Choice[] = [];
  for (let refinement = 0; refinement < REFINEMENTS; refinement++) {
    const drives = loadsOf(found, flows).map(learnt.logDrive);
    const gainOf = ({ valve, logDrive }: Known): number => (drives[valve] as number) - logDrive;
    const whenOpen = known.map((one) => (one.logFlows.at(-1) as number) + gainOf(one));
    const weakest = Math.min(...whenOpen);
    // If the pump is to change, the valves only have to share the flow out evenly.
    const level = weakest * allSide > 0 ? weakest : 0;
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

/**
 * Where to set each valve, in `steps` equal steps from closed to open. `branches` are nearest the pump first.
 * Until the pass has `ended`, nothing is concluded about the circuit as a whole.
 */
export function planSettings(branches: Branch[], steps: number, ended: boolean): Plan {
  const readings = branches.flatMap((branch) => branch.readings);
  if (readings.length === 0) return { settings: branches.map(() => null), pump: null };
  const found = flowsAt(branches, Math.min(...readings.map(({ t }) => t)));
  const passes = distinct(readings.map(({ pass }) => pass));
  // After a pass in which all radiators were out on one side, the user was told to change the pump's speed.
  const pumpChanges = passes.filter((pass) => commonSide(branches, pass) !== 0);
  const observe = ({ t, pass, opening, flow }: FlowReading, valve: number): Observation => ({
    opening,
    flow,
    load: loadsOf(found, flowsAt(branches, t))[valve] as Load,
    pump: pumpChanges.filter((changed) => changed < pass).length,
  });
  const observed = branches.map((branch, valve) => branch.readings.map((reading) => observe(reading, valve)));
  const learnt = learn(observed);

  const known = branches.flatMap((branch, valve): Known[] => {
    const last = observed[valve]?.at(-1);
    if (!last) return [];
    const logFlowAt = (step: number): number =>
      Math.log(last.flow) + learnt.logChange(valve, last.opening, (step + 1) / steps);
    const logFlows = Array.from({ length: steps }, (_, step) => logFlowAt(step));
    return [{ valve, branch, last, logFlows, logDrive: learnt.logDrive(last.load) }];
  });
  const allSide = ended ? commonSide(branches, Math.max(...passes)) : 0;
  const choices = choose(known, learnt, found, ended || known.length === branches.length, allSide);

  const sideNow = ({ last, branch }: Known): Side => sideOf(last.flow, branch);
  const wideOpen = ended ? choices.filter(({ last, step }) => last.opening === 1 && step === steps - 1) : [];
  // While others still get too much, the forecast is rough, so only a clear shortfall counts.
  const nothingToGain = known.every((one) => sideNow(one) < 1);
  const starving = wideOpen.filter(
    (one) => sideNow(one) < 0 && one.logFlow < -(nothingToGain ? 1 : 2) * Math.log(one.branch.within),
  );
  const flooded = wideOpen.some((one) => sideNow(one) > 0) && known.every((one) => sideNow(one) > -1);
  // Drops that are all too large may only need their valves opened.
  const allStarve = allSide < 0 && choices.some(({ logFlow, branch }) => sideOf(Math.exp(logFlow), branch) < 0);
  const weakPump = allStarve || (starving.length > 1 && starving.length > known.length / 3);

  const settings: Plan['settings'] = branches.map(() => null);
  for (const choice of choices) {
    settings[choice.valve] = { opening: (choice.step + 1) / steps, starves: !weakPump && starving.includes(choice) };
  }
  return { settings, pump: weakPump ? 'faster' : allSide > 0 || flooded ? 'slower' : null };
}
