import type { Choice, Field } from '@/measurements/definition';
import type { HeatSource } from '@/types/round';
import { asTarget, FLOW_UNITS, FLUIDS, type DeltaTParams } from './params';
import { HEAT_SOURCES, SYSTEMS, type SystemId } from './systems';

const TARGET = { kind: 'number', quantity: 'temperatureDifference', min: 0, max: 100, optional: true } as const;

/** Choosing a heat source sets its target, unless the point has limits of its own. */
export function heatSourceChoice(value: HeatSource, { pointTarget }: DeltaTParams): Choice {
  const { label, target } = HEAT_SOURCES[value];
  return { value, label, sets: pointTarget ?? (target && asTarget(target)) };
}

function systemFields(params: DeltaTParams): Field[] {
  const systems = (Object.keys(SYSTEMS) as SystemId[]).map((id): Choice => ({
    value: id,
    label: SYSTEMS[id].label,
    sets: { ...(params.pointTarget ?? asTarget(SYSTEMS[id].target)), heatSource: 'unknown' },
  }));
  const sources = (Object.keys(HEAT_SOURCES) as HeatSource[]).map((id) => heatSourceChoice(id, params));
  const heatSource: Field = { kind: 'choice', key: 'heatSource', label: 'Heat source', choices: sources };
  return [
    { kind: 'choice', key: 'system', label: 'System', choices: systems },
    ...(params.system === 'radiator' ? [heatSource] : []),
    { ...TARGET, key: 'targetLow', label: 'Target from' },
    { ...TARGET, key: 'targetHigh', label: 'Target to' },
  ];
}

const CIRCUIT_FIELDS: Field[] = [
  {
    kind: 'number',
    key: 'flowRate',
    label: 'Flow rate',
    hint: 'Optional, for the heat output',
    quantity: 'number',
    min: 0,
    max: 1e6,
    optional: true,
  },
  {
    kind: 'choice',
    key: 'flowUnit',
    label: 'Flow rate in',
    choices: Object.entries(FLOW_UNITS).map(([value, { label }]) => ({ value, label })),
  },
  {
    kind: 'choice',
    key: 'fluid',
    label: 'Liquid',
    choices: Object.entries(FLUIDS).map(([value, label]) => ({ value, label })),
  },
];

const GLYCOL_FIELD: Field = {
  kind: 'number',
  key: 'glycolPercent',
  label: 'Glycol by volume',
  quantity: 'percent',
  above: 0,
  max: 100,
};

const RADIATOR_FIELDS: Field[] = [
  {
    kind: 'number',
    key: 'ratingKw',
    label: 'Radiator rating',
    hint: 'Optional: the maker’s figure at ΔT 50',
    quantity: 'smallPower',
    above: 0,
    optional: true,
  },
  {
    kind: 'number',
    key: 'roomC',
    label: 'Room temperature',
    quantity: 'temperature',
    min: -20,
    max: 50,
    optional: true,
  },
];

const HEAT_PUMP_FIELDS: Field[] = [
  {
    kind: 'number',
    key: 'inputKw',
    label: 'Electrical input',
    hint: 'Optional, for the COP',
    quantity: 'electricPower',
    above: 0,
    optional: true,
  },
  {
    kind: 'number',
    key: 'outdoorC',
    label: 'Outdoor temperature',
    quantity: 'temperature',
    min: -50,
    max: 55,
    optional: true,
  },
];

export function fields(params: DeltaTParams): Field[] {
  const { system, fluid } = params;
  if (SYSTEMS[system].air) return systemFields(params);
  return [
    ...systemFields(params),
    ...CIRCUIT_FIELDS,
    ...(fluid === 'water' ? [] : [GLYCOL_FIELD]),
    ...(system === 'radiator' ? RADIATOR_FIELDS : []),
    ...(system === 'heatPump' ? HEAT_PUMP_FIELDS : []),
  ];
}

export function check({ targetLow, targetHigh }: DeltaTParams): Partial<Record<string, string>> {
  if (targetLow === null && targetHigh === null) return { targetLow: 'Enter at least one end of the target.' };
  const crossed = targetLow !== null && targetHigh !== null && targetLow > targetHigh;
  return crossed ? { targetHigh: 'The target’s upper end is below its lower end.' } : {};
}
