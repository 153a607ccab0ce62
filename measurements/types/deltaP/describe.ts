import type { Role, RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import type { Position } from '@/physics/units';
import { LIMIT_STATUS, positionsOf, type Limits } from '../limits';
import { DIFFERENCE, FLOWING, MANOMETER, STATIC } from './channels';
import type { DeltaPResult } from './tracker';

const BURNER = { [STATIC.key]: 'burner off', [FLOWING.key]: 'burner on' };
const RISEN: Status = {
  label: 'The flow pressure is above the static pressure. Check which was taken with the burner on.',
  tone: 'warning',
};

export function positions({ values }: DeltaPResult, limits: Limits): Position[] {
  const flowing = values[FLOWING.key];
  return positionsOf(FLOWING.quantity, flowing === undefined ? [] : [flowing], limits);
}

export function describe(result: DeltaPResult, { params, endedAt }: RunFacts<Limits>, format: Format): Description {
  const { values, taken, awaited } = result;
  const { quantity } = DIFFERENCE;
  const next = endedAt === null ? [STATIC, FLOWING].find(({ key }) => awaited.includes(key)) : undefined;
  const limits = format.range(quantity, params.limitLow, params.limitHigh);
  const absent = endedAt === null ? [] : [STATIC, FLOWING].filter(({ key }) => !(key in values));

  function pressure(role: Role): KeyValue {
    const shown = keyValue(role, values[role.key], format, BURNER[role.key]);
    // Use another key: `describeLive` replaces a value under a role's key with that role's live reading.
    return [...taken, ...awaited].includes(role.key) ? { ...shown, key: `${role.key}Taken` } : shown;
  }

  const difference = keyValue(DIFFERENCE, values[DIFFERENCE.key], format, 'static minus flow');
  const parts = [
    ['Flow', FLOWING],
    ['static', STATIC],
    ['ΔP', DIFFERENCE],
  ] as const;
  return {
    values: next
      ? [keyValue(MANOMETER, null, format), pressure(STATIC), pressure(FLOWING)]
      : [pressure(FLOWING), pressure(STATIC), difference],
    summary: parts.map(([name, { key }]) => `${name} ${format.text(quantity, values[key])}`).join(', '),
    target: next === STATIC ? null : limits,
    statuses: positions(result, params).map((position) => LIMIT_STATUS[position]),
    prompt: next && {
      label: `With the ${BURNER[next.key]}, take the ${next.label.toLowerCase()}.`,
      tone: 'neutral',
    },
    findings: [
      ...((values[DIFFERENCE.key] ?? 0) < 0 ? [RISEN] : []),
      ...absent.map(({ label }): Status => ({ label: `${label} was not measured.`, tone: 'warning' })),
    ],
    details: [],
  };
}
