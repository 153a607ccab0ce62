import type { RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import { isAllTyped } from '@/measurements/roles';
import { NO_VALUE, type Format } from '@/physics/format';
import type { Channel } from '@/types/quantity';
import { clockSeconds, duration, MINUTE, shortDate } from '@/utils/time';
import { ambientDetail } from '../siteParams';
import { PRESSURE, roles, TEMPERATURE, type LeakParams } from './params';
import { isMaskedByRise, isPressurised, isWithinLimit, type LeakProgress, type LeakResult } from './tracker';

type Facts = RunFacts<LeakParams>;

export const DROP: Channel = { key: 'drop', label: 'Pressure drop', quantity: 'pressureDifference' };
const START: Channel = { key: 'start', label: 'Start, gauge', quantity: 'pressure' };
const COMPENSATED: Channel = { key: 'compensated', label: 'Compensated, gauge', quantity: 'pressure' };

/** "pressure and temperature", or empty. */
function typedNames({ params, sources }: Facts): string {
  return roles(params)
    .filter(({ key }) => sources[key]?.kind === 'typed')
    .map(({ key }) => key)
    .join(' and ');
}

function dueTime({ start, dueAt }: LeakProgress, timeZone: string): string {
  const day = shortDate(dueAt, timeZone);
  return `${clockSeconds(dueAt, timeZone)}${day === shortDate(start.t, timeZone) ? '' : ` on ${day}`}`;
}

function promptOf(result: LeakResult, run: Facts): Status | undefined {
  const names = typedNames(run);
  if (!result || result.lasted || run.endedAt !== null || names === '') return undefined;
  const label = `At ${dueTime(result, run.timeZone)} or later, type the ${names} again. That reading ends the test.`;
  return { label, tone: 'warning' };
}

function statusOf(result: LeakProgress, { params, endedAt }: Facts): Status {
  const within = isWithinLimit(result, params);
  if (!isPressurised(result, params)) return { label: 'No test pressure', tone: 'warning' };
  if (isMaskedByRise(result, params)) return { label: 'Pressure rose', tone: 'warning' };
  if (result.lasted) return within ? { label: 'Pass', tone: 'good' } : { label: 'Fail', tone: 'bad' };
  if (endedAt !== null) return { label: 'No verdict', tone: 'warning' };
  return within ? { label: 'Testing', tone: 'neutral' } : { label: 'Over the limit', tone: 'warning' };
}

function findingsOf(result: LeakProgress, run: Facts, format: Format): Status[] {
  const { params, endedAt } = run;
  const lateMs = result.last.t - result.dueAt;
  const names = typedNames(run);
  const labels = [
    !isPressurised(result, params) && 'The start pressure is no more than the allowed drop, so there is no verdict.',
    isMaskedByRise(result, params) &&
      `No verdict: the pressure rose by ${format.text(DROP.quantity, result.riseBar)}, more than warming explains. ` +
        'Start a new test once the pressure is up and has settled.',
    result.lasted && lateMs >= MINUTE && `Judged on the first reading after the end, ${duration(lateMs)} later.`,
    !result.lasted &&
      endedAt !== null &&
      (names !== '' && endedAt >= result.dueAt
        ? `No verdict: it needs the ${names} typed at the end of the duration.`
        : 'No verdict: the test did not last its duration.'),
  ];
  return labels.filter((label) => typeof label === 'string').map((label) => ({ label, tone: 'warning' }));
}

function compensationValues(result: LeakResult, format: Format): KeyValue[] {
  const atStart = `at the start ${format.text('temperature', result?.start.celsius)}`;
  return [
    keyValue(COMPENSATED, result?.compensatedBar, format),
    keyValue(TEMPERATURE, result?.last.celsius, format, atStart),
  ];
}

/** A live all-typed test shows its start time, since its duration would advance only when a value is typed. */
function timeValue(result: LeakResult, { params, sources, endedAt, timeZone }: Facts): KeyValue {
  const planned = `${params.durationMin} min`;
  if (result && endedAt === null && isAllTyped(sources)) {
    const text = clockSeconds(result.start.t, timeZone);
    return { key: 'duration', label: 'Running since', text, unit: '', note: `duration ${planned}` };
  }
  const text = result ? duration(result.last.t - result.start.t) : NO_VALUE;
  return { key: 'duration', label: 'Duration', text, unit: '', note: `of ${planned}` };
}

export function describe(result: LeakResult, run: Facts, format: Format): Description {
  const { params } = run;
  return {
    values: [
      keyValue(DROP, result?.dropBar, format, params.compensate ? 'compensated' : undefined),
      keyValue(START, result?.start.bar, format),
      keyValue(PRESSURE, result?.last.bar, format),
      ...(params.compensate ? compensationValues(result, format) : []),
      timeValue(result, run),
    ],
    summary: `Drop ${format.text(DROP.quantity, result?.dropBar)}`,
    target: format.range(DROP.quantity, null, params.limitBar),
    statuses: result ? [statusOf(result, run)] : [],
    findings: result ? findingsOf(result, run, format) : [],
    prompt: promptOf(result, run),
    details: [
      params.compensate ? 'compensated' : 'not compensated',
      `allowed drop ${format.text(DROP.quantity, params.limitBar)}`,
      params.compensate ? ambientDetail(params, format) : 'gauge pressures',
    ],
  };
}
