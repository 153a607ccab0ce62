import type { Choice, Field, Place } from '@/measurements/definition';
import type { Fluid } from '@/physics/heat';
import type { Matching, MeasurementPoint } from '@/types/entities';
import { joinParts } from '@/utils/text';
import { hasLimits } from '../limits';
import { SYSTEMS, type SystemId } from './systems';

export const FLOW_UNITS = {
  lpm: { label: 'L/min', litresPerMinute: 1 },
  lph: { label: 'L/h', litresPerMinute: 1 / 60 },
  m3h: { label: 'm³/h', litresPerMinute: 1000 / 60 },
  gpm: { label: 'US gpm', litresPerMinute: 3.785411784 },
} as const;

const FLUIDS: Record<Fluid, string> = {
  water: 'Water',
  ethyleneGlycol: 'Ethylene glycol',
  propyleneGlycol: 'Propylene glycol',
};

export type DeltaTParams = {
  system: SystemId;
  targetLow: number;
  targetHigh: number;
  /** The point's own limits, if any. Choosing a system then sets these as the target, not the system's default. */
  pointTarget: Target | null;
  /** As typed, in `flowUnit`, so that the report prints what the meter showed. */
  flowRate: number | null;
  flowUnit: keyof typeof FLOW_UNITS;
  fluid: Fluid;
  glycolPercent: number;
  ratingKw: number | null;
  roomC: number | null;
  /** The flow probe's offset from the return probe. */
  matching: Matching | null;
};

export type Target = Pick<DeltaTParams, 'targetLow' | 'targetHigh'>;

const TARGET = { kind: 'number', quantity: 'temperatureDifference', min: 0, max: 100 } as const;

/** "water", "30 % propylene glycol" */
export function liquidText({ fluid, glycolPercent }: DeltaTParams): string {
  return joinParts([fluid !== 'water' && `${glycolPercent} %`, FLUIDS[fluid].toLowerCase()], ' ');
}

function targetOf(system: SystemId): Target {
  const [targetLow, targetHigh] = SYSTEMS[system].target;
  return { targetLow, targetHigh };
}

const READ_ON_THE_DAY = { flowRate: null, roomC: null, matching: null };

export function paramsForSystem(system: SystemId): DeltaTParams {
  return {
    system,
    ...targetOf(system),
    pointTarget: null,
    flowUnit: 'lpm',
    fluid: 'water',
    glycolPercent: 30,
    ratingKw: null,
    ...READ_ON_THE_DAY,
  };
}

/** The limits on a temperature difference that were typed for the point, if any. One left empty is open. */
export function limitsAsTarget(point: MeasurementPoint | null): Target | null {
  if (point?.quantity !== TARGET.quantity || !hasLimits(point)) return null;
  return { targetLow: point.limitLow ?? TARGET.min, targetHigh: point.limitHigh ?? TARGET.max };
}

/** A point measured before keeps its system, target and liquid. Otherwise only system and flow unit carry over. */
export function initialParams({ point, units }: Place, last: DeltaTParams | null): DeltaTParams {
  const pointTarget = limitsAsTarget(point);
  if (last && point?.lastParams.deltaT) return { ...last, ...READ_ON_THE_DAY, ...pointTarget, pointTarget };
  const system = point?.radiator ? 'radiator' : (last?.system ?? 'condensingBoiler');
  const flowUnit = last?.flowUnit ?? (units?.flow === 'cfm' ? 'gpm' : 'lpm');
  return { ...paramsForSystem(system), flowUnit, ...pointTarget, pointTarget };
}

function systemFields(pointTarget: Target | null): Field[] {
  const choices = (Object.keys(SYSTEMS) as SystemId[]).map((id): Choice => ({
    value: id,
    label: SYSTEMS[id].label,
    sets: pointTarget ?? targetOf(id),
  }));
  return [
    { kind: 'choice', key: 'system', label: 'System', choices },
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

export function fields({ system, fluid, pointTarget }: DeltaTParams): Field[] {
  if (SYSTEMS[system].air) return systemFields(pointTarget);
  return [
    ...systemFields(pointTarget),
    ...CIRCUIT_FIELDS,
    ...(fluid === 'water' ? [] : [GLYCOL_FIELD]),
    ...(system === 'radiator' ? RADIATOR_FIELDS : []),
  ];
}

export function check({ targetLow, targetHigh }: DeltaTParams): Partial<Record<string, string>> {
  return targetLow > targetHigh ? { targetHigh: 'The target’s upper end is below its lower end.' } : {};
}
