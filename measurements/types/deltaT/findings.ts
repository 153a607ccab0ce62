import type { Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import { positionIn, roundTo, toShown } from '@/physics/units';
import { isClearOfLimits, type Assessment, type Standing } from './assess';
import { DELTA } from './channels';
import type { DeltaTParams } from './params';
import { differenceIn, type QuestionKey } from './questions';
import type { Estimate, Reading } from './result';
import { SYSTEMS } from './systems';

const CONDENSES_UP_TO_C = 55;

export const STANDING_STATUS: Partial<Record<Standing, Status>> = {
  none: { label: 'No reading', tone: 'warning' },
  noFlow: { label: 'No flow', tone: 'warning' },
  noHeat: { label: 'No heat', tone: 'warning' },
  cycling: { label: 'Cycling', tone: 'warning' },
  idle: { label: 'Not running?', tone: 'warning' },
  offPipe: { label: 'Clamp off', tone: 'warning' },
  partLoad: { label: 'Part load', tone: 'neutral' },
  unconfirmed: { label: 'Unconfirmed', tone: 'warning' },
  reversed: { label: 'Reversed', tone: 'bad' },
  below: { label: 'Below target', tone: 'warning' },
  within: { label: 'In target', tone: 'good' },
  above: { label: 'Above target', tone: 'warning' },
};

const NO_ADVICE: Partial<Record<Standing, string>> = {
  noFlow: 'No flow: with a flow rate of 0 there is no output and no verdict.',
  noHeat: 'Both probes are at room temperature: no heat, or clamps off the pipes?',
  idle: 'Is it running? Both pipes are drifting towards room temperature.',
  offPipe: 'One clamp is not on its pipe, so there is no verdict.',
  reversed: 'The difference is reversed: probes swapped, or defrosting?',
};

const UNANSWERED: Record<QuestionKey, string> = {
  onPipe: 'One clamp reads room temperature. No verdict until it is confirmed to be on its pipe.',
  heatSource: 'A radiator’s target depends on its heat source. No verdict until that is known.',
  fullOutput: 'A small difference is normal at part load. No verdict until full output is confirmed.',
};

/** "Burner cycles every 7 min; 18 K while it burns" */
export function cyclingText({ cycleSeconds, deltaK }: Reading, { system }: DeltaTParams, format: Format): string {
  const [name, verb] = SYSTEMS[system].cycler;
  const shown = Math.abs(toShown(DELTA.quantity, deltaK ?? 0, format.units));
  // One burn differs from the next, so tenths would claim too much of a large difference.
  const difference = `${roundTo(shown, shown < 10 ? 1 : 0)} ${format.unit(DELTA.quantity)}`;
  return `${name} cycles every ${Math.max(1, Math.round((cycleSeconds ?? 0) / 60))} min; ${difference} while it ${verb}`;
}

/** Which side of the target an estimate is likely to end on. It is no verdict, so its tone is neutral. */
export function outlookOf(estimate: Estimate, params: DeltaTParams): Status {
  const position = differenceIn(estimate.deltaK, params.targetLow, params.targetHigh);
  const edge = isClearOfLimits(estimate, params) ? '' : ', but close to its edge';
  return {
    label: `Estimate: likely to end ${position === 'within' ? 'in' : position} target${edge}.`,
    tone: 'neutral',
  };
}

function condensing(returnC: number, format: Format): Status {
  const limit = `${format.short('temperature', CONDENSES_UP_TO_C)} ${format.unit('temperature')}`;
  return positionIn('temperature', returnC, null, CONDENSES_UP_TO_C) === 'within'
    ? { label: `The return is cool enough to condense.`, tone: 'good' }
    : { label: `The return is too warm to condense (above ${limit}): lower the flow temperature.`, tone: 'warning' };
}

function adviceOf(standing: Standing, { system }: DeltaTParams): Status {
  if (standing === 'below' || standing === 'above') return { label: SYSTEMS[system].advice[standing], tone: 'warning' };
  return standing === 'partLoad'
    ? { label: 'A small difference is normal at part load, so there is no verdict.', tone: 'neutral' }
    : { label: 'The difference is in target.', tone: 'good' };
}

/** Advice is given only on a steady reading, so that nobody adjusts a valve by a value that is still changing. */
export function findingsOf(reading: Reading, assessment: Assessment, params: DeltaTParams, format: Format): Status[] {
  const { standing, questions } = assessment;
  const open = standing === 'unconfirmed' && questions.find((key) => params[key] !== true);
  const cycling = standing === 'cycling' && `${cyclingText(reading, params, format)}.`;
  const instead = cycling || (open && UNANSWERED[open]) || NO_ADVICE[standing];
  if (instead) return [{ label: instead, tone: 'warning' }];
  if (!reading.steady || reading.returnC === null) return [];
  const findings = [adviceOf(standing, params)];
  if (params.system === 'condensingBoiler') findings.push(condensing(reading.returnC, format));
  if (SYSTEMS[params.system].air) {
    findings.push({ label: 'Advice only: the difference across an air coil depends on humidity.', tone: 'neutral' });
  }
  return findings;
}
