import type { Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import { positionIn } from '@/physics/units';
import type { Standing } from './assess';
import type { DeltaTParams } from './params';
import type { DeltaTResult } from './result';
import { SYSTEMS } from './systems';

const CONDENSES_UP_TO_C = 55;

export const STANDING_STATUS: Partial<Record<Standing, Status>> = {
  none: { label: 'No reading', tone: 'warning' },
  noFlow: { label: 'No flow', tone: 'warning' },
  noHeat: { label: 'No heat', tone: 'warning' },
  reversed: { label: 'Reversed', tone: 'bad' },
  below: { label: 'Below target', tone: 'warning' },
  within: { label: 'In target', tone: 'good' },
  above: { label: 'Above target', tone: 'warning' },
};

const NO_ADVICE: Partial<Record<Standing, string>> = {
  noFlow: 'No flow: with a flow rate of 0 there is no output and no verdict.',
  noHeat: 'Both probes are at room temperature: no heat, or clamps off the pipes?',
  reversed: 'The difference is reversed: probes swapped, or defrosting?',
};

function condensing(returnC: number, format: Format): Status {
  const limit = `${format.short('temperature', CONDENSES_UP_TO_C)} ${format.unit('temperature')}`;
  return positionIn('temperature', returnC, null, CONDENSES_UP_TO_C) === 'within'
    ? { label: `The return is cool enough to condense.`, tone: 'good' }
    : { label: `The return is too warm to condense (above ${limit}): lower the flow temperature.`, tone: 'warning' };
}

/** Advice is given only on a steady reading, so that nobody adjusts a valve by a value that is still changing. */
export function findingsOf(result: DeltaTResult, standing: Standing, params: DeltaTParams, format: Format): Status[] {
  const question = NO_ADVICE[standing];
  if (question) return [{ label: question, tone: 'warning' }];
  if (!result.steady || result.returnC === null) return [];
  const system = SYSTEMS[params.system];
  const findings: Status[] = [
    standing === 'below' || standing === 'above'
      ? { label: system.advice[standing], tone: 'warning' }
      : { label: 'The difference is in target.', tone: 'good' },
  ];
  if (params.system === 'condensingBoiler') findings.push(condensing(result.returnC, format));
  if (system.air)
    findings.push({ label: 'Advice only: the difference across an air coil depends on humidity.', tone: 'neutral' });
  else if (params.flowRate !== null && result.heatKw === null) {
    findings.push({
      label: 'No output figure: the liquid’s tables do not cover this mixture at these temperatures.',
      tone: 'neutral',
    });
  }
  return findings;
}
