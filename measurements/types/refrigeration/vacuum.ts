import { panelOf } from '@/charts/spec';
import { CHANNELS } from '@/instruments/channels';
import { resultRow, type Definition, type Role, type RunFacts, type Tracker } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import { withMinusSign, type Format } from '@/physics/format';
import { micronToPascal } from '@/physics/pressure';
import { positionIn, roundTo } from '@/physics/units';
import type { Channel } from '@/types/quantity';
import { NOTHING_COMPUTED } from '../lastReading';

type VacuumParams = { targetMicron: number };

type VacuumResult = { t: number; startMicron: number; micron: number; pump: number | null } | null;

const VACUUM: Role = { ...CHANNELS.vacuum, label: 'Vacuum, absolute', picks: ['vacuumGauge/vacuum'] };
const PUMP: Role = { ...CHANNELS.running, optional: true, picks: ['pump/running'] };
const DIFFERENTIAL: Channel = { key: 'differential', label: 'Differential', quantity: 'vacuum' };

function track(): Tracker<VacuumResult> {
  let result: VacuumResult = null;
  return {
    add({ t, values }) {
      const micron = values[VACUUM.key];
      if (micron === undefined) return;
      result = { t, startMicron: result?.startMicron ?? micron, micron, pump: values[PUMP.key] ?? null };
    },
    result: () => result,
  };
}

function reached(result: VacuumResult, { targetMicron }: VacuumParams): boolean {
  return result !== null && positionIn('vacuum', result.micron, null, targetMicron) === 'within';
}

function inPascal(micron: number): string {
  return `${withMinusSign(roundTo(micronToPascal(micron), 1).toFixed(1))} Pa`;
}

function describe(result: VacuumResult, run: RunFacts<VacuumParams>, format: Format): Description {
  const { params, sources, endedAt } = run;
  const value = (key: string, label: string, micron: number | undefined): KeyValue =>
    keyValue({ key, label, quantity: 'vacuum' }, micron, format, micron === undefined ? undefined : inPascal(micron));
  const notYet: Status =
    endedAt === null ? { label: 'Above target', tone: 'neutral' } : { label: 'Target not reached', tone: 'bad' };
  return {
    values: [
      value(VACUUM.key, 'Vacuum', result?.micron),
      value('start', 'Start', result?.startMicron),
      value(DIFFERENTIAL.key, DIFFERENTIAL.label, result ? result.startMicron - result.micron : undefined),
      value('target', 'Target', params.targetMicron),
      ...(sources[PUMP.key] ? [keyValue(PUMP, result?.pump, format)] : []),
    ],
    summary: format.text('vacuum', result?.micron),
    target: format.range('vacuum', null, params.targetMicron),
    statuses: result ? [reached(result, params) ? { label: 'Target reached', tone: 'good' } : notYet] : [],
    findings: [],
    details: ['absolute pressure'],
  };
}

export const vacuum: Definition<VacuumParams, VacuumResult> = {
  type: 'vacuum',
  title: 'Vacuum',
  purpose: 'Evacuation, from its start down to a target',
  icon: 'pump',
  areas: ['refrigeration'],
  initialParams: (_place, last) => ({ targetMicron: last?.targetMicron ?? 500 }),
  fields: () => [{ key: 'targetMicron', label: 'Target', kind: 'number', quantity: 'vacuum', min: 1, max: 25_000 }],
  adjustable: true,
  roles: () => [VACUUM, PUMP],
  ...NOTHING_COMPUTED,
  track,
  verdict(result, params) {
    if (!result) return 'none';
    return reached(result, params) ? 'pass' : 'fail';
  },
  milestone: (result, params) => Number(reached(result, params)),
  describe,
  parts: (result) => (result ? resultRow(DIFFERENTIAL, result.startMicron - result.micron, result.t) : []),
  chart: (_result, { targetMicron }) => ({ panels: [panelOf(VACUUM, 'result', [null, targetMicron])] }),
};
