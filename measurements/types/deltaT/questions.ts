import type { Question } from '@/measurements/description';
import { positionIn, type Position } from '@/physics/units';
import { heatSourceChoice } from './fields';
import { asTarget, isSameTarget, type DeltaTParams } from './params';
import type { Pipes } from './plant/pipeWindow';
import { pipesOf, type Judged } from './result';
import { SYSTEMS } from './systems';
import { noDifferenceK } from './tolerance';

/** Each is the name of the parameter that holds its answer. */
export type QuestionKey = 'onPipe' | 'heatSource' | 'fullOutput';

const AIR_C = { heatedUpTo: 30, chilledFrom: 15 };
const NEAR_ROOM_K = 3;
/** Beside a clamp at room temperature, a difference over either of these suggests that it hangs in the air. */
const OFF_PIPE = { overK: 25, timesTarget: 1.5 };
const BOILER_FLOW_FROM_C = 50;

export function differenceIn(deltaK: number, low: number | null, high: number | null): Position {
  return positionIn('temperatureDifference', deltaK, low, high);
}

/** The air round a heating pipe may be frosty. Round a chilled pipe, only warm air stands out from the liquid. */
function mayBeAir({ flowC, returnC }: Pipes, { system, roomC }: DeltaTParams): boolean {
  if (SYSTEMS[system].cooling) return Math.max(flowC, returnC) >= AIR_C.chilledFrom;
  const warmestC = system === 'radiator' && roomC !== null ? roomC + NEAR_ROOM_K : AIR_C.heatedUpTo;
  return Math.min(flowC, returnC) <= warmestC;
}

function seemsOffPipe(pipes: Pipes, params: DeltaTParams): boolean {
  const usualK = Math.max(params.targetHigh ?? Infinity, SYSTEMS[params.system].target[1]);
  const likelyK = Math.min(OFF_PIPE.overK, OFF_PIPE.timesTarget * usualK);
  return mayBeAir(pipes, params) && differenceIn(Math.abs(pipes.deltaK), null, likelyK) === 'above';
}

/** A target that the user or the point has set is the design's own, whatever the source. */
function needsHeatSource({ flowC }: Pipes, params: DeltaTParams): boolean {
  const { system, heatSource, pointTarget } = params;
  if (system !== 'radiator' || heatSource !== 'unknown' || pointTarget) return false;
  const cool = positionIn('temperature', flowC, BOILER_FLOW_FROM_C, null) === 'below';
  return cool && isSameTarget(params, asTarget(SYSTEMS.radiator.target));
}

function seemsAtPartLoad({ deltaK }: Pipes, { system, targetLow, matching }: DeltaTParams): boolean {
  const reversed = differenceIn(deltaK, -noDifferenceK(matching), null) === 'below';
  return !SYSTEMS[system].emitter && !reversed && differenceIn(deltaK, targetLow ?? 0, null) === 'below';
}

/**
 * What only the user can tell about this reading, whether answered or not.
 * An estimate raises its questions too, so that they can be answered while the clamps settle.
 */
export function questionsAbout(reading: Judged, params: DeltaTParams): QuestionKey[] {
  const pipes = pipesOf(reading);
  if (!pipes || reading.unasked || SYSTEMS[params.system].air || !(reading.steady || reading.estimate)) return [];
  const offPipe = seemsOffPipe(pipes, params);
  if (offPipe && !params.onPipe) return ['onPipe'];
  const keys: (QuestionKey | false)[] = [
    offPipe && 'onPipe',
    needsHeatSource(pipes, params) && 'heatSource',
    seemsAtPartLoad(pipes, params) && 'fullOutput',
  ];
  return keys.filter((key) => key !== false);
}

const LABELS: Record<QuestionKey, string> = {
  onPipe: 'Is that clamp on the pipe?',
  heatSource: 'What heats this radiator?',
  fullOutput: 'Is it at full output?',
};

export function questionOf(key: QuestionKey, params: DeltaTParams): Question {
  const answers =
    key === 'heatSource'
      ? (['heatPump', 'boiler'] as const).map((source) => heatSourceChoice(source, params))
      : [
          { value: true, label: 'Yes', sets: {} },
          { value: false, label: 'No', sets: {} },
        ];
  return {
    label: LABELS[key],
    answers: answers.map(({ value, label, sets }) => ({
      label,
      sets: { ...sets, [key]: value },
      given: params[key] === value,
    })),
  };
}
