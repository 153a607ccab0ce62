import { relativeFlow, type RelativeFlow } from '@/physics/balancing/flow';
import type { Branch } from '@/physics/balancing/history';
import { planSettings, type Plan, type Setting } from '@/physics/balancing/plan';
import { sideOf } from '@/physics/balancing/pump';
import type { MeasurementPoint, PlacedMeasurement } from '@/types/entities';
import type { Round, Turns, Valve } from '@/types/round';
import { isReading, type RunView } from '../run/view';
import { assess, hasRested } from '../types/deltaT/assess';
import type { DeltaTParams } from '../types/deltaT/params';
import { pipesOf, type DeltaTResult } from '../types/deltaT/result';
import { capturesAt, type Capture } from './capture';
import { radiatorParams, targetOf } from './progress';
import { nearestTurns, openingOf, STEPS_IN_A_TURN, turnsText } from './turns';
import { isTurnedSince, settingOf, valveOf } from './valve';

const ROOM_C = 20;
/** An estimate with more doubt than this would set a valve wrongly. */
const MOST_DOUBT_K = 1.2;

/** What a reading says about the radiator's flow; null unless it shows a radiator at rest. */
export function flowOf(result: DeltaTResult, params: DeltaTParams): RelativeFlow | null {
  const { standing, questions } = assess(result, params);
  const pipes = pipesOf(result);
  const atRest = result.steady || (hasRested(result, params) && (result.estimate?.doubtK ?? 0) <= MOST_DOUBT_K);
  const readable = ['below', 'within', 'above', 'settling'].includes(standing) && !questions.includes('heatSource');
  if (!pipes || !atRest || !readable) return null;
  return relativeFlow(pipes.flowC, pipes.deltaK, params.roomC ?? ROOM_C, [params.targetLow, params.targetHigh]);
}

/** A reading that has not been captured yet. */
type FlowInHand = RelativeFlow & { pointId: string; t: number };

export function flowInHand(view: RunView | undefined): FlowInHand | null {
  if (!view || !isReading(view)) return null;
  const { pointId, params, startedAt } = view.measurement;
  const flow = flowOf(view.result as DeltaTResult, params as DeltaTParams);
  return flow && pointId !== null ? { ...flow, pointId, t: startedAt + view.elapsedMs + 1 } : null;
}

export interface ValveAdvice extends Omit<Setting, 'opening'> {
  /** Where to set the valve. It is the setting now if `move` is null. */
  to: Turns;
  move: 'close' | 'open' | null;
  /** From its last reading; null if the valve has been turned since. */
  flow: RelativeFlow | null;
}

export interface RoundAdvice {
  /** By point, for the radiators that have a usable reading. */
  valves: Map<string, ValveAdvice>;
  pump: Plan['pump'];
}

/** Readings are taken against the radiator's target as it is now, even if they were judged by an earlier one. */
function branchOf(
  round: Round,
  openTurns: number,
  point: MeasurementPoint,
  captures: Capture[],
  inHand?: FlowInHand,
): Branch {
  const valve = valveOf(round, point.id);
  const target = targetOf(radiatorParams(point, round));
  const flows = captures.flatMap(({ measurement: { result, params }, t, pass }) => {
    const flow = flowOf(result as DeltaTResult, { ...(params as DeltaTParams), ...target });
    return flow ? { ...flow, t, pass } : [];
  });
  if (inHand?.pointId === point.id) flows.push({ ...inHand, pass: round.pass });
  const readings = flows.map(({ t, pass, flow }) => ({
    t,
    pass,
    flow,
    opening: openingOf(settingOf(valve, t), openTurns),
  }));
  return {
    // What leaks past a closed valve says nothing about its curve.
    readings: readings.filter(({ opening }) => opening > 0),
    turnedAt: valve.turns.map(({ at }) => at),
    opening: openingOf(settingOf(valve), openTurns),
    within: flows.at(-1)?.within ?? 1,
  };
}

/** A cold radiator has no flow to work from. It is blamed only once it has been read cold with its valve open. */
function adviceIfCold(valve: Valve, last: Capture | undefined): ValveAdvice | null {
  if (last?.standing !== 'noHeat' || isTurnedSince(valve, last.t)) return null;
  const isOpen = typeof settingOf(valve) !== 'number';
  return { to: 'open', move: isOpen ? null : 'open', flow: null, starves: isOpen, ignoresValve: false };
}

/** Advice for the radiators, which are listed nearest the pump first. Without `inHand`, the pass has ended. */
export function adviseOn(
  round: Round,
  radiators: MeasurementPoint[],
  all: PlacedMeasurement[],
  inHand?: FlowInHand,
): RoundAdvice {
  const { openTurns } = round;
  const valves: RoundAdvice['valves'] = new Map();
  if (openTurns === null) return { valves, pump: null };
  const captures = radiators.map(({ id }) => capturesAt(all, id));
  const branches = radiators.map((point, index) => branchOf(round, openTurns, point, captures[index] ?? [], inHand));
  const { settings, pump } = planSettings(branches, Math.round(openTurns * STEPS_IN_A_TURN), !inHand);
  // If none is warm, the heating is off, and no valve is at fault.
  const isHeating = settings.some((setting) => setting !== null);

  radiators.forEach(({ id }, index) => {
    const [setting, { readings, opening, within }] = [settings[index], branches[index] as Branch];
    const last = readings.at(-1);
    const valve = valveOf(round, id);
    const cold = isHeating && inHand?.pointId !== id && adviceIfCold(valve, captures[index]?.at(-1));
    if (cold) valves.set(id, cold);
    else if (setting && last) {
      const to = nearestTurns(setting.opening * openTurns, openTurns);
      const change = openingOf(to, openTurns) - opening;
      valves.set(id, {
        to,
        move: change === 0 ? null : change < 0 ? 'close' : 'open',
        flow: isTurnedSince(valve, last.t) ? null : { flow: last.flow, within },
        starves: setting.starves,
        ignoresValve: setting.ignoresValve,
      });
    }
  });
  return { valves, pump };
}

export const PUMP_ADVICE: Record<NonNullable<Plan['pump']>, string> = {
  slower:
    'The drop is too small even where the valve has to stay open. Lower the pump’s speed, then start another pass.',
  faster:
    'The drops are too large, and turning valves will not mend that. Raise the pump’s speed, then start another pass.',
};

/** "Close to ¾ turn" */
function moveText({ to, move }: ValveAdvice): string {
  if (move === null) return to === 'open' ? 'Leave it open' : `Leave it at ${turnsText(to)}`;
  return to === 'open' ? 'Open it fully' : `${move === 'close' ? 'Close' : 'Open'} to ${turnsText(to)}`;
}

function reasonFor({ to, move, flow }: ValveAdvice): string {
  if (!flow) return 'that allows for the other valves’ changes';
  const side = (['open', null, 'close'] as const)[sideOf(flow.flow, flow) + 1];
  if (side === null && move === null) return 'it gets the flow that it needs';
  if (side === move || (side === 'open' && to === 'open'))
    return `it gets ${flow.flow.toFixed(1)}× the flow that it needs`;
  if (to === 'open') return 'one valve has to stay fully open';
  const more = move === 'close' || (move === null && side === 'open');
  return more ? 'closing the others will send it more' : 'the others’ changes will send it less';
}

/** "Close to ¾ turn: it gets 2.3× the flow that it needs." */
export function adviceText(advice: ValveAdvice): string {
  if (advice.starves) return 'It gets too little with its valve open: look for a stuck valve, air or sludge.';
  if (advice.ignoresValve) return 'Closing it has not lowered its flow: look for a stuck or broken lockshield.';
  return `${moveText(advice)}: ${reasonFor(advice)}.`;
}
