import type { Position } from '@/physics/units';
import type { Verdict } from '@/types/entities';
import type { DeltaTParams } from './params';
import { differenceIn, isRoomTemperature, NO_DIFFERENCE_K, questionsAbout, type QuestionKey } from './questions';
import { pipesOf, type Judged } from './result';
import { SYSTEMS } from './systems';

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

/** Why the plant cannot be judged, whatever the user answers. */
function notAtWork(reading: Judged, params: DeltaTParams): Standing | null {
  const pipes = pipesOf(reading);
  if (!pipes) return 'none';
  if (params.flowRate === 0 && !SYSTEMS[params.system].air) return 'noFlow';
  if (reading.cycleSeconds !== null) return 'cycling';
  const cold = isRoomTemperature(pipes.flowC) && isRoomTemperature(pipes.returnC);
  if (cold && differenceIn(pipes.deltaK, -NO_DIFFERENCE_K, NO_DIFFERENCE_K) === 'within') return 'noHeat';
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
