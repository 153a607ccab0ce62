import { positionIn, type Position } from '@/physics/units';
import type { Verdict } from '@/types/entities';
import type { DeltaTParams } from './params';
import type { Pipes } from './plant/pipeWindow';
import { differenceIn, questionsAbout, type QuestionKey } from './questions';
import { pipesOf, type Estimate, type Judged, type Reading } from './result';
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

/** Whether an estimate is of a radiator in a round whose valve has been left alone for long enough. */
export function hasRested({ estimate }: Reading, { restedAt }: DeltaTParams): boolean {
  return estimate !== null && restedAt !== null && estimate.t >= restedAt;
}

/** Whether an estimate's doubt lies wholly on one side of each limit. */
export function isClearOfLimits({ deltaK, doubtK }: Estimate, { targetLow, targetHigh }: DeltaTParams): boolean {
  return differenceIn(deltaK - doubtK, targetLow, targetHigh) === differenceIn(deltaK + doubtK, targetLow, targetHigh);
}

/** A round has no time to wait for Steady, so there an estimate may do. */
function isDecided(reading: Reading, params: DeltaTParams): boolean {
  const { steady, estimate } = reading;
  return (
    steady || (!!estimate && estimate.deltaK >= 0 && hasRested(reading, params) && isClearOfLimits(estimate, params))
  );
}

function standingOf(reading: Judged, params: DeltaTParams, questions: QuestionKey[]): Standing {
  const { onPipe, fullOutput, targetLow, targetHigh } = params;
  const deltaK = pipesOf(reading)?.deltaK ?? 0;
  if (questions.includes('onPipe') && !onPipe) return onPipe === null ? 'unconfirmed' : 'offPipe';
  const decided = isDecided(reading, params);
  if (decided && questions.includes('fullOutput') && !fullOutput) {
    return fullOutput === null ? 'unconfirmed' : 'partLoad';
  }
  if (differenceIn(deltaK, 0, null) === 'below') return 'reversed';
  if (!decided) return 'settling';
  return questions.includes('heatSource') ? 'unconfirmed' : differenceIn(deltaK, targetLow, targetHigh);
}

export function assess(reading: Judged, params: DeltaTParams): Assessment {
  const stopped = notAtWork(reading, params);
  if (stopped) return { standing: stopped, verdict: 'none', questions: [] };
  const questions = questionsAbout(reading, params);
  const standing = standingOf(reading, params, questions);
  const judged = isDecided(reading, params) && !SYSTEMS[params.system].air;
  return { standing, verdict: (judged && VERDICTS[standing]) || 'none', questions };
}
