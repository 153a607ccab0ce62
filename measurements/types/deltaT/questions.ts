import type { Question } from '@/measurements/description';
import { positionIn, type Position } from '@/physics/units';
import { heatSourceChoice } from './fields';
import { asTarget, isSameTarget, type DeltaTParams } from './params';
import type { Pipes } from './plant/pipeWindow';
import { pipesOf, type Judged } from './result';
import { SYSTEMS } from './systems';

/** Each is the name of the parameter that holds its answer. */
export type QuestionKey = 'onPipe' | 'heatSource' | 'fullOutput';

const ROOM_C = [10, 27] as const;
const NEAR_ROOM_K = 3;
/** Beside a clamp at room temperature, a difference over either of these suggests that it hangs in the air. */
const OFF_PIPE = { overK: 25, timesTarget: 1.5 };
const BOILER_FLOW_FROM_C = 50;
/** Two probes on pipes of one temperature may differ by this, either way. */
export const NO_DIFFERENCE_K = 1;

export function differenceIn(deltaK: number, low: number | null, high: number | null): Position {
  return positionIn('temperatureDifference', deltaK, low, high);
}

export function isRoomTemperature(celsius: number, roomC: number | null = null): boolean {
  const [low, high] = roomC === null ? ROOM_C : [roomC - NEAR_ROOM_K, roomC + NEAR_ROOM_K];
  return positionIn('temperature', celsius, low, high) === 'within';
}

function seemsOffPipe({ flowC, returnC, deltaK }: Pipes, { system, roomC, targetHigh }: DeltaTParams): boolean {
  const inAir = SYSTEMS[system].cooling ? Math.max(flowC, returnC) : Math.min(flowC, returnC);
  const usualK = Math.max(targetHigh ?? Infinity, SYSTEMS[system].target[1]);
  const likelyK = Math.min(OFF_PIPE.overK, OFF_PIPE.timesTarget * usualK);
  const atRoom = isRoomTemperature(inAir, system === 'radiator' ? roomC : null);
  return atRoom && differenceIn(Math.abs(deltaK), null, likelyK) === 'above';
}

/** A target that the user or the point has set is the design's own, whatever the source. */
function needsHeatSource({ flowC }: Pipes, params: DeltaTParams): boolean {
  const { system, heatSource, pointTarget } = params;
  if (system !== 'radiator' || heatSource !== 'unknown' || pointTarget) return false;
  const cool = positionIn('temperature', flowC, BOILER_FLOW_FROM_C, null) === 'below';
  return cool && isSameTarget(params, asTarget(SYSTEMS.radiator.target));
}

function seemsAtPartLoad({ deltaK }: Pipes, { system, targetLow }: DeltaTParams): boolean {
  const reversed = differenceIn(deltaK, -NO_DIFFERENCE_K, null) === 'below';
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
