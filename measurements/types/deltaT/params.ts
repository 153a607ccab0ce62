import type { Place } from '@/measurements/definition';
import type { Fluid } from '@/physics/heat';
import type { Matching, MeasurementPoint } from '@/types/entities';
import type { Range } from '@/types/quantity';
import type { HeatSource } from '@/types/round';
import { joinParts } from '@/utils/text';
import { hasLimits } from '../limits';
import { HEAT_SOURCES, SYSTEMS, type SystemId } from './systems';

export const FLOW_UNITS = {
  lpm: { label: 'L/min', litresPerMinute: 1 },
  lph: { label: 'L/h', litresPerMinute: 1 / 60 },
  m3h: { label: 'm³/h', litresPerMinute: 1000 / 60 },
  gpm: { label: 'US gpm', litresPerMinute: 3.785411784 },
} as const;

export const FLUIDS: Record<Fluid, string> = {
  water: 'Water',
  ethyleneGlycol: 'Ethylene glycol',
  propyleneGlycol: 'Propylene glycol',
};

export type DeltaTParams = {
  system: SystemId;
  /** One end may be open. */
  targetLow: number | null;
  targetHigh: number | null;
  /** The point's own limits, if any. Choosing a system then sets these as the target, not the system's default. */
  pointTarget: Target | null;
  /** As typed, in `flowUnit`, so that the report prints what the meter showed. */
  flowRate: number | null;
  flowUnit: keyof typeof FLOW_UNITS;
  fluid: Fluid;
  glycolPercent: number;
  /** These three are for a radiator. */
  heatSource: HeatSource;
  ratingKw: number | null;
  roomC: number | null;
  /** These two are for a heat pump's COP. */
  outdoorC: number | null;
  inputKw: number | null;
  /** The user's answers to "Is it at full output?" and "Is that clamp on the pipe?"; null until given. */
  fullOutput: boolean | null;
  onPipe: boolean | null;
  /** In a round, when the radiator will have rested from its valve's last turn. Null outside a round. */
  restedAt: number | null;
  /** The flow probe's offset from the return probe. */
  matching: Matching | null;
};

export type Target = Pick<DeltaTParams, 'targetLow' | 'targetHigh'>;

/** "water", "30 % propylene glycol" */
export function liquidText({ fluid, glycolPercent }: DeltaTParams): string {
  return joinParts([fluid !== 'water' && `${glycolPercent} %`, FLUIDS[fluid].toLowerCase()], ' ');
}

/** "heat pump", "radiator on a boiler" */
export function systemText({ system, heatSource }: DeltaTParams): string {
  return joinParts(
    [SYSTEMS[system].label.toLowerCase(), system === 'radiator' && HEAT_SOURCES[heatSource].phrase],
    ' ',
  );
}

export function asTarget([targetLow, targetHigh]: Range): Target {
  return { targetLow, targetHigh };
}

export function isSameTarget(a: Target, b: Target): boolean {
  return a.targetLow === b.targetLow && a.targetHigh === b.targetHigh;
}

const READ_ON_THE_DAY = {
  flowRate: null,
  roomC: null,
  outdoorC: null,
  inputKw: null,
  fullOutput: null,
  onPipe: null,
  restedAt: null,
  matching: null,
};

export function paramsForSystem(system: SystemId): DeltaTParams {
  return {
    system,
    ...asTarget(SYSTEMS[system].target),
    pointTarget: null,
    flowUnit: 'lpm',
    fluid: 'water',
    glycolPercent: 30,
    heatSource: 'unknown',
    ratingKw: null,
    ...READ_ON_THE_DAY,
  };
}

/** The limits on a temperature difference that were typed for the point, if any. One left empty is open. */
export function limitsAsTarget(point: MeasurementPoint | null): Target | null {
  if (point?.quantity !== 'temperatureDifference' || !hasLimits(point)) return null;
  return { targetLow: point.limitLow, targetHigh: point.limitHigh };
}

/** A point measured before keeps its system, target and liquid. Otherwise only system and flow unit carry over. */
export function initialParams({ point, units }: Place, last: DeltaTParams | null): DeltaTParams {
  const pointTarget = limitsAsTarget(point);
  if (last && point?.lastParams.deltaT) return { ...last, ...READ_ON_THE_DAY, ...pointTarget, pointTarget };
  const system = point?.radiator ? 'radiator' : (last?.system ?? 'condensingBoiler');
  const flowUnit = last?.flowUnit ?? (units?.flow === 'cfm' ? 'gpm' : 'lpm');
  return { ...paramsForSystem(system), flowUnit, ...pointTarget, pointTarget };
}
