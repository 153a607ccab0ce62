import { positionIn, type Position } from '@/physics/units';
import type { Verdict } from '@/types/entities';
import type { DeltaTParams } from './params';
import type { Pipes } from './plant/pipeWindow';
import { differenceIn, questionsAbout, type QuestionKey } from './questions';
import { pipesOf, type Judged } from './result';
import { SYSTEMS } from './systems';
import { IDLE_PIPES_K, noDifferenceK } from './tolerance';

/** What a reading says. The first seven leave nothing to judge, and "unconfirmed" waits for an answer. */
export type Standing =
  | 'none'
  | 'noFlow'
  | 'noHeat'
  | 'cycling'
  | 'idle'
  | 'offPipe'
  | 'partLoad'
  | 'unconfirmed'
  | 'settling'
  | 'reversed'
  | Position;

export interface Assessment {
  standing: Standing;
  verdict: Verdict;
  /** The questions that the verdict depends on, whether answered or not. */
  questions: QuestionKey[];
}

const VERDICTS: Partial<Record<Standing, Verdict>> = { within: 'pass', below: 'fail', above: 'fail', reversed: 'fail' };

const ROOM_C = { low: 10, high: 27 };

/** Unheated pipes may be as cold as an empty house. A first-release result keeps the narrower test behind its verdict. */
function hasNoHeat(
  { flowC, returnC, deltaK }: Pipes,
  { system, matching }: DeltaTParams,
  firstRelease: boolean,
): boolean {
  const lowC = firstRelease || SYSTEMS[system].cooling ? ROOM_C.low : null;
  const mostK = firstRelease ? IDLE_PIPES_K : noDifferenceK(matching);
  const atRoom = [flowC, returnC].every(
    (celsius) => positionIn('temperature', celsius, lowC, ROOM_C.high) === 'within',
  );
  return atRoom && differenceIn(deltaK, -mostK, mostK) === 'within';
}

/** Why the plant cannot be judged, whatever the user answers. */
function notAtWork(reading: Judged, params: DeltaTParams): Standing | null {
  const pipes = pipesOf(reading);
  if (!pipes) return 'none';
  if (params.flowRate === 0 && !SYSTEMS[params.system].air) return 'noFlow';
  if (reading.cycleSeconds !== null) return 'cycling';
  if (hasNoHeat(pipes, params, reading.unasked)) return 'noHeat';
  return reading.idle ? 'idle' : null;
}

function standingOf(reading: Judged, params: DeltaTParams, questions: QuestionKey[]): Standing {
  const { onPipe, fullOutput, targetLow, targetHigh } = params;
  const deltaK = pipesOf(reading)?.deltaK ?? 0;
  if (questions.includes('onPipe') && !onPipe) return onPipe === null ? 'unconfirmed' : 'offPipe';
  if (reading.steady && questions.includes('fullOutput') && !fullOutput) {
    return fullOutput === null ? 'unconfirmed' : 'partLoad';
  }
  if (differenceIn(deltaK, 0, null) === 'below') return 'reversed';
  if (!reading.steady) return 'settling';
  return questions.includes('heatSource') ? 'unconfirmed' : differenceIn(deltaK, targetLow, targetHigh);
}

export function assess(reading: Judged, params: DeltaTParams): Assessment {
  const stopped = notAtWork(reading, params);
  if (stopped) return { standing: stopped, verdict: 'none', questions: [] };
  const questions = questionsAbout(reading, params);
  const standing = standingOf(reading, params, questions);
  const judged = reading.steady && !SYSTEMS[params.system].air;
  return { standing, verdict: (judged && VERDICTS[standing]) || 'none', questions };
}
